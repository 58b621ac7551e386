"""Export, erasure and retention of RSVPs. Past counts stay; future seats are freed."""

from collections import defaultdict
from collections.abc import Sequence
from datetime import datetime, timedelta

from sqlalchemy import ColumnElement, delete, false, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.settings import Settings
from civic_transparency.features.events.attendees.attendee_list import IS_LISTED
from civic_transparency.features.events.rsvps import phone_rsvps, seats
from civic_transparency.features.events.schedule import get_event_status
from civic_transparency.features.members.identity import is_name_variant
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member

UNANSWERED_REQUEST_RETENTION = timedelta(days=30)


class StoredRsvp(ResponseModel):
    event_title: str
    event_starts_at: datetime
    name: str
    email: str | None
    phone: str | None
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


def erase_rsvps(session: Session, members: Sequence[Member], *, emails: list[str]) -> None:
    """Erase the RSVPs that are linked to members, or have one of emails, or their phone or name."""
    chapter_id = members[0].chapter_id
    belongs_to_members = Rsvp.event_id.in_(select(Event.id).filter_by(chapter_id=chapter_id)) & (
        Rsvp.member_id.in_([member.id for member in members])
        | Rsvp.email.in_(emails)
        | build_phone_filter(session, members)
        | build_name_filter(session, members)
    )
    events = session.scalars(
        select(Event).where(Event.id.in_(select(Rsvp.event_id).where(belongs_to_members)))
    ).all()
    upcoming_ids = [event.id for event in events if get_event_status(event) == "upcoming"]
    ongoing_ids = [event.id for event in events if get_event_status(event) == "ongoing"]
    # An ongoing event can still be postponed, and an anonymous RSVP would then hold a seat.
    holds_seat = Rsvp.event_id.in_(upcoming_ids) | (
        Rsvp.event_id.in_(ongoing_ids) & ~Rsvp.has_attended
    )
    session.execute(
        update(Rsvp)
        .where(belongs_to_members, holds_seat | (Rsvp.status == "pending"))
        .values(status="cancelled", has_attended=False)
    )
    anonymize_rsvps(session, belongs_to_members)
    for event in events:
        seats.promote_waitlisted_rsvps(session, event)


def build_phone_filter(session: Session, members: Sequence[Member]) -> ColumnElement[bool]:
    """Match the unlinked RSVPs without an email under a name and phone that a member has or had.

    Families share phones, so a number alone matches nothing. A pending member's is not vetted.
    """
    names_by_phone = defaultdict(list)
    for member in members:
        if member.status != "pending":
            names_by_phone[member.phone].append(member.name)
            for name, phone in member.previous_names_and_phones:
                names_by_phone[phone].append(name)
    rsvps = session.execute(
        select(Rsvp.id, Rsvp.name, Rsvp.phone)
        .join(Event)
        .where(Event.chapter_id == members[0].chapter_id, Rsvp.phone.is_not(None))
        .where(Rsvp.email.is_(None), Rsvp.member_id.is_(None))
    )
    return Rsvp.id.in_(
        [
            rsvp.id
            for rsvp in rsvps
            if any(is_name_variant(rsvp.name, name) for name in names_by_phone[rsvp.phone])
        ]
    )


def build_name_filter(session: Session, members: Sequence[Member]) -> ColumnElement[bool]:
    """Match the RSVPs that an admin added under a member's name and that no member is linked to."""
    chapter_id = members[0].chapter_id
    has_member = select(Member).where(Member.id == Rsvp.member_id, Member.status != "erased")
    unlinked_rsvps = session.execute(
        select(Rsvp.id, Rsvp.name, (Event.ends_at <= get_current_time()).label("is_finished"))
        .join(Event)
        .where(Event.chapter_id == chapter_id, IS_LISTED)
        .where(Rsvp.email.is_(None), Rsvp.phone.is_(None), ~has_member.exists())
    )
    # Anyone can ask to join under any name.
    names = {member.name.casefold() for member in members if member.status != "pending"}
    named_rsvps = [rsvp for rsvp in unlinked_rsvps if rsvp.name.casefold() in names]
    if not named_rsvps:
        return false()
    other_names = session.scalars(
        select(Member.name)
        .filter_by(chapter_id=chapter_id)
        .where(Member.id.not_in([member.id for member in members]))
    )
    # A seat at an unfinished event may belong to another member with the same name, so it is
    # freed only when the last such member is erased.
    unshared_names = names - {name.casefold() for name in other_names}
    return Rsvp.id.in_(
        [
            rsvp.id
            for rsvp in named_rsvps
            if rsvp.is_finished or rsvp.name.casefold() in unshared_names
        ]
    )


def anonymize_rsvps(session: Session, *conditions: ColumnElement[bool]) -> None:
    """Delete the people's details and codes. status and has_attended stay, for the counts."""
    session.execute(
        delete(VerificationCode).where(
            VerificationCode.purpose == "rsvp_cancellation",
            VerificationCode.subject_id.in_(select(Rsvp.id).where(*conditions)),
        )
    )
    seats.clear_rsvp_identities(session, *conditions)


def erase_organizers(session: Session, *, member_ids: list[int]) -> None:
    session.execute(
        update(Event)
        .where(Event.organizer_member_id.in_(member_ids))
        .values(organizer_member_id=None)
    )


def unlink_rsvps(session: Session, *, member_ids: list[int]) -> None:
    """Turn the members' RSVPs into visitors'."""
    session.execute(update(Rsvp).where(Rsvp.member_id.in_(member_ids)).values(member_id=None))


def purge_rsvps(database: Database, settings: Settings) -> None:
    """Anonymise RSVPs rsvp_retention_days after their event. The rows stay, for the counts."""
    cutoff = get_current_time() - timedelta(days=settings.rsvp_retention_days)
    is_expired = Rsvp.event_id.in_(select(Event.id).where(Event.ends_at <= cutoff))
    request_cutoff = max(cutoff, get_current_time() - UNANSWERED_REQUEST_RETENTION)
    unanswered_ids = (
        select(Rsvp.id).join(Event).where(Rsvp.status == "pending", Event.ends_at <= request_cutoff)
    )
    with database.begin_write() as session:
        phone_rsvps.decline_requests(session, session.scalars(unanswered_ids).all())
        anonymize_rsvps(session, is_expired, IS_LISTED)
