"""Removal of a member from a chapter's events. Past counts stay; future seats are freed."""

from sqlalchemy import ColumnElement, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.text import build_search_text
from civic_transparency.features.events.attendees import list_member_ids_by_name
from civic_transparency.features.events.schedule import get_event_status
from civic_transparency.features.events.seats import anonymize_rsvp, promote_waitlisted_rsvps
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member


def erase_attendee(session: Session, member: Member, *, emails: list[str]) -> None:
    """Erase the RSVPs that are linked to member, use one of emails or have only member's name."""
    chapter_id = member.chapter_id
    session.execute(
        update(Event).filter_by(organizer_member_id=member.id).values(organizer_member_id=None)
    )
    is_own = (
        (Rsvp.member_id == member.id) | Rsvp.email.in_(emails) | build_name_filter(session, member)
    )
    rows = session.execute(
        select(Rsvp, Event).join(Event).where(Event.chapter_id == chapter_id, is_own)
    ).all()
    for rsvp, event in rows:
        status = get_event_status(event)
        # An ongoing event can still be postponed, and an anonymous RSVP would then hold a seat.
        if status == "upcoming" or (status == "ongoing" and not rsvp.has_attended):
            rsvp.status, rsvp.has_attended = "cancelled", False
        anonymize_rsvp(session, rsvp)
    for _, event in rows:
        promote_waitlisted_rsvps(session, event)


def unlink_rsvps(session: Session, *, member_id: int) -> None:
    """Turn the member's RSVPs into a visitor's."""
    session.execute(update(Rsvp).filter_by(member_id=member_id).values(member_id=None))


def build_name_filter(session: Session, member: Member) -> ColumnElement[bool]:
    """Match the entries that an admin added under member's name and that no member is linked to."""
    has_member = select(Member).where(Member.id == Rsvp.member_id, Member.status != "erased")
    is_match = (Rsvp.search_text == build_search_text(member.name)) & ~has_member.exists()
    member_ids = list_member_ids_by_name(session, chapter_id=member.chapter_id, name=member.name)
    if member_ids == [member.id]:
        return is_match
    # The seat at an unfinished event may be a namesake's. The last namesake's erasure frees it.
    return is_match & (Event.ends_at <= get_current_time())
