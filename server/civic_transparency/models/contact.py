from datetime import datetime

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import mark_personal
from civic_transparency.models.base import ConsentMixin, Record, declare_partial_index
from civic_transparency.models.search import SearchMixin


class ContactMessage(SearchMixin, ConsentMixin, Record):
    __tablename__ = "contact_messages"
    SEARCH_FIELDS = ("name", "email", "subject", "message")

    # NULL for a message to the national team.
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id"), index=True)
    name: Mapped[str] = mapped_column(info=mark_personal("contact_message"))
    email: Mapped[str] = mapped_column(info=mark_personal("contact_message"))
    subject: Mapped[str] = mapped_column(info=mark_personal("contact_message"))
    message: Mapped[str] = mapped_column(info=mark_personal("contact_message"))
    search_text: Mapped[str] = mapped_column(
        default="", info=mark_personal("contact_message", is_exported=False)
    )
    handled_at: Mapped[datetime | None]


declare_partial_index(
    ContactMessage.handled_at,
    ContactMessage.chapter_id,
    ContactMessage.created_at,
    where=ContactMessage.handled_at.is_(None),
)
