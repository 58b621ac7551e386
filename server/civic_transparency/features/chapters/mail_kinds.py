from civic_transparency.services.mail.kinds import MailKind, MailPriority

APPLICATION_CONFIRMATION = MailKind("application_confirmation", MailPriority.URGENT)
# The source is the application.
APPLICATION_DECISION = MailKind("application_decision", MailPriority.NOTICE)
