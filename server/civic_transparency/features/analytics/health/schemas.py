from datetime import datetime
from typing import Literal

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.pagination import PageQuery
from civic_transparency.services.spreadsheets.export import SpreadsheetFormat

FigureName = Literal[
    "member_count",
    "member_growth",
    "last_event_at",
    "last_report_at",
    "open_rti_count",
    "overdue_rti_count",
    "oldest_work_at",
    "last_sign_in_at",
]


class HealthQuery(PageQuery):
    is_dormant: bool | None = None
    sort: Literal["name", FigureName] = "name"
    order: Literal["ascending", "descending"] = "ascending"


class HealthExportQuery(HealthQuery):
    """The export has every page."""

    format: SpreadsheetFormat = "csv"


class ChapterHealth(ResponseModel):
    id: int
    name: str
    state: str
    has_organizer: bool
    is_dormant: bool
    member_count: int = 0
    # Members who joined, less members who left, within ACTIVITY_PERIOD.
    member_growth: int = 0
    last_event_at: datetime | None = None
    last_report_at: datetime | None = None
    open_rti_count: int = 0
    # Open requests whose reply or decision is past its due date.
    overdue_rti_count: int = 0
    oldest_work_at: datetime | None = None
    last_sign_in_at: datetime | None = None
