from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.models.base import VersionedRecord

ReportStatus = Literal["draft", "published", "withdrawn"]
ReportTopic = Literal[
    "budget", "procurement", "public_works", "rti_reply", "public_services", "other"
]


class Report(VersionedRecord):
    """title, summary and topic are those of the draft, or of the latest published version."""

    __tablename__ = "reports"

    chapter_id: Mapped[int] = mapped_column(ForeignKey("chapters.id"), index=True)
    status: Mapped[ReportStatus] = mapped_column(default="draft")
    title: Mapped[str]
    summary: Mapped[str]
    topic: Mapped[ReportTopic]
    search_text: Mapped[str]
    published_at: Mapped[datetime | None]


Index(None, Report.status, Report.published_at)
