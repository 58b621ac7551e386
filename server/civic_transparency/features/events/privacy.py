"""Export, erasure and retention of RSVPs. Past counts stay; future seats are freed."""

from datetime import datetime, timedelta

from sqlalchemy import ColumnElement, delete, false, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.settings import Settings
from civic_transparency.features.events.attendees.attendee_list import (
    IS_LISTED,
    list_member_ids_by_name,
)
from civic_transparency.features.events.rsvps import seats
from civic_transparency.features.events.schedule import get_event_status
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member


class StoredRsvp(ResponseModel):
    event_title: str
    event_starts_at: datetime
    name: str
    email: str | None
    status: str
    has_attended: bool
    created_at: datetime


def export_rsvps(session: Session, member: Member) -> list[StoredRsvp]:
    has_member_email = Rsvp.email == member.email if member.email else false()
    rows = session.execute(
        select(
            *Rsvp.__table__.columns,
            Event.title.label("event_title"),
            Event.starts_at.label("event_starts_at"),
        )
        .join(Event)
        .where(Event.chapter_id == member.chapter_id)
        .where((Rsvp.member_id == member.id) | has_member_email)
        .order_by(Event.starts_at)
    )
    return [StoredRsvp.model_validate(row) for row in rows]


def erase_rsvps(session: Session, member: Member, *, emails: list[str]) -> None:
    """Erase the RSVPs that are linked to member, use one of emails or have only member's name."""
    belongs_to_member = (
        (Rsvp.member_id == member.id) | Rsvp.email.in_(emails) | build_name_filter(session, member)
    )
    rows = session.execute(
        select(Rsvp, Event)
        .join(Event)
        .where(Event.chapter_id == member.chapter_id, belongs_to_member)
    ).all()
    for rsvp, event in rows:
        status = get_event_status(event)
        # An ongoing event can still be postponed, and an anonymous RSVP would then hold a seat.
        if status == "upcoming" or (status == "ongoing" and not rsvp.has_attended):
            rsvp.status, rsvp.has_attended = "cancelled", False
        seats.anonymize_rsvp(session, rsvp)
    for _, event in rows:
        seats.promote_waitlisted_rsvps(session, event)


def build_name_filter(session: Session, member: Member) -> ColumnElement[bool]:
    """Match the RSVPs that an admin added under member's name and that no member is linked to."""
    has_member = select(Member).where(Member.id == Rsvp.member_id, Member.status != "erased")
    unlinked_rsvps = session.execute(
        select(Rsvp.id, Rsvp.name)
        .join(Event)
        .where(Event.chapter_id == member.chapter_id, IS_LISTED)
        .where(Rsvp.email.is_(None), ~has_member.exists())
    )
    has_member_name = Rsvp.id.in_(
        [rsvp.id for rsvp in unlinked_rsvps if rsvp.name.casefold() == member.name.casefold()]
    )
    member_ids = list_member_ids_by_name(session, chapter_id=member.chapter_id, name=member.name)
    if member_ids == [member.id]:
        return has_member_name
    # A seat at an unfinished event may belong to another member with the same name, so it is
    # freed only when the last such member is erased.
    return has_member_name & (Event.ends_at <= get_current_time())


def erase_organizer(session: Session, *, member_id: int) -> None:
    session.execute(
        update(Event).filter_by(organizer_member_id=member_id).values(organizer_member_id=None)
    )


def unlink_rsvps(session: Session, *, member_id: int) -> None:
    """Turn the member's RSVPs into a visitor's."""
    session.execute(update(Rsvp).filter_by(member_id=member_id).values(member_id=None))


def purge_rsvps(database: Database, settings: Settings) -> None:
    """Anonymise RSVPs rsvp_retention_days after their event. The rows stay, for the counts."""
    cutoff = get_current_time() - timedelta(days=settings.rsvp_retention_days)
    is_expired = Rsvp.event_id.in_(select(Event.id).where(Event.ends_at <= cutoff))
    with database.begin_write() as session:
        session.execute(
            delete(VerificationCode).where(
                VerificationCode.purpose == "rsvp_cancellation",
                VerificationCode.subject_id.in_(select(Rsvp.id).where(is_expired, IS_LISTED)),
            )
        )
        seats.clear_rsvp_identities(session, is_expired, IS_LISTED)
