"""Authentication of members, who have no account, by the code of their membership link."""

from sqlalchemy import Update, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.access.permissions import MemberPermission
from civic_transparency.services.codes.verification import InvalidCodeError, get_valid_code


def authenticate_member(session: Session, secret: str) -> Member:
    """Return the member whose current email, or else phone, got secret. The code stays valid."""
    code = get_valid_code(session, purpose="membership", secret=secret)
    member = session.get_one(Member, code.subject_id)
    if (member.email or "") != code.email:
        raise InvalidCodeError
    return member


def has_member_permission(session: Session, member: Member, permission: MemberPermission) -> bool:
    return (
        member.status == "active"
        and permission in session.get_one(MemberRole, member.member_role_id).permissions
    )


def record_member_activity(session: Session, *, chapter_id: int, email: str) -> None:
    """Set last_active of the chapter's member with email, if there is one."""
    session.execute(build_activity_update().filter_by(chapter_id=chapter_id, email=email))


def record_member_activity_by_id(session: Session, *, member_id: int) -> None:
    session.execute(build_activity_update().filter_by(id=member_id))


def build_activity_update() -> Update:
    # Without is_private, every RSVP would invalidate the cached directory and totals.
    return update(Member).values(last_active=get_current_time()).execution_options(is_private=True)
