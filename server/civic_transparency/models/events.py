import uuid
from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey, Index, false
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.core.clock import get_current_time
from civic_transparency.models.base import (
    ConsentMixin,
    LanguageMixin,
    Record,
    VersionedRecord,
    declare_partial_index,
)
from civic_transparency.models.search import SearchMixin

# "pending" is a request without an email for a limited event. It holds no seat or position.
RsvpStatus = Literal["confirmed", "waitlisted", "pending", "cancelled"]
RsvpNotice = Literal["seat", "change", "cancellation"]
Recurrence = Literal["weekly", "fortnightly", "monthly"]


class Event(SearchMixin, VersionedRecord):
    """A public read must exclude drafts: see services/public_events.py."""

    __tablename__ = "events"
    SEARCH_FIELDS = ("title", "location")

    chapter_id: Mapped[int] = mapped_column(ForeignKey("chapters.id"))
    title: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    description: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    location: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    search_text: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    starts_at: Mapped[datetime]
    ends_at: Mapped[datetime]
    max_attendees: Mapped[int | None]
    organizer_member_id: Mapped[int | None] = mapped_column(ForeignKey("members.id"), index=True)
    cancelled_at: Mapped[datetime | None]
    cancellation_reason: Mapped[str | None] = mapped_column(info=NOT_PERSONAL)
    calendar_uid: Mapped[str] = mapped_column(default=lambda: str(uuid.uuid4()), info=NOT_PERSONAL)
    # SEQUENCE and DTSTAMP of the event in a calendar.
    calendar_sequence: Mapped[int] = mapped_column(default=0)
    revised_at: Mapped[datetime] = mapped_column(default=get_current_time)
    announced_at: Mapped[datetime | None]
    # When the organiser's summary became due.
    reminded_at: Mapped[datetime | None]
    is_draft: Mapped[bool] = mapped_column(default=False, server_default=false())
    # A map, or an online meeting.
    link_url: Mapped[str | None] = mapped_column(info=NOT_PERSONAL)
    # The id of the series' first occurrence. It is no foreign key, since that one can be deleted.
    series_id: Mapped[int | None] = mapped_column(index=True)
    # The index of this occurrence in the dates of its recurrence rule.
    series_index: Mapped[int] = mapped_column(default=0, server_default="0")
    recurrence: Mapped[Recurrence | None] = mapped_column(info=NOT_PERSONAL)
    # Everyone who attended, including those whose RSVP is marked as attended.
    headcount: Mapped[int | None]
    outcome_note: Mapped[str] = mapped_column(default="", server_default="", info=NOT_PERSONAL)


class Rsvp(SearchMixin, ConsentMixin, LanguageMixin, Record):
    """Cancellation, erasure and retention keep the row for the counts, and set anonymized_at.

    A cancelled row is never reused, so the waiting list is in order of id.
    """

    __tablename__ = "rsvps"
    SEARCH_FIELDS = ("name", "email", "phone")

    event_id: Mapped[int] = mapped_column(ForeignKey("events.id"))
    status: Mapped[RsvpStatus] = mapped_column(info=NOT_PERSONAL)
    name: Mapped[str] = mapped_column(info=mark_personal("rsvp"))
    email: Mapped[str | None] = mapped_column(info=mark_personal("rsvp"))
    # Unverified: anyone can enter any number.
    phone: Mapped[str | None] = mapped_column(info=mark_personal("rsvp"))
    search_text: Mapped[str] = mapped_column(
        default="", info=mark_personal("rsvp", is_exported=False)
    )
    # The roster row of the same person, through which erasure finds an RSVP without an address.
    member_id: Mapped[int | None] = mapped_column(ForeignKey("members.id"), index=True)
    # True implies status == "confirmed".
    has_attended: Mapped[bool] = mapped_column(default=False)
    # The RSVP was waitlisted when has_attended was set, and is again if has_attended is cleared.
    is_confirmed_by_attendance: Mapped[bool] = mapped_column(default=False, server_default=false())
    reminded_at: Mapped[datetime | None]
    # A roster member's check-in created the row, and clearing has_attended deletes it.
    is_roster_check_in: Mapped[bool] = mapped_column(default=False, server_default=false())
    # What the person must be told by an admin, if mail cannot reach them.
    latest_notice: Mapped[RsvpNotice | None] = mapped_column(info=NOT_PERSONAL)
    anonymized_at: Mapped[datetime | None]


Index(None, Event.chapter_id, Event.starts_at)
# Each covers the count of the public list, which is repeated after every RSVP.
LISTING_COLUMNS = (Event.id, Event.chapter_id, Event.is_draft, Event.cancelled_at, Event.series_id)
Index("ix_events_listing_by_start", Event.starts_at, *LISTING_COLUMNS, Event.ends_at)
Index("ix_events_listing_by_end", Event.ends_at, *LISTING_COLUMNS, Event.starts_at)
Index(None, Rsvp.event_id, Rsvp.status)
Index(None, Rsvp.email, Rsvp.event_id, unique=True)
declare_partial_index(Rsvp.status, Rsvp.event_id, where=Rsvp.status == "pending")
