"""An event's attendee list, and an admin's additions and removals."""

from collections.abc import Sequence
from typing import Any

from sqlalchemy import Select, case, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError, NotFoundError
from civic_transparency.core.languages import use_language
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.core.translation import gettext
from civic_transparency.features.events import mails
from civic_transparency.features.events.attendees.schemas import (
    AttendanceSheet,
    Attendee,
    AttendeeName,
    AttendeeQuery,
    RsvpDecisionReceipt,
    RsvpDecisionRequest,
)
from civic_transparency.features.events.icalendar import advance_calendar_sequence
from civic_transparency.features.events.mail_kinds import RSVP_NOTICE
from civic_transparency.features.events.rsvps import phone_rsvps, seats
from civic_transparency.features.events.schedule import get_event_status
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member
from civic_transparency.services.mail.outbox import enqueue_mail

# Cancelled and erased RSVPs are anonymous rows, kept only for the counts.
IS_LISTED = Rsvp.anonymized_at.is_(None)


def select_attendees(event: Event, query: AttendeeQuery) -> Select[*tuple[Any, ...]]:
    """Select confirmed RSVPs by name, then the waiting list and pending requests by age."""
    row_number = func.row_number().over(partition_by=Rsvp.status, order_by=Rsvp.id)
    position = case((Rsvp.status == "waitlisted", row_number)).label("position")
    # An RSVP that attendance confirms keeps its index, so that rows do not move between two taps.
    is_queued = (Rsvp.status != "confirmed") | Rsvp.is_confirmed_by_attendance
    sort_key = case((is_queued, Rsvp.id), else_=0).label("sort_key")
    rsvps = select(Rsvp, position, sort_key).where(Rsvp.event_id == event.id, IS_LISTED).subquery()
    statement = select(rsvps).where(build_search_filter(rsvps.c.search_text, query.search))
    if query.status:
        statement = statement.where(rsvps.c.status == query.status)
    return statement.order_by(rsvps.c.sort_key, rsvps.c.search_text, rsvps.c.id)


def list_attendee_page(session: Session, event: Event, query: AttendeeQuery) -> Page[Attendee]:
    rows, total_count = fetch_page_rows(session, select_attendees(event, query), query)
    return Page(items=[Attendee.model_validate(row) for row in rows], total_count=total_count)


def list_all_attendees(session: Session, event: Event) -> list[Attendee]:
    rows = session.execute(select_attendees(event, AttendeeQuery()))
    return [Attendee.model_validate(row) for row in rows]


def build_attendance_sheet(session: Session, event: Event) -> AttendanceSheet:
    rows = session.execute(select_attendees(event, AttendeeQuery()))
    return AttendanceSheet(
        event_id=event.id,
        title=event.title,
        starts_at=event.starts_at,
        attendees=[AttendeeName.model_validate(row) for row in rows],
    )


def get_listed_rsvp(session: Session, *, rsvp_id: int, event_ids: Sequence[int]) -> Rsvp:
    rsvp = session.scalar(
        select(Rsvp).where(Rsvp.id == rsvp_id, Rsvp.event_id.in_(event_ids), IS_LISTED)
    )
    if rsvp is None:
        raise NotFoundError(gettext("This person is no longer on the attendee list."))
    return rsvp


def add_attendee(session: Session, event: Event, *, name: str) -> Rsvp:
    """Add a person who has no email. This stays possible after the start, for walk-ins."""
    require_not_cancelled(event)
    if event.is_draft:
        raise ConflictError("This event is a draft. Publish it first.")
    member_id = find_member_id_by_name(session, event, name)
    return seats.create_rsvp(session, event, name=name, email=None, member_id=member_id)


def find_member_id_by_name(session: Session, event: Event, name: str) -> int | None:
    """If several members have name, an RSVP stays unlinked and erasure matches it by name."""
    members = session.execute(
        select(Member.id, Member.name)
        .filter_by(chapter_id=event.chapter_id)
        # Anyone can ask to join under any name, and must not obtain that person's RSVPs.
        .where(build_search_filter(Member.search_text, name), Member.status != "pending")
    )
    # Compared in Python, because SQLite folds only ASCII case.
    member_ids = [member.id for member in members if member.name.casefold() == name.casefold()]
    return member_ids[0] if len(member_ids) == 1 else None


def rename_attendee(session: Session, event: Event, rsvp: Rsvp, *, name: str) -> None:
    rsvp.name = name
    if not (rsvp.member_id or rsvp.email or rsvp.phone):
        rsvp.member_id = find_member_id_by_name(session, event, name)


def decide_requests(
    session: Session, event: Event, request: RsvpDecisionRequest
) -> RsvpDecisionReceipt:
    """Confirm the pending RSVPs among request.rsvp_ids, the oldest first, or decline them."""
    statement = select(Rsvp).filter_by(event_id=event.id, status="pending").order_by(Rsvp.id)
    rsvps = session.scalars(statement.where(Rsvp.id.in_(request.rsvp_ids), IS_LISTED)).all()
    if request.decision == "decline":
        phone_rsvps.decline_requests(session, [rsvp.id for rsvp in rsvps])
        return RsvpDecisionReceipt(declined_count=len(rsvps))
    require_not_cancelled(event)
    statuses = [phone_rsvps.admit_request(session, event, rsvp).status for rsvp in rsvps]
    return RsvpDecisionReceipt(
        confirmed_count=statuses.count("confirmed"), waitlisted_count=statuses.count("waitlisted")
    )


def remove_attendee(session: Session, event: Event, rsvp: Rsvp) -> None:
    email, language = rsvp.email, rsvp.language
    seats.release_rsvp(session, event, rsvp)
    if email and get_event_status(event) == "upcoming":
        advance_calendar_sequence(event)
        with use_language(language):
            content = mails.build_removal_notice(session, event)
        enqueue_mail(
            session,
            RSVP_NOTICE,
            recipient=email,
            source_id=event.id,
            content=content,
            chapter_id=event.chapter_id,
        )


def require_not_cancelled(event: Event) -> None:
    if event.cancelled_at:
        raise ConflictError(gettext("This event is cancelled."))
