from typing import Annotated

from fastapi import APIRouter, Query, Request, Response
from fastapi.responses import StreamingResponse

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope, stream_list_envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.pagination import Page
from civic_transparency.core.response_cache import serve_cached_body, serve_cached_data
from civic_transparency.features.reports.archive import load_archive_entries, stream_archive
from civic_transparency.features.reports.export import load_report_batches, render_reports_csv
from civic_transparency.features.reports.feed import render_feed
from civic_transparency.features.reports.reading import (
    list_report_years,
    load_public_report,
    load_public_version,
    load_report_page,
)
from civic_transparency.features.reports.schemas import (
    ExportedReport,
    PublicReport,
    PublicReportQuery,
    PublicReportResult,
    ReportContent,
    ReportFilters,
)
from civic_transparency.services.spreadsheets.export import MEDIA_TYPES
from civic_transparency.services.storage.downloads import build_download_response
from civic_transparency.services.storage.visibility import get_public_file

router = APIRouter(tags=["reports"])

FiltersQuery = Annotated[ReportFilters, Query()]


@router.get("/reports", response_model=Envelope[Page[PublicReportResult]])
async def list_reports(query: Annotated[PublicReportQuery, Query()], request: Request) -> Response:
    """Search the title, text, chapter and attachments of reports. Quotes search a phrase."""
    return await serve_cached_data(request, lambda session: load_report_page(session, query))


@router.get("/report-years", response_model=Envelope[list[int]])
async def get_report_years(request: Request) -> Response:
    """The years that have reports, by original date or else by date of publication."""
    return await serve_cached_data(request, list_report_years)


@router.get("/reports/{report_id}", response_model=Envelope[PublicReport])
async def get_report(report_id: RecordId, request: Request) -> Response:
    """A report's latest version and its history."""
    return await serve_cached_data(request, lambda session: load_public_report(session, report_id))


@router.get("/reports/{report_id}/versions/{number}", response_model=Envelope[ReportContent])
async def get_report_version(report_id: RecordId, number: RecordId, request: Request) -> Response:
    """One version of a report."""
    return await serve_cached_data(
        request, lambda session: load_public_version(session, report_id=report_id, number=number)
    )


@router.get("/reports/{report_id}/versions/{number}/archive", response_class=Response)
def download_report_archive(
    report_id: RecordId, number: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Response:
    """A ZIP of one version: its text, sources, files and their hashes."""
    with database.begin_read() as session:
        entries = load_archive_entries(session, settings, report_id=report_id, number=number)
    disposition = f'attachment; filename="report-{report_id}-version-{number}.zip"'
    return StreamingResponse(
        stream_archive(entries),
        media_type="application/zip",
        headers={"content-disposition": disposition},
    )


@router.get("/files/{file_id}", response_class=Response)
def download_file(file_id: RecordId, database: DatabaseDep, settings: SettingsDep) -> Response:
    """A public attachment."""
    with database.begin_read() as session:
        return build_download_response(settings, get_public_file(session, file_id))


@router.get("/reports.atom", response_class=Response)
async def get_report_feed(
    filters: FiltersQuery, request: Request, settings: SettingsDep
) -> Response:
    """An Atom feed of the 50 newest matching reports."""
    return await serve_cached_body(
        request,
        lambda session: render_feed(session, settings, filters),
        media_type="application/atom+xml",
    )


@router.get("/reports.json", response_model=Envelope[list[ExportedReport]])
def export_reports_json(
    filters: FiltersQuery, database: DatabaseDep, settings: SettingsDep
) -> Response:
    """Every matching report in full: its address, text, sources and file hashes."""
    chunks = stream_list_envelope(load_report_batches(database, settings, filters))
    return StreamingResponse(chunks, media_type="application/json")


@router.get("/reports.csv", response_class=Response)
async def export_reports_csv(
    filters: FiltersQuery, request: Request, settings: SettingsDep
) -> Response:
    """The list of matching reports, for a spreadsheet."""
    return await serve_cached_body(
        request,
        lambda session: render_reports_csv(session, settings, filters),
        media_type=MEDIA_TYPES["csv"],
    )
