"""Look-ups that raise NotFoundError for a record that is missing or out of scope."""

from typing import TypeVar

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.translation import gettext
from civic_transparency.models.base import Record
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.national_office import (
    IS_LISTED_CHAPTER,
    NATIONAL_OFFICE_SLUG,
    get_national_office,
)

RecordT = TypeVar("RecordT", bound=Record)


def get_record(session: Session, model: type[RecordT], record_id: int, **scope: object) -> RecordT:
    """Return the record whose columns also equal scope, such as chapter_id=3."""
    record = session.scalar(select(model).filter_by(id=record_id, **scope))
    if record is None:
        raise NotFoundError
    return record


def get_active_chapter(session: Session, slug: str) -> Chapter:
    chapter = session.scalar(select(Chapter).where(Chapter.slug == slug, IS_LISTED_CHAPTER))
    if chapter is None:
        raise NotFoundError(gettext("We could not find that chapter. It may have closed."))
    return chapter


def get_publisher(session: Session, slug: str) -> Chapter:
    """Return an active chapter or the national office."""
    if slug == NATIONAL_OFFICE_SLUG:
        return get_national_office(session)
    return get_active_chapter(session, slug)
