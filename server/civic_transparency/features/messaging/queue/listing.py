"""The super admin's view of the outbox. It never exposes a message's body."""

from sqlalchemy import ColumnElement, func, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.features.messaging.queue.schemas import (
    OutboxMessageSummary,
    OutboxQuery,
    OutboxRetryReceipt,
    OutboxSummary,
)
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.mail.deletion import delete_unreferenced_bodies
from civic_transparency.services.mail.outbox import RETRY_PERIOD, get_mail_receipt


def search_messages(session: Session, query: OutboxQuery) -> Page[OutboxMessageSummary]:
    """Search matches the recipient only, which is ASCII and stored in lower case."""
    statement = (
        select(OutboxMessage.__table__)
        .where(build_search_filter(OutboxMessage.recipient, query.search))
        .order_by(OutboxMessage.id.desc())
    )
    if query.status:
        statement = statement.where(OutboxMessage.status == query.status)
    rows, total_count = fetch_page_rows(session, statement, query)
    items = [OutboxMessageSummary.model_validate(row) for row in rows]
    return Page(items=items, total_count=total_count)


def summarize_outbox(session: Session) -> OutboxSummary:
    count = select(func.count())
    queued_count = session.scalar(count.where(OutboxMessage.status == "queued"))
    return OutboxSummary(
        queued_count=queued_count,
        failed_count=session.scalar(count.where(OutboxMessage.status == "failed")),
        is_mail_delayed=bool(queued_count) and get_mail_receipt(session).is_mail_delayed,
    )


def retry_message(
    session: Session, *, actor: SignedInAccount, message_id: int
) -> OutboxRetryReceipt:
    message = get_failed_message(session, message_id)
    requeue_failed_messages(session, OutboxMessage.id == message.id)
    record_audit_entry(session, actor, action="mail.retry", summary=f"Retried e-mail #{message.id}")
    return build_retry_receipt(session, message_count=1)


def retry_failed_messages(session: Session, *, actor: SignedInAccount) -> OutboxRetryReceipt:
    message_count = requeue_failed_messages(session)
    summary = f"Retried all failed e-mail ({message_count})"
    record_audit_entry(session, actor, action="mail.retry", summary=summary)
    return build_retry_receipt(session, message_count=message_count)


def requeue_failed_messages(session: Session, *filters: ColumnElement[bool]) -> int:
    """Start a new retry period in one statement, since a bulk mail fails as a whole."""
    now = get_current_time()
    message_ids = session.scalars(
        update(OutboxMessage)
        .where(OutboxMessage.status == "failed", *filters)
        .values(
            status="queued", attempt_count=0, next_attempt_at=now, retry_until=now + RETRY_PERIOD
        )
        .returning(OutboxMessage.id)
    )
    return len(message_ids.all())


def discard_message(session: Session, *, actor: SignedInAccount, message_id: int) -> None:
    message = get_failed_message(session, message_id)
    session.delete(message)
    session.flush()
    delete_unreferenced_bodies(session, body_id=message.body_id)
    record_audit_entry(
        session, actor, action="mail.discard", summary=f"Discarded e-mail #{message_id}"
    )


def get_failed_message(session: Session, message_id: int) -> OutboxMessage:
    """Refuse a queued message too: a worker may be sending it, and a retry would duplicate it."""
    message = get_record(session, OutboxMessage, message_id)
    if message.status != "failed":
        raise ConflictError(f"This message has not failed: it is {message.status}.")
    return message


def build_retry_receipt(session: Session, *, message_count: int) -> OutboxRetryReceipt:
    is_mail_delayed = get_mail_receipt(session).is_mail_delayed
    return OutboxRetryReceipt(message_count=message_count, is_mail_delayed=is_mail_delayed)
