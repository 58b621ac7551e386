import secrets
from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.models.base import ConsentMixin, Record, VersionedRecord

ChapterStatus = Literal["new", "growing", "active"]
ApplicationStatus = Literal["pending", "approved", "declined"]


class Chapter(VersionedRecord):
    __tablename__ = "chapters"

    slug: Mapped[str] = mapped_column(unique=True)
    name: Mapped[str]
    city: Mapped[str]
    state: Mapped[str]
    aliases: Mapped[list[str]] = mapped_column(default=list)
    status: Mapped[ChapterStatus] = mapped_column(default="new")
    is_active: Mapped[bool] = mapped_column(default=True)
    established: Mapped[str]
    description: Mapped[str]
    coordinator: Mapped[str | None]
    contact_email: Mapped[str | None]
    contact_phone: Mapped[str | None]
    suppression_salt: Mapped[str] = mapped_column(default=lambda: secrets.token_hex(16))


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
