"""The source of each of these messages is an account."""

from civic_transparency.services.mail.kinds import MailKind, MailPriority

INVITATION = MailKind("invitation", MailPriority.URGENT)
PASSWORD_RESET = MailKind("password_reset", MailPriority.URGENT)
EMAIL_CONFIRMATION = MailKind("email_confirmation", MailPriority.URGENT)
SECURITY_ALERT = MailKind("security_alert", MailPriority.URGENT)
