"""Validation of a row's cells. Each ValueError message is shown to the user."""

import re
from collections.abc import Callable
from datetime import date
from typing import Any, get_args

from pydantic import TypeAdapter, ValidationError

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.error_handlers import describe_validation_error
from civic_transparency.core.fields import Email, Name, Phone
from civic_transparency.features.members.roster_import.dates import parse_date
from civic_transparency.features.members.roster_import.headers import normalize_keyword
from civic_transparency.features.members.roster_import.schemas import (
    ColumnMapping,
    ImportRow,
    RosterField,
)
from civic_transparency.features.members.roster_import.tables import (
    ESCAPE_SYMBOL,
    SourceRow,
    clean_cell,
    get_excerpt,
)
from civic_transparency.features.members.schemas import MIN_JOIN_YEAR, Designation
from civic_transparency.models.members import MemberStatus

NAME_ADAPTER: TypeAdapter[str] = TypeAdapter(Name)
EMAIL_ADAPTER: TypeAdapter[str] = TypeAdapter(Email)
PHONE_ADAPTER: TypeAdapter[str] = TypeAdapter(Phone)
DESIGNATION_ADAPTER: TypeAdapter[str] = TypeAdapter(Designation)

PLACEHOLDER = re.compile(r"[-–—.]*|n[/.]?a\.?|nil|none|null|no|not available", re.IGNORECASE)
# Typed into a form's required surname field. PLACEHOLDER also matches surnames, such as Nil.
LAST_NAME_PLACEHOLDER = re.compile(r"[-–—.]*|n[/.]a\.?", re.IGNORECASE)
# Replacement characters, or the UTF-8 of an Indic letter that was decoded as cp1252.
LOST_CHARACTERS = re.compile(r"\?\?|\ufffd|à[¤-µ]")
FORMULA_ERROR = re.compile(r"#(?:N/A|NAME\?|(?:REF|VALUE|NUM|NULL|DIV/0|ERROR)!)")
# Joiners are meaningful in a name, but not in an address or a number.
JOINERS = re.compile("[\u200c\u200d]")
MAILTO_PREFIX = re.compile(r"\Amailto:", re.IGNORECASE)
# '0123 and ="0123" make a spreadsheet keep digits as text.
TEXT_MARKERS = re.compile(r"""\A'|\A="|"\Z""")
SCIENTIFIC_NUMBER = re.compile(r"\d(?:[.,]\d+)?E\+?\d+", re.IGNORECASE)
NEGATIVE_NUMBER = re.compile(r"-\d+")
FORMATTED_NUMBER = re.compile(r"(\d+(?:,\d{2,3})*)(?:\.00?)?")


def parse_text(text: str, *, adapter: TypeAdapter[str], label: str) -> str:
    if LOST_CHARACTERS.search(text):
        raise ValueError(
            f"The {label} lost its characters when the file was saved. "
            "Save the original as “CSV UTF-8” or .xlsx."
        )
    if ESCAPE_SYMBOL in text:
        raise ValueError(
            f"The {label} “{get_excerpt(text)}” holds a terminal colour code. Type it again."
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


def parse_email(text: str) -> str | None:
    if PLACEHOLDER.fullmatch(text):
        return None
    try:
        return EMAIL_ADAPTER.validate_python(MAILTO_PREFIX.sub("", JOINERS.sub("", text)))
    except ValidationError:
        raise ValueError(f"“{get_excerpt(text)}” is not a valid e-mail address.") from None


def parse_phone(text: str) -> str | None:
    if PLACEHOLDER.fullmatch(text):
        return None
    number = TEXT_MARKERS.sub("", JOINERS.sub("", text))
    # A spreadsheet evaluates +91-9000000001 to -8999999910, which also has ten digits.
    if SCIENTIFIC_NUMBER.fullmatch(number) or NEGATIVE_NUMBER.fullmatch(number):
        change = "changed" if number.startswith("-") else "shortened"
        raise ValueError(
            f"The spreadsheet {change} the phone number to {get_excerpt(number)}. "
            "Format the column as text and type the number again."
        )
    if match := FORMATTED_NUMBER.fullmatch(number):
        number = match[1].replace(",", "")
    try:
        return PHONE_ADAPTER.validate_python(number)
    except ValidationError:
        raise ValueError(
            f"“{get_excerpt(text)}” is not a phone number. Give one 10-digit number, "
            "or start a foreign number with +."
        ) from None


def parse_status(text: str) -> str:
    status = "active" if PLACEHOLDER.fullmatch(text) else normalize_keyword(text)
    if status not in get_args(MemberStatus):
        raise ValueError(f"“{get_excerpt(text)}” is not a status. Use active, pending or inactive.")
    return status


def parse_join_date(text: str) -> date:
    today = get_current_date()
    join_date = today if PLACEHOLDER.fullmatch(text) else parse_date(text)
    if join_date.year < MIN_JOIN_YEAR or join_date > today:
        cause = "in the future" if join_date > today else f"before {MIN_JOIN_YEAR}"
        raise ValueError(f"The joining date “{get_excerpt(text)}” is {cause}.")
    return join_date


PARSERS_BY_FIELD: dict[RosterField, Callable[[str], object]] = {
    "name": parse_name,
    "email": parse_email,
    "phone": parse_phone,
    # The role is resolved against the chapter's roles in the import's transaction.
    "role": str,
    "designation": parse_designation,
    "status": parse_status,
    "joined_at": parse_join_date,
}


def append_last_name(name: str, last_name: str) -> str:
    is_full_name = name.casefold().endswith(f" {last_name.casefold()}")
    if is_full_name or LAST_NAME_PLACEHOLDER.fullmatch(last_name):
        return name
    return f"{name} {last_name}".strip()


def parse_row(row: SourceRow, mapping: ColumnMapping) -> ImportRow:
    """Return the row's values. If any is invalid, the row is rejected with every cause."""
    texts = {field: clean_cell(row.get_cell(index)) for field, index in mapping.items()}
    if "last_name" in texts:
        texts["name"] = append_last_name(texts["name"], texts["last_name"])

    values: dict[str, Any] = {}
    causes = []
    for field, parse_value in PARSERS_BY_FIELD.items():
        try:
            values[field] = parse_value(texts.get(field, ""))
        except ValueError as error:
            causes.append(str(error))
    # An invalid value is absent from values, and already has its own cause.
    if all(field in values and values[field] is None for field in ("email", "phone")):
        causes.append("An e-mail address or a phone number is needed.")
    if values.get("status") == "pending":
        values["joined_at"] = None
    return ImportRow(
        row_number=row.number,
        outcome="rejected" if causes else "created",
        reason=" ".join(causes) or None,
        **values,
    )
