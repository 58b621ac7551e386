"""An event's times, and the status that they determine."""

from datetime import UTC, date, datetime, time, timedelta
from typing import Literal

from civic_transparency.core.clock import IST, get_current_date, get_current_time
from civic_transparency.core.errors import InvalidInputError
from civic_transparency.models.events import Event

EventStatus = Literal["upcoming", "ongoing", "completed", "cancelled"]

REMINDER_LEAD_TIME = timedelta(days=1)
MAX_DURATION = timedelta(days=1)
MAX_OVERNIGHT_DURATION = timedelta(hours=12)
MAX_YEARS_AHEAD = 3


def get_event_status(event: Event) -> EventStatus:
    now = get_current_time()
    if event.cancelled_at:
        return "cancelled"
    if now < event.starts_at:
        return "upcoming"
    return "ongoing" if now < event.ends_at else "completed"


def is_attendance_open(event: Event) -> bool:
    """Return whether event is not cancelled and its date in IST is today or earlier."""
    return not event.cancelled_at and event.starts_at.astimezone(IST).date() <= get_current_date()


def build_interval(*, day: date, start_time: time, end_time: time) -> tuple[datetime, datetime]:
    """Convert IST wall-clock values to UTC. An end_time before start_time is on the next day."""
    starts_at = datetime.combine(day, start_time, IST).astimezone(UTC)
    ends_at = datetime.combine(day, end_time, IST).astimezone(UTC)
    if ends_at > starts_at:
        return starts_at, ends_at
    ends_at += timedelta(days=1)
    # A longer interval almost always means that end_time was entered as am instead of pm.
    if ends_at - starts_at > MAX_OVERNIGHT_DURATION:
        raise InvalidInputError("The end time must be after the start time.", field="end_time")
    return starts_at, ends_at


def require_future_start(starts_at: datetime) -> None:
    lead_time = starts_at - get_current_time()
    if lead_time <= timedelta(0):
        raise InvalidInputError("Choose a date and time that has not passed.", field="date")
    if lead_time > timedelta(days=365 * MAX_YEARS_AHEAD):
        raise InvalidInputError(f"Choose a date within {MAX_YEARS_AHEAD} years.", field="date")
