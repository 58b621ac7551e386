from datetime import date, datetime
from typing import Literal

from sqlalchemy import JSON, ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import (
    ConsentMixin,
    LanguageMixin,
    Record,
    VersionedRecord,
    declare_partial_index,
)
from civic_transparency.models.search import SearchMixin

MemberStatus = Literal["active", "pending", "inactive"]


class MemberRole(VersionedRecord):
    __tablename__ = "member_roles"

    chapter_id: Mapped[int] = mapped_column(
        ForeignKey("chapters.id", ondelete="CASCADE"), index=True
    )
    name: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    description: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    permissions: Mapped[list[str]] = mapped_column(info=NOT_PERSONAL)
    is_default: Mapped[bool] = mapped_column(default=False)


class Member(SearchMixin, ConsentMixin, LanguageMixin, VersionedRecord):
    """A roster row. Erasure keeps the row, with status "erased" and only its dates."""

    __tablename__ = "members"
    SEARCH_FIELDS = ("name", "email", "phone")

    chapter_id: Mapped[int] = mapped_column(ForeignKey("chapters.id"))
    member_role_id: Mapped[int | None] = mapped_column(ForeignKey("member_roles.id"), index=True)
    status: Mapped[Literal[MemberStatus, "erased"]] = mapped_column(info=NOT_PERSONAL)
    name: Mapped[str] = mapped_column(info=mark_personal("membership"))
    email: Mapped[str | None] = mapped_column(info=mark_personal("membership"))
    # Replaced emails, oldest first. Other tables can still hold them, so erasure needs them.
    previous_emails: Mapped[list[str]] = mapped_column(
        default=list, info=mark_personal("membership")
    )
    phone: Mapped[str | None] = mapped_column(info=mark_personal("membership"))
    # Replaced [name, phone] pairs, oldest first. An old spreadsheet lists the member under one.
    previous_names_and_phones: Mapped[list[list[str]]] = mapped_column(
        JSON, default=list, info=mark_personal("membership")
    )
    designation: Mapped[str] = mapped_column(default="", info=mark_personal("membership"))
    search_text: Mapped[str] = mapped_column(info=mark_personal("membership", is_exported=False))
    # NULL while the join request is pending, after it is declined, and for a mistaken entry.
    joined_at: Mapped[date | None]
    last_active: Mapped[datetime | None]
    # When the join request was confirmed and answered; NULL for a member that an admin added.
    requested_at: Mapped[datetime | None]
    answered_at: Mapped[datetime | None]
    erased_at: Mapped[datetime | None]


class MemberSuppression(Record):
    """The salted hash of someone who left or opted out. Imports skip a row that matches it."""

    __tablename__ = "member_suppressions"

    chapter_id: Mapped[int] = mapped_column(
        ForeignKey("chapters.id", ondelete="CASCADE"), index=True
    )
    identity_hash: Mapped[str] = mapped_column(info=mark_personal("membership", is_exported=False))


Index(None, Member.email, Member.chapter_id, unique=True)
Index(None, Member.chapter_id, Member.status)
Index(None, Member.chapter_id, Member.search_text, Member.status)
Index(None, Member.joined_at, Member.chapter_id)
Index(None, Member.chapter_id, Member.joined_at)
declare_partial_index(Member.erased_at, Member.chapter_id, where=Member.erased_at.is_not(None))
declare_partial_index(
    Member.status,
    Member.chapter_id,
    Member.requested_at,
    Member.created_at,
    where=Member.status == "pending",
)
