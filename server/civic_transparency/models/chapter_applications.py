from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.models.base import ConsentMixin, Record

ApplicationStatus = Literal["pending", "approved", "declined"]


class ChapterApplication(ConsentMixin, Record):
    """A request to start a chapter, stored once its e-mail address is confirmed."""

    __tablename__ = "chapter_applications"

    name: Mapped[str]
    email: Mapped[str]
    phone: Mapped[str | None]
    city: Mapped[str]
    state: Mapped[str]
    motivation: Mapped[str]
    search_text: Mapped[str] = mapped_column(default="")
    status: Mapped[ApplicationStatus] = mapped_column(default="pending", index=True)
    decided_at: Mapped[datetime | None]
    decline_reason: Mapped[str | None]
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id", ondelete="SET NULL"))
