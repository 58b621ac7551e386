"""What the bell shows to one account."""

from sqlalchemy import ColumnElement, func, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.messaging.notifications.schemas import (
    NotificationFeed,
    NotificationItem,
)
from civic_transparency.models.notifications import Notification

MAX_FEED_LENGTH = 50
IS_UNREAD = Notification.read_at.is_(None)


def load_feed(session: Session, *, account_id: int) -> NotificationFeed:
    """Unread notifications come first, so that read ones never push them past the limit."""
    is_owned = Notification.account_id == account_id
    notifications = session.scalars(
        select(Notification)
        .where(is_owned)
        .order_by(IS_UNREAD.desc(), Notification.id.desc())
        .limit(MAX_FEED_LENGTH)
    )
    return NotificationFeed(
        items=[NotificationItem.model_validate(notification) for notification in notifications],
        unread_count=session.execute(select(func.count()).where(is_owned, IS_UNREAD)).scalar_one(),
    )


def mark_as_read(session: Session, *filters: ColumnElement[bool]) -> None:
    session.execute(
        update(Notification).where(IS_UNREAD, *filters).values(read_at=get_current_time())
    )
