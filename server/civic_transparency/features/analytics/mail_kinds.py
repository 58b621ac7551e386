"""The source of each of these messages is the recipient's account."""

from civic_transparency.services.mail.kinds import MailKind, MailPriority

WORK_SUMMARY = MailKind("work_summary", MailPriority.NOTICE, ("work_summary",))
LAUNCH_TEST = MailKind("launch_test", MailPriority.URGENT, ("launch_test",))
