from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.members.roster_import import undo
from civic_transparency.features.members.schemas import BulkResult
from civic_transparency.features.members.selection import write_in_batches
from civic_transparency.services.access.dependencies import RosterManager

router = APIRouter(prefix="/admin/chapters/{chapter_id}/roster-imports", tags=["roster_import"])


@router.get("")
def list_roster_imports(
    access: RosterManager, database: DatabaseDep
) -> Envelope[list[undo.RosterImportItem]]:
    with database.begin_read() as session:
        return Envelope(data=undo.list_imports(session, chapter_id=access.chapter_id))


@router.post("/{import_id}/undo")
def undo_roster_import(
    access: RosterManager, import_id: RecordId, database: DatabaseDep
) -> Envelope[BulkResult]:
    with database.begin_read() as session:
        member_ids = undo.list_imported_ids(
            session, chapter_id=access.chapter_id, import_id=import_id
        )
    deleted_count = write_in_batches(
        database, member_ids, lambda session, ids: undo.delete_unused_members(session, access, ids)
    )
    return Envelope(data=BulkResult(changed_count=deleted_count))
