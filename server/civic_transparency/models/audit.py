from sqlalchemy import ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import Record
from civic_transparency.models.search import SearchMixin


class AuditEntry(SearchMixin, Record):
    __tablename__ = "audit_entries"
    SEARCH_FIELDS = ("account_name", "summary")

    account_id: Mapped[int | None] = mapped_column(
        ForeignKey("accounts.id", ondelete="SET NULL"), index=True
    )
    # Copied, so that the entry still names the admin after the account is deleted.
    account_name: Mapped[str] = mapped_column(info=mark_personal("account"))
    chapter_id: Mapped[int | None] = mapped_column(
        ForeignKey("chapters.id", ondelete="SET NULL"), index=True
    )
    action: Mapped[str] = mapped_column(index=True, info=NOT_PERSONAL)
    summary: Mapped[str] = mapped_column(info=mark_personal("account"))
    search_text: Mapped[str] = mapped_column(info=mark_personal("account", is_exported=False))


Index(None, AuditEntry.created_at)
