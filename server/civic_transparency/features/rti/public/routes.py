from typing import Annotated

from fastapi import APIRouter, Query, Request, Response
from fastapi.responses import StreamingResponse

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope, stream_list_envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.pagination import Page
from civic_transparency.core.response_cache import serve_cached_body, serve_cached_data
from civic_transparency.features.rti.deadlines.routes import calculate_request_deadlines
from civic_transparency.features.rti.deadlines.schemas import DeadlineRequest
from civic_transparency.features.rti.public.export import build_csv_response, load_batches
from civic_transparency.features.rti.public.icalendar import render_deadline_calendar
from civic_transparency.features.rti.public.reading import load_public_request, load_request_page
from civic_transparency.features.rti.public.schemas import (
    ExportedRtiRequest,
    PublicRtiFilters,
    PublicRtiQuery,
    PublicRtiRequest,
    PublicRtiResult,
    RtiFigures,
    ScoreboardFilters,
    ScoreboardQuery,
    ScoreboardRow,
)
from civic_transparency.features.rti.public.scoreboard import (
    compute_totals,
    load_scoreboard_page,
    render_scoreboard_csv,
)
from civic_transparency.services.spreadsheets.export import MEDIA_TYPES

router = APIRouter(prefix="/rti", tags=["rti"])

FiltersQuery = Annotated[PublicRtiFilters, Query()]


@router.get("/requests", response_model=Envelope[Page[PublicRtiResult]])
async def list_rti_requests(
    query: Annotated[PublicRtiQuery, Query()], request: Request
) -> Response:
    """Search the subject, questions, authority and documents of published RTI requests."""
    return await serve_cached_data(request, lambda session: load_request_page(session, query))


@router.get("/requests/{request_id}", response_model=Envelope[PublicRtiRequest])
async def get_rti_request(request_id: RecordId, request: Request) -> Response:
    """A published RTI request with its timeline, documents and corrections."""
    return await serve_cached_data(
        request, lambda session: load_public_request(session, request_id)
    )


@router.get("/requests.json", response_model=Envelope[list[ExportedRtiRequest]])
def export_rti_requests_json(
    filters: FiltersQuery, database: DatabaseDep, settings: SettingsDep
) -> Response:
    """Every matching published RTI request, with its questions and timeline."""
    chunks = stream_list_envelope(load_batches(database, settings, filters))
    return StreamingResponse(chunks, media_type="application/json")


@router.get("/requests.csv", response_class=Response)
def export_rti_requests_csv(
    filters: FiltersQuery, database: DatabaseDep, settings: SettingsDep
) -> Response:
    """The matching published RTI requests, for a spreadsheet."""
    return build_csv_response(load_batches(database, settings, filters))


@router.get("/totals", response_model=Envelope[RtiFigures])
async def get_rti_totals(request: Request) -> Response:
    """The scoreboard's figures over all published RTI requests."""
    return await serve_cached_data(request, compute_totals)


@router.get("/scoreboard", response_model=Envelope[Page[ScoreboardRow]])
async def get_rti_scoreboard(
    query: Annotated[ScoreboardQuery, Query()], request: Request
) -> Response:
    """How published RTI requests were answered, by authority or by the asking chapter's city."""
    return await serve_cached_data(request, lambda session: load_scoreboard_page(session, query))


@router.get("/scoreboard.csv", response_class=Response)
async def export_rti_scoreboard(
    filters: Annotated[ScoreboardFilters, Query()], request: Request
) -> Response:
    """The RTI scoreboard, for a spreadsheet."""
    return await serve_cached_body(
        request,
        lambda session: render_scoreboard_csv(session, filters),
        media_type=MEDIA_TYPES["csv"],
    )


@router.post("/deadlines.ics", response_class=Response)
def download_rti_deadlines(body: DeadlineRequest) -> Response:
    """The open deadlines as a calendar file. Stores nothing."""
    calendar = render_deadline_calendar(calculate_request_deadlines(body))
    return Response(calendar, media_type="text/calendar; charset=utf-8")
