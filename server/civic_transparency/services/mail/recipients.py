from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.access.permissions import MemberPermission


def list_member_emails(
    session: Session, *, chapter_id: int, permission: MemberPermission
) -> list[str]:
    """Return the addresses of the chapter's active members whose role holds permission."""
    roles = session.scalars(select(MemberRole).where(MemberRole.chapter_id == chapter_id))
    role_ids = [role.id for role in roles if permission in role.permissions]
    emails = session.scalars(
        select(Member.email).where(Member.member_role_id.in_(role_ids), Member.status == "active")
    )
    return [email for email in emails if email]
