from typing import Literal

from sqlalchemy import ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import Record
from civic_transparency.models.withdrawal import WithdrawalMixin

# A withdrawn file never becomes private or public again.
FileVisibility = Literal["private", "public", "withdrawn"]


class StoredFile(WithdrawalMixin, Record):
    """An upload. Its bytes are at settings.files_directory / storage_name and never change.

    withdrawn_at is set only for a file that was withdrawn by itself, not along with its owner.
    """

    __tablename__ = "stored_files"

    chapter_id: Mapped[int] = mapped_column(
        ForeignKey("chapters.id", ondelete="CASCADE"), index=True
    )
    # The table name and id of the record that the file is attached to, or both NULL.
    owner_table: Mapped[str | None] = mapped_column(info=NOT_PERSONAL)
    owner_id: Mapped[int | None]
    visibility: Mapped[FileVisibility] = mapped_column(default="private", info=NOT_PERSONAL)
    # NULL after erasure.
    storage_name: Mapped[str | None] = mapped_column(unique=True, info=NOT_PERSONAL)
    # The download name.
    name: Mapped[str] = mapped_column(info=mark_personal("report"))
    media_type: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    size_bytes: Mapped[int]
    sha256: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    # What a photo shows, for readers who cannot see it.
    description: Mapped[str] = mapped_column(default="", info=mark_personal("report"))
    # Set by inspection: 1 for a photo, and NULL for a spreadsheet or a PDF that cannot be read.
    page_count: Mapped[int | None]
    is_redacted: Mapped[bool] = mapped_column(default=False)


class OrphanFile(Record):
    """A file in settings.files_directory that has had no StoredFile row since created_at."""

    __tablename__ = "orphan_files"

    storage_name: Mapped[str] = mapped_column(unique=True, info=NOT_PERSONAL)


Index(None, StoredFile.owner_table, StoredFile.owner_id)
