from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.core.clock import get_current_time
from civic_transparency.models.base import Record, VersionedRecord

AccountRole = Literal["super_admin", "chapter_admin"]
AccountStatus = Literal["active", "pending", "inactive"]


class AdminRole(VersionedRecord):
    __tablename__ = "admin_roles"

    name: Mapped[str] = mapped_column(unique=True, info=NOT_PERSONAL)
    description: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    permissions: Mapped[list[str]] = mapped_column(info=NOT_PERSONAL)
    is_default: Mapped[bool] = mapped_column(default=False)


class Account(VersionedRecord):
    __tablename__ = "accounts"

    name: Mapped[str] = mapped_column(info=mark_personal("account"))
    email: Mapped[str] = mapped_column(unique=True, info=mark_personal("account"))
    role: Mapped[AccountRole] = mapped_column(info=NOT_PERSONAL)
    status: Mapped[AccountStatus] = mapped_column(info=NOT_PERSONAL)
    # Both are set for a chapter admin and NULL for a super admin.
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id"), index=True)
    admin_role_id: Mapped[int | None] = mapped_column(ForeignKey("admin_roles.id"))
    # NULL until the invitation is completed.
    password_hash: Mapped[str | None] = mapped_column(
        info=mark_personal("account", is_exported=False)
    )
    last_login: Mapped[datetime | None]
    # Base32, as the authenticator app holds it. NULL while two-step sign-in is off.
    totp_secret: Mapped[str | None] = mapped_column(
        info=mark_personal("account", is_exported=False)
    )
    # The time step of the last accepted TOTP code; that step and earlier ones are refused.
    totp_last_step: Mapped[int | None]
    recovery_code_hashes: Mapped[list[str]] = mapped_column(
        default=list, info=mark_personal("account", is_exported=False)
    )


class AccountSession(Record):
    __tablename__ = "account_sessions"

    # The jti claim of the session's JWT.
    token_id: Mapped[str] = mapped_column(unique=True, info=NOT_PERSONAL)
    account_id: Mapped[int] = mapped_column(
        ForeignKey("accounts.id", ondelete="CASCADE"), index=True
    )
    expires_at: Mapped[datetime]
    is_remembered: Mapped[bool] = mapped_column(default=False)
    last_active_at: Mapped[datetime] = mapped_column(default=get_current_time)
    # As in "Chrome on Android". NULL if the browser is unknown.
    device_name: Mapped[str | None] = mapped_column(info=mark_personal("account"))


class SignInPolicy(Record):
    """At most one row. Without it, two-step sign-in is optional."""

    __tablename__ = "sign_in_policies"

    is_two_step_required: Mapped[bool]


class AdminNomination(Record):
    """A chapter's proposal of a new admin. It is deleted once it is decided or withdrawn."""

    __tablename__ = "admin_nominations"

    chapter_id: Mapped[int] = mapped_column(
        ForeignKey("chapters.id", ondelete="CASCADE"), index=True
    )
    name: Mapped[str] = mapped_column(info=mark_personal("account"))
    email: Mapped[str] = mapped_column(info=mark_personal("account"))
    admin_role_id: Mapped[int] = mapped_column(ForeignKey("admin_roles.id"))
    nominator_name: Mapped[str] = mapped_column(info=mark_personal("account"))
