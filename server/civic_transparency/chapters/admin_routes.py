from fastapi import APIRouter
from sqlalchemy import func, select

from civic_transparency.access.dependencies import AnyChapterAdmin, ChapterManager
from civic_transparency.access.records import get_record
from civic_transparency.chapters.schemas import ChapterOption, ManagedChapter
from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.models.chapters import Chapter

router = APIRouter(prefix="/admin/chapters", tags=["chapters"])


@router.get("/options")
def list_chapter_options(
    _account: ChapterManager, database: DatabaseDep
) -> Envelope[list[ChapterOption]]:
    with database.begin_read() as session:
        rows = session.execute(select(Chapter.id, Chapter.name).order_by(func.lower(Chapter.name)))
        return Envelope(data=[ChapterOption.model_validate(row) for row in rows])


@router.get("/{chapter_id}")
def get_managed_chapter(access: AnyChapterAdmin, database: DatabaseDep) -> Envelope[ManagedChapter]:
    with database.begin_read() as session:
        chapter = get_record(session, Chapter, access.chapter_id)
        return Envelope(data=ManagedChapter.model_validate(chapter))
