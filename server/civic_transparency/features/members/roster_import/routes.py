from typing import Annotated

from fastapi import APIRouter, Depends, Query
from fastapi.responses import StreamingResponse
from starlette.datastructures import UploadFile

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.members.roster_import.headers import ROSTER_HEADERS
from civic_transparency.features.members.roster_import.parsing import (
    ParsedRoster,
    build_report,
    parse_roster,
)
from civic_transparency.features.members.roster_import.planning import (
    get_roster_fingerprint,
    plan_import,
)
from civic_transparency.features.members.roster_import.roles import resolve_roles
from civic_transparency.features.members.roster_import.saving import save_plan
from civic_transparency.features.members.roster_import.schemas import (
    RejectedRowsQuery,
    RosterFileQuery,
    RosterImportQuery,
    RosterImportReport,
)
from civic_transparency.services.access.dependencies import RosterManager
from civic_transparency.services.child_process import run_in_child_process
from civic_transparency.services.spreadsheets.preview import build_rejected_rows_response
from civic_transparency.services.spreadsheets.reading import read_table
from civic_transparency.services.storage.uploads import UPLOAD_OPENAPI, ReceiveUpload

router = APIRouter(prefix="/admin/chapters/{chapter_id}/members/import", tags=["roster_import"])

RosterUpload = Annotated[UploadFile, Depends(ReceiveUpload(max_megabytes=10))]


def read_roster(upload: UploadFile, query: RosterFileQuery) -> ParsedRoster:
    table = run_in_child_process(read_table, upload.file.read(), ROSTER_HEADERS, query.sheet_index)
    return parse_roster(table, query)


@router.post("", openapi_extra=UPLOAD_OPENAPI)
@idempotent
def import_roster(
    access: RosterManager,
    upload: RosterUpload,
    query: Annotated[RosterImportQuery, Query()],
    database: DatabaseDep,
) -> Envelope[RosterImportReport]:
    roster = read_roster(upload, query)
    with database.begin_read() as session:
        plan = plan_import(session, access, roster.rows)
    if not query.dry_run:
        roster.require_valid_mapping()
        with database.begin_write() as session:
            if get_roster_fingerprint(session, chapter_id=access.chapter_id) != plan.fingerprint:
                roster = parse_roster(roster.table, query)
                plan = plan_import(session, access, roster.rows)
            save_plan(session, access, plan)
    return Envelope(data=build_report(roster))


@router.post("/rejected-rows", openapi_extra=UPLOAD_OPENAPI, response_class=StreamingResponse)
def download_rejected_rows(
    access: RosterManager,
    upload: RosterUpload,
    query: Annotated[RejectedRowsQuery, Query()],
    database: DatabaseDep,
) -> StreamingResponse:
    """The server stores no uploaded roster, so this takes the file again."""
    roster = read_roster(upload, query)
    roster.require_valid_mapping()
    with database.begin_read() as session:
        resolve_roles(session, access, rows=roster.rows)
    causes = {row.row_number: row.reason for row in roster.rows if row.outcome == "rejected"}
    return build_rejected_rows_response(roster.table, causes, query.format)
