from fastapi import APIRouter

from civic_transparency.access.dependencies import AnyChapterAdmin
from civic_transparency.access.records import get_record
from civic_transparency.chapters.schemas import ManagedChapter
from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.models.chapters import Chapter

router = APIRouter(prefix="/admin/chapters", tags=["chapters"])


@router.get("/{chapter_id}")
def get_managed_chapter(access: AnyChapterAdmin, database: DatabaseDep) -> Envelope[ManagedChapter]:
    with database.begin_read() as session:
        chapter = get_record(session, Chapter, access.chapter_id)
        return Envelope(data=ManagedChapter.model_validate(chapter))
