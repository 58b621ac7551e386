from typing import Annotated

from fastapi import Depends
from sqlalchemy.orm import Session

from civic_transparency.features.events.management.schemas import SeriesScope
from civic_transparency.models.events import Event
from civic_transparency.services.access.dependencies import ChapterAccess, RequireChapterPermission
from civic_transparency.services.access.records import get_record
from civic_transparency.services.audit import record_chapter_action

EventManager = Annotated[ChapterAccess, Depends(RequireChapterPermission("manage_events"))]
AttendeeViewer = Annotated[
    ChapterAccess, Depends(RequireChapterPermission("manage_events", "view_attendees"))
]


def get_chapter_event(session: Session, access: ChapterAccess, event_id: int) -> Event:
    return get_record(session, Event, event_id, chapter_id=access.chapter_id)


def audit_event_action(
    session: Session,
    access: ChapterAccess,
    event: Event,
    *,
    action: str,
    summary_prefix: str,
    scope: SeriesScope = "one",
) -> None:
    summary = f"{summary_prefix} event “{event.title}”"
    if scope == "following":
        summary += " and the following ones of its series"
    record_chapter_action(session, access, action=action, summary=summary)
