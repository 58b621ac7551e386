from typing import Annotated

from fastapi import APIRouter, Query, Response

from civic_transparency.core.clock import IST
from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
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
from civic_transparency.features.events.attendees import attendee_list
from civic_transparency.features.events.attendees.schemas import (
    AttendanceSheet,
    Attendee,
    AttendeeCreateRequest,
    AttendeeExportQuery,
    AttendeeName,
    AttendeeQuery,
    RsvpDecisionReceipt,
    RsvpDecisionRequest,
    UnreachedNotice,
)
from civic_transparency.features.events.attendees.unreached import list_unreached_notices
from civic_transparency.features.events.management.schemas import SeriesScope
from civic_transparency.features.events.management.series import list_following_occurrences
from civic_transparency.services.mail.outbox import MailReceipt, get_mail_receipt
from civic_transparency.services.spreadsheets.export import build_spreadsheet_response

router = APIRouter(tags=["events"])

ATTENDEES_PATH = "/admin/chapters/{chapter_id}/events/{event_id}/attendees"
EXPORT_HEADER = [
    "Name",
    "E-mail",
    "Status",
    "Waiting list position",
    "Attended",
    "RSVP date",
    "Phone",
]


@router.get(ATTENDEES_PATH)
def list_attendees(
    event_id: RecordId,
    query: Annotated[AttendeeQuery, Query()],
    access: AttendeeViewer,
    database: DatabaseDep,
) -> Envelope[Page[Attendee]]:
    with database.begin_read() as session:
        event = get_chapter_event(session, access, event_id)
        return Envelope(data=attendee_list.list_attendee_page(session, event, query))


@router.get(f"{ATTENDEES_PATH}/export", response_class=Response)
def export_attendees(
    event_id: RecordId,
    query: Annotated[AttendeeExportQuery, Query()],
    access: AttendeeViewer,
    database: DatabaseDep,
) -> Response:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        rows = attendee_list.list_all_attendees(session, event)
        prefix = "Exported the attendees of"
        audit_event_action(session, access, event, action="attendee.export", summary_prefix=prefix)
    return build_spreadsheet_response(
        file_stem=f"event-{event_id}-attendees",
        file_format=query.format,
        header=EXPORT_HEADER,
        rows=(
            [
                row.name,
                row.email,
                row.status,
                row.position,
                "yes" if row.has_attended else "no",
                row.created_at.astimezone(IST).date(),
                row.phone,
            ]
            for row in rows
        ),
    )


@router.get(f"{ATTENDEES_PATH}/sheet")
def get_attendance_sheet(
    event_id: RecordId, access: AttendeeViewer, database: DatabaseDep
) -> Envelope[AttendanceSheet]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        prefix = "Opened the sign-in sheet of"
        audit_event_action(session, access, event, action="attendee.print", summary_prefix=prefix)
        return Envelope(data=attendee_list.build_attendance_sheet(session, event))


@router.post(ATTENDEES_PATH)
@idempotent
def add_attendee(
    event_id: RecordId, body: AttendeeCreateRequest, access: EventManager, database: DatabaseDep
) -> Envelope[AttendeeName]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        rsvp = attendee_list.add_attendee(session, event, name=body.name)
        prefix = f"Added attendee #{rsvp.id} to"
        audit_event_action(session, access, event, action="attendee.add", summary_prefix=prefix)
        return Envelope(data=AttendeeName.model_validate(rsvp))


@router.delete(f"{ATTENDEES_PATH}/{{rsvp_id}}")
def remove_attendee(
    event_id: RecordId, rsvp_id: RecordId, access: EventManager, database: DatabaseDep
) -> Envelope[MailReceipt]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        rsvp = attendee_list.get_listed_rsvp(session, rsvp_id=rsvp_id, event_ids=[event.id])
        attendee_list.remove_attendee(session, event, rsvp)
        prefix = f"Removed attendee #{rsvp.id} from"
        audit_event_action(session, access, event, action="attendee.remove", summary_prefix=prefix)
        return Envelope(data=get_mail_receipt(session))


@router.put(f"{ATTENDEES_PATH}/{{rsvp_id}}")
def rename_attendee(
    event_id: RecordId,
    rsvp_id: RecordId,
    body: AttendeeCreateRequest,
    access: EventManager,
    database: DatabaseDep,
) -> Envelope[AttendeeName]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        rsvp = attendee_list.get_listed_rsvp(session, rsvp_id=rsvp_id, event_ids=[event.id])
        attendee_list.rename_attendee(session, event, rsvp, name=body.name)
        prefix = f"Corrected the name of attendee #{rsvp.id} at"
        audit_event_action(session, access, event, action="attendee.rename", summary_prefix=prefix)
        return Envelope(data=AttendeeName.model_validate(rsvp))


@router.post(f"{ATTENDEES_PATH}/decisions")
@idempotent
def decide_rsvp_requests(
    event_id: RecordId, body: RsvpDecisionRequest, access: EventManager, database: DatabaseDep
) -> Envelope[RsvpDecisionReceipt]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        receipt = attendee_list.decide_requests(session, event, body)
        prefix = (
            f"Answered RSVP requests ({receipt.confirmed_count} confirmed, "
            f"{receipt.waitlisted_count} waiting, {receipt.declined_count} declined) for"
        )
        audit_event_action(session, access, event, action="attendee.decide", summary_prefix=prefix)
        return Envelope(data=receipt)


@router.get(f"{ATTENDEES_PATH}/unreached")
def list_unreached_attendees(
    event_id: RecordId,
    access: EventManager,
    database: DatabaseDep,
    settings: SettingsDep,
    scope: SeriesScope = "one",
) -> Envelope[list[UnreachedNotice]]:
    with database.begin_read() as session:
        event = get_chapter_event(session, access, event_id)
        events = [event, *list_following_occurrences(session, event, scope)]
        return Envelope(data=list_unreached_notices(session, settings, events))
