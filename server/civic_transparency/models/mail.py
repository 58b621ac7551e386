from datetime import datetime
from typing import Any, Literal

from sqlalchemy import ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import Record

OutboxStatus = Literal["queued", "delivered", "failed"]


class MailPreference(Record):
    """One address on one mailing list: its unsubscribe token, and whether it opted out."""

    __tablename__ = "mail_preferences"

    mailing_list: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    email: Mapped[str] = mapped_column(info=mark_personal("subscription"))
    unsubscribe_token: Mapped[str] = mapped_column(
        unique=True, info=mark_personal("subscription", is_exported=False)
    )
    unsubscribed_at: Mapped[datetime | None]


class OutboxBody(Record):
    """A serialised MailContent, shared by a bulk mail's messages and deleted with the last."""

    __tablename__ = "outbox_bodies"

    content: Mapped[dict[str, Any]] = mapped_column(info=mark_personal("mail"))


class OutboxMessage(Record):
    __tablename__ = "outbox_messages"

    recipient: Mapped[str] = mapped_column(index=True, info=mark_personal("mail"))
    subject: Mapped[str] = mapped_column(info=mark_personal("mail"))
    status: Mapped[OutboxStatus] = mapped_column(default="queued", info=NOT_PERSONAL)
    # Account mail is delivered first, then other individual mail, then bulk mail.
    priority: Mapped[int]
    body_id: Mapped[int | None] = mapped_column(ForeignKey("outbox_bodies.id"), index=True)
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id", ondelete="CASCADE"))
    verification_code_id: Mapped[int | None] = mapped_column(
        ForeignKey("verification_codes.id", ondelete="CASCADE"), index=True
    )
    mail_preference_id: Mapped[int | None] = mapped_column(
        ForeignKey("mail_preferences.id", ondelete="CASCADE"), index=True
    )
    broadcast_id: Mapped[int | None] = mapped_column(
        ForeignKey("broadcasts.id", ondelete="SET NULL")
    )
    attempt_count: Mapped[int] = mapped_column(default=0)
    next_attempt_at: Mapped[datetime]
    retry_until: Mapped[datetime]
    last_attempt_at: Mapped[datetime | None] = mapped_column(index=True)
    last_error: Mapped[str | None] = mapped_column(info=mark_personal("mail"))
    # Whether last_error concerns the SMTP server, as opposed to this recipient.
    is_server_failure: Mapped[bool] = mapped_column(default=False)


Index(None, MailPreference.mailing_list, MailPreference.email, unique=True)
Index(None, OutboxMessage.status, OutboxMessage.priority, OutboxMessage.next_attempt_at)
Index(None, OutboxMessage.broadcast_id, OutboxMessage.status)
