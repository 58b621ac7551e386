from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.kinds import MailKind, MailPriority
from civic_transparency.services.mail.outbox import enqueue_bulk_mail
from civic_transparency.services.mail.recipients import Recipient

LINK_KIND = MailKind("test_link", MailPriority.URGENT)
NOTICE_KIND = MailKind("test_notice", MailPriority.NOTICE)
ANNOUNCEMENT_KIND = MailKind("test_announcement", MailPriority.ANNOUNCEMENT)
CONTENT = MailContent(subject="Hello", paragraphs=["Namaste"])


def enqueue_announcement(session, *, recipients, content=CONTENT, chapter_id=None):
    enqueue_bulk_mail(
        session,
        ANNOUNCEMENT_KIND,
        recipients=[Recipient(email) for email in recipients],
        content=content,
        source_id=1,
        chapter_id=chapter_id,
    )
