"""Access rules and queries for the admin report routes."""

from typing import Annotated

from fastapi import Depends
from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.features.reports.content import build_withdrawal, load_content, load_history
from civic_transparency.features.reports.schemas import (
    ManagedReport,
    ManagedReportQuery,
    ManagedReportSummary,
)
from civic_transparency.models.files import StoredFile
from civic_transparency.models.reports import Report
from civic_transparency.models.rti import RtiReportLink
from civic_transparency.services.access.dependencies import ChapterAccess, RequireChapterPermission
from civic_transparency.services.access.records import get_record
from civic_transparency.services.storage.ownership import list_owned_files

ReportViewer = Annotated[
    ChapterAccess,
    Depends(RequireChapterPermission("view_reports", "manage_content", "moderate_content")),
]
ReportModerator = Annotated[
    ChapterAccess, Depends(RequireChapterPermission("manage_content", "moderate_content"))
]


def can_read_drafts(access: ChapterAccess) -> bool:
    """moderate_content alone gives access only to what has been published."""
    return access.account.has_permission("view_reports", "manage_content")


def get_visible_report(session: Session, access: ChapterAccess, report_id: int) -> Report:
    report = get_record(session, Report, report_id, chapter_id=access.chapter_id)
    if report.status == "draft" and not can_read_drafts(access):
        raise NotFoundError
    return report


def get_visible_file(session: Session, access: ChapterAccess, file_id: int) -> StoredFile:
    """Return an upload without an owner, or a report's file. Other owners have their own routes."""
    file = get_record(session, StoredFile, file_id, chapter_id=access.chapter_id)
    if file.owner_table not in (None, Report.__tablename__):
        raise NotFoundError
    # An upload without an owner can be an unredacted original, or meant for an RTI request.
    if file.owner_table is None and not access.account.has_permission("manage_content"):
        raise NotFoundError
    if file.visibility == "private" and not can_read_drafts(access):
        raise NotFoundError
    return file


def load_managed_page(
    session: Session, access: ChapterAccess, query: ManagedReportQuery
) -> Page[ManagedReportSummary]:
    statement = (
        select(*(getattr(Report, name) for name in ManagedReportSummary.model_fields))
        .where(
            Report.chapter_id == access.chapter_id,
            build_search_filter(Report.search_text, query.search),
        )
        .order_by(func.coalesce(Report.published_at, Report.created_at).desc(), Report.id.desc())
    )
    if query.status:
        statement = statement.where(Report.status == query.status)
    if not can_read_drafts(access):
        statement = statement.where(Report.status != "draft")
    rows, total_count = fetch_page_rows(session, statement, query)
    items = [ManagedReportSummary.model_validate(row) for row in rows]
    return Page(items=items, total_count=total_count)


def load_managed_report(session: Session, report: Report) -> ManagedReport:
    content = load_content(session, report, report)
    listed_ids = {file.id for file in content.files}
    other_files = [
        file
        for file in list_owned_files(session, report)
        if file.id not in listed_ids and not file.erased_at
    ]
    return ManagedReport(
        id=report.id,
        version=report.version,
        status=report.status,
        withdrawal=build_withdrawal(report),
        content=content,
        earlier_files=[file for file in other_files if file.visibility == "public"],
        withdrawn_files=[file for file in other_files if file.visibility == "withdrawn"],
        history=load_history(session, report.id),
        rti_request_id=session.scalar(
            select(RtiReportLink.request_id).filter_by(report_id=report.id)
        ),
    )
