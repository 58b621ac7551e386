from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.features.analytics.platform_overview import compute_platform_overview
from civic_transparency.features.analytics.platform_schemas import PlatformOverview
from civic_transparency.services.access.dependencies import AnalyticsViewer

router = APIRouter(tags=["stats"])


@router.get("/admin/overview")
def get_platform_overview(
    _viewer: AnalyticsViewer, database: DatabaseDep
) -> Envelope[PlatformOverview]:
    with database.begin_read() as session:
        return Envelope(data=compute_platform_overview(session))
