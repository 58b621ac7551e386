from datetime import datetime

from sqlalchemy import ScalarSelect, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.events import Event, Rsvp, RsvpStatus
from civic_transparency.services.public_events import IS_PUBLIC_EVENT


class NextEvent(ResponseModel):
    id: int
    title: str
    location: str
    starts_at: datetime
    has_started: bool
    max_attendees: int | None
    confirmed_count: int
    waitlisted_count: int


def find_next_event(session: Session, *, chapter_id: int) -> NextEvent | None:
    """Return the event that is under way, or else the next one."""
    now = get_current_time()
    row = session.execute(
        select(Event.id, Event.title, Event.location, Event.starts_at, Event.max_attendees)
        .add_columns(
            (Event.starts_at <= now).label("has_started"),
            select_rsvp_count("confirmed").label("confirmed_count"),
            select_rsvp_count("waitlisted").label("waitlisted_count"),
        )
        .where(Event.chapter_id == chapter_id, Event.ends_at > now, Event.cancelled_at.is_(None))
        .where(IS_PUBLIC_EVENT)
        .order_by(Event.starts_at, Event.id)
        .limit(1)
    ).first()
    return NextEvent.model_validate(row) if row else None


def select_rsvp_count(status: RsvpStatus) -> ScalarSelect[int]:
    statement = select(func.count()).where(Rsvp.event_id == Event.id, Rsvp.status == status)
    return statement.scalar_subquery()
