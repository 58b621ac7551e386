"""The title and description in a page's head, from which chat apps build a link preview."""

import textwrap
from dataclasses import dataclass
from html import escape

from pydantic import TypeAdapter, ValidationError
from sqlalchemy.orm import Session

from civic_transparency.core.clock import format_date_time
from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.fields import RecordId, Slug
from civic_transparency.core.settings import Settings
from civic_transparency.models.events import Event
from civic_transparency.models.reports import Report
from civic_transparency.services.access.records import get_active_chapter, get_record

SITE_NAME = "Civic Transparency"
MAX_DESCRIPTION_LENGTH = 200
RECORD_ID_ADAPTER: TypeAdapter[int] = TypeAdapter(RecordId)
SLUG_ADAPTER: TypeAdapter[str] = TypeAdapter(Slug)


@dataclass(frozen=True)
class Preview:
    title: str
    description: str


def load_record_preview(
    session: Session, *, page_path: str, parameters: dict[str, str]
) -> Preview | None:
    """Return None if the page shows no public record; raise NotFoundError if it is missing."""
    try:
        match page_path:
            case "/chapters/{slug}":
                return load_chapter_preview(
                    session, SLUG_ADAPTER.validate_python(parameters["slug"])
                )
            case "/events/{eventId}":
                event_id = RECORD_ID_ADAPTER.validate_python(parameters["eventId"])
                return load_event_preview(session, event_id)
            case "/reports/{reportId}":
                report_id = RECORD_ID_ADAPTER.validate_python(parameters["reportId"])
                return load_report_preview(session, report_id)
    except ValidationError:
        raise NotFoundError from None
    return None


def load_chapter_preview(session: Session, slug: str) -> Preview:
    chapter = get_active_chapter(session, slug)
    return Preview(f"{chapter.name} · {SITE_NAME}", chapter.description)


def load_event_preview(session: Session, event_id: int) -> Preview:
    event = get_record(session, Event, event_id)
    schedule = "Cancelled" if event.cancelled_at else f"{format_date_time(event.starts_at)} IST"
    return Preview(
        f"{event.title} · {SITE_NAME}", f"{schedule} · {event.location}. {event.description}"
    )


def load_report_preview(session: Session, report_id: int) -> Preview:
    report = get_record(session, Report, report_id)
    if report.status == "draft":
        raise NotFoundError
    if report.status == "withdrawn":
        return Preview(f"Report withdrawn · {SITE_NAME}", "This report has been withdrawn.")
    return Preview(f"{report.title} · {SITE_NAME}", report.summary)


def render_head_tags(settings: Settings, preview: Preview) -> str:
    title = escape(preview.title)
    description = escape(
        textwrap.shorten(preview.description, MAX_DESCRIPTION_LENGTH, placeholder="…")
    )
    image_url = escape(settings.build_site_url("/link-preview.png"))
    # data-rh marks a tag that react-helmet replaces on navigation.
    return (
        f"<title>{title}</title>"
        f'<meta data-rh="true" name="description" content="{description}">'
        f'<meta property="og:site_name" content="{SITE_NAME}">'
        '<meta property="og:type" content="website">'
        f'<meta property="og:title" content="{title}">'
        f'<meta property="og:description" content="{description}">'
        f'<meta property="og:image" content="{image_url}">'
    )
