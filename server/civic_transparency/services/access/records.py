"""Look-ups that raise NotFoundError for a record that is missing or out of scope."""

from typing import TypeVar

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import NotFoundError
from civic_transparency.models.base import Record
from civic_transparency.models.chapters import Chapter

RecordT = TypeVar("RecordT", bound=Record)


def get_record(session: Session, model: type[RecordT], record_id: int, **scope: object) -> RecordT:
    """Return the record whose columns also equal scope, such as chapter_id=3."""
    record = session.scalar(select(model).filter_by(id=record_id, **scope))
    if record is None:
        raise NotFoundError
    return record


def get_active_chapter(session: Session, slug: str) -> Chapter:
    chapter = session.scalar(select(Chapter).where(Chapter.slug == slug, Chapter.is_active))
    if chapter is None:
        raise NotFoundError("We could not find that chapter. It may have closed.")
    return chapter
