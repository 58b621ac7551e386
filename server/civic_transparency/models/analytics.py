from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL
from civic_transparency.models.base import Record

SummaryFrequency = Literal["hourly", "daily", "never"]
DEFAULT_SUMMARY_FREQUENCY: SummaryFrequency = "hourly"


class WorkSummarySchedule(Record):
    """How often an admin is mailed the summary of waiting work, and when it last happened."""

    __tablename__ = "work_summary_schedules"

    account_id: Mapped[int] = mapped_column(
        ForeignKey("accounts.id", ondelete="CASCADE"), index=True, unique=True
    )
    frequency: Mapped[SummaryFrequency] = mapped_column(
        default=DEFAULT_SUMMARY_FREQUENCY, info=NOT_PERSONAL
    )
    queued_at: Mapped[datetime | None]
