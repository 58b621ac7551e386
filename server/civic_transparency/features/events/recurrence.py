"""The dates of a series."""

from datetime import date

from dateutil.rrule import MONTHLY, WEEKLY, rrule, weekday

from civic_transparency.core.translation import gettext_noop
from civic_transparency.models.events import Recurrence

MAX_OCCURRENCE_COUNT = 52
RECURRENCE_LABELS: dict[Recurrence, str] = {
    "weekly": gettext_noop("Every week"),
    "fortnightly": gettext_noop("Every two weeks"),
    "monthly": gettext_noop("Every month"),
}


def list_occurrence_dates(recurrence: Recurrence, *, first_date: date, count: int) -> list[date]:
    if recurrence == "monthly":
        rule = rrule(MONTHLY, first_date, count=count, byweekday=get_weekday_of_month(first_date))
    else:
        interval = 2 if recurrence == "fortnightly" else 1
        rule = rrule(WEEKLY, first_date, count=count, interval=interval)
    return [occurrence.date() for occurrence in rule]


def get_weekday_of_month(day: date) -> weekday:
    """Return a rule such as "second Saturday". Most months lack a fifth, so it becomes "last"."""
    ordinal = (day.day - 1) // 7 + 1
    return weekday(day.weekday(), -1 if ordinal == 5 else ordinal)
