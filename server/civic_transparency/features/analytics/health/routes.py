from typing import Annotated

from fastapi import APIRouter, Query, Response

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.pagination import Page
from civic_transparency.features.analytics.health.export import HEADERS_BY_FIELD, build_export_row
from civic_transparency.features.analytics.health.listing import (
    list_all_health,
    list_health_page,
)
from civic_transparency.features.analytics.health.schemas import (
    ChapterHealth,
    HealthExportQuery,
    HealthQuery,
)
from civic_transparency.services.access.dependencies import AnalyticsViewer
from civic_transparency.services.spreadsheets.export import build_spreadsheet_response

router = APIRouter(prefix="/admin/chapter-health", tags=["stats"])


@router.get("")
def list_chapter_health(
    query: Annotated[HealthQuery, Query()], _viewer: AnalyticsViewer, database: DatabaseDep
) -> Envelope[Page[ChapterHealth]]:
    with database.begin_read() as session:
        return Envelope(data=list_health_page(session, query))


@router.get("/export", response_class=Response)
def export_chapter_health(
    query: Annotated[HealthExportQuery, Query()], _viewer: AnalyticsViewer, database: DatabaseDep
) -> Response:
    with database.begin_read() as session:
        chapters = list_all_health(session, query)
    return build_spreadsheet_response(
        file_stem="chapter-health",
        file_format=query.format,
        header=list(HEADERS_BY_FIELD.values()),
        rows=map(build_export_row, chapters),
    )
