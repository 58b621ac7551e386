from datetime import datetime
from typing import Literal

from sqlalchemy import JSON, ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.models.base import Record, VersionedRecord

ReportStatus = Literal["draft", "published", "withdrawn"]
ReportTopic = Literal[
    "budget", "procurement", "public_works", "rti_reply", "public_services", "other"
]


class ContentMixin:
    """What an author writes."""

    title: Mapped[str]
    summary: Mapped[str]
    topic: Mapped[ReportTopic]
    # Last in the row, so that SQLite reads the other columns without its overflow pages.
    body: Mapped[str] = mapped_column(default="", deferred=True, sort_order=1)
    # Objects with the keys "label" and "url".
    sources: Mapped[list[dict[str, str]]] = mapped_column(JSON, default=list)
    # StoredFile ids, in display order.
    file_ids: Mapped[list[int]] = mapped_column(JSON, default=list)


class WithdrawalMixin:
    """Both columns are NULL until the record is withdrawn. The reason is public."""

    withdrawn_at: Mapped[datetime | None]
    withdrawal_reason: Mapped[str | None]


class Report(ContentMixin, WithdrawalMixin, VersionedRecord):
    """The content columns are those of the draft, or of the latest published version."""

    __tablename__ = "reports"

    chapter_id: Mapped[int] = mapped_column(ForeignKey("chapters.id"), index=True)
    status: Mapped[ReportStatus] = mapped_column(default="draft")
    search_text: Mapped[str]
    published_at: Mapped[datetime | None]
    # The created_at of the latest ReportVersion, if its number is greater than 1.
    corrected_at: Mapped[datetime | None]


class ReportVersion(ContentMixin, WithdrawalMixin, Record):
    """A report's content as published at created_at. Only the withdrawal columns ever change."""

    __tablename__ = "report_versions"

    report_id: Mapped[int] = mapped_column(ForeignKey("reports.id"))
    # Starts at 1. Every later version is a correction and has a correction_note.
    number: Mapped[int]
    correction_note: Mapped[str | None]


class StoredFile(WithdrawalMixin, Record):
    """An upload. Its bytes are at settings.files_directory / storage_name and never change."""

    __tablename__ = "stored_files"

    chapter_id: Mapped[int] = mapped_column(
        ForeignKey("chapters.id", ondelete="CASCADE"), index=True
    )
    # NULL while neither a draft nor a version lists the file.
    report_id: Mapped[int | None] = mapped_column(
        ForeignKey("reports.id", ondelete="SET NULL"), index=True
    )
    storage_name: Mapped[str] = mapped_column(unique=True)
    # The download name.
    name: Mapped[str]
    media_type: Mapped[str]
    size_bytes: Mapped[int]
    sha256: Mapped[str]


class OrphanFile(Record):
    """A file in settings.files_directory that has had no StoredFile row since created_at."""

    __tablename__ = "orphan_files"

    storage_name: Mapped[str] = mapped_column(unique=True)


Index(None, Report.status, Report.published_at)
Index(None, ReportVersion.report_id, ReportVersion.number, unique=True)
