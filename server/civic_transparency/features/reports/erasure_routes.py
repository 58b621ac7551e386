from typing import Annotated

from fastapi import APIRouter, Depends

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.reports.erasure import (
    erase_file,
    erase_version,
    erase_whole_report,
)
from civic_transparency.features.reports.management import get_visible_file, get_visible_report
from civic_transparency.services.access.dependencies import ChapterAccess, ChapterManager
from civic_transparency.services.audit import record_chapter_action

router = APIRouter(prefix="/admin/chapters/{chapter_id}", tags=["reports"])


async def get_manager_access(account: ChapterManager, chapter_id: RecordId) -> ChapterAccess:
    return ChapterAccess(account, chapter_id)


ContentEraser = Annotated[ChapterAccess, Depends(get_manager_access)]


@router.post("/reports/{report_id}/erase")
def erase_report(
    access: ContentEraser, report_id: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Envelope[None]:
    with database.begin_write() as session:
        erase_whole_report(session, settings, get_visible_report(session, access, report_id))
        summary = f"Erased withdrawn report #{report_id}"
        record_chapter_action(session, access, action="report.erase", summary=summary)
    return Envelope(data=None)


@router.post("/reports/{report_id}/versions/{number}/erase")
def erase_report_version(
    access: ContentEraser,
    report_id: RecordId,
    number: RecordId,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[None]:
    with database.begin_write() as session:
        report = get_visible_report(session, access, report_id)
        erase_version(session, settings, report, number=number)
        summary = f"Erased withdrawn version {number} of report #{report_id}"
        record_chapter_action(session, access, action="report.erase_version", summary=summary)
    return Envelope(data=None)


@router.post("/files/{file_id}/erase")
def erase_report_file(
    access: ContentEraser, file_id: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Envelope[None]:
    with database.begin_write() as session:
        file = get_visible_file(session, access, file_id)
        erase_file(session, settings, file)
        summary = f"Erased withdrawn file #{file_id} of report #{file.owner_id}"
        record_chapter_action(session, access, action="file.erase", summary=summary)
    return Envelope(data=None)
