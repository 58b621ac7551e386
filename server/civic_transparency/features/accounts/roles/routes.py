from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.accounts.roles import admin_roles
from civic_transparency.features.accounts.roles.schemas import (
    AdminRoleCreate,
    AdminRoleSummary,
    AdminRoleUpdate,
)
from civic_transparency.services.access.dependencies import RoleManager

router = APIRouter(prefix="/admin", tags=["roles"])


@router.get("/roles")
def list_admin_roles(
    _actor: RoleManager, database: DatabaseDep
) -> Envelope[list[AdminRoleSummary]]:
    with database.begin_read() as session:
        return Envelope(data=admin_roles.list_roles(session))


@router.post("/roles")
@idempotent
def create_admin_role(
    values: AdminRoleCreate, actor: RoleManager, database: DatabaseDep
) -> Envelope[AdminRoleSummary]:
    with database.begin_write() as session:
        return Envelope(data=admin_roles.create_role(session, actor=actor, values=values))


@router.put("/roles/{role_id}")
def update_admin_role(
    role_id: RecordId, values: AdminRoleUpdate, actor: RoleManager, database: DatabaseDep
) -> Envelope[AdminRoleSummary]:
    with (
        database.begin_write() as session,
        attach_current_record(session, admin_roles.get_role_summary),
    ):
        role = admin_roles.update_role(session, actor=actor, role_id=role_id, values=values)
    return Envelope(data=role)


@router.delete("/roles/{role_id}")
def delete_admin_role(
    role_id: RecordId, actor: RoleManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        admin_roles.delete_role(session, actor=actor, role_id=role_id)
    return Envelope(data=None)
