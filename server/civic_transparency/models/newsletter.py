from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.models.base import ConsentMixin, Record


class Subscription(ConsentMixin, Record):
    """A confirmed newsletter address. Its opt-out is a MailPreference."""

    __tablename__ = "subscriptions"

    email: Mapped[str] = mapped_column(unique=True)


class Broadcast(Record):
    """One message that an admin composed and sent to many recipients."""

    __tablename__ = "broadcasts"

    # NULL for a newsletter.
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id"), index=True)
    subject: Mapped[str]
    body: Mapped[str]
    recipient_count: Mapped[int]
