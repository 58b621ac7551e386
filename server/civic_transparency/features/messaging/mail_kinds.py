from civic_transparency.services.mail.kinds import MailKind, MailPriority

SUBSCRIPTION_CONFIRMATION = MailKind("subscription_confirmation", MailPriority.URGENT)
TEST_COPY = MailKind("test_copy", MailPriority.URGENT)
# The source is the broadcast.
BROADCAST = MailKind("broadcast", MailPriority.ANNOUNCEMENT)
