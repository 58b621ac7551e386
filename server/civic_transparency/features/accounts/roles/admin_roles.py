from sqlalchemy import ColumnElement, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.features.accounts.roles.schemas import (
    AdminRoleCreate,
    AdminRoleSummary,
    AdminRoleUpdate,
)
from civic_transparency.models.accounts import Account, AdminNomination, AdminRole
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.roles import (
    format_permissions,
    require_deletable_role,
    require_unused_name,
)
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry


def list_roles(session: Session, *filters: ColumnElement[bool]) -> list[AdminRoleSummary]:
    assigned_count = select(func.count()).where(Account.admin_role_id == AdminRole.id)
    rows = session.execute(
        select(AdminRole.__table__, assigned_count.label("assigned_count"))
        .where(*filters)
        .order_by(AdminRole.id)
    )
    return [AdminRoleSummary.model_validate(row) for row in rows]


def get_role_summary(session: Session, role: AdminRole) -> AdminRoleSummary:
    session.flush()
    [summary] = list_roles(session, AdminRole.id == role.id)
    return summary


def create_role(
    session: Session, *, actor: SignedInAccount, values: AdminRoleCreate
) -> AdminRoleSummary:
    require_unused_name(values.name, other_names=session.scalars(select(AdminRole.name)))
    role = AdminRole(**values.model_dump())
    session.add(role)
    summary = f"Created the admin role {role.name} with {format_permissions(role.permissions)}"
    record_audit_entry(session, actor, action="admin_role.create", summary=summary)
    return get_role_summary(session, role)


def update_role(
    session: Session, *, actor: SignedInAccount, role_id: int, values: AdminRoleUpdate
) -> AdminRoleSummary:
    role = get_record(session, AdminRole, role_id)
    role.advance_version(expected_version=values.version)
    other_names = session.scalars(select(AdminRole.name).where(AdminRole.id != role.id))
    require_unused_name(values.name, other_names=other_names)
    role.name = values.name
    role.description = values.description
    role.permissions = list(values.permissions)
    summary = f"Saved the admin role {role.name} with {format_permissions(role.permissions)}"
    record_audit_entry(session, actor, action="admin_role.update", summary=summary)
    return get_role_summary(session, role)


def delete_role(session: Session, *, actor: SignedInAccount, role_id: int) -> None:
    role = get_record(session, AdminRole, role_id)
    assigned_count = get_role_summary(session, role).assigned_count
    require_deletable_role(
        is_default=role.is_default, holder_count=assigned_count, holder_noun="admin"
    )
    if session.scalar(select(AdminNomination.id).filter_by(admin_role_id=role.id)):
        raise ConflictError("Someone is nominated for this role. Decide that nomination first.")
    session.delete(role)
    summary = f"Deleted the admin role {role.name}"
    record_audit_entry(session, actor, action="admin_role.delete", summary=summary)
