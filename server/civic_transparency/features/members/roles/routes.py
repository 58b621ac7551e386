from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.members.roles import member_roles
from civic_transparency.features.members.roles.schemas import (
    MemberRoleCreate,
    MemberRoleSummary,
    MemberRoleUpdate,
)
from civic_transparency.services.access.dependencies import RosterManager

router = APIRouter(prefix="/admin", tags=["roles"])


@router.get("/chapters/{chapter_id}/member-roles")
def list_member_roles(
    access: RosterManager, database: DatabaseDep
) -> Envelope[list[MemberRoleSummary]]:
    with database.begin_read() as session:
        return Envelope(data=member_roles.list_chapter_roles(session, chapter_id=access.chapter_id))


@router.post("/chapters/{chapter_id}/member-roles")
@idempotent
def create_member_role(
    values: MemberRoleCreate, access: RosterManager, database: DatabaseDep
) -> Envelope[MemberRoleSummary]:
    with database.begin_write() as session:
        return Envelope(data=member_roles.create_role(session, access=access, values=values))


@router.put("/chapters/{chapter_id}/member-roles/{role_id}")
def update_member_role(
    role_id: RecordId, values: MemberRoleUpdate, access: RosterManager, database: DatabaseDep
) -> Envelope[MemberRoleSummary]:
    with (
        database.begin_write() as session,
        attach_current_record(session, member_roles.get_role_summary),
    ):
        role = member_roles.update_role(session, access=access, role_id=role_id, values=values)
    return Envelope(data=role)


@router.delete("/chapters/{chapter_id}/member-roles/{role_id}")
def delete_member_role(
    role_id: RecordId, access: RosterManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        member_roles.delete_role(session, access=access, role_id=role_id)
    return Envelope(data=None)
