from civic_transparency.services.mail.kinds import MailKind, MailPriority

JOIN_CONFIRMATION = MailKind("join_confirmation", MailPriority.URGENT)
# The source of these two is the member.
MEMBERSHIP_ACCESS = MailKind("membership_access", MailPriority.URGENT)
WELCOME = MailKind("welcome", MailPriority.NOTICE)
