"""Dates and quantities as text in the current language."""

from datetime import date, datetime

from babel import dates, units

from civic_transparency.core.clock import IST
from civic_transparency.core.languages import LANGUAGES, get_language


def get_locale() -> str:
    return LANGUAGES[get_language()]["locale"].replace("-", "_")


def format_date(day: date) -> str:
    """Format day as in "4 March 2027"."""
    return dates.format_date(day, "long", locale=get_locale())


def format_date_time(instant: datetime) -> str:
    """Format instant in IST, as in "4 Mar 2027, 6:30 pm"."""
    return dates.format_datetime(instant, "d MMM y, h:mm a", tzinfo=IST, locale=get_locale())


def format_day_count(day_count: int) -> str:
    return units.format_unit(day_count, "duration-day", locale=get_locale())
