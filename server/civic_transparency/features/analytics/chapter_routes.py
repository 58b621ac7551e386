from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.features.analytics.chapter_overview import (
    ChapterOverview,
    build_chapter_overview,
)
from civic_transparency.services.access.dependencies import AnyChapterAdmin

router = APIRouter(tags=["stats"])


@router.get("/admin/chapters/{chapter_id}/overview")
def get_chapter_overview(
    access: AnyChapterAdmin, database: DatabaseDep
) -> Envelope[ChapterOverview]:
    with database.begin_read() as session:
        return Envelope(data=build_chapter_overview(session, access))
