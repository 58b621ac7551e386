from typing import Annotated

from fastapi import APIRouter, Depends, Query
from fastapi.responses import StreamingResponse
from starlette.datastructures import UploadFile

from civic_transparency.core.database import Database
from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.rti.access import RTI_PATH
from civic_transparency.features.rti.request_import.headers import RTI_HEADERS
from civic_transparency.features.rti.request_import.parsing import ParsedSheet, parse_sheet
from civic_transparency.features.rti.request_import.saving import RequestImporter
from civic_transparency.features.rti.request_import.schemas import (
    RtiFileQuery,
    RtiImportQuery,
    RtiImportReport,
    RtiRejectedRowsQuery,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.dependencies import ChapterAccess, ContentManager
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.child_process import run_in_child_process
from civic_transparency.services.spreadsheets.preview import build_rejected_rows_response
from civic_transparency.services.spreadsheets.reading import read_table
from civic_transparency.services.storage.uploads import UPLOAD_OPENAPI, ReceiveUpload

router = APIRouter(prefix=f"{RTI_PATH}/import", tags=["rti"])

SheetUpload = Annotated[UploadFile, Depends(ReceiveUpload(max_megabytes=10))]


def read_sheet(
    database: Database, access: ChapterAccess, upload: UploadFile, query: RtiFileQuery
) -> ParsedSheet:
    table = run_in_child_process(read_table, upload.file.read(), RTI_HEADERS, query.sheet_index)
    with database.begin_read() as session:
        city = session.get_one(Chapter, access.chapter_id).city
    return parse_sheet(table, query, default_place=city)


@router.post("", openapi_extra=UPLOAD_OPENAPI)
@idempotent
def import_rti_requests(
    access: ContentManager,
    upload: SheetUpload,
    query: Annotated[RtiImportQuery, Query()],
    database: DatabaseDep,
) -> Envelope[RtiImportReport]:
    sheet = read_sheet(database, access, upload, query)
    if query.dry_run:
        with database.begin_read() as session:
            RequestImporter(session, access.chapter_id, is_dry_run=True).import_sheet(sheet)
        return Envelope(data=sheet.build_report())
    sheet.require_valid_mapping()
    with database.begin_write() as session:
        RequestImporter(session, access.chapter_id, is_dry_run=False).import_sheet(sheet)
        report = sheet.build_report()
        summary = (
            f"Imported RTI requests: {report.created_count} added, {report.updated_count} updated"
        )
        record_chapter_action(session, access, action="rti.import", summary=summary)
    return Envelope(data=report)


@router.post("/rejected-rows", openapi_extra=UPLOAD_OPENAPI, response_class=StreamingResponse)
def download_rejected_rti_rows(
    access: ContentManager,
    upload: SheetUpload,
    query: Annotated[RtiRejectedRowsQuery, Query()],
    database: DatabaseDep,
) -> StreamingResponse:
    """The server stores no uploaded sheet, so this takes the file again."""
    sheet = read_sheet(database, access, upload, query)
    sheet.require_valid_mapping()
    with database.begin_read() as session:
        RequestImporter(session, access.chapter_id, is_dry_run=True).import_sheet(sheet)
    causes = {row.row_number: row.reason for row in sheet.rows if row.outcome == "rejected"}
    return build_rejected_rows_response(sheet.table, causes, query.format)
