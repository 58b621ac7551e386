from civic_transparency.services.mail.kinds import MailKind, MailPriority

# Its source is the recipient's account.
WORK_SUMMARY = MailKind("work_summary", MailPriority.NOTICE, ("work_summary",))
