"""Date parsing. Each ValueError message is shown to the user."""

import re
from collections.abc import Sequence
from contextlib import suppress
from datetime import date, datetime, timedelta
from typing import Literal

from civic_transparency.core.clock import IST
from civic_transparency.services.spreadsheets.cells import (
    Cell,
    SourceRow,
    clean_cell,
    get_excerpt,
)

# "swapped" is day-first text that a month-first spreadsheet has opened: it converts 04/03/2026 to
# a date cell of 3 April, and leaves 25/11/2026 as text.
DateOrder = Literal["day_first", "month_first", "swapped"]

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

NUMERIC_DATE = re.compile(WEEKDAY + SEPARATOR.join([DAY, MONTH, YEAR]) + TIME, re.IGNORECASE)
DATE_PATTERNS = [
    re.compile(WEEKDAY + SEPARATOR.join(parts) + TIME, re.IGNORECASE)
    for parts in (
        [r"(?P<year>\d{4})", MONTH, DAY],
        [DAY, MONTH_NAME, YEAR],
        [MONTH_NAME, DAY, YEAR],
    )
]
SERIAL_DATE = re.compile(r"(\d{5})(?:\.\d+)?")
ISO_INSTANT = re.compile(r"\d{4}-\d\d-\d\d[T ][\d:.]+(?:Z|[+-]\d\d:?\d\d)")


def parse_date(cell: Cell, order: DateOrder = "day_first") -> date:
    """order decides only a date that both orders can read: 11/25/2026 is always 25 November."""
    if isinstance(cell, date):
        is_swapped = order == "swapped" and cell.day <= MONTH_COUNT
        return date(cell.year, cell.day, cell.month) if is_swapped else cell
    text = clean_cell(cell)
    with suppress(ValueError, OverflowError):
        if ISO_INSTANT.fullmatch(text):
            return datetime.fromisoformat(text).astimezone(IST).date()
        if match := SERIAL_DATE.fullmatch(text):
            return SPREADSHEET_EPOCH + timedelta(days=int(match[1]))
        if match := NUMERIC_DATE.fullmatch(text):
            day, month = int(match["day"]), int(match["month"])
            if month > MONTH_COUNT or (order == "month_first" and day <= MONTH_COUNT):
                day, month = month, day
            return date(parse_year(match["year"]), month, day)
        for pattern in DATE_PATTERNS:
            if match := pattern.fullmatch(text):
                year = parse_year(match["year"])
                return date(year, parse_month(match["month"]), int(match["day"]))
    raise ValueError(f"“{get_excerpt(text)}” is not a date. Write it like 25 Nov 2026.")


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
        elif match := NUMERIC_DATE.fullmatch(clean_cell(cell)):
            if int(match["day"]) <= MONTH_COUNT < int(match["month"]) <= 31:
                return (
                    f"The column “{label}” cannot be read day first: row {row.number} has "
                    f"“{get_excerpt(cell)}”. Choose the date order."
                )
            text_days.append(int(match["day"]))
    # Date cells that could all be swapped, beside text that none could: see DateOrder.
    if (
        min(text_days, default=0) > MONTH_COUNT
        and all(value.day <= MONTH_COUNT for value in native_dates)
        and any(value.day != value.month for value in native_dates)
    ):
        return (
            f"The column “{label}” mixes dates with text, so the spreadsheet may have swapped the "
            "day and month in some rows. Choose the date order."
        )
    return None


def describe_date_reading(rows: Sequence[SourceRow], *, index: int, order: DateOrder) -> str | None:
    """Show how order reads the column's first date that another order reads differently."""
    other_order: DateOrder = "month_first" if order == "day_first" else "day_first"
    for row in rows:
        cell = row.get_cell(index)
        with suppress(ValueError):
            if (value := parse_date(cell, order)) != parse_date(cell, other_order):
                return (
                    f"“{get_excerpt(cell)}” in row {row.number} is read as {value.day} "
                    f"{value:%B %Y}. If that is wrong, change the date order."
                )
    return None
