from typing import Literal

from sqlalchemy import Connection, ForeignKey, Index, delete, event
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import Record
from civic_transparency.models.files import StoredFile

SearchEntryKind = Literal["title", "summary", "chapter", "body", "file", "page"]


class SearchEntry(Record):
    """One public text of a published record. The full-text index covers the column terms.

    That index is not in the metadata. On SQLite, triggers maintain it, and a revision that rebuilds
    this table must create them again.
    """

    __tablename__ = "search_entries"

    owner_table: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    owner_id: Mapped[int]
    kind: Mapped[SearchEntryKind] = mapped_column(info=NOT_PERSONAL)
    # Set for the kind "chapter".
    chapter_id: Mapped[int | None] = mapped_column(
        ForeignKey("chapters.id", ondelete="CASCADE"), index=True
    )
    # Set for the kinds "file", which holds its name and description, and "page".
    file_id: Mapped[int | None] = mapped_column(
        ForeignKey("stored_files.id", ondelete="CASCADE"), index=True
    )
    page_number: Mapped[int | None]
    # Line n of terms holds the normalised words of line n of text.
    terms: Mapped[str] = mapped_column(info=mark_personal("report", is_exported=False))
    text: Mapped[str] = mapped_column(info=mark_personal("report", is_exported=False))


Index(None, SearchEntry.owner_table, SearchEntry.owner_id, SearchEntry.kind)


@event.listens_for(StoredFile, "after_update")
def delete_withdrawn_entries(_mapper: object, connection: Connection, file: StoredFile) -> None:
    if file.visibility == "withdrawn":
        connection.execute(delete(SearchEntry).where(SearchEntry.file_id == file.id))


def is_declared_name(name: str | None, *_context: object) -> bool:
    """Alembic's include_name hook: False for the tables and the index of full-text search."""
    return not (name or "").startswith("search_index")
