from typing import Annotated

from fastapi import APIRouter, Query

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.features.reports.drafts import create_draft, delete_draft, update_draft
from civic_transparency.features.reports.management import (
    ReportModerator,
    ReportViewer,
    get_visible_report,
    load_managed_page,
    load_managed_report,
)
from civic_transparency.features.reports.publication import (
    announce_version,
    publish_version,
    require_confirmed_matches,
    scan_content,
)
from civic_transparency.features.reports.schemas import (
    ManagedReport,
    ManagedReportQuery,
    ManagedReportSummary,
    PersonalDataMatch,
    ReportCheckRequest,
    ReportContentRequest,
    ReportDraftUpdate,
    ReportPublicationReceipt,
    ReportPublicationRequest,
    WithdrawalRequest,
)
from civic_transparency.features.reports.withdrawal import withdraw_version, withdraw_whole_report
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.mail.outbox import get_mail_receipt

router = APIRouter(prefix="/admin/chapters/{chapter_id}/reports", tags=["reports"])


@router.get("")
def list_managed_reports(
    access: ReportViewer, query: Annotated[ManagedReportQuery, Query()], database: DatabaseDep
) -> Envelope[Page[ManagedReportSummary]]:
    with database.begin_read() as session:
        return Envelope(data=load_managed_page(session, access, query))


@router.post("", status_code=201)
@idempotent
def create_report_draft(
    access: ContentManager, body: ReportContentRequest, database: DatabaseDep
) -> Envelope[ManagedReport]:
    with database.begin_write() as session:
        report = create_draft(session, chapter_id=access.chapter_id, content=body)
        record_chapter_action(
            session, access, action="report.create", summary=f"Started draft report #{report.id}"
        )
        return Envelope(data=load_managed_report(session, report))


@router.post("/check")
def check_report_content(
    access: ContentManager, body: ReportCheckRequest, database: DatabaseDep
) -> Envelope[list[PersonalDataMatch]]:
    with database.begin_read() as session:
        return Envelope(data=scan_content(session, chapter_id=access.chapter_id, content=body))


@router.get("/{report_id}")
def get_managed_report(
    access: ReportViewer, report_id: RecordId, database: DatabaseDep
) -> Envelope[ManagedReport]:
    with database.begin_read() as session:
        report = get_visible_report(session, access, report_id)
        return Envelope(data=load_managed_report(session, report))


@router.put("/{report_id}")
def update_report_draft(
    access: ContentManager, report_id: RecordId, body: ReportDraftUpdate, database: DatabaseDep
) -> Envelope[ManagedReport]:
    with database.begin_write() as session:
        report = get_visible_report(session, access, report_id)
        update_draft(session, report, changes=body)
        record_chapter_action(
            session, access, action="report.update", summary=f"Edited draft report #{report_id}"
        )
        return Envelope(data=load_managed_report(session, report))


@router.delete("/{report_id}")
def delete_report_draft(
    access: ContentManager, report_id: RecordId, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        delete_draft(session, get_visible_report(session, access, report_id))
        record_chapter_action(
            session, access, action="report.delete", summary=f"Deleted draft report #{report_id}"
        )
    return Envelope(data=None)


@router.post("/{report_id}/versions", status_code=201)
@idempotent
def publish_report_version(
    access: ContentManager,
    report_id: RecordId,
    body: ReportPublicationRequest,
    database: DatabaseDep,
) -> Envelope[ReportPublicationReceipt]:
    # The scan depends only on the request and on file names, so it needs no write lock.
    with database.begin_read() as session:
        require_confirmed_matches(session, chapter_id=access.chapter_id, request=body)
    with database.begin_write() as session:
        report = get_visible_report(session, access, report_id)
        version = publish_version(session, report, request=body)
        recipient_count = announce_version(session, report, version)
        action = "report.publish" if version.number == 1 else "report.correct"
        summary = f"Published version {version.number} of report #{report_id}"
        record_chapter_action(session, access, action=action, summary=summary)
        receipt = ReportPublicationReceipt(
            number=version.number,
            recipient_count=recipient_count,
            is_mail_delayed=recipient_count > 0 and get_mail_receipt(session).is_mail_delayed,
        )
    return Envelope(data=receipt)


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
