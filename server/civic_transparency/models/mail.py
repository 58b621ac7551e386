from datetime import datetime
from typing import Any, Literal

from sqlalchemy import ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.core.tables import Base
from civic_transparency.models.base import Record

# A held message was queued in a restored backup, and waits for a super admin's decision.
OutboxStatus = Literal["queued", "held", "delivered", "failed"]


class MailPreference(Record):
    """One email on one mailing list: its unsubscribe token, and whether it opted out."""

    __tablename__ = "mail_preferences"

    # The chapter whose list it is; NULL for the newsletter.
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id", ondelete="CASCADE"))
    email: Mapped[str] = mapped_column(info=mark_personal("subscription"))
    unsubscribe_token: Mapped[str] = mapped_column(
        unique=True, info=mark_personal("subscription", is_exported=False)
    )
    unsubscribed_at: Mapped[datetime | None]


class Mailing(Record):
    """The totals of one bulk mail. They outlive its messages."""

    __tablename__ = "mailings"

    kind: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    source_id: Mapped[int]
    delivered_count: Mapped[int] = mapped_column(default=0)
    refused_count: Mapped[int] = mapped_column(default=0)


class OutboxBody(Record):
    """A serialised MailContent, shared by a bulk mail's messages and deleted with the last."""

    __tablename__ = "outbox_bodies"

    content: Mapped[dict[str, Any]] = mapped_column(info=mark_personal("mail"))


class OutboxMessage(Record):
    __tablename__ = "outbox_messages"

    # The name of a MailKind.
    kind: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    # The record that the message is about; kind determines the table.
    source_id: Mapped[int | None]
    recipient: Mapped[str] = mapped_column(index=True, info=mark_personal("mail"))
    subject: Mapped[str] = mapped_column(info=mark_personal("mail"))
    status: Mapped[OutboxStatus] = mapped_column(default="queued", info=NOT_PERSONAL)
    # The MailPriority of kind.
    priority: Mapped[int]
    body_id: Mapped[int | None] = mapped_column(ForeignKey("outbox_bodies.id"), index=True)
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id", ondelete="CASCADE"))
    verification_code_id: Mapped[int | None] = mapped_column(
        ForeignKey("verification_codes.id", ondelete="CASCADE"), index=True
    )
    mail_preference_id: Mapped[int | None] = mapped_column(
        ForeignKey("mail_preferences.id", ondelete="CASCADE"), index=True
    )
    # Set if the recipient gets the message because they are an active member.
    member_id: Mapped[int | None] = mapped_column(
        ForeignKey("members.id", ondelete="CASCADE"), index=True
    )
    attempt_count: Mapped[int] = mapped_column(default=0)
    next_attempt_at: Mapped[datetime]
    retry_until: Mapped[datetime]
    last_attempt_at: Mapped[datetime | None] = mapped_column(index=True)
    last_error: Mapped[str | None] = mapped_column(info=mark_personal("mail"))
    # Whether last_error is a permanent refusal of recipient.
    is_recipient_refused: Mapped[bool] = mapped_column(default=False)
    # Set while a worker sends the message. It expires, because that worker can die.
    claimed_until: Mapped[datetime | None]


class RefusedEmail(Record):
    """An email that the SMTP server refused permanently. Bulk mail skips it."""

    __tablename__ = "refused_emails"

    email: Mapped[str] = mapped_column(unique=True, info=mark_personal("mail"))


class SmtpState(Base):
    """A single row, through which all workers share one connection schedule."""

    __tablename__ = "smtp_state"

    id: Mapped[int] = mapped_column(primary_key=True)
    # The end of the backoff, or of the lease of the worker that is connected.
    next_connection_at: Mapped[datetime | None]
    # These three describe the present run of server failures.
    failure_count: Mapped[int] = mapped_column(default=0)
    first_failure_at: Mapped[datetime | None]
    last_error: Mapped[str | None] = mapped_column(info=NOT_PERSONAL)


IS_NEWSLETTER = MailPreference.chapter_id.is_(None)

Index(None, MailPreference.chapter_id, MailPreference.email, unique=True)
# NULL values are distinct in the index above.
Index(
    None,
    MailPreference.email,
    unique=True,
    sqlite_where=IS_NEWSLETTER,
    postgresql_where=IS_NEWSLETTER,
)
Index(None, Mailing.kind, Mailing.source_id, unique=True)
Index(None, OutboxMessage.status, OutboxMessage.priority, OutboxMessage.id)
Index(None, OutboxMessage.status, OutboxMessage.last_attempt_at)
Index(None, OutboxMessage.kind, OutboxMessage.source_id, OutboxMessage.status)
