"""Erasure of a roster row. The anonymous row stays, so that past figures do not change."""

from datetime import timedelta

from sqlalchemy import delete, update
from sqlalchemy.orm import Session

from civic_transparency.core.classification import build_anonymous_values
from civic_transparency.core.clock import get_current_time
from civic_transparency.features.members.identity import add_suppression, find_member_by_email
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.members import Member
from civic_transparency.services.codes.verification import revoke_codes
from civic_transparency.services.compaction import request_compaction

# A removal within this time of adding, importing or approving a member corrects a mistake.
MISTAKEN_ENTRY_PERIOD = timedelta(days=7)


def list_member_emails(session: Session, member: Member) -> list[str]:
    """Return member's current email, and each previous one that no other member has now."""
    previous_emails = [
        email
        for email in member.previous_emails
        if not find_member_by_email(session, chapter_id=member.chapter_id, email=email)
    ]
    return [member.email, *previous_emails] if member.email else previous_emails


def suppress_member(session: Session, member: Member) -> None:
    """Make imports skip member under their current details and every previous one."""
    emails = [member.email, *list_member_emails(session, member)]
    details = {(member.name, email, member.phone) for email in emails}
    details |= {(name, None, phone) for name, phone in member.previous_names_and_phones}
    for name, email, phone in details:
        add_suppression(session, chapter_id=member.chapter_id, name=name, email=email, phone=phone)


def clear_mistaken_join_date(member: Member) -> None:
    """Exclude member from the join counts if they were listed within MISTAKEN_ENTRY_PERIOD."""
    listed_at = member.answered_at or member.created_at
    if get_current_time() - listed_at <= MISTAKEN_ENTRY_PERIOD:
        member.joined_at = None


def erase_join_codes(session: Session, member: Member) -> None:
    session.execute(
        delete(VerificationCode)
        .filter_by(purpose="join_request", chapter_id=member.chapter_id)
        .where(VerificationCode.email.in_(list_member_emails(session, member)))
    )


def erase_roster_row(session: Session, member: Member) -> None:
    request_compaction(session)
    revoke_codes(session, "membership", subject_id=member.id)
    session.execute(
        update(Member)
        .filter_by(id=member.id)
        .values(build_anonymous_values(Member.__table__))
        .values(member_role_id=None, last_active=None, consented_at=None, notice_version=None)
        .values(status="erased", erased_at=get_current_time())
    )
