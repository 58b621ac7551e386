"""The super admin's view of the outbox. It never exposes a message's body."""

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.access.records import get_record
from civic_transparency.access.sessions import SignedInAccount
from civic_transparency.audit.service import record_audit_entry
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.pagination import Page, build_search_filter, fetch_page_rows
from civic_transparency.mail.outbox import (
    delete_unreferenced_bodies,
    get_mail_receipt,
    requeue_message,
)
from civic_transparency.mail.queue_schemas import (
    OutboxMessageSummary,
    OutboxQuery,
    OutboxRetryReceipt,
    OutboxSummary,
)
from civic_transparency.models.mail import OutboxMessage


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
    requeue_message(message)
    record_audit_entry(session, actor, action="mail.retry", summary=f"Retried e-mail #{message.id}")
    return build_retry_receipt(session, message_count=1)


def retry_failed_messages(session: Session, *, actor: SignedInAccount) -> OutboxRetryReceipt:
    messages = session.scalars(select(OutboxMessage).filter_by(status="failed")).all()
    for message in messages:
        requeue_message(message)
    summary = f"Retried all failed e-mail ({len(messages)})"
    record_audit_entry(session, actor, action="mail.retry", summary=summary)
    return build_retry_receipt(session, message_count=len(messages))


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
