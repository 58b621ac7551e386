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
