from dataclasses import dataclass

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.languages import SOURCE_LANGUAGE
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.access.permissions import MemberPermission


@dataclass(frozen=True)
class Recipient:
    """What differs between the copies of one mail."""

    email: str
    member_id: int | None = None
    verification_code_id: int | None = None
    mail_preference_id: int | None = None
    language: str = SOURCE_LANGUAGE


def list_member_recipients(
    session: Session, *, chapter_id: int, permission: MemberPermission
) -> list[Recipient]:
    """Return the chapter's active members who have an email and whose role holds permission."""
    roles = session.scalars(select(MemberRole).where(MemberRole.chapter_id == chapter_id))
    role_ids = [role.id for role in roles if permission in role.permissions]
    members = session.execute(
        select(Member.id, Member.email, Member.language).where(
            Member.member_role_id.in_(role_ids), Member.status == "active"
        )
    )
    return [
        Recipient(member.email, member_id=member.id, language=member.language)
        for member in members
        if member.email
    ]
