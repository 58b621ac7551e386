"""Erasure of one chapter's roster rows. The anonymous rows stay, so past figures do not change."""

from collections.abc import Sequence
from datetime import timedelta

from sqlalchemy import delete, func, insert, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.classification import build_anonymous_values
from civic_transparency.core.clock import get_current_time
from civic_transparency.core.languages import SOURCE_LANGUAGE
from civic_transparency.features.members.editing import get_latest_email
from civic_transparency.features.members.identity import get_suppressed_hashes, hash_identities
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.members import Member, MemberSuppression
from civic_transparency.models.roster import MemberTag
from civic_transparency.services.compaction import request_compaction
from civic_transparency.services.mail.preferences import select_opted_out_emails

# A removal within this time of adding, importing or approving a member corrects a mistake.
MISTAKEN_ENTRY_PERIOD = timedelta(days=7)


def list_member_emails(session: Session, members: Sequence[Member]) -> list[str]:
    """Return members' current emails, and each previous one that no other member has now."""
    previous_emails = {email for member in members for email in member.previous_emails}
    taken_emails = session.scalars(
        select(Member.email)
        .filter_by(chapter_id=members[0].chapter_id)
        .where(Member.email.in_(previous_emails))
    )
    current_emails = [member.email for member in members if member.email]
    return [*current_emails, *previous_emails.difference(taken_emails)]


def list_opted_out_members(session: Session, members: Sequence[Member]) -> list[Member]:
    opted_out_emails = set(session.scalars(select_opted_out_emails(members[0].chapter_id)))
    return [member for member in members if get_latest_email(member) in opted_out_emails]


def suppress_members(session: Session, members: Sequence[Member]) -> None:
    """Make imports skip members under their current details and every previous one."""
    if not members:
        return
    chapter = session.get_one(Chapter, members[0].chapter_id)
    hashes: set[str] = set()
    for email in list_member_emails(session, members):
        hashes |= hash_identities(chapter.suppression_salt, name="", email=email, phone=None)
    for member in members:
        previous_pairs = [(name, phone) for name, phone in member.previous_names_and_phones]
        for name, phone in [(member.name, member.phone), *previous_pairs]:
            hashes |= hash_identities(chapter.suppression_salt, name=name, email=None, phone=phone)
    if new_hashes := hashes - get_suppressed_hashes(session, chapter_id=chapter.id):
        session.execute(
            insert(MemberSuppression),
            [{"chapter_id": chapter.id, "identity_hash": new_hash} for new_hash in new_hashes],
        )


def clear_mistaken_join_dates(session: Session, *, member_ids: list[int]) -> None:
    """Exclude from the join counts the members who were listed within MISTAKEN_ENTRY_PERIOD."""
    listed_at = func.coalesce(Member.answered_at, Member.created_at)
    session.execute(
        update(Member)
        .where(Member.id.in_(member_ids), listed_at >= get_current_time() - MISTAKEN_ENTRY_PERIOD)
        .values(joined_at=None)
        .execution_options(synchronize_session=False)
    )


def erase_join_codes(session: Session, members: Sequence[Member]) -> None:
    session.execute(
        delete(VerificationCode)
        .filter_by(purpose="join_request", chapter_id=members[0].chapter_id)
        .where(VerificationCode.email.in_(list_member_emails(session, members)))
    )


def erase_roster_rows(session: Session, *, member_ids: list[int]) -> None:
    """Member objects that session has loaded keep their earlier values."""
    request_compaction(session)
    session.execute(delete(MemberTag).where(MemberTag.member_id.in_(member_ids)))
    session.execute(
        delete(VerificationCode)
        .filter_by(purpose="membership")
        .where(VerificationCode.subject_id.in_(member_ids))
    )
    session.execute(
        update(Member)
        .where(Member.id.in_(member_ids))
        .values(build_anonymous_values(Member.__table__))
        .values(member_role_id=None, last_active=None, consented_at=None, notice_version=None)
        .values(consent_language=None, language=SOURCE_LANGUAGE)
        .values(status="erased", erased_at=get_current_time())
        .execution_options(synchronize_session=False)
    )
