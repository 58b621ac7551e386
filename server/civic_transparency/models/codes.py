from datetime import datetime
from typing import Any, Literal

from sqlalchemy import ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import Record

CodePurpose = Literal[
    "invitation",
    "password_reset",
    "email_change",
    "join_request",
    "join_status",
    "membership",
    "chapter_application",
    "rsvp_confirmation",
    "rsvp_cancellation",
    "subscription",
]


class VerificationCode(Record):
    __tablename__ = "verification_codes"

    purpose: Mapped[CodePurpose] = mapped_column(info=NOT_PERSONAL)
    email: Mapped[str] = mapped_column(index=True, info=mark_personal("form_submission"))
    # The account, member, event or RSVP that the code acts on; purpose determines the table.
    subject_id: Mapped[int | None]
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id", ondelete="CASCADE"))
    # The unconfirmed form submission, if any.
    payload: Mapped[dict[str, Any]] = mapped_column(info=mark_personal("form_submission"))
    expires_at: Mapped[datetime] = mapped_column(index=True)
    # A used code authorises no change. Until expires_at, its link shows the record's state.
    used_at: Mapped[datetime | None]


class VerificationSecret(Record):
    """One link to a code. Each delivery attempt issues another."""

    __tablename__ = "verification_secrets"

    code_id: Mapped[int] = mapped_column(
        ForeignKey("verification_codes.id", ondelete="CASCADE"), index=True
    )
    secret_hash: Mapped[str] = mapped_column(unique=True, info=NOT_PERSONAL)


Index(None, VerificationCode.purpose, VerificationCode.subject_id)
