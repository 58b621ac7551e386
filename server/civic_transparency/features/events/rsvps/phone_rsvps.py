"""RSVPs with a phone number and no email, and an organiser's decisions on them.

Requests under one name and number share one row, and each has a private code. A code shows only
the name that was sent with it, and cancels the row only if no other request depends on it.
"""

from collections.abc import Sequence

from sqlalchemy import delete, false, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.languages import get_language
from civic_transparency.features.events.rsvps import seats
from civic_transparency.features.members.identity import is_same_name
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Event, Rsvp, RsvpStatus
from civic_transparency.models.members import Member
from civic_transparency.services.codes.public_forms import NOTICE_VERSION
from civic_transparency.services.codes.unverified import EmailOrPhoneForm, issue_private_code
from civic_transparency.services.codes.verification import anonymize_codes

IS_CANCELLATION_CODE = VerificationCode.purpose == "rsvp_cancellation"


def store_request(session: Session, event: Event, form: EmailOrPhoneForm) -> str:
    """Return the secret of the request's private code."""
    rsvp = Rsvp(
        event_id=event.id,
        # A limited event's request waits even if the person has a seat, which it must not reveal.
        status="pending" if event.max_attendees else "confirmed",
        name=form.name,
        phone=form.phone,
        member_id=find_member_id(session, event, form),
        consented_at=get_current_time(),
        notice_version=NOTICE_VERSION,
        consent_language=get_language(),
        language=get_language(),
    )
    rsvp = find_same_person(session, rsvp, statuses=[rsvp.status]) or rsvp
    session.add(rsvp)
    session.flush()
    return issue_private_code(
        session,
        purpose="rsvp_cancellation",
        subject_id=rsvp.id,
        chapter_id=event.chapter_id,
        payload={"name": form.name},
    )


def find_member_id(session: Session, event: Event, form: EmailOrPhoneForm) -> int | None:
    """A pending member is never matched, since anyone can ask to join under any number."""
    members = session.execute(
        select(Member.id, Member.name)
        .filter_by(chapter_id=event.chapter_id, phone=form.phone)
        .where(Member.status != "pending")
    )
    member_ids = [member.id for member in members if is_same_name(member.name, form.name)]
    return member_ids[0] if len(member_ids) == 1 else None


def find_same_person(session: Session, rsvp: Rsvp, *, statuses: list[RsvpStatus]) -> Rsvp | None:
    is_same_member = Rsvp.member_id == rsvp.member_id if rsvp.member_id else false()
    candidates = session.scalars(
        select(Rsvp)
        .where(Rsvp.event_id == rsvp.event_id, Rsvp.status.in_(statuses))
        .where((Rsvp.phone == rsvp.phone) | is_same_member, ~Rsvp.is_roster_check_in)
    )
    for candidate in candidates.all():
        has_same_name = is_same_name(candidate.name, rsvp.name)
        if has_same_name or (rsvp.member_id and candidate.member_id == rsvp.member_id):
            return candidate
    return None


def withdraw_request(session: Session, event: Event, rsvp: Rsvp, code: VerificationCode) -> None:
    anonymize_codes(session, VerificationCode.id == code.id)
    other_code_id = session.scalar(
        select(VerificationCode.id)
        .where(seats.build_code_filter(rsvp), VerificationCode.used_at.is_(None))
        .limit(1)
    )
    # Any other row was confirmed by mail or added by an admin.
    is_phone_only = rsvp.phone and not rsvp.email
    if is_phone_only and other_code_id is None:
        seats.release_rsvp(session, event, rsvp)


def admit_request(session: Session, event: Event, rsvp: Rsvp) -> Rsvp:
    """Give a pending RSVP a seat or a position. Return the row that now stands for the person."""
    admitted_rsvp = find_same_person(session, rsvp, statuses=["confirmed", "waitlisted"])
    if admitted_rsvp is None:
        rsvp.status = seats.get_admission_status(session, event)
        rsvp.latest_notice = "seat" if rsvp.status == "confirmed" else rsvp.latest_notice
        return rsvp
    session.execute(
        update(VerificationCode)
        .where(IS_CANCELLATION_CODE, VerificationCode.subject_id == rsvp.id)
        .values(subject_id=admitted_rsvp.id)
    )
    session.execute(delete(Rsvp).filter_by(id=rsvp.id))
    return admitted_rsvp


def decline_requests(session: Session, rsvp_ids: Sequence[int]) -> None:
    anonymize_codes(session, IS_CANCELLATION_CODE & VerificationCode.subject_id.in_(rsvp_ids))
    session.execute(update(Rsvp).where(Rsvp.id.in_(rsvp_ids)).values(status="cancelled"))
    seats.clear_rsvp_identities(session, Rsvp.id.in_(rsvp_ids))
