"""The history of broadcasts, and estimates of when they finish."""

from sqlalchemy import func, select
from sqlalchemy.orm import Session, aliased

from civic_transparency.core.pagination import Page, PageQuery, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.core.settings import Settings
from civic_transparency.features.messaging.broadcasts.audiences import list_allowed_types
from civic_transparency.features.messaging.broadcasts.schemas import AudienceOption, BroadcastItem
from civic_transparency.features.messaging.mail_kinds import BROADCAST
from civic_transparency.models.mail import Mailing, OutboxMessage
from civic_transparency.models.messaging import Broadcast
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.mail.throttling import build_delivery_forecast

Copy = aliased(OutboxMessage)
IS_COPY = (Copy.kind == BROADCAST.name) & (Copy.source_id == Broadcast.id)
QUEUED_COUNT = select(func.count()).where(IS_COPY, Copy.status.in_(("queued", "held")))
LAST_QUEUED_ID = select(func.max(Copy.id)).where(IS_COPY, Copy.status == "queued")
# The position in the queue of the broadcast's last copy; 0 if none is queued.
LAST_POSITION = select(func.count()).where(
    OutboxMessage.status == "queued",
    OutboxMessage.id <= LAST_QUEUED_ID.correlate(Broadcast).scalar_subquery(),
)


def fetch_broadcast_page(
    session: Session,
    settings: Settings,
    account: SignedInAccount,
    *,
    chapter_id: int | None,
    query: PageQuery,
) -> Page[BroadcastItem]:
    """Return only the broadcasts to audiences that account may write to."""
    statement = (
        select(*Broadcast.__table__.columns, Mailing.delivered_count, Mailing.refused_count)
        .add_columns(QUEUED_COUNT.label("queued_count"), LAST_POSITION.label("last_position"))
        .join(Mailing, (Mailing.kind == BROADCAST.name) & (Mailing.source_id == Broadcast.id))
        .where(
            Broadcast.chapter_id == chapter_id,
            Broadcast.audience_type.in_(
                list_allowed_types(session, account, chapter_id=chapter_id)
            ),
            build_search_filter(Broadcast.search_text, query.search),
        )
        .order_by(Broadcast.id.desc())
    )
    rows, total_count = fetch_page_rows(session, statement, query)
    forecast = build_delivery_forecast(session, settings)
    items = [
        BroadcastItem(
            **row._asdict(),
            finishes_at=forecast.estimate_delivery_time(row.last_position)
            if row.last_position
            else None,
        )
        for row in rows
    ]
    return Page(items=items, total_count=total_count)


def add_finish_times(session: Session, settings: Settings, options: list[AudienceOption]) -> None:
    forecast = build_delivery_forecast(session, settings)
    for option in options:
        if option.recipient_count:
            option.finishes_at = forecast.estimate_finish_time(option.recipient_count)
