from civic_transparency.services.mail.kinds import MailKind, MailPriority

# The source is the report.
REPORT_ANNOUNCEMENT = MailKind("report_announcement", MailPriority.ANNOUNCEMENT)
