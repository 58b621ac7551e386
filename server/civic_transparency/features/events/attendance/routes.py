from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.events.admin_access import AttendeeViewer, get_chapter_event
from civic_transparency.features.events.attendance import marking, member_access
from civic_transparency.features.events.attendance.check_in import check_in
from civic_transparency.features.events.attendance.check_in_list import build_check_in_list
from civic_transparency.features.events.attendance.schemas import (
    AttendanceRequest,
    CheckInList,
    CheckInQuery,
    CheckInRequest,
    MemberAttendanceRequest,
    MemberCheckInQuery,
    MemberCheckInRequest,
)
from civic_transparency.features.events.attendees.attendee_list import get_listed_rsvp
from civic_transparency.features.events.attendees.schemas import AttendanceSheet, AttendeeName
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.codes.membership import authenticate_member
from civic_transparency.services.codes.verification import CodeRequest

router = APIRouter(tags=["events"])

EVENT_PATH = "/admin/chapters/{chapter_id}/events/{event_id}"


def audit_marking(session: Session, access: ChapterAccess, event: Event, rsvp: Rsvp) -> None:
    summary = marking.describe_attendance(event, rsvp)
    record_chapter_action(session, access, action="attendee.mark", summary=summary)


@router.put(f"{EVENT_PATH}/attendees/{{rsvp_id}}/attendance")
def set_attendance(
    event_id: RecordId,
    rsvp_id: RecordId,
    body: AttendanceRequest,
    access: AttendeeViewer,
    database: DatabaseDep,
) -> Envelope[AttendeeName]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        rsvp = get_listed_rsvp(session, rsvp_id=rsvp_id, event_ids=[event.id])
        rsvp = marking.set_attendance(session, event, rsvp, has_attended=body.has_attended)
        audit_marking(session, access, event, rsvp)
        return Envelope(data=AttendeeName.model_validate(rsvp))


@router.get(f"{EVENT_PATH}/check-ins")
def search_check_in_list(
    event_id: RecordId,
    query: Annotated[CheckInQuery, Query()],
    access: AttendeeViewer,
    database: DatabaseDep,
) -> Envelope[CheckInList]:
    with database.begin_read() as session:
        event = get_chapter_event(session, access, event_id)
        return Envelope(data=build_check_in_list(session, event, search=query.search))


@router.post(f"{EVENT_PATH}/check-ins")
def check_in_person(
    event_id: RecordId, body: CheckInRequest, access: AttendeeViewer, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        event = get_chapter_event(session, access, event_id)
        if rsvp := check_in(session, event, body):
            audit_marking(session, access, event, rsvp)
        return Envelope(data=None)


@router.post("/member-attendance/sheets")
def list_member_attendance_sheets(
    body: CodeRequest, database: DatabaseDep
) -> Envelope[list[AttendanceSheet]]:
    with database.begin_read() as session:
        return Envelope(data=member_access.list_sheets(session, secret=body.code))


@router.post("/member-attendance/mark")
def set_attendance_as_member(
    body: MemberAttendanceRequest, database: DatabaseDep
) -> Envelope[AttendeeName]:
    with database.begin_write() as session:
        rsvp = member_access.mark_attendee(session, body)
        return Envelope(data=AttendeeName.model_validate(rsvp))


@router.post("/member-attendance/check-ins/search")
def search_check_in_list_as_member(
    body: MemberCheckInQuery, database: DatabaseDep
) -> Envelope[CheckInList]:
    with database.begin_read() as session:
        member = authenticate_member(session, body.code)
        event = member_access.get_markable_event(session, member, body.event_id)
        return Envelope(data=build_check_in_list(session, event, search=body.search))


@router.post("/member-attendance/check-ins")
def check_in_person_as_member(body: MemberCheckInRequest, database: DatabaseDep) -> Envelope[None]:
    with database.begin_write() as session:
        member = authenticate_member(session, body.code)
        event = member_access.get_markable_event(session, member, body.event_id)
        if rsvp := check_in(session, event, body):
            member_access.record_marking(session, member, event, rsvp)
        return Envelope(data=None)
