"""Creating, duplicating, publishing and announcing events."""

from datetime import date
from functools import partial

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.features.events import mails
from civic_transparency.features.events.mail_kinds import (
    EVENT_ANNOUNCEMENT,
)
from civic_transparency.features.events.management.details import (
    apply_details,
    can_organize,
    move_details,
    read_details,
    require_organizer,
)
from civic_transparency.features.events.management.schemas import (
    EventCreateRequest,
    EventDuplicateRequest,
    EventPublishRequest,
)
from civic_transparency.features.events.management.series import list_occurrences
from civic_transparency.features.events.recurrence import list_occurrence_dates
from civic_transparency.features.events.rsvps.requests import (
    require_active_chapter,
    require_open_rsvps,
)
from civic_transparency.features.events.schedule import (
    get_event_status,
    require_date_within_limit,
    require_future_start,
)
from civic_transparency.models.events import Event
from civic_transparency.services.mail.outbox import enqueue_bulk_mail
from civic_transparency.services.mail.recipients import list_member_recipients


def create_event(session: Session, *, chapter_id: int, request: EventCreateRequest) -> Event:
    """Create the event, or every occurrence of the series. Return the first."""
    require_date_within_limit(request.date)
    require_organizer(session, chapter_id=chapter_id, member_id=request.organizer_member_id)
    events = []
    for index, day in enumerate(list_requested_dates(request)):
        event = Event(chapter_id=chapter_id, is_draft=request.is_draft, series_index=index)
        apply_details(event, move_details(request, day))
        events.append(event)
    if not request.is_draft and not request.is_past_confirmed:
        require_future_start(events[0].starts_at)
    session.add_all(events)
    session.flush()
    if request.recurrence:
        for event in events:
            event.series_id, event.recurrence = events[0].id, request.recurrence
    return events[0]


def list_requested_dates(request: EventCreateRequest) -> list[date]:
    if request.recurrence is None:
        return [request.date]
    if request.occurrence_count is None:
        raise InvalidInputError("Enter how many times it takes place.", field="occurrence_count")
    dates = list_occurrence_dates(
        request.recurrence, first_date=request.date, count=request.occurrence_count
    )
    if request.end_date and request.end_date >= dates[1]:
        raise InvalidInputError(
            "This is the last day of one event, so it must come before the next one starts.",
            field="end_date",
        )
    return dates


def duplicate_event(session: Session, source: Event, request: EventDuplicateRequest) -> Event:
    """Copy source to request.date, without its RSVPs or an organiser who no longer qualifies."""
    if source.is_draft:
        raise ConflictError("A copy is public at once, so publish this draft first.")
    details = move_details(read_details(source), request.date)
    chapter_id = source.chapter_id
    if not can_organize(session, chapter_id=chapter_id, member_id=details.organizer_member_id):
        details.organizer_member_id = None
    create_request = EventCreateRequest(
        **details.model_dump(), is_past_confirmed=request.is_past_confirmed
    )
    return create_event(session, chapter_id=chapter_id, request=create_request)


def publish_event(session: Session, event: Event, request: EventPublishRequest) -> Event:
    """Publish a draft with the rest of its series. Return the earliest of them."""
    if not event.is_draft:
        raise ConflictError("This event is already published.")
    occurrences = list_occurrences(session, event)
    first_event = min(occurrences, key=lambda occurrence: occurrence.starts_at)
    if first_event.starts_at <= get_current_time() and not request.is_past_confirmed:
        raise ConflictError(
            "The first date has passed. Edit that event, or confirm there that it took place."
        )
    for occurrence in occurrences:
        occurrence.is_draft = False
        occurrence.revised_at = get_current_time()
        occurrence.version += 1
    return first_event


def announce_if_requested(session: Session, event: Event, request: EventPublishRequest) -> int:
    """A draft or a past event is never announced. Return the count of queued messages."""
    if request.should_announce and get_event_status(event) == "upcoming":
        return announce_event(session, event)
    return 0


def announce_event(session: Session, event: Event) -> int:
    """Mail the members whose role holds attend_events, once a series. Return the count."""
    require_open_rsvps(event)
    require_active_chapter(session, event)
    if event.announced_at:
        raise ConflictError("This event has already been announced.")
    for occurrence in list_occurrences(session, event):
        occurrence.announced_at = get_current_time()
    chapter_id = event.chapter_id
    return enqueue_bulk_mail(
        session,
        EVENT_ANNOUNCEMENT,
        source_id=event.id,
        recipients=list_member_recipients(
            session, chapter_id=chapter_id, permission="attend_events"
        ),
        build_content=partial(mails.build_announcement, session, event),
        chapter_id=chapter_id,
    )
