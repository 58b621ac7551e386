from fastapi import APIRouter

from civic_transparency.access.dependencies import AnalyticsViewer
from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.stats.platform_overview import compute_platform_overview
from civic_transparency.stats.platform_schemas import PlatformOverview

router = APIRouter(tags=["stats"])


@router.get("/admin/overview")
def get_platform_overview(
    _viewer: AnalyticsViewer, database: DatabaseDep
) -> Envelope[PlatformOverview]:
    with database.begin_read() as session:
        return Envelope(data=compute_platform_overview(session))
