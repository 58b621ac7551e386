"""Times are stored in UTC, and entered and shown in IST."""

from datetime import UTC, date, datetime, time
from zoneinfo import ZoneInfo

IST = ZoneInfo("Asia/Kolkata")


def get_current_time() -> datetime:
    return datetime.now(UTC)


def get_current_date() -> date:
    """Return today's date in IST."""
    return datetime.now(IST).date()


def get_day_start(day: date) -> datetime:
    """Return the midnight in IST that begins day."""
    return datetime.combine(day, time.min, IST)


def format_date_time(instant: datetime) -> str:
    """Format instant in IST, as in "4 Mar 2027, 6:30 pm"."""
    local_time = instant.astimezone(IST)
    period = "am" if local_time.hour < 12 else "pm"
    hour = local_time.hour % 12 or 12
    return f"{local_time.day} {local_time:%b %Y}, {hour}:{local_time:%M} {period}"
