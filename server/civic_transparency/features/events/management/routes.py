from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.features.events.admin_access import (
    AttendeeViewer,
    EventManager,
    audit_event_action,
    get_chapter_event,
)
from civic_transparency.features.events.listing import list_event_page, load_event
from civic_transparency.features.events.management import cancellation, creation, details, editing
from civic_transparency.features.events.management.schemas import (
    EventCancelRequest,
    EventCreateRequest,
    EventDuplicateRequest,
    EventOutcomeRequest,
    EventPublishRequest,
    EventUpdateRequest,
    SeriesScope,
)
from civic_transparency.features.events.schemas import (
    EventOrganizer,
    EventQuery,
    ManagedEvent,
    SavedEvent,
)
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member
from civic_transparency.services.mail.outbox import get_mail_receipt

router = APIRouter(prefix="/admin/chapters/{chapter_id}", tags=["events"])


def load_managed_event(session: Session, event: Event) -> ManagedEvent:
    return load_event(session, ManagedEvent, event)


def build_saved_response(session: Session, event: Event, mail_count: int) -> Envelope[SavedEvent]:
    is_delayed = mail_count > 0 and get_mail_receipt(session).is_mail_delayed
    return Envelope(
        data=load_event(
            session, SavedEvent, event, mail_count=mail_count, is_mail_delayed=is_delayed
        )
    )


@router.get("/event-organizers")
def list_event_organizers(
    access: EventManager, database: DatabaseDep
) -> Envelope[list[EventOrganizer]]:
    with database.begin_read() as session:
        organizers = details.select_organizers(session, chapter_id=access.chapter_id)
        rows = session.execute(organizers.order_by(Member.search_text))
        return Envelope(data=[EventOrganizer.model_validate(row) for row in rows])


@router.get("/events")
def list_managed_events(
    query: Annotated[EventQuery, Query()], access: AttendeeViewer, database: DatabaseDep
) -> Envelope[Page[ManagedEvent]]:
    with database.begin_read() as session:
        is_in_chapter = Event.chapter_id == access.chapter_id
        return Envelope(data=list_event_page(session, ManagedEvent, query, is_in_chapter))


@router.get("/events/{event_id}")
def get_managed_event(
    event_id: RecordId, access: AttendeeViewer, database: DatabaseDep
) -> Envelope[ManagedEvent]:
    with database.begin_read() as session:
        event = get_chapter_event(session, access, event_id)
        return Envelope(data=load_managed_event(session, event))


@router.post("/events")
@idempotent
def create_event(
    body: EventCreateRequest, access: EventManager, database: DatabaseDep
) -> Envelope[SavedEvent]:
    with database.begin_write() as session:
        event = creation.create_event(session, chapter_id=access.chapter_id, request=body)
        mail_count = creation.announce_if_requested(session, event, body)
        audit_event_action(session, access, event, action="event.create", summary_prefix="Created")
        return build_saved_response(session, event, mail_count)


@router.put("/events/{event_id}")
def update_event(
    event_id: RecordId, body: EventUpdateRequest, access: EventManager, database: DatabaseDep
) -> Envelope[SavedEvent]:
    with database.begin_write() as session, attach_current_record(session, load_managed_event):
        event = get_chapter_event(session, access, event_id)
        event.advance_version(expected_version=body.version)
        mail_count = editing.update_event(session, event, body)
        audit_event_action(
            session, access, event, action="event.update", summary_prefix="Edited", scope=body.scope
        )
        return build_saved_response(session, event, mail_count)


@router.put("/events/{event_id}/outcome")
def record_event_outcome(
    event_id: RecordId, body: EventOutcomeRequest, access: EventManager, database: DatabaseDep
) -> Envelope[ManagedEvent]:
    with database.begin_write() as session, attach_current_record(session, load_managed_event):
        event = get_chapter_event(session, access, event_id)
        event.advance_version(expected_version=body.version)
        editing.record_outcome(session, event, body)
        prefix = "Recorded what happened at"
        audit_event_action(session, access, event, action="event.outcome", summary_prefix=prefix)
        return Envelope(data=load_managed_event(session, event))


@router.post("/events/{event_id}/publish")
@idempotent
def publish_event(
    event_id: RecordId, body: EventPublishRequest, access: EventManager, database: DatabaseDep
) -> Envelope[SavedEvent]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        first_event = creation.publish_event(session, event, body)
        mail_count = creation.announce_if_requested(session, first_event, body)
        audit_event_action(
            session, access, event, action="event.publish", summary_prefix="Published"
        )
        return build_saved_response(session, event, mail_count)


@router.post("/events/{event_id}/duplicate")
@idempotent
def duplicate_event(
    event_id: RecordId, body: EventDuplicateRequest, access: EventManager, database: DatabaseDep
) -> Envelope[SavedEvent]:
    with database.begin_write() as session:
        source = get_chapter_event(session, access, event_id)
        event = creation.duplicate_event(session, source, body)
        mail_count = creation.announce_if_requested(session, event, body)
        audit_event_action(
            session, access, source, action="event.duplicate", summary_prefix="Duplicated"
        )
        return build_saved_response(session, event, mail_count)


@router.post("/events/{event_id}/announce")
@idempotent
def announce_event(
    event_id: RecordId, access: EventManager, database: DatabaseDep
) -> Envelope[SavedEvent]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        mail_count = creation.announce_event(session, event)
        audit_event_action(
            session, access, event, action="event.announce", summary_prefix="Announced"
        )
        return build_saved_response(session, event, mail_count)


@router.post("/events/{event_id}/cancel")
@idempotent
def cancel_event(
    event_id: RecordId, body: EventCancelRequest, access: EventManager, database: DatabaseDep
) -> Envelope[SavedEvent]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        mail_count = cancellation.cancel_event(session, event, reason=body.reason, scope=body.scope)
        audit_event_action(
            session,
            access,
            event,
            action="event.cancel",
            summary_prefix="Cancelled",
            scope=body.scope,
        )
        return build_saved_response(session, event, mail_count)


@router.delete("/events/{event_id}")
def delete_event(
    event_id: RecordId, access: EventManager, database: DatabaseDep, scope: SeriesScope = "one"
) -> Envelope[None]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        cancellation.delete_event(session, event, scope=scope)
        audit_event_action(
            session, access, event, action="event.delete", summary_prefix="Deleted", scope=scope
        )
        return Envelope(data=None)
