from collections.abc import Callable
from pathlib import Path
from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy.orm import Session
from starlette.concurrency import run_in_threadpool

from civic_transparency.core.database import Database
from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.fields import RecordId
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext
from civic_transparency.features.documents.child_jobs import convert_spreadsheet
from civic_transparency.features.documents.tables.schemas import TableQuery, TableView
from civic_transparency.features.documents.tables.views import load_table_view
from civic_transparency.models.files import StoredFile
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.access.records import get_record
from civic_transparency.services.child_process import run_in_child_process
from civic_transparency.services.spreadsheets.export import MEDIA_TYPES
from civic_transparency.services.storage.derived import prepare_derived_file
from civic_transparency.services.storage.visibility import get_public_file

router = APIRouter(tags=["documents"])

TableParameters = Annotated[TableQuery, Query()]
# A change to what convert_spreadsheet writes needs a new name, because the cache outlasts upgrades.
CACHE_NAME = "table-1.sqlite"
SPREADSHEET_MEDIA_TYPES = {media_type.partition(";")[0] for media_type in MEDIA_TYPES.values()}


@router.get("/files/{file_id}/table")
async def get_file_table(
    file_id: RecordId, query: TableParameters, database: DatabaseDep, settings: SettingsDep
) -> Envelope[TableView]:
    """The visible rows of a CSV file or workbook, with totals of one column by another."""
    return await serve_table(
        database, settings, lambda session: get_public_file(session, file_id), query
    )


@router.get("/admin/chapters/{chapter_id}/documents/{file_id}/table")
async def get_managed_file_table(
    access: ContentManager,
    file_id: RecordId,
    query: TableParameters,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[TableView]:
    def get_file(session: Session) -> StoredFile:
        return get_record(session, StoredFile, file_id, chapter_id=access.chapter_id)

    return await serve_table(database, settings, get_file, query)


async def serve_table(
    database: Database,
    settings: Settings,
    get_file: Callable[[Session], StoredFile],
    query: TableQuery,
) -> Envelope[TableView]:
    def load_file() -> StoredFile:
        with database.begin_read() as session:
            file = get_file(session)
        if file.media_type not in SPREADSHEET_MEDIA_TYPES:
            raise NotFoundError(gettext("This file is not a spreadsheet."))
        return file

    path = await prepare_derived_file(
        settings, load_file, name=CACHE_NAME, write_output=write_table_cache
    )
    return Envelope(data=await run_in_threadpool(load_table_view, path, query))


def write_table_cache(file: StoredFile, source_path: Path, output_path: Path) -> None:
    run_in_child_process(convert_spreadsheet, source_path, output_path, media_type=file.media_type)
