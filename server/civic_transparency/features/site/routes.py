from fastapi import APIRouter, Request, Response
from sqlalchemy import select

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.response_cache import serve_cached_data
from civic_transparency.core.tables import DataVersion
from civic_transparency.features.site.schemas import SiteDetails, SiteStats
from civic_transparency.features.site.service import compute_site_stats, get_site_details

router = APIRouter(tags=["site"])


@router.get("/stats", response_model=Envelope[SiteStats])
async def get_stats(request: Request) -> Response:
    """The movement's headline counts."""
    return await serve_cached_data(request, compute_site_stats)


@router.get("/site")
async def get_site(settings: SettingsDep) -> Envelope[SiteDetails]:
    """The site's public settings."""
    return Envelope(data=get_site_details(settings))


@router.get("/health")
def check_health(database: DatabaseDep) -> Envelope[str]:
    """Answer 200 if the database can be read, and 503 otherwise."""
    with database.begin_read() as session:
        session.execute(select(DataVersion.id)).one()
    return Envelope(data="ok")
