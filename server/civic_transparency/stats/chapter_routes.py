from fastapi import APIRouter

from civic_transparency.access.dependencies import AnyChapterAdmin
from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.stats.chapter_overview import ChapterOverview, build_chapter_overview

router = APIRouter(tags=["stats"])


@router.get("/admin/chapters/{chapter_id}/overview")
def get_chapter_overview(
    access: AnyChapterAdmin, database: DatabaseDep
) -> Envelope[ChapterOverview]:
    with database.begin_read() as session:
        return Envelope(data=build_chapter_overview(session, access))
