from datetime import date, datetime

from pydantic import BaseModel, Field

from civic_transparency.core.envelope import ResponseModel


class QuarterQuery(BaseModel):
    """A quarter of the calendar year, in IST. Each field defaults to today's."""

    year: int | None = Field(default=None, ge=1900, le=2099)
    quarter: int | None = Field(default=None, ge=1, le=4)


class HeldEvent(ResponseModel):
    id: int
    title: str
    starts_at: datetime
    attendance: int


class PublishedReport(ResponseModel):
    id: int
    title: str
    published_at: datetime


class QuarterlySummary(ResponseModel):
    """It names no person, since it is printed and passed around."""

    first_day: date
    last_day: date
    joined_count: int
    left_count: int
    # Members who had joined and not left by the quarter's end, whether active or inactive.
    roster_count: int
    filed_rti_count: int
    events: list[HeldEvent]
    # Withdrawn reports are left out.
    reports: list[PublishedReport]
