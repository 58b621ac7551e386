from sqlalchemy import false, select, update
from sqlalchemy.orm import Session

from civic_transparency.events.schedule import get_event_status
from civic_transparency.events.seats import (
    anonymize_rsvp,
    promote_waitlisted_rsvps,
    revoke_confirmation_codes,
)
from civic_transparency.mail.outbox import delete_messages_for_address
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.verification import VerificationCode


def erase_attendee(session: Session, *, chapter_id: int, email: str | None, member_id: int) -> None:
    """Remove a member from the chapter's events. Past counts stay; future seats are freed."""
    session.execute(
        update(Event).filter_by(organizer_member_id=member_id).values(organizer_member_id=None)
    )
    has_address = Rsvp.email == email if email else false()
    rows = session.execute(
        select(Rsvp, Event)
        .join(Event)
        .where(Event.chapter_id == chapter_id, has_address | (Rsvp.member_id == member_id))
    ).all()
    # An RSVP keeps the address that it was made with, which the member may since have changed.
    addresses = {email, *(rsvp.email for rsvp, _ in rows)}
    for rsvp, event in rows:
        if get_event_status(event) == "upcoming":
            rsvp.status = "cancelled"
        anonymize_rsvp(session, rsvp)
    for address in filter(None, addresses):
        revoke_confirmation_codes(session, address, VerificationCode.chapter_id == chapter_id)
        delete_messages_for_address(session, chapter_id=chapter_id, email=address)
    for _, event in rows:
        promote_waitlisted_rsvps(session, event)
