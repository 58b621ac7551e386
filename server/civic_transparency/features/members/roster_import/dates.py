"""Day-first date parsing. Each ValueError message is shown to the user."""

import re
from collections.abc import Sequence
from contextlib import suppress
from datetime import date, datetime, timedelta

from civic_transparency.core.clock import IST
from civic_transparency.features.members.roster_import.tables import (
    SourceRow,
    clean_cell,
    get_excerpt,
)

MONTH_NAMES = (
    *("january", "february", "march", "april", "may", "june", "july", "august"),
    *("september", "october", "november", "december"),
)
MONTH_COUNT = len(MONTH_NAMES)
# The POSIX pivot: a two-digit year below it is 20xx.
CENTURY_PIVOT = 69
SPREADSHEET_EPOCH = date(1899, 12, 30)

WEEKDAY = r"(?:(?:mon|tue|wed|thu|fri|sat|sun)[a-z]*,? )?"
DAY = r"(?P<day>\d{1,2})(?:st|nd|rd|th)?"
MONTH = r"(?P<month>\d{1,2})"
MONTH_NAME = r"(?P<month>[a-z]{3,9})"
YEAR = r"(?P<year>\d{4}|\d{2})"
SEPARATOR = r"[ ,./\u2010-\u2015-]{1,3}"
TIME = r"\.?(?:(?:,? |t| at )\d{1,2}:\d{2}.*)?"

DAY_FIRST_DATE = re.compile(WEEKDAY + SEPARATOR.join([DAY, MONTH, YEAR]) + TIME, re.IGNORECASE)
DATE_PATTERNS = [
    DAY_FIRST_DATE,
    *(
        re.compile(WEEKDAY + SEPARATOR.join(parts) + TIME, re.IGNORECASE)
        for parts in (
            [r"(?P<year>\d{4})", MONTH, DAY],
            [DAY, MONTH_NAME, YEAR],
            [MONTH_NAME, DAY, YEAR],
        )
    ),
]
SERIAL_DATE = re.compile(r"(\d{5})(?:\.\d+)?")
ISO_INSTANT = re.compile(r"\d{4}-\d\d-\d\d[T ][\d:.]+(?:Z|[+-]\d\d:?\d\d)")


def parse_date(text: str) -> date:
    with suppress(ValueError, OverflowError):
        if ISO_INSTANT.fullmatch(text):
            return datetime.fromisoformat(text).astimezone(IST).date()
        if match := SERIAL_DATE.fullmatch(text):
            return SPREADSHEET_EPOCH + timedelta(days=int(match[1]))
        for pattern in DATE_PATTERNS:
            if match := pattern.fullmatch(text):
                year = parse_year(match["year"])
                return date(year, parse_month(match["month"]), int(match["day"]))
    raise ValueError(
        f"“{get_excerpt(text)}” is not a date. Write the day first, such as 25/11/2026."
    )


def parse_year(text: str) -> int:
    year = int(text)
    if len(text) == 4:
        return year
    return year + (2000 if year < CENTURY_PIVOT else 1900)


def parse_month(text: str) -> int:
    for number, name in enumerate(MONTH_NAMES, start=1):
        if name.startswith(text.lower()):
            return number
    return int(text)


def find_date_order_error(rows: Sequence[SourceRow], *, index: int, label: str) -> str | None:
    """Return why the column at index cannot be read day first, or None if it can."""
    native_dates = []
    text_days = []
    for row in rows:
        cell = row.get_cell(index)
        if isinstance(cell, date):
            native_dates.append(cell)
        elif match := DAY_FIRST_DATE.fullmatch(clean_cell(cell)):
            if int(match["day"]) <= MONTH_COUNT < int(match["month"]) <= 31:
                return (
                    f"The column “{label}” cannot be read day first: row {row.number} has "
                    f"“{get_excerpt(cell)}”. Write its dates like 25/11/2026, or import without "
                    "this column."
                )
            text_days.append(int(match["day"]))
    # A month-first spreadsheet converts 04/03/2026 to 3 April and leaves 25/11/2026 as text.
    if (
        min(text_days, default=0) > MONTH_COUNT
        and all(value.day <= MONTH_COUNT for value in native_dates)
        and any(value.day != value.month for value in native_dates)
    ):
        return (
            f"The column “{label}” mixes dates with text, so the spreadsheet may have swapped the "
            "day and month in some rows. Retype its dates like 25 Nov 2026, or import without "
            "this column."
        )
    return None
