"""An event's times, and the status that they determine."""

from datetime import UTC, date, datetime, time, timedelta
from typing import Literal

from civic_transparency.core.clock import IST, get_current_date, get_current_time
from civic_transparency.core.errors import InvalidInputError
from civic_transparency.models.events import Event, Rsvp

EventStatus = Literal["upcoming", "ongoing", "completed", "cancelled", "draft"]

REMINDER_LEAD_TIME = timedelta(days=1)
# These two apply to an RSVP that was created within REMINDER_LEAD_TIME of the start.
LATE_REMINDER_LEAD_TIME = timedelta(hours=3)
MIN_REMINDER_DELAY = timedelta(minutes=30)
MAX_DURATION = timedelta(days=31)
MAX_OVERNIGHT_DURATION = timedelta(hours=12)
MAX_YEARS_AHEAD = 3


def get_event_status(event: Event) -> EventStatus:
    now = get_current_time()
    if event.is_draft:
        return "draft"
    if event.cancelled_at:
        return "cancelled"
    if now < event.starts_at:
        return "upcoming"
    return "ongoing" if now < event.ends_at else "completed"


def is_attendance_open(event: Event) -> bool:
    """Return whether event is public, is not cancelled and starts today in IST or earlier."""
    return not (event.is_draft or event.cancelled_at) and get_date(event) <= get_current_date()


def get_date(event: Event) -> date:
    return event.starts_at.astimezone(IST).date()


def get_end_date(event: Event) -> date | None:
    """Return the end_date of build_interval, or None if the times alone determine the end."""
    end_date = event.ends_at.astimezone(IST).date()
    is_longer_than_overnight = event.ends_at - event.starts_at > MAX_OVERNIGHT_DURATION
    return end_date if end_date > get_date(event) and is_longer_than_overnight else None


def is_reminder_due(event: Event, rsvp: Rsvp) -> bool:
    due_at = event.starts_at - REMINDER_LEAD_TIME
    if rsvp.created_at > due_at:
        due_at = max(
            event.starts_at - LATE_REMINDER_LEAD_TIME, rsvp.created_at + MIN_REMINDER_DELAY
        )
    return due_at <= get_current_time()


def build_interval(
    *, day: date, start_time: time, end_time: time, end_date: date | None
) -> tuple[datetime, datetime]:
    """Convert IST values to UTC. Without end_date, an end_time before start_time is a day later."""
    starts_at = datetime.combine(day, start_time, IST).astimezone(UTC)
    ends_at = datetime.combine(end_date or day, end_time, IST).astimezone(UTC)
    if end_date and end_date < day:
        raise InvalidInputError("The last day cannot be before the first.", field="end_date")
    if ends_at - starts_at > MAX_DURATION:
        raise InvalidInputError(
            f"An event can last up to {MAX_DURATION.days} days.", field="end_date"
        )
    if ends_at > starts_at:
        return starts_at, ends_at
    ends_at += timedelta(days=1)
    # A longer interval almost always means that end_time was entered as am instead of pm.
    if end_date or ends_at - starts_at > MAX_OVERNIGHT_DURATION:
        raise InvalidInputError("The end time must be after the start time.", field="end_time")
    return starts_at, ends_at


def require_future_start(starts_at: datetime) -> None:
    if starts_at <= get_current_time():
        raise InvalidInputError("Choose a date and time that has not passed.", field="date")


def require_date_within_limit(day: date) -> None:
    if day - get_current_date() > timedelta(days=365 * MAX_YEARS_AHEAD):
        raise InvalidInputError(f"Choose a date within {MAX_YEARS_AHEAD} years.", field="date")
