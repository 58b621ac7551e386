from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.features.chapters.deletion import delete_empty_chapter
from civic_transparency.features.chapters.listing import list_chapter_page
from civic_transparency.features.chapters.management import (
    add_chapter,
    edit_chapter,
    set_chapter_activation,
)
from civic_transparency.features.chapters.schemas import (
    BulkChapterActivation,
    ChapterActivation,
    ChapterDetailsUpdate,
    ChapterFields,
    ChapterListItem,
    ChapterListQuery,
    ChapterOption,
    ChapterUpdate,
    ManagedChapter,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.dependencies import (
    AnyChapterAdmin,
    ChapterManager,
    ContentManager,
)
from civic_transparency.services.access.records import get_record
from civic_transparency.services.national_office import (
    IS_LOCAL_CHAPTER,
    get_national_office,
)

router = APIRouter(prefix="/admin/chapters", tags=["chapters"])


def build_managed_chapter(_session: Session, chapter: Chapter) -> ManagedChapter:
    return ManagedChapter.model_validate(chapter)


@router.get("")
def list_managed_chapters(
    query: Annotated[ChapterListQuery, Query()], _account: ChapterManager, database: DatabaseDep
) -> Envelope[Page[ChapterListItem]]:
    with database.begin_read() as session:
        return Envelope(data=list_chapter_page(session, query=query))


@router.post("")
@idempotent
def create_managed_chapter(
    fields: ChapterFields, account: ChapterManager, database: DatabaseDep
) -> Envelope[ManagedChapter]:
    with database.begin_write() as session:
        chapter = add_chapter(session, account, fields=fields)
        return Envelope(data=ManagedChapter.model_validate(chapter))


@router.get("/options")
def list_chapter_options(
    _account: ChapterManager, database: DatabaseDep
) -> Envelope[list[ChapterOption]]:
    with database.begin_read() as session:
        rows = session.execute(
            select(Chapter.id, Chapter.name)
            .where(IS_LOCAL_CHAPTER)
            .order_by(func.lower(Chapter.name))
        )
        return Envelope(data=[ChapterOption.model_validate(row) for row in rows])


@router.get("/national-office")
def get_managed_national_office(
    _account: ChapterManager, database: DatabaseDep
) -> Envelope[ManagedChapter]:
    """Its id is the chapter_id under which the national office publishes."""
    with database.begin_read() as session:
        return Envelope(data=ManagedChapter.model_validate(get_national_office(session)))


@router.post("/activation")
def update_chapter_activations(
    body: BulkChapterActivation, account: ChapterManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        for chapter_id in body.chapter_ids:
            set_chapter_activation(
                session, account, chapter_id=chapter_id, is_active=body.is_active
            )
    return Envelope(data=None)


@router.get("/{chapter_id}")
def get_managed_chapter(access: AnyChapterAdmin, database: DatabaseDep) -> Envelope[ManagedChapter]:
    with database.begin_read() as session:
        chapter = get_record(session, Chapter, access.chapter_id)
        return Envelope(data=ManagedChapter.model_validate(chapter))


@router.put("/{chapter_id}")
def update_managed_chapter(
    chapter_id: RecordId, update: ChapterUpdate, account: ChapterManager, database: DatabaseDep
) -> Envelope[ManagedChapter]:
    with database.begin_write() as session, attach_current_record(session, build_managed_chapter):
        chapter = edit_chapter(session, account, chapter_id=chapter_id, update=update)
        return Envelope(data=ManagedChapter.model_validate(chapter))


@router.put("/{chapter_id}/details")
def update_chapter_details(
    update: ChapterDetailsUpdate, access: ContentManager, database: DatabaseDep
) -> Envelope[ManagedChapter]:
    with database.begin_write() as session, attach_current_record(session, build_managed_chapter):
        chapter = edit_chapter(session, access.account, chapter_id=access.chapter_id, update=update)
        return Envelope(data=ManagedChapter.model_validate(chapter))


@router.put("/{chapter_id}/activation")
def update_chapter_activation(
    chapter_id: RecordId, body: ChapterActivation, account: ChapterManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        set_chapter_activation(session, account, chapter_id=chapter_id, is_active=body.is_active)
    return Envelope(data=None)


@router.delete("/{chapter_id}")
def delete_managed_chapter(
    chapter_id: RecordId, account: ChapterManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        delete_empty_chapter(session, account, chapter_id=chapter_id)
    return Envelope(data=None)
