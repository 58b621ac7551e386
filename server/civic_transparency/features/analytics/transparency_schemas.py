from datetime import datetime

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import InitialText


class YearFigures(ResponseModel):
    year: int
    members_joined: int
    events_held: int
    attendance: int
    reports_published: int
    reports_corrected: int
    reports_withdrawn: int
    median_join_answer_hours: float | None


class StateFigures(ResponseModel):
    state: str
    chapters: int
    members: int


class WithdrawnReportEntry(ResponseModel):
    report_id: int
    chapter_name: InitialText
    withdrawn_at: datetime
    reason: str


class TransparencyReport(ResponseModel):
    counted_at: datetime
    # Oldest first.
    years: list[YearFigures]
    states: list[StateFigures]
    withdrawals: list[WithdrawnReportEntry]
    median_join_answer_hours: float | None
