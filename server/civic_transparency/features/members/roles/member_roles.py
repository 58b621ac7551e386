from collections.abc import Sequence

from sqlalchemy import ColumnElement, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import PermissionDeniedError
from civic_transparency.features.members.roles.schemas import (
    MemberRoleCreate,
    MemberRoleSummary,
    MemberRoleUpdate,
)
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.roles import (
    format_permissions,
    require_deletable_role,
    require_unused_name,
)
from civic_transparency.services.audit import record_chapter_action


def list_roles(session: Session, *filters: ColumnElement[bool]) -> list[MemberRoleSummary]:
    # Erasure clears member_role_id, so erased members are not counted.
    user_count = select(func.count()).where(Member.member_role_id == MemberRole.id)
    rows = session.execute(
        select(MemberRole.__table__, user_count.label("user_count"))
        .where(*filters)
        .order_by(MemberRole.id)
    )
    return [MemberRoleSummary.model_validate(row) for row in rows]


def list_chapter_roles(session: Session, *, chapter_id: int) -> list[MemberRoleSummary]:
    return list_roles(session, MemberRole.chapter_id == chapter_id)


def get_role_summary(session: Session, role: MemberRole) -> MemberRoleSummary:
    session.flush()
    [summary] = list_roles(session, MemberRole.id == role.id)
    return summary


def create_role(
    session: Session, *, access: ChapterAccess, values: MemberRoleCreate
) -> MemberRoleSummary:
    require_grantable_permissions(access, values.permissions, current_permissions=[])
    other_names = select(MemberRole.name).filter_by(chapter_id=access.chapter_id)
    require_unused_name(values.name, other_names=session.scalars(other_names))
    role = MemberRole(chapter_id=access.chapter_id, **values.model_dump())
    session.add(role)
    record_chapter_action(
        session,
        access,
        action="member_role.create",
        summary=f"Created the member role {role.name} with {format_permissions(role.permissions)}",
    )
    return get_role_summary(session, role)


def update_role(
    session: Session, *, access: ChapterAccess, role_id: int, values: MemberRoleUpdate
) -> MemberRoleSummary:
    role = get_record(session, MemberRole, role_id, chapter_id=access.chapter_id)
    role.advance_version(expected_version=values.version)
    require_grantable_permissions(access, values.permissions, current_permissions=role.permissions)
    other_names = select(MemberRole.name).where(
        MemberRole.chapter_id == access.chapter_id, MemberRole.id != role.id
    )
    require_unused_name(values.name, other_names=session.scalars(other_names))
    role.name = values.name
    role.description = values.description
    role.permissions = list(values.permissions)
    record_chapter_action(
        session,
        access,
        action="member_role.update",
        summary=f"Saved the member role {role.name} with {format_permissions(role.permissions)}",
    )
    return get_role_summary(session, role)


def delete_role(session: Session, *, access: ChapterAccess, role_id: int) -> None:
    role = get_record(session, MemberRole, role_id, chapter_id=access.chapter_id)
    user_count = get_role_summary(session, role).user_count
    require_deletable_role(
        is_default=role.is_default, holder_count=user_count, holder_noun="member"
    )
    session.delete(role)
    record_chapter_action(
        session, access, action="member_role.delete", summary=f"Deleted the member role {role.name}"
    )


def require_grantable_permissions(
    access: ChapterAccess, permissions: Sequence[str], *, current_permissions: Sequence[str]
) -> None:
    """manage_attendees reveals attendees' names, so adding it requires access to attendees."""
    is_granted = "manage_attendees" in set(permissions) - set(current_permissions)
    if is_granted and not access.account.has_permission("manage_events", "view_attendees"):
        raise PermissionDeniedError(
            "Only an admin who may see attendees can let members mark attendance.",
            field="permissions",
        )
