from typing import Annotated

from fastapi import APIRouter, Query

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.features.reports.drafts import create_draft, delete_draft, update_draft
from civic_transparency.features.reports.management import (
    ReportViewer,
    get_visible_report,
    load_managed_page,
    load_managed_report,
)
from civic_transparency.features.reports.schemas import (
    ManagedReport,
    ManagedReportQuery,
    ManagedReportSummary,
    ReportContentRequest,
    ReportDraftUpdate,
)
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.audit import record_chapter_action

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
    with database.begin_write() as session, attach_current_record(session, load_managed_report):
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
