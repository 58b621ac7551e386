"""One change to many roster rows. Each action returns the number of rows that it altered."""

from collections.abc import Sequence
from typing import Any

from sqlalchemy import ColumnElement, delete, insert, literal, select, update
from sqlalchemy.orm import Session

from civic_transparency.features.members.editing import record_member_audit_entry, stop_member_mail
from civic_transparency.features.members.role_assignment import require_assignable_role
from civic_transparency.features.members.schemas import ApprovedStatus
from civic_transparency.features.members.tags import TagResolver, build_tag_filter
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.models.roster import MemberTag
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.access.records import get_record

# Join requests are approved or declined first, so a bulk action leaves them out.
IS_APPROVED = Member.status.in_(("active", "inactive"))


def update_members(
    session: Session, member_ids: list[int], condition: ColumnElement[bool], **values: Any
) -> Sequence[int]:
    """Set values and advance the version where condition holds. Return the changed ids."""
    statement = (
        update(Member)
        .where(Member.id.in_(member_ids), IS_APPROVED, condition)
        .values(version=Member.version + 1, **values)
    )
    return session.connection().scalars(statement.returning(Member.id)).all()


def add_tag(session: Session, member_ids: list[int], *, access: ChapterAccess, tag: str) -> int:
    [tag] = TagResolver(session, chapter_id=access.chapter_id).resolve_tags([tag])
    changed_ids = update_members(session, member_ids, ~build_tag_filter(tag))
    new_rows = select(Member.id, literal(tag)).where(Member.id.in_(changed_ids))
    session.execute(insert(MemberTag).from_select(["member_id", "name"], new_rows))
    # The summary omits the tag, which can be personal data.
    return record_change(session, access, changed_ids, "Added a tag")


def remove_tag(session: Session, member_ids: list[int], *, access: ChapterAccess, tag: str) -> int:
    changed_ids = update_members(session, member_ids, build_tag_filter(tag))
    session.execute(
        delete(MemberTag).filter_by(name=tag).where(MemberTag.member_id.in_(changed_ids))
    )
    return record_change(session, access, changed_ids, "Removed a tag")


def set_role(
    session: Session, member_ids: list[int], *, access: ChapterAccess, role_id: int
) -> int:
    role = get_record(session, MemberRole, role_id, chapter_id=access.chapter_id)
    require_assignable_role(access.account, role, field="member_role_id")
    changed_ids = update_members(
        session, member_ids, Member.member_role_id != role.id, member_role_id=role.id
    )
    return record_change(session, access, changed_ids, f"Set the role to {role.name}")


def set_status(
    session: Session, member_ids: list[int], *, access: ChapterAccess, status: ApprovedStatus
) -> int:
    changed_ids = update_members(session, member_ids, Member.status != status, status=status)
    if status == "active":
        role_ids = select(Member.member_role_id).where(Member.id.in_(changed_ids))
        for role in session.scalars(select(MemberRole).where(MemberRole.id.in_(role_ids))):
            require_assignable_role(access.account, role)
    else:
        stop_member_mail(session, member_ids=changed_ids)
    return record_change(session, access, changed_ids, f"Set the status to {status}")


def record_change(
    session: Session, access: ChapterAccess, changed_ids: Sequence[int], summary: str
) -> int:
    if changed_ids:
        summary += f" (members: {len(changed_ids):,})"
        record_member_audit_entry(session, access, verb="update", summary=summary)
    return len(changed_ids)
