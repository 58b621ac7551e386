from datetime import datetime

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.models.base import ConsentMixin, Record


class ContactMessage(ConsentMixin, Record):
    __tablename__ = "contact_messages"

    # NULL for a message to the national team.
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id"), index=True)
    name: Mapped[str]
    email: Mapped[str]
    subject: Mapped[str]
    message: Mapped[str]
    search_text: Mapped[str] = mapped_column(default="")
    handled_at: Mapped[datetime | None]
