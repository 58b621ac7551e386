"""Join requests without an email. Nothing verifies their phone, so an admin vets each one.

Every submission creates its own row, and its private code reaches only that row's status. The
membership link, which shows stored data, is sent to the phone by an admin.
"""

from collections import defaultdict
from collections.abc import Sequence
from datetime import timedelta

from sqlalchemy import and_, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError
from civic_transparency.features.members.identity import is_same_name
from civic_transparency.features.members.schemas import JoinStatus
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.members import Member
from civic_transparency.services.codes.verification import get_valid_code
from civic_transparency.services.organizers import has_organizer

REQUEST_RETENTION = timedelta(days=30)
IS_UNVERIFIED = and_(
    Member.status == "pending", Member.email.is_(None), Member.requested_at.is_not(None)
)


def get_request(session: Session, secret: str) -> Member:
    code = get_valid_code(session, purpose="join_status", secret=secret)
    return session.get_one(Member, code.subject_id)


def build_status(session: Session, member: Member) -> JoinStatus:
    chapter = session.get_one(Chapter, member.chapter_id)
    is_pending = member.status == "pending"
    return JoinStatus(
        chapter_name=chapter.name,
        chapter_slug=chapter.slug,
        has_organizer=has_organizer(session, chapter_id=chapter.id),
        status={"pending": "pending", "erased": "closed"}.get(member.status, "approved"),
        name=member.name if is_pending else None,
        phone=member.phone if is_pending else None,
    )


def list_expired_requests(session: Session) -> Sequence[Member]:
    cutoff = get_current_time() - REQUEST_RETENTION
    return session.scalars(select(Member).where(IS_UNVERIFIED, Member.requested_at <= cutoff)).all()


def list_repeated_requests(session: Session, members: Sequence[Member]) -> list[Member]:
    """Return the unanswered requests with the name and phone of an approved one of members."""
    names_by_phone = defaultdict(list)
    for member in members:
        if member.status != "pending":
            names_by_phone[member.phone].append(member.name)
    statement = select(Member).filter_by(chapter_id=members[0].chapter_id).where(IS_UNVERIFIED)
    return [
        request
        for request in session.scalars(statement)
        if any(is_same_name(request.name, name) for name in names_by_phone[request.phone])
    ]


def require_unlisted(session: Session, member: Member) -> None:
    """Refuse to approve a member without an email if an approved one has their name and phone."""
    listed_names = session.scalars(
        select(Member.name)
        .filter_by(chapter_id=member.chapter_id, phone=member.phone)
        .where(Member.status != "pending")
    )
    if any(is_same_name(member.name, name) for name in listed_names):
        raise ConflictError(
            f"{member.name} would be on the roster twice with the same number, so nobody was "
            "approved. Decline the extra request."
        )
