"""What inspection derives from a stored file. Erasure of the file deletes these rows."""

from typing import Any

from sqlalchemy import JSON, ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import mark_personal
from civic_transparency.models.base import Record


class FileInspection(Record):
    """Never public. A file without this row has not been inspected and cannot be published."""

    __tablename__ = "file_inspections"

    file_id: Mapped[int] = mapped_column(
        ForeignKey("stored_files.id", ondelete="CASCADE"), unique=True
    )
    is_signed: Mapped[bool]
    # Whether the file has more text than its FilePage rows and unseen_text hold.
    is_text_truncated: Mapped[bool]
    # The fields of each Finding.
    findings: Mapped[list[dict[str, Any]]] = mapped_column(JSON, info=mark_personal("report"))
    # The Finding.key of each finding that an admin has accepted for publication.
    confirmed_keys: Mapped[list[str]] = mapped_column(
        default=list, info=mark_personal("report", is_exported=False)
    )
    # Text that is on no page: properties, comments, form fields, hidden cells and the like.
    unseen_text: Mapped[str] = mapped_column(deferred=True, info=mark_personal("report"))


class FilePage(Record):
    """The text of a PDF's page, or the distinct visible cell values of a sheet, one a line."""

    __tablename__ = "file_pages"

    file_id: Mapped[int] = mapped_column(ForeignKey("stored_files.id", ondelete="CASCADE"))
    # Starts at 1. A workbook counts only its visible sheets. A page without text has no row.
    number: Mapped[int]
    text: Mapped[str] = mapped_column(info=mark_personal("report"))


class FileSource(Record):
    """file_id is a cleaned, redacted or combined copy of source_id."""

    __tablename__ = "file_sources"

    file_id: Mapped[int] = mapped_column(
        ForeignKey("stored_files.id", ondelete="CASCADE"), index=True
    )
    source_id: Mapped[int] = mapped_column(
        ForeignKey("stored_files.id", ondelete="CASCADE"), index=True
    )


Index(None, FilePage.file_id, FilePage.number, unique=True)
