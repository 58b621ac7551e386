"""The super admin's view of the outbox. It never exposes a message's body."""

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.features.messaging.queue.schemas import (
    OutboxMessageSummary,
    OutboxQuery,
    OutboxSummary,
)
from civic_transparency.models.mail import OutboxMessage, OutboxStatus
from civic_transparency.services.mail.connection_schedule import get_smtp_state, is_queue_paused
from civic_transparency.services.mail.delivery_state import get_delivery_state


def search_messages(session: Session, query: OutboxQuery) -> Page[OutboxMessageSummary]:
    """Search matches the recipient only, which is ASCII and stored in lower case."""
    statement = (
        select(OutboxMessage)
        .where(build_search_filter(OutboxMessage.recipient, query.search))
        .order_by(OutboxMessage.id.desc())
    )
    if query.status:
        statement = statement.where(OutboxMessage.status == query.status)
    rows, total_count = fetch_page_rows(session, statement, query)
    is_paused = is_queue_paused(session)
    items = [
        OutboxMessageSummary(
            **vars(message), state=get_delivery_state(message, is_queue_paused=is_paused)
        )
        for (message,) in rows
    ]
    return Page(items=items, total_count=total_count)


def summarize_outbox(session: Session) -> OutboxSummary:
    def count_messages(status: OutboxStatus) -> int:
        return session.scalars(select(func.count()).where(OutboxMessage.status == status)).one()

    queued_count = count_messages("queued")
    is_mail_delayed = queued_count > 0 and is_queue_paused(session)
    smtp_state = get_smtp_state(session)
    return OutboxSummary(
        queued_count=queued_count,
        failed_count=count_messages("failed"),
        held_count=count_messages("held"),
        is_mail_delayed=is_mail_delayed,
        server_error=smtp_state.last_error if is_mail_delayed else None,
        next_connection_at=smtp_state.next_connection_at if is_mail_delayed else None,
    )
