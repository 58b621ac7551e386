from typing import Annotated

from fastapi import APIRouter, Depends, Query
from fastapi.responses import StreamingResponse
from starlette.datastructures import UploadFile

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.members.roster_import.matching import resolve_roles
from civic_transparency.features.members.roster_import.schemas import (
    RejectedRowsQuery,
    RosterImportQuery,
    RosterImportReport,
)
from civic_transparency.features.members.roster_import.service import (
    build_report,
    classify_rows,
    import_rows,
    list_rejected_rows,
    parse_roster,
)
from civic_transparency.services.access.dependencies import RosterManager
from civic_transparency.services.spreadsheets.export import build_spreadsheet_response
from civic_transparency.services.storage.uploads import UPLOAD_OPENAPI, ReceiveUpload

router = APIRouter(prefix="/admin/chapters/{chapter_id}/members/import", tags=["roster_import"])

RosterUpload = Annotated[UploadFile, Depends(ReceiveUpload(max_megabytes=10))]


@router.post("", openapi_extra=UPLOAD_OPENAPI)
@idempotent
def import_roster(
    access: RosterManager,
    upload: RosterUpload,
    query: Annotated[RosterImportQuery, Query()],
    database: DatabaseDep,
) -> Envelope[RosterImportReport]:
    roster = parse_roster(content=upload.file.read(), query=query)
    if query.dry_run:
        with database.begin_read() as session:
            classify_rows(session, access, rows=roster.rows)
    else:
        roster.require_valid_mapping()
        with database.begin_write() as session:
            import_rows(session, access, rows=roster.rows)
    return Envelope(data=build_report(roster))


@router.post("/rejected-rows", openapi_extra=UPLOAD_OPENAPI, response_class=StreamingResponse)
def download_rejected_rows(
    access: RosterManager,
    upload: RosterUpload,
    query: Annotated[RejectedRowsQuery, Query()],
    database: DatabaseDep,
) -> StreamingResponse:
    """The server stores no uploaded roster, so this takes the file again."""
    roster = parse_roster(content=upload.file.read(), query=query)
    roster.require_valid_mapping()
    with database.begin_read() as session:
        resolve_roles(session, access, rows=roster.rows)
    return build_spreadsheet_response(
        file_stem="rejected-rows",
        file_format=query.format,
        header=["Original row", "Problem", *roster.table.list_labels()],
        rows=list_rejected_rows(roster),
    )
