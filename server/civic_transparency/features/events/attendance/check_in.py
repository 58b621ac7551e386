"""Checking in an RSVP, a roster member or a new name. Repeating a request changes nothing."""

from sqlalchemy import false, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.search import build_search_filter
from civic_transparency.core.translation import gettext
from civic_transparency.features.events.attendance import marking
from civic_transparency.features.events.attendance.schemas import CheckInRequest
from civic_transparency.features.events.attendees import attendee_list
from civic_transparency.features.events.rsvps import seats
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member


def check_in(session: Session, event: Event, request: CheckInRequest) -> Rsvp | None:
    """Return None if the request marks as absent someone who is not on the list."""
    marking.require_open_attendance(event)
    rsvp: Rsvp | None
    if request.rsvp_id:
        rsvp = attendee_list.get_listed_rsvp(session, rsvp_id=request.rsvp_id, event_ids=[event.id])
    elif request.member_id:
        member = get_active_member(session, event, request.member_id)
        rsvp = find_member_rsvp(session, event, member)
        if rsvp is None and request.has_attended:
            rsvp = seats.create_rsvp(
                session, event, name=member.name, email=None, member_id=member.id
            )
            rsvp.is_roster_check_in = True
    else:
        name = request.name or ""
        rsvp = find_rsvp_by_name(session, event, name)
        if rsvp is None and request.has_attended:
            rsvp = attendee_list.add_attendee(session, event, name=name)
    return rsvp and marking.set_attendance(session, event, rsvp, has_attended=request.has_attended)


def get_active_member(session: Session, event: Event, member_id: int) -> Member:
    member = session.scalar(
        select(Member).filter_by(id=member_id, chapter_id=event.chapter_id, status="active")
    )
    if member is None:
        raise NotFoundError(gettext("This person is no longer on the roster."))
    return member


def find_member_rsvp(session: Session, event: Event, member: Member) -> Rsvp | None:
    has_member_email = Rsvp.email == member.email if member.email else false()
    statement = select(Rsvp).where(
        Rsvp.event_id == event.id, (Rsvp.member_id == member.id) | has_member_email
    )
    return session.scalar(statement.order_by(Rsvp.id).limit(1))


def find_rsvp_by_name(session: Session, event: Event, name: str) -> Rsvp | None:
    rsvps = session.scalars(
        select(Rsvp)
        .where(Rsvp.event_id == event.id, attendee_list.IS_LISTED)
        .where(build_search_filter(Rsvp.search_text, name))
        .order_by(Rsvp.id)
    ).all()
    return next((rsvp for rsvp in rsvps if rsvp.name.casefold() == name.casefold()), None)
