"""The public event list as rows of a spreadsheet."""

from itertools import islice

from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from civic_transparency.features.events.listing import (
    build_public_conditions,
    load_events,
    select_event_ids,
)
from civic_transparency.features.events.schemas import PublicEvent, PublicEventFilters
from civic_transparency.services.spreadsheets.export import Rows

EXPORT_HEADER = (
    "title",
    "chapter",
    "date",
    "time",
    "end_time",
    "location",
    "status",
    "attendees",
    "max_attendees",
    "url",
    "end_date",
    "attendance_count",
    "attendance_source",
)
BATCH_SIZE = 500


def list_export_rows(session: Session, settings: Settings, filters: PublicEventFilters) -> Rows:
    """Yield the columns of EXPORT_HEADER, with dates and times in IST."""
    statement = select_event_ids(session, filters, *build_public_conditions(filters))
    event_ids = iter(session.scalars(statement).all())
    while batch_ids := list(islice(event_ids, BATCH_SIZE)):
        for event in load_events(session, PublicEvent, batch_ids):
            yield (
                event.title,
                event.chapter_name,
                event.date,
                event.time,
                event.end_time,
                event.location,
                event.status,
                event.attendees,
                event.max_attendees,
                settings.build_site_url(f"/events/{event.id}"),
                event.end_date,
                event.attendance_count or None,
                event.attendance_source if event.attendance_count else None,
            )
