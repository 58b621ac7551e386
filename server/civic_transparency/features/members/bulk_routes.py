from functools import partial

from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.features.members import bulk_changes
from civic_transparency.features.members.schemas import (
    BulkResult,
    RoleChange,
    StatusChange,
    TagChange,
    TagSummary,
)
from civic_transparency.features.members.selection import write_selection
from civic_transparency.features.members.tags import list_chapter_tags
from civic_transparency.services.access.dependencies import RosterManager

router = APIRouter(prefix="/admin/chapters/{chapter_id}/members", tags=["members"])


@router.get("/tags")
def list_member_tags(access: RosterManager, database: DatabaseDep) -> Envelope[list[TagSummary]]:
    with database.begin_read() as session:
        return Envelope(data=list_chapter_tags(session, chapter_id=access.chapter_id))


@router.post("/add-tag")
def add_tag_to_members(
    access: RosterManager, change: TagChange, database: DatabaseDep
) -> Envelope[BulkResult]:
    write_batch = partial(bulk_changes.add_tag, access=access, tag=change.tag)
    return Envelope(
        data=BulkResult(changed_count=write_selection(database, access, change, write_batch))
    )


@router.post("/remove-tag")
def remove_tag_from_members(
    access: RosterManager, change: TagChange, database: DatabaseDep
) -> Envelope[BulkResult]:
    write_batch = partial(bulk_changes.remove_tag, access=access, tag=change.tag)
    return Envelope(
        data=BulkResult(changed_count=write_selection(database, access, change, write_batch))
    )


@router.post("/set-role")
def set_role_of_members(
    access: RosterManager, change: RoleChange, database: DatabaseDep
) -> Envelope[BulkResult]:
    write_batch = partial(bulk_changes.set_role, access=access, role_id=change.member_role_id)
    return Envelope(
        data=BulkResult(changed_count=write_selection(database, access, change, write_batch))
    )


@router.post("/set-status")
def set_status_of_members(
    access: RosterManager, change: StatusChange, database: DatabaseDep
) -> Envelope[BulkResult]:
    write_batch = partial(bulk_changes.set_status, access=access, status=change.status)
    return Envelope(
        data=BulkResult(changed_count=write_selection(database, access, change, write_batch))
    )
