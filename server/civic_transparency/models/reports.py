from datetime import date, datetime
from typing import Literal

from sqlalchemy import JSON, ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import Record, VersionedRecord
from civic_transparency.models.search import SearchMixin
from civic_transparency.models.withdrawal import WithdrawalMixin

ReportStatus = Literal["draft", "published", "withdrawn"]
ReportTopic = Literal[
    "budget", "procurement", "public_works", "rti_reply", "public_services", "other"
]
# The SPDX identifier of the licence of the chapter's own text, or empty if none is granted.
ReportLicense = Literal["CC-BY-4.0", ""]


class ContentMixin:
    """The columns that an author edits."""

    title: Mapped[str] = mapped_column(info=mark_personal("report"))
    summary: Mapped[str] = mapped_column(info=mark_personal("report"))
    topic: Mapped[ReportTopic] = mapped_column(info=NOT_PERSONAL)
    byline: Mapped[str] = mapped_column(default="", info=mark_personal("report"))
    license: Mapped[ReportLicense] = mapped_column(default="", info=NOT_PERSONAL)
    # When the report was first issued, if that was elsewhere.
    original_date: Mapped[date | None]
    # Last in the row, so that SQLite reads the other columns without its overflow pages.
    body: Mapped[str] = mapped_column(
        default="", deferred=True, sort_order=1, info=mark_personal("report")
    )
    # Objects with the keys "label" and "url". The url is empty for a source on paper.
    sources: Mapped[list[dict[str, str]]] = mapped_column(
        JSON, default=list, info=mark_personal("report")
    )
    # StoredFile ids, in display order.
    file_ids: Mapped[list[int]] = mapped_column(JSON, default=list, info=NOT_PERSONAL)


class Report(SearchMixin, ContentMixin, WithdrawalMixin, VersionedRecord):
    """The content columns are those of the draft, or of the latest published version."""

    __tablename__ = "reports"
    SEARCH_FIELDS = ("title", "summary")

    chapter_id: Mapped[int] = mapped_column(ForeignKey("chapters.id"), index=True)
    status: Mapped[ReportStatus] = mapped_column(default="draft", info=NOT_PERSONAL)
    search_text: Mapped[str] = mapped_column(info=mark_personal("report", is_exported=False))
    published_at: Mapped[datetime | None]
    # The created_at of the latest ReportVersion, if its number is greater than 1.
    corrected_at: Mapped[datetime | None]


class ReportVersion(ContentMixin, WithdrawalMixin, Record):
    """A report's content as published at created_at. Only withdrawal and erasure change it."""

    __tablename__ = "report_versions"

    report_id: Mapped[int] = mapped_column(ForeignKey("reports.id"))
    # Starts at 1. Every later version is a correction and has a correction_note.
    number: Mapped[int]
    correction_note: Mapped[str | None] = mapped_column(info=mark_personal("report"))


# Covers the filters and the order of the public list.
Index(
    "ix_reports_listing",
    Report.status,
    Report.published_at,
    Report.chapter_id,
    Report.topic,
    Report.original_date,
)
Index(None, ReportVersion.report_id, ReportVersion.number, unique=True)
Index(None, Report.status, Report.chapter_id, Report.published_at)
