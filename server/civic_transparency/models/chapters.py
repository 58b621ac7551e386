import secrets
from typing import Literal

from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.models.base import VersionedRecord

ChapterStatus = Literal["new", "growing", "active"]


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
