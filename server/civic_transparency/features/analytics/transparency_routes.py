from fastapi import APIRouter, Request, Response
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import Envelope
from civic_transparency.core.response_cache import serve_cached_body, serve_cached_data
from civic_transparency.features.analytics.transparency import compute_transparency_report
from civic_transparency.features.analytics.transparency_schemas import (
    TransparencyReport,
    YearFigures,
)
from civic_transparency.models.events import Rsvp
from civic_transparency.services.spreadsheets.export import MEDIA_TYPES, render_csv

router = APIRouter(tags=["transparency"])

# Only attendance is counted from RSVPs, and an erasure does not change it.
LAGGING_TABLES = (Rsvp.__tablename__,)


@router.get("/transparency", response_model=Envelope[TransparencyReport])
async def get_transparency_report(request: Request) -> Response:
    """The movement's own figures, by year and state."""
    return await serve_cached_data(
        request, compute_transparency_report, lagging_tables=LAGGING_TABLES
    )


@router.get("/transparency.csv", response_class=Response)
async def export_transparency_report(request: Request) -> Response:
    """The movement's own figures, for a spreadsheet."""

    def render_years(session: Session) -> bytes:
        years = compute_transparency_report(session).years
        rows = [list(figures.model_dump().values()) for figures in years]
        return render_csv([list(YearFigures.model_fields), *rows])

    return await serve_cached_body(
        request, render_years, media_type=MEDIA_TYPES["csv"], lagging_tables=LAGGING_TABLES
    )
