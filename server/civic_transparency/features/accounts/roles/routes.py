from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.accounts.roles import admin_roles
from civic_transparency.features.accounts.roles.schemas import (
    AdminRoleCreate,
    AdminRoleSummary,
    AdminRoleUpdate,
    MemberRoleCreate,
    MemberRoleSummary,
    MemberRoleUpdate,
)
from civic_transparency.features.members.roles import member_roles
from civic_transparency.services.access.dependencies import RoleManager, RosterManager

router = APIRouter(prefix="/admin", tags=["roles"])


@router.get("/roles")
def list_admin_roles(
    _actor: RoleManager, database: DatabaseDep
) -> Envelope[list[AdminRoleSummary]]:
    with database.begin_read() as session:
        return Envelope(data=admin_roles.list_roles(session))


@router.post("/roles")
def create_admin_role(
    values: AdminRoleCreate, actor: RoleManager, database: DatabaseDep
) -> Envelope[AdminRoleSummary]:
    with database.begin_write() as session:
        return Envelope(data=admin_roles.create_role(session, actor=actor, values=values))


@router.put("/roles/{role_id}")
def update_admin_role(
    role_id: RecordId, values: AdminRoleUpdate, actor: RoleManager, database: DatabaseDep
) -> Envelope[AdminRoleSummary]:
    with database.begin_write() as session:
        role = admin_roles.update_role(session, actor=actor, role_id=role_id, values=values)
    return Envelope(data=role)


@router.delete("/roles/{role_id}")
def delete_admin_role(
    role_id: RecordId, actor: RoleManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        admin_roles.delete_role(session, actor=actor, role_id=role_id)
    return Envelope(data=None)


@router.get("/chapters/{chapter_id}/member-roles")
def list_member_roles(
    access: RosterManager, database: DatabaseDep
) -> Envelope[list[MemberRoleSummary]]:
    with database.begin_read() as session:
        return Envelope(data=member_roles.list_chapter_roles(session, chapter_id=access.chapter_id))


@router.post("/chapters/{chapter_id}/member-roles")
def create_member_role(
    values: MemberRoleCreate, access: RosterManager, database: DatabaseDep
) -> Envelope[MemberRoleSummary]:
    with database.begin_write() as session:
        return Envelope(data=member_roles.create_role(session, access=access, values=values))


@router.put("/chapters/{chapter_id}/member-roles/{role_id}")
def update_member_role(
    role_id: RecordId, values: MemberRoleUpdate, access: RosterManager, database: DatabaseDep
) -> Envelope[MemberRoleSummary]:
    with database.begin_write() as session:
        role = member_roles.update_role(session, access=access, role_id=role_id, values=values)
    return Envelope(data=role)


@router.delete("/chapters/{chapter_id}/member-roles/{role_id}")
def delete_member_role(
    role_id: RecordId, access: RosterManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        member_roles.delete_role(session, access=access, role_id=role_id)
    return Envelope(data=None)
