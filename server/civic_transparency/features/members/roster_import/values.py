"""Validation of a row's cells. Each ValueError message is shown to the user."""

import re
from datetime import date
from functools import lru_cache
from typing import get_args

from pydantic import TypeAdapter, ValidationError

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.error_handlers import describe_validation_error
from civic_transparency.core.fields import Name
from civic_transparency.features.members.roster_import.schemas import RosterField
from civic_transparency.features.members.schemas import MIN_JOIN_YEAR, Designation
from civic_transparency.models.members import MemberStatus
from civic_transparency.services.spreadsheets.cells import (
    PLACEHOLDER,
    Cell,
    clean_cell,
    get_excerpt,
    normalize_keyword,
)
from civic_transparency.services.spreadsheets.dates import DateOrder, parse_date

NAME_ADAPTER: TypeAdapter[str] = TypeAdapter(Name)
DESIGNATION_ADAPTER: TypeAdapter[str] = TypeAdapter(Designation)

# Typed into a form's required surname field. PLACEHOLDER also matches surnames, such as Nil.
NAME_PLACEHOLDER = re.compile(r"[-–—.]*|n[/.]a\.?", re.IGNORECASE)
# Replacement characters, or the UTF-8 of an Indic letter that was decoded as cp1252.
LOST_CHARACTERS = re.compile(r"\?\?|\ufffd|à[¤-µ]")
FORMULA_ERROR = re.compile(r"#(?:N/A|NAME\?|(?:REF|VALUE|NUM|NULL|DIV/0|ERROR)!)")
YES_ANSWER = re.compile(r"(yes|y|true|1|ok|हाँ|हां|हो|होय)( .*)?")
NO_ANSWER = re.compile(r"(no|n|false|0|नहीं|नही|नाही)( .*)?")
# Mailing tools export these as a contact's status.
SUBSCRIBED_ANSWER = re.compile(r"subscribed|opt(ed)? ?in|i (agree|want|would|consent)\b.*")
UNSUBSCRIBED_ANSWER = re.compile(r"unsubscribed|opt(ed)? ?out|cleaned")


def parse_text(text: str, *, adapter: TypeAdapter[str], label: str) -> str:
    if LOST_CHARACTERS.search(text):
        raise ValueError(
            f"The {label} lost its characters when the file was saved. "
            "Save the original as “CSV UTF-8” or .xlsx."
        )
    if FORMULA_ERROR.fullmatch(text):
        raise ValueError(f"The {label} is the spreadsheet error {text}.")
    try:
        return adapter.validate_python(text)
    except ValidationError as error:
        cause = describe_validation_error(error.errors()[0])
        raise ValueError(f"The {label} is not valid. {cause}") from None


def parse_name(text: str) -> str:
    if not text:
        raise ValueError("The name is missing.")
    return parse_text(text, adapter=NAME_ADAPTER, label="name")


def parse_designation(text: str) -> str:
    return parse_text(text, adapter=DESIGNATION_ADAPTER, label="designation")


@lru_cache(maxsize=64)
def parse_status(text: str) -> str:
    answer = normalize_keyword(text)
    if NO_ANSWER.fullmatch(answer):
        return "inactive"
    active_patterns = (YES_ANSWER, SUBSCRIBED_ANSWER, UNSUBSCRIBED_ANSWER)
    if PLACEHOLDER.fullmatch(text) or any(pattern.fullmatch(answer) for pattern in active_patterns):
        return "active"
    if answer not in get_args(MemberStatus):
        raise ValueError(f"“{get_excerpt(text)}” is not a status. Use active, pending or inactive.")
    return answer


def is_opt_out(field: RosterField, text: str) -> bool:
    """In a mail choice column, an answer that is not clearly consent is an opt-out."""
    answer = normalize_keyword(text)
    if field == "status" or not text or SUBSCRIBED_ANSWER.fullmatch(answer):
        return bool(UNSUBSCRIBED_ANSWER.fullmatch(answer))
    if field == "subscribed":
        return not YES_ANSWER.fullmatch(answer)
    return not (NO_ANSWER.fullmatch(answer) or PLACEHOLDER.fullmatch(text))


def parse_join_date(cell: Cell, order: DateOrder) -> date:
    today = get_current_date()
    join_date = today if PLACEHOLDER.fullmatch(clean_cell(cell)) else parse_date(cell, order)
    if join_date.year < MIN_JOIN_YEAR or join_date > today:
        cause = "in the future" if join_date > today else f"before {MIN_JOIN_YEAR}"
        raise ValueError(f"The joining date “{get_excerpt(cell)}” is {cause}.")
    return join_date


def append_name_part(name: str, part: str) -> str:
    """Append a middle name or surname, unless name is already the full name."""
    is_included = f" {part.casefold()} " in f"{name.casefold()} "
    return name if is_included or NAME_PLACEHOLDER.fullmatch(part) else f"{name} {part}".strip()
