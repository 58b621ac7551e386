"""Attendance. Whoever is marked present has a confirmed RSVP, even above max_attendees."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.core.translation import gettext
from civic_transparency.features.events.attendees.attendee_list import require_not_cancelled
from civic_transparency.features.events.rsvps import seats
from civic_transparency.features.events.rsvps.phone_rsvps import admit_request
from civic_transparency.features.events.schedule import is_attendance_open
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.services.codes.membership import (
    record_member_activity,
    record_member_activity_by_id,
)


def set_attendance(session: Session, event: Event, rsvp: Rsvp, *, has_attended: bool) -> Rsvp:
    """Return the row that stands for the person, since a pending RSVP can merge with another."""
    require_not_cancelled(event)
    if has_attended:
        if rsvp.status == "pending":
            rsvp = admit_request(session, event, rsvp)
        mark_present(session, event, rsvp)
    else:
        mark_absent(session, rsvp)
        seats.promote_waitlisted_rsvps(session, event)
    return rsvp


def require_open_attendance(event: Event) -> None:
    require_not_cancelled(event)
    if not is_attendance_open(event):
        raise ConflictError(gettext("Attendance can be marked from the day of the event."))


def mark_present(session: Session, event: Event, rsvp: Rsvp) -> None:
    require_open_attendance(event)
    rsvp.has_attended = True
    # The person is at the event, so nobody needs to tell them anything.
    rsvp.latest_notice = None
    if rsvp.status == "waitlisted":
        rsvp.status, rsvp.is_confirmed_by_attendance = "confirmed", True
    if rsvp.member_id:
        record_member_activity_by_id(session, member_id=rsvp.member_id)
    elif rsvp.email:
        record_member_activity(session, chapter_id=event.chapter_id, email=rsvp.email)


def mark_absent(session: Session, rsvp: Rsvp) -> None:
    rsvp.has_attended = False
    if rsvp.is_roster_check_in:
        session.delete(rsvp)
    if rsvp.is_confirmed_by_attendance:
        rsvp.status, rsvp.is_confirmed_by_attendance = "waitlisted", False


def clear_attendance(session: Session, event: Event) -> None:
    """Mark everyone absent, and cancel the erased RSVPs that were kept only as attendance."""
    for rsvp in session.scalars(select(Rsvp).filter_by(event_id=event.id, has_attended=True)):
        mark_absent(session, rsvp)
        if rsvp.anonymized_at:
            rsvp.status = "cancelled"


def describe_attendance(event: Event, rsvp: Rsvp) -> str:
    """Return the activity log's summary of set_attendance."""
    presence = "present" if rsvp.has_attended else "absent"
    return f"Marked attendee #{rsvp.id} {presence} at event “{event.title}”"
