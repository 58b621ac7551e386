from fastapi import APIRouter, Response

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.reports.management import (
    ReportModerator,
    ReportViewer,
    get_visible_file,
)
from civic_transparency.features.reports.schemas import WithdrawalRequest
from civic_transparency.features.reports.withdrawal import withdraw_file
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.storage.downloads import build_download_response

router = APIRouter(prefix="/admin/chapters/{chapter_id}/files", tags=["reports"])


@router.get("/{file_id}", response_class=Response)
def download_managed_file(
    access: ReportViewer, file_id: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Response:
    with database.begin_read() as session:
        return build_download_response(settings, get_visible_file(session, access, file_id))


@router.post("/{file_id}/withdraw")
def withdraw_report_file(
    access: ReportModerator, file_id: RecordId, body: WithdrawalRequest, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        file = get_visible_file(session, access, file_id)
        withdraw_file(session, file, reason=body.reason)
        summary = f"Withdrew file #{file_id} of report #{file.owner_id}"
        record_chapter_action(session, access, action="file.withdraw", summary=summary)
    return Envelope(data=None)
