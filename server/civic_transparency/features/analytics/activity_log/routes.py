from typing import Annotated

from fastapi import APIRouter, Query

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.pagination import Page
from civic_transparency.features.analytics.activity_log.listing import (
    list_filter_options,
    search_audit_entries,
)
from civic_transparency.features.analytics.activity_log.schemas import (
    AuditEntrySummary,
    AuditFilterOptions,
    AuditQuery,
)
from civic_transparency.services.access.dependencies import AnalyticsViewer

router = APIRouter(prefix="/admin/audit-entries", tags=["audit"])


@router.get("")
def list_audit_entries(
    query: Annotated[AuditQuery, Query()], _viewer: AnalyticsViewer, database: DatabaseDep
) -> Envelope[Page[AuditEntrySummary]]:
    with database.begin_read() as session:
        return Envelope(data=search_audit_entries(session, query))


@router.get("/filter-options")
def get_audit_filter_options(
    _viewer: AnalyticsViewer, database: DatabaseDep
) -> Envelope[AuditFilterOptions]:
    with database.begin_read() as session:
        return Envelope(data=list_filter_options(session))
