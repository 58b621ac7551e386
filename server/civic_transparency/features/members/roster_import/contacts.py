"""Choice of one e-mail address and one phone number from the cells of a row."""

import re
from collections.abc import Callable, Sequence
from dataclasses import dataclass
from itertools import filterfalse

from pydantic import TypeAdapter, ValidationError

from civic_transparency.core.fields import Email, Phone
from civic_transparency.services.spreadsheets.cells import PLACEHOLDER, get_excerpt

EMAIL_ADAPTER: TypeAdapter[str] = TypeAdapter(Email)
PHONE_ADAPTER: TypeAdapter[str] = TypeAdapter(Phone)

# Joiners are meaningful in a name, but not in an address or a number.
JOINERS = re.compile("[\u200c\u200d]")
# Several values in a cell. A space separates them only between two whole values.
EMAIL_SEPARATOR = re.compile(r" ?(?::::|[,;/|]) ?| (?:or|and|&) | (?=[^\s<]+@)")
PHONE_SEPARATOR = re.compile(
    r" ?(?::::|[,;/|&]) ?| (?:or|and) |(?<=\d{10}) (?=\+?\d{10})|(?<=\d) (?=\+)"
)
# "mailto:a@example.org", "Asha <a@example.org>" and "a@example.org (office)".
EMAIL_DECORATION = re.compile(r"\Amailto:|\A[^<]*<|>\Z| \(.*\)\Z", re.IGNORECASE)
# A label, as in "Mob: 90000 00001" and "90000 00001 (WhatsApp)".
PHONE_DECORATION = re.compile(
    r"\([^\d)]*\)|\A[a-z][a-z .]*:?|(?: -)? [a-z][a-z ]*\Z", re.IGNORECASE
)
# '0123 and ="0123" make a spreadsheet keep digits as text.
TEXT_MARKERS = re.compile(r"""\A'|\A="|"\Z""")
FORMATTED_NUMBER = re.compile(r"(\d+(?:,\d{2,3})*)(?:\.00?)?")
# A spreadsheet shows 12 digits as 9.19877E+11, and saves that as 919877000000.
ROUNDED_NUMBER = re.compile(r"\d(?:[.,]\d+)?E\+?\d+|\d{6,}0{6}", re.IGNORECASE)
# A spreadsheet evaluates +91-9000000001 to -8999999910, which also has ten digits.
NEGATIVE_NUMBER = re.compile(r"-\d+")
INDIAN_LANDLINE = re.compile(r"\+91[1-5]")
INDIA = re.compile(r"\A(in|ind|indian?|bharat|भारत)\Z|\b0*91\b", re.IGNORECASE)
COUNTRY_CODE = re.compile(r"[1-9]\d{0,2}")


class DamagedNumberError(ValueError):
    """A spreadsheet altered the number. The organiser can retype it, so its row is rejected."""


@dataclass(frozen=True)
class ContactValues:
    """The distinct usable values of a row in order of preference, and why others are not usable."""

    values: list[str]
    causes: list[str]

    def get_first_value(self) -> str | None:
        return next(iter(self.values), None)


def collect_values(texts: Sequence[str], parse_value: Callable[[str], str]) -> ContactValues:
    values, causes = [], []
    for text in filterfalse(PLACEHOLDER.fullmatch, texts):
        try:
            values.append(parse_value(text))
        except ValueError as error:
            causes.append(str(error))
    return ContactValues(list(dict.fromkeys(values)), causes)


def read_emails(cells: Sequence[str]) -> ContactValues:
    texts = [text for cell in cells for text in split_emails(JOINERS.sub("", cell))]
    return collect_values(texts, parse_email)


def split_emails(cell: str) -> list[str]:
    # With one "@", a separator is a typing mistake: "a,b@example.org" is not "b@example.org".
    return EMAIL_SEPARATOR.split(cell) if cell.count("@") > 1 else [cell]


def parse_email(text: str) -> str:
    try:
        return EMAIL_ADAPTER.validate_python(EMAIL_DECORATION.sub("", text))
    except ValidationError:
        raise ValueError(f"“{get_excerpt(text)}” is not a valid e-mail address.") from None


def read_phones(cells: Sequence[str], *, country: str) -> ContactValues:
    """Prefer a mobile number. Raise DamagedNumberError if a spreadsheet has altered a number."""
    texts = [text for cell in cells for text in split_phones(cell)]
    result = collect_values(texts, lambda text: parse_phone(text, country=country))
    result.values.sort(key=lambda number: bool(INDIAN_LANDLINE.match(number)))
    return result


def split_phones(cell: str) -> list[str]:
    text = TEXT_MARKERS.sub("", JOINERS.sub("", cell))
    if match := FORMATTED_NUMBER.fullmatch(text):
        text = match[1].replace(",", "")
    if ROUNDED_NUMBER.fullmatch(text) or NEGATIVE_NUMBER.fullmatch(text):
        change = "changed" if text.startswith("-") else "shortened"
        raise DamagedNumberError(
            f"The spreadsheet {change} the phone number to {get_excerpt(text)}. "
            "Format the column as text and type the number again."
        )
    has_digit = any(character.isdigit() for character in text)
    is_single_value = not has_digit or text.startswith("#")
    return [text] if is_single_value else PHONE_SEPARATOR.split(text)


def parse_phone(text: str, *, country: str) -> str:
    number = PHONE_DECORATION.sub("", text).strip()
    try:
        return PHONE_ADAPTER.validate_python(add_country_code(number, country))
    except ValidationError:
        raise ValueError(
            f"“{get_excerpt(text)}” is not a phone number. Give a 10-digit number, "
            "or start a foreign number with +."
        ) from None


def add_country_code(number: str, country: str) -> str:
    """country is the row's country or dialling code. Without one, number is returned unchanged."""
    if INDIA.search(country) or PLACEHOLDER.fullmatch(country) or number.startswith("+"):
        return number
    match = COUNTRY_CODE.search(country)
    if match is None:
        raise ValueError(
            f"The phone number is from “{get_excerpt(country)}”. Start it with + and its "
            "country code."
        )
    digits = re.sub(r"\D", "", number).lstrip("0")
    has_code = len(digits) > 10 and digits.startswith(match[0])
    return f"+{digits}" if has_code else f"+{match[0]}{digits}"
