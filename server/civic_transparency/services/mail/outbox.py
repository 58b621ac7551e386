"""Queueing of mail, in the transaction of its cause."""

from collections.abc import Iterable, Mapping
from datetime import timedelta

from sqlalchemy import delete, exists, insert, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.mail import OutboxBody, OutboxMessage
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.preferences import (
    get_mailing_list,
    get_subscribed_preference_ids,
)

ACCOUNT_PRIORITY = 0
INDIVIDUAL_PRIORITY = 1
BULK_PRIORITY = 2
RETRY_PERIOD = timedelta(days=3)
MESSAGE_RETENTION = timedelta(days=30)


class MailReceipt(ResponseModel):
    """The response of a request that sends mail."""

    is_mail_delayed: bool


def enqueue_mail(
    session: Session,
    *,
    recipient: str,
    content: MailContent,
    code: VerificationCode | None = None,
    chapter_id: int | None = None,
    is_account_mail: bool = False,
) -> None:
    """Queue one message. Pass chapter_id if the recipient is that chapter's member or visitor."""
    enqueue_copies(
        session,
        {recipient: {"verification_code_id": code.id if code else None}},
        content=content,
        priority=ACCOUNT_PRIORITY if is_account_mail else INDIVIDUAL_PRIORITY,
        chapter_id=chapter_id,
    )


def enqueue_bulk_mail(
    session: Session,
    *,
    recipients: Iterable[str],
    content: MailContent,
    chapter_id: int | None,
    broadcast_id: int | None = None,
) -> int:
    """Queue one copy, with an unsubscribe link, for each recipient who has not opted out.

    chapter_id selects the chapter's mailing list; None selects the newsletter. Return the count.
    """
    preference_ids = get_subscribed_preference_ids(
        session, mailing_list=get_mailing_list(chapter_id), emails=recipients
    )
    values_by_recipient = {
        email: {"mail_preference_id": preference_id, "broadcast_id": broadcast_id}
        for email, preference_id in preference_ids.items()
    }
    enqueue_copies(
        session, values_by_recipient, content=content, priority=BULK_PRIORITY, chapter_id=chapter_id
    )
    return len(preference_ids)


def enqueue_copies(
    session: Session,
    values_by_recipient: Mapping[str, Mapping[str, int | None]],
    *,
    content: MailContent,
    priority: int,
    chapter_id: int | None,
) -> None:
    """Queue messages that share one body, each with its recipient's own column values."""
    if not values_by_recipient:
        return
    body = OutboxBody(content=content.model_dump(exclude_defaults=True))
    session.add(body)
    session.flush()
    now = get_current_time()
    statement = insert(OutboxMessage).values(
        subject=content.subject,
        priority=priority,
        body_id=body.id,
        chapter_id=chapter_id,
        next_attempt_at=now,
        retry_until=now + RETRY_PERIOD,
    )
    rows = [{"recipient": email, **values} for email, values in values_by_recipient.items()]
    session.connection().execute(statement, rows)


def get_mail_receipt(session: Session) -> MailReceipt:
    """Report a delay if the most recent delivery attempt failed at the SMTP server."""
    is_server_failure = session.scalar(
        select(OutboxMessage.is_server_failure)
        .where(OutboxMessage.last_attempt_at.is_not(None))
        .order_by(OutboxMessage.last_attempt_at.desc())
        .limit(1)
    )
    return MailReceipt(is_mail_delayed=bool(is_server_failure))


def delete_messages_for_address(session: Session, *, chapter_id: int, email: str) -> None:
    session.execute(delete(OutboxMessage).filter_by(chapter_id=chapter_id, recipient=email))
    delete_unreferenced_bodies(session)


def delete_old_messages(session: Session) -> None:
    session.execute(
        delete(OutboxMessage).where(
            OutboxMessage.status != "queued",
            OutboxMessage.last_attempt_at <= get_current_time() - MESSAGE_RETENTION,
        )
    )
    delete_unreferenced_bodies(session)


def delete_unreferenced_bodies(session: Session, *, body_id: int | None = None) -> None:
    """Delete the bodies that no message refers to; with body_id, consider only that one."""
    statement = delete(OutboxBody).where(~exists().where(OutboxMessage.body_id == OutboxBody.id))
    session.execute(statement if body_id is None else statement.where(OutboxBody.id == body_id))
