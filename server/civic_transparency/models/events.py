import uuid
from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.models.base import ConsentMixin, Record, VersionedRecord

RsvpStatus = Literal["confirmed", "waitlisted", "cancelled"]


class Event(VersionedRecord):
    __tablename__ = "events"

    chapter_id: Mapped[int] = mapped_column(ForeignKey("chapters.id"))
    title: Mapped[str]
    description: Mapped[str]
    location: Mapped[str]
    search_text: Mapped[str]
    starts_at: Mapped[datetime] = mapped_column(index=True)
    ends_at: Mapped[datetime] = mapped_column(index=True)
    max_attendees: Mapped[int | None]
    organizer_member_id: Mapped[int | None] = mapped_column(ForeignKey("members.id"), index=True)
    cancelled_at: Mapped[datetime | None]
    cancellation_reason: Mapped[str | None]
    calendar_uid: Mapped[str] = mapped_column(default=lambda: str(uuid.uuid4()))


class Rsvp(ConsentMixin, Record):
    """Erasure and the retention purge keep the row, with an empty name and no address."""

    __tablename__ = "rsvps"

    event_id: Mapped[int] = mapped_column(ForeignKey("events.id"))
    status: Mapped[RsvpStatus]
    name: Mapped[str]
    email: Mapped[str | None]
    has_attended: Mapped[bool] = mapped_column(default=False)


Index(None, Event.chapter_id, Event.starts_at)
Index(None, Rsvp.event_id, Rsvp.status)
Index(None, Rsvp.email, Rsvp.event_id, unique=True)
