"""The national office is a row of chapters, so that it publishes as a chapter does.

It has no members or admins, and no list or count of chapters includes it.
"""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.translation import mark_initial_text
from civic_transparency.models.chapters import Chapter

# A generated slug has no underscore, so no chapter can have this one.
NATIONAL_OFFICE_SLUG = "national_office"

IS_LOCAL_CHAPTER = Chapter.slug != NATIONAL_OFFICE_SLUG
IS_LISTED_CHAPTER = Chapter.is_active & IS_LOCAL_CHAPTER


def ensure_national_office(session: Session) -> None:
    if session.scalar(select(Chapter.id).filter_by(slug=NATIONAL_OFFICE_SLUG)) is None:
        session.add(
            Chapter(
                slug=NATIONAL_OFFICE_SLUG,
                name=mark_initial_text("National Office"),
                city="",
                state="",
                established="",
                description=mark_initial_text(
                    "Events and reports from the movement's national team."
                ),
            )
        )


def get_national_office(session: Session) -> Chapter:
    return session.scalars(select(Chapter).filter_by(slug=NATIONAL_OFFICE_SLUG)).one()


def get_local_chapter(session: Session, chapter_id: int) -> Chapter:
    """Raise NotFoundError if chapter_id is unknown or is the national office's."""
    chapter = session.scalar(select(Chapter).where(Chapter.id == chapter_id, IS_LOCAL_CHAPTER))
    if chapter is None:
        raise NotFoundError
    return chapter
