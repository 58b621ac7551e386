from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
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
