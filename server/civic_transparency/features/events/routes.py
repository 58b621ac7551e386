"""Public routes, and those of mailed links."""

from datetime import timedelta
from itertools import chain
from typing import Annotated

from fastapi import APIRouter, Query, Request, Response
from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.dependencies import ClientIp, DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId, Slug
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.core.response_cache import serve_cached_body, serve_cached_data
from civic_transparency.core.translation import translate_initial_text
from civic_transparency.features.events.export import EXPORT_HEADER, list_export_rows
from civic_transparency.features.events.icalendar import render_calendar_feed, render_event_calendar
from civic_transparency.features.events.listing import (
    build_public_conditions,
    list_event_page,
    load_event,
)
from civic_transparency.features.events.rsvps import requests
from civic_transparency.features.events.schemas import (
    PublicEvent,
    PublicEventFilters,
    PublicEventQuery,
    PublicEventSummary,
    RsvpLinkPreview,
    RsvpLinkRequest,
    RsvpOutcome,
)
from civic_transparency.models.events import Event
from civic_transparency.services.access.records import get_publisher
from civic_transparency.services.codes.public_forms import FORM_IP_LIMIT
from civic_transparency.services.codes.submissions import ConfirmationRequest
from civic_transparency.services.codes.unverified import EmailOrPhoneForm, FormReceipt
from civic_transparency.services.codes.verification import CodeRequest
from civic_transparency.services.mail.outbox import get_mail_receipt
from civic_transparency.services.public_events import (
    IS_PUBLIC_EVENT,
    build_next_occurrence_filter,
    get_public_event,
)
from civic_transparency.services.spreadsheets.export import MEDIA_TYPES, render_csv

router = APIRouter(tags=["events"])

CALENDAR_MEDIA_TYPE = "text/calendar; charset=utf-8"
FEED_HISTORY = timedelta(days=90)


@router.get("/events", response_model=Envelope[Page[PublicEventSummary]])
async def list_events(query: Annotated[PublicEventQuery, Query()], request: Request) -> Response:
    """Upcoming or past events."""

    def load_page(session: Session) -> Page[PublicEventSummary]:
        conditions = build_public_conditions(query)
        if query.period == "upcoming" and not query.series:
            conditions.append(build_next_occurrence_filter())
        return list_event_page(session, PublicEventSummary, query, *conditions)

    return await serve_cached_data(request, load_page)


@router.get("/events.csv", response_class=Response)
async def export_events_csv(
    filters: Annotated[PublicEventFilters, Query()], request: Request, settings: SettingsDep
) -> Response:
    """The list of matching events, for a spreadsheet."""

    def render_body(session: Session) -> bytes:
        return render_csv(chain([EXPORT_HEADER], list_export_rows(session, settings, filters)))

    return await serve_cached_body(request, render_body, media_type=MEDIA_TYPES["csv"])


@router.get("/events/{event_id}", response_model=Envelope[PublicEvent])
async def get_event(event_id: RecordId, request: Request) -> Response:
    """One event."""
    return await serve_cached_data(
        request,
        lambda session: load_event(session, PublicEvent, get_public_event(session, event_id)),
    )


@router.get("/events/{event_id}/calendar.ics", response_class=Response)
def get_event_calendar(event_id: RecordId, database: DatabaseDep) -> Response:
    """One event as an iCalendar file."""
    with database.begin_read() as session:
        calendar = render_event_calendar(get_public_event(session, event_id))
    headers = {"content-disposition": f'attachment; filename="event-{event_id}.ics"'}
    return Response(calendar, media_type=CALENDAR_MEDIA_TYPE, headers=headers)


@router.get("/chapters/{slug}/calendar.ics", response_class=Response)
async def get_chapter_calendar(slug: Slug, request: Request, settings: SettingsDep) -> Response:
    """A chapter's events as an iCalendar feed."""

    def render_feed(session: Session) -> bytes:
        chapter = get_publisher(session, slug)
        cutoff = get_current_time() - FEED_HISTORY
        events = session.scalars(
            select(Event)
            .where(Event.chapter_id == chapter.id, Event.starts_at > cutoff, IS_PUBLIC_EVENT)
            .order_by(Event.starts_at)
        )
        return render_calendar_feed(
            settings, events, name=translate_initial_text(chapter.name)
        ).encode()

    return await serve_cached_body(request, render_feed, media_type=CALENDAR_MEDIA_TYPE)


@router.post("/events/{event_id}/rsvps", dependencies=[FORM_IP_LIMIT])
@idempotent
def request_rsvp(
    event_id: RecordId,
    form: EmailOrPhoneForm,
    client_ip: ClientIp,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[FormReceipt]:
    with database.begin_write() as session:
        private_code = requests.request_rsvp(
            session, settings, event_id=event_id, form=form, client_ip=client_ip
        )
        is_delayed = bool(form.email) and get_mail_receipt(session).is_mail_delayed
        return Envelope(data=FormReceipt(is_mail_delayed=is_delayed, private_code=private_code))


@router.post("/rsvps/preview")
def preview_rsvp_link(link: RsvpLinkRequest, database: DatabaseDep) -> Envelope[RsvpLinkPreview]:
    with database.begin_read() as session:
        return Envelope(data=requests.preview_link(session, link))


@router.post("/rsvps/confirm")
def confirm_rsvp(body: ConfirmationRequest, database: DatabaseDep) -> Envelope[RsvpOutcome]:
    with database.begin_write() as session:
        return Envelope(data=requests.confirm_rsvp(session, body))


@router.post("/rsvps/cancel")
def cancel_rsvp(body: CodeRequest, database: DatabaseDep) -> Envelope[PublicEvent]:
    with database.begin_write() as session:
        return Envelope(data=requests.cancel_rsvp(session, secret=body.code))
