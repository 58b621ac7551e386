"""The public chapter directory."""

from sqlalchemy import ColumnElement, RowMapping, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.translation import translate_initial_text
from civic_transparency.features.chapters.schemas import ChapterContact, ChapterName, PublicChapter
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member
from civic_transparency.services.national_office import (
    IS_LISTED_CHAPTER,
)
from civic_transparency.services.organizers import HAS_ORGANIZER
from civic_transparency.services.public_events import IS_PUBLIC_EVENT
from civic_transparency.services.spreadsheets.export import render_csv

EXPORT_FIELDS = ("name", "city", "state", "status", "members", "established", "coordinator")
DIRECTORY_ORDER = (func.lower(Chapter.city), Chapter.id)
ACTIVE_MEMBER_COUNT = (
    select(func.count())
    .where(Member.chapter_id == Chapter.id, Member.status == "active")
    .scalar_subquery()
)


def list_public_chapters(session: Session, *filters: ColumnElement[bool]) -> list[PublicChapter]:
    next_meeting = (
        select(func.min(Event.starts_at))
        .where(
            Event.chapter_id == Chapter.id,
            Event.starts_at > get_current_time(),
            Event.cancelled_at.is_(None),
            IS_PUBLIC_EVENT,
        )
        .scalar_subquery()
    )
    rows = session.execute(
        select(
            *Chapter.__table__.columns,
            ACTIVE_MEMBER_COUNT.label("members"),
            next_meeting.label("next_meeting"),
            HAS_ORGANIZER.label("has_organizer"),
        )
        .where(IS_LISTED_CHAPTER, *filters)
        .order_by(*DIRECTORY_ORDER)
    )
    return [
        PublicChapter.model_validate(
            {
                **row,
                "aliases": list_search_aliases(row),
                "contact": ChapterContact(phone=row["contact_phone"], email=row["contact_email"]),
            }
        )
        for row in rows.mappings()
    ]


def list_chapter_names(session: Session) -> list[ChapterName]:
    rows = session.execute(
        select(Chapter.slug, Chapter.name, Chapter.city, Chapter.state, Chapter.aliases)
        .add_columns(HAS_ORGANIZER.label("has_organizer"))
        .where(IS_LISTED_CHAPTER)
        .order_by(*DIRECTORY_ORDER)
    )
    return [
        ChapterName.model_validate({**row, "aliases": list_search_aliases(row)})
        for row in rows.mappings()
    ]


def list_search_aliases(row: RowMapping) -> list[str]:
    """Add the stored city where the response translates it, so that both scripts match."""
    is_translated = translate_initial_text(row["city"]) != row["city"]
    return [*row["aliases"], row["city"]] if is_translated else list(row["aliases"])


def render_directory_csv(session: Session) -> bytes:
    rows = [
        [
            *(getattr(chapter, field) for field in EXPORT_FIELDS),
            chapter.contact.phone,
            chapter.contact.email,
        ]
        for chapter in list_public_chapters(session)
    ]
    return render_csv([[*EXPORT_FIELDS, "phone", "email"], *rows])
