from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.reports.management import ReportModerator, get_visible_report
from civic_transparency.features.reports.schemas import WithdrawalRequest
from civic_transparency.features.reports.withdrawal import withdraw_version, withdraw_whole_report
from civic_transparency.services.audit import record_chapter_action

router = APIRouter(prefix="/admin/chapters/{chapter_id}/reports", tags=["reports"])


@router.post("/{report_id}/withdraw")
def withdraw_report(
    access: ReportModerator, report_id: RecordId, body: WithdrawalRequest, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        report = get_visible_report(session, access, report_id)
        withdraw_whole_report(session, report, reason=body.reason)
        record_chapter_action(
            session, access, action="report.withdraw", summary=f"Withdrew report #{report_id}"
        )
    return Envelope(data=None)


@router.post("/{report_id}/versions/{number}/withdraw")
def withdraw_report_version(
    access: ReportModerator,
    report_id: RecordId,
    number: RecordId,
    body: WithdrawalRequest,
    database: DatabaseDep,
) -> Envelope[None]:
    with database.begin_write() as session:
        report = get_visible_report(session, access, report_id)
        withdraw_version(session, report, number=number, reason=body.reason)
        summary = f"Withdrew version {number} of report #{report_id}"
        record_chapter_action(session, access, action="report.withdraw_version", summary=summary)
    return Envelope(data=None)
