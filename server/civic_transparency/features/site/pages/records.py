"""The kinds of record that have a public page: their content and sitemap entries."""

from collections.abc import Callable
from dataclasses import dataclass
from typing import Any, Generic, TypeVar

from pydantic import TypeAdapter, ValidationError
from sqlalchemy import Executable, select
from sqlalchemy.orm import Session
from starlette.datastructures import QueryParams

from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.fields import RecordId, Slug
from civic_transparency.features.rti.public.reading import IS_PUBLIC_REQUEST
from civic_transparency.features.site.pages import contents
from civic_transparency.features.site.pages.slots import PageContent
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from civic_transparency.models.reports import Report
from civic_transparency.models.rti import RtiPublication
from civic_transparency.services.national_office import IS_LISTED_CHAPTER
from civic_transparency.services.public_events import IS_PUBLIC_EVENT

Key = TypeVar("Key")

# Leaves room for events among the 50,000 URLs of the sitemap.
MAX_SITEMAP_REQUEST_COUNT = 30_000


@dataclass(frozen=True)
class RecordType(Generic[Key]):
    # A key is the value of the page's path parameter.
    key_adapter: TypeAdapter[Key]
    load_content: Callable[[Session, Key, QueryParams], PageContent]
    select_sitemap_keys: Executable


# In the sitemap's order. Events are last, so that a full sitemap omits the oldest events.
RECORD_TYPES: dict[str, RecordType[Any]] = {
    "chapter": RecordType(
        key_adapter=TypeAdapter(Slug),
        load_content=contents.load_chapter_content,
        select_sitemap_keys=select(Chapter.slug).where(IS_LISTED_CHAPTER),
    ),
    "report": RecordType(
        key_adapter=TypeAdapter(RecordId),
        load_content=contents.load_report_content,
        select_sitemap_keys=select(Report.id).where(Report.status == "published"),
    ),
    "rti_request": RecordType(
        key_adapter=TypeAdapter(RecordId),
        load_content=contents.load_rti_content,
        select_sitemap_keys=select(RtiPublication.id)
        .where(IS_PUBLIC_REQUEST)
        .order_by(RtiPublication.published_at.desc())
        .limit(MAX_SITEMAP_REQUEST_COUNT),
    ),
    "event": RecordType(
        key_adapter=TypeAdapter(RecordId),
        load_content=contents.load_event_content,
        select_sitemap_keys=select(Event.id)
        .join(Chapter)
        .where(Chapter.is_active, IS_PUBLIC_EVENT)
        .order_by(Event.starts_at.desc()),
    ),
}


def load_record_content(
    session: Session, *, type_name: str, path_parameter: str, query: QueryParams
) -> PageContent:
    """Raise NotFoundError if path_parameter identifies no public record."""
    record_type = RECORD_TYPES[type_name]
    try:
        key = record_type.key_adapter.validate_python(path_parameter)
    except ValidationError:
        raise NotFoundError from None
    return record_type.load_content(session, key, query)
