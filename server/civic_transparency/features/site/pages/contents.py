"""Each kind of record's preview and slots, built only from what its public API route returns."""

from sqlalchemy.orm import Session
from starlette.datastructures import QueryParams

from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.formats import format_date_time
from civic_transparency.core.translation import gettext, translate_initial_text
from civic_transparency.features.chapters.directory import list_public_chapters
from civic_transparency.features.events.listing import load_event
from civic_transparency.features.events.schemas import PublicEvent
from civic_transparency.features.reports.reading import load_public_report, load_public_version
from civic_transparency.features.rti.public.reading import load_public_request
from civic_transparency.features.site.editable.sections import load_public_page
from civic_transparency.features.site.pages.previews import SITE_NAME, Preview
from civic_transparency.features.site.pages.slots import PageContent, Slots
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.site import PageSlug
from civic_transparency.services.access.records import get_publisher
from civic_transparency.services.national_office import NATIONAL_OFFICE_SLUG
from civic_transparency.services.public_events import get_public_event


def build_content(slots: Slots, responses: dict[str, object], *, details: str = "") -> PageContent:
    """details follows the summary in the link preview."""
    description = f"{slots.summary}. {details}" if details else slots.summary
    return PageContent(Preview(f"{slots.heading} · {SITE_NAME}", description), slots, responses)


def build_missing_content() -> PageContent:
    summary = gettext(NotFoundError.default_message)
    return build_content(Slots(heading=gettext("Not found"), summary=summary), {})


def load_chapter_content(session: Session, slug: str, _query: QueryParams) -> PageContent:
    publisher = get_publisher(session, slug)
    if slug == NATIONAL_OFFICE_SLUG:
        summary = gettext("Events and reports from the movement’s national team.")
        return build_content(
            Slots(heading=translate_initial_text(publisher.name), summary=summary), {}
        )
    [chapter] = list_public_chapters(session, Chapter.id == publisher.id)
    slots = Slots(
        heading=chapter.name,
        summary=f"{chapter.city}, {translate_initial_text(chapter.state)}",
        text_html=chapter.description_html,
    )
    preview = Preview(f"{chapter.name} · {SITE_NAME}", chapter.description)
    return PageContent(preview, slots, {f"/api/chapters/{slug}": chapter})


def load_event_content(session: Session, event_id: int, _query: QueryParams) -> PageContent:
    event = load_event(session, PublicEvent, get_public_event(session, event_id))
    start = f"{format_date_time(event.starts_at)} IST"
    schedule = gettext("Cancelled") if event.status == "cancelled" else start
    slots = Slots(
        heading=event.title,
        summary=f"{schedule} · {event.location}",
        text_html=event.description_html,
    )
    return build_content(slots, {f"/api/events/{event_id}": event}, details=event.description)


def load_report_content(session: Session, report_id: int, query: QueryParams) -> PageContent:
    report = load_public_report(session, report_id)
    api_path = f"/api/reports/{report_id}"
    responses: dict[str, object] = {api_path: report}
    if report.content is None:
        summary = gettext("This report has been withdrawn.")
        return build_content(Slots(heading=gettext("Report withdrawn"), summary=summary), responses)

    content = report.content
    if "version" in query:
        numbers = {str(entry.number): entry.number for entry in report.history}
        if query["version"] not in numbers:
            raise NotFoundError
        number = numbers[query["version"]]
        if number != len(report.history):
            content = load_public_version(session, report_id=report_id, number=number)
            responses[f"{api_path}/versions/{number}"] = content
    slots = Slots(heading=content.title, summary=content.summary, text_html=content.body_html)
    return build_content(slots, responses)


def load_rti_content(session: Session, request_id: int, _query: QueryParams) -> PageContent:
    request = load_public_request(session, request_id)
    responses: dict[str, object] = {f"/api/rti/requests/{request_id}": request}
    if request.content is None:
        summary = gettext("This RTI request has been withdrawn.")
        slots = Slots(heading=gettext("Request withdrawn"), summary=summary)
        return build_content(slots, responses)

    authority, place = request.content.authority_name, request.content.authority_place
    slots = Slots(
        heading=request.content.subject,
        summary=f"{authority}, {place}",
        text_html=request.content.questions_html,
    )
    summary = gettext("An RTI request to {authority}, {place}.", authority=authority, place=place)
    preview = Preview(f"{slots.heading} · {SITE_NAME}", f"{summary} {request.content.questions}")
    return PageContent(preview, slots, responses)


def load_edited_content(session: Session, slug: PageSlug, preview: Preview) -> PageContent:
    page = load_public_page(session, slug)
    slots = Slots(text_html=page.text_html, contents_html=page.contents_html)
    return PageContent(preview, slots, {f"/api/pages/{slug}": page})
