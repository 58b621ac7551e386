import secrets
from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import ConsentMixin, LanguageMixin, Record, VersionedRecord
from civic_transparency.models.search import SearchMixin

ChapterStatus = Literal["new", "growing", "active"]
ApplicationStatus = Literal["pending", "approved", "declined"]


class Chapter(VersionedRecord):
    __tablename__ = "chapters"

    slug: Mapped[str] = mapped_column(unique=True, info=NOT_PERSONAL)
    name: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    city: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    state: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    aliases: Mapped[list[str]] = mapped_column(default=list, info=NOT_PERSONAL)
    status: Mapped[ChapterStatus] = mapped_column(default="new", info=NOT_PERSONAL)
    is_active: Mapped[bool] = mapped_column(default=True)
    established: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    description: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    coordinator: Mapped[str | None] = mapped_column(info=mark_personal("chapter_contact"))
    contact_email: Mapped[str | None] = mapped_column(info=mark_personal("chapter_contact"))
    contact_phone: Mapped[str | None] = mapped_column(info=mark_personal("chapter_contact"))
    # Both are shown only to active members.
    welcome_text: Mapped[str] = mapped_column(default="", info=NOT_PERSONAL)
    group_url: Mapped[str | None] = mapped_column(info=NOT_PERSONAL)
    suppression_salt: Mapped[str] = mapped_column(
        default=lambda: secrets.token_hex(16), info=NOT_PERSONAL
    )


class ChapterApplication(SearchMixin, ConsentMixin, LanguageMixin, Record):
    """A request to start a chapter, stored once its e-mail address is confirmed."""

    __tablename__ = "chapter_applications"
    SEARCH_FIELDS = ("name", "email", "city", "state")

    name: Mapped[str] = mapped_column(info=mark_personal("chapter_application"))
    email: Mapped[str] = mapped_column(info=mark_personal("chapter_application"))
    phone: Mapped[str | None] = mapped_column(info=mark_personal("chapter_application"))
    city: Mapped[str] = mapped_column(info=mark_personal("chapter_application"))
    state: Mapped[str] = mapped_column(info=mark_personal("chapter_application"))
    motivation: Mapped[str] = mapped_column(info=mark_personal("chapter_application"))
    search_text: Mapped[str] = mapped_column(
        default="", info=mark_personal("chapter_application", is_exported=False)
    )
    status: Mapped[ApplicationStatus] = mapped_column(
        default="pending", index=True, info=NOT_PERSONAL
    )
    decided_at: Mapped[datetime | None]
    decline_reason: Mapped[str | None] = mapped_column(info=mark_personal("chapter_application"))
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id", ondelete="SET NULL"))
