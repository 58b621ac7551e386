"""The occurrences of a series. Each is an ordinary event."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.events.management.schemas import (
    SeriesScope,
)
from civic_transparency.features.events.schedule import (
    get_event_status,
)
from civic_transparency.models.events import Event


def list_occurrences(session: Session, event: Event) -> list[Event]:
    """Return the series of event in its original order, or only event if it has none."""
    if event.series_id is None:
        return [event]
    statement = select(Event).filter_by(series_id=event.series_id).order_by(Event.series_index)
    return list(session.scalars(statement))


def list_following_occurrences(session: Session, event: Event, scope: SeriesScope) -> list[Event]:
    """Return the other events that scope includes. It includes none that has finished."""
    if scope == "one":
        return []
    return [
        occurrence
        for occurrence in list_occurrences(session, event)
        if occurrence.series_index > event.series_index
        and get_event_status(occurrence) != "completed"
    ]
