from civic_transparency.models.mail import OutboxMessage
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.kinds import MailKind, MailPriority
from civic_transparency.services.mail.outbox import enqueue_bulk_mail, enqueue_mail
from civic_transparency.services.mail.recipients import Recipient
from tests.support.factories import list_records

LINK_KIND = MailKind("test_link", MailPriority.URGENT)
NOTICE_KIND = MailKind("test_notice", MailPriority.NOTICE)
ANNOUNCEMENT_KIND = MailKind("test_announcement", MailPriority.ANNOUNCEMENT)
CONTENT = MailContent(subject="Hello", paragraphs=["Namaste"])


def enqueue_announcement(session, *, recipients, content=CONTENT, chapter_id=None):
    enqueue_bulk_mail(
        session,
        ANNOUNCEMENT_KIND,
        recipients=[Recipient(email) for email in recipients],
        build_content=lambda: content,
        source_id=1,
        chapter_id=chapter_id,
    )


def enqueue_message(database, recipient="asha@example.org", *, kind=LINK_KIND, content=CONTENT):
    with database.begin_write() as session:
        enqueue_mail(session, kind, recipient=recipient, content=content)
    return list_records(database, OutboxMessage)[-1]


def enqueue_newsletter(database, recipient_count):
    recipients = [f"reader{index}@example.org" for index in range(recipient_count)]
    with database.begin_write() as session:
        enqueue_announcement(session, recipients=recipients)
