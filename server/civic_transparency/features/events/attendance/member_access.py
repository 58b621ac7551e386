"""Attendance that a member with manage_attendees marks from the membership page."""

from collections.abc import Sequence
from datetime import datetime, time, timedelta

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST, get_current_date
from civic_transparency.core.errors import NotFoundError, PermissionDeniedError
from civic_transparency.core.translation import gettext
from civic_transparency.features.events.attendance import marking
from civic_transparency.features.events.attendance.schemas import MemberAttendanceRequest
from civic_transparency.features.events.attendees import attendee_list
from civic_transparency.features.events.attendees.schemas import AttendanceSheet
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member
from civic_transparency.services.audit import record_attendance_marking
from civic_transparency.services.codes.membership import (
    authenticate_member,
    has_member_permission,
    record_member_activity_by_id,
)
from civic_transparency.services.public_events import IS_PUBLIC_EVENT


def list_markable_events(session: Session, member: Member) -> Sequence[Event]:
    """Return today's events in IST, or raise if member lacks manage_attendees."""
    if not has_member_permission(session, member, "manage_attendees"):
        raise PermissionDeniedError
    day_start = datetime.combine(get_current_date(), time.min, IST)
    statement = select(Event).where(
        Event.chapter_id == member.chapter_id,
        Event.cancelled_at.is_(None),
        IS_PUBLIC_EVENT,
        Event.starts_at < day_start + timedelta(days=1),
        Event.ends_at > day_start,
    )
    return session.scalars(statement.order_by(Event.starts_at)).all()


def list_sheets(session: Session, *, secret: str) -> list[AttendanceSheet]:
    events = list_markable_events(session, authenticate_member(session, secret))
    return [attendee_list.build_attendance_sheet(session, event) for event in events]


def get_markable_event(session: Session, member: Member, event_id: int) -> Event:
    for event in list_markable_events(session, member):
        if event.id == event_id:
            return event
    raise NotFoundError(gettext("You can check people in only on the day of the event."))


def mark_attendee(session: Session, request: MemberAttendanceRequest) -> Rsvp:
    member = authenticate_member(session, request.code)
    events = {event.id: event for event in list_markable_events(session, member)}
    rsvp = attendee_list.get_listed_rsvp(session, rsvp_id=request.rsvp_id, event_ids=list(events))
    event = events[rsvp.event_id]
    rsvp = marking.set_attendance(session, event, rsvp, has_attended=request.has_attended)
    record_marking(session, member, event, rsvp)
    return rsvp


def record_marking(session: Session, member: Member, event: Event, rsvp: Rsvp) -> None:
    record_member_activity_by_id(session, member_id=member.id)
    record_attendance_marking(session, member, summary=marking.describe_attendance(event, rsvp))
