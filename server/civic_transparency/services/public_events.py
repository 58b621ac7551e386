"""The rules by which every public read selects and counts events."""

from sqlalchemy import ColumnElement, case, func, select
from sqlalchemy.orm import Session, aliased

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.services.access.records import get_record

IS_PUBLIC_EVENT = ~Event.is_draft


def get_public_event(session: Session, event_id: int) -> Event:
    return get_record(session, Event, event_id, is_draft=False)


def build_next_occurrence_filter() -> ColumnElement[bool]:
    """Exclude an occurrence that repeats an earlier upcoming one's title and location.

    A cancelled occurrence stands only for later cancelled ones.
    """
    earlier = aliased(Event)
    earlier_occurrences = select(earlier.id).where(
        earlier.series_id == Event.series_id,
        earlier.starts_at > get_current_time(),
        earlier.starts_at < Event.starts_at,
        earlier.search_text == Event.search_text,
        ~earlier.is_draft,
        earlier.cancelled_at.is_(None) | Event.cancelled_at.is_not(None),
    )
    return Event.series_id.is_(None) | ~earlier_occurrences.exists()


def build_attendance_count() -> ColumnElement[int]:
    """An event's headcount includes its marked names, so the larger of the two counts."""
    name_count = (
        select(func.count()).where(Rsvp.event_id == Event.id, Rsvp.has_attended).scalar_subquery()
    )
    is_headcount_larger = Event.headcount.is_not(None) & (Event.headcount > name_count)
    return case((is_headcount_larger, Event.headcount), else_=name_count)
