from typing import Annotated

from fastapi import APIRouter, Query

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.features.analytics.quarterly.schemas import QuarterlySummary, QuarterQuery
from civic_transparency.features.analytics.quarterly.summary import compute_quarterly_summary
from civic_transparency.services.access.dependencies import AnyChapterAdmin

router = APIRouter(tags=["stats"])


@router.get("/admin/chapters/{chapter_id}/quarterly-summary")
def get_quarterly_summary(
    access: AnyChapterAdmin, query: Annotated[QuarterQuery, Query()], database: DatabaseDep
) -> Envelope[QuarterlySummary]:
    with database.begin_read() as session:
        summary = compute_quarterly_summary(session, chapter_id=access.chapter_id, query=query)
    return Envelope(data=summary)
