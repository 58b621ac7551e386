"""The public report list as CSV, and the reports in full as JSON."""

from collections.abc import Iterator
from itertools import chain

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST
from civic_transparency.core.database import Database
from civic_transparency.core.settings import Settings
from civic_transparency.features.reports.mails import get_report_path
from civic_transparency.features.reports.reading import (
    fetch_report_rows,
    list_report_ids,
    select_published_reports,
)
from civic_transparency.features.reports.schemas import ExportedFile, ExportedReport, ReportFilters
from civic_transparency.models.files import StoredFile
from civic_transparency.models.reports import Report, ReportVersion
from civic_transparency.services.spreadsheets.export import render_csv
from civic_transparency.services.storage.schemas import FileSummary
from civic_transparency.services.storage.visibility import IS_PUBLIC_FILE

EXPORT_HEADER = (
    "title",
    "summary",
    "topic",
    "chapter",
    "published_on",
    "corrected_on",
    "url",
    "original_date",
)
JSON_BATCH_SIZE = 100


def render_reports_csv(session: Session, settings: Settings, filters: ReportFilters) -> bytes:
    rows = (
        (
            report.title,
            report.summary,
            report.topic,
            report.chapter_name,
            report.published_at.astimezone(IST).date(),
            report.corrected_at.astimezone(IST).date() if report.corrected_at else None,
            settings.build_site_url(get_report_path(report.id)),
            report.original_date,
        )
        for report in session.execute(select_published_reports(session, filters))
    )
    return render_csv(chain([EXPORT_HEADER], rows))


def load_report_batches(
    database: Database, settings: Settings, filters: ReportFilters
) -> Iterator[list[ExportedReport]]:
    """No transaction is open between batches. Together they can be 100 MB."""
    with database.begin_read() as session:
        report_ids = list_report_ids(session, filters)
    for start in range(0, len(report_ids), JSON_BATCH_SIZE):
        batch_ids = report_ids[start : start + JSON_BATCH_SIZE]
        with database.begin_read() as session:
            reports = load_exported_reports(session, settings, batch_ids)
        yield reports


def load_exported_reports(
    session: Session, settings: Settings, report_ids: list[int]
) -> list[ExportedReport]:
    """Return the latest versions in the order of report_ids, apart from withdrawn reports."""
    version = select(func.max(ReportVersion.number)).where(ReportVersion.report_id == Report.id)
    rows = fetch_report_rows(
        session,
        report_ids,
        Report.byline,
        Report.license,
        Report.body,
        Report.sources,
        Report.file_ids,
        func.coalesce(version.scalar_subquery(), 1).label("version"),
    )
    file_ids = [file_id for row in rows for file_id in row.file_ids]
    public_files = select(StoredFile).where(StoredFile.id.in_(file_ids), IS_PUBLIC_FILE)
    files = {file.id: build_exported_file(settings, file) for file in session.scalars(public_files)}
    return [
        ExportedReport(
            **row._asdict(),
            url=settings.build_site_url(get_report_path(row.id)),
            version_url=settings.build_site_url(get_version_path(row.id, row.version)),
            files=[files[file_id] for file_id in row.file_ids if file_id in files],
        )
        for row in rows
    ]


def get_version_path(report_id: int, number: int) -> str:
    return f"{get_report_path(report_id)}?version={number}"


def build_exported_file(settings: Settings, file: StoredFile) -> ExportedFile:
    url = settings.build_site_url(f"/api/files/{file.id}")
    return ExportedFile(**dict(FileSummary.model_validate(file)), url=url)
