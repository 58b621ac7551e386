"""Detection of Aadhaar numbers, PANs, phone numbers and e-mail addresses in plain text."""

import re
from collections.abc import Iterator
from typing import Literal, NamedTuple

from civic_transparency.core.text import convert_digits_to_ascii
from civic_transparency.services.text.links import EMAIL_ADDRESS
from civic_transparency.services.text.phone_numbers import (
    SEPARATOR,
    find_phone_numbers,
    is_mobile_number,
)

PersonalDataKind = Literal["aadhaar", "pan", "mobile", "landline", "email"]

YEAR = r"(?:19|20)\d\d"
# Figures that have the digits of a personal number, alone or together with their neighbours.
ORDINARY_FIGURE = re.compile(
    rf"""
    (?:₹|\b(?:Rs\.?|INR|रु\.?))[ ]?\d+(?:\.\d\d?(?!\d))?        # an amount after its currency
    | (?<![\d.-])(?:
        \d{{1,3}}(?:,\d\d)*(?:,\d{{3}})+                        # an amount with separators
        | [0-3]?\d[./-][01]?\d[./-]{YEAR} | {YEAR}-[01]\d-[0-3]\d  # a date
        | {YEAR}(?:[\s-]+{YEAR}){{2,}}                          # a row of years
        | [1-8]\d\d[ ]?\d{{3}}\s+{YEAR}                         # a PIN code before a year
    )(?!\d)
    """,
    re.VERBOSE,
)
# A lookahead, so that a rejected candidate does not consume the start of the next.
AADHAAR_CANDIDATE = re.compile(rf"(?<![\d+])(?=([2-9]\d{{3}}(?:{SEPARATOR}\d{{4}}){{2}})(?!\d))")
# Three or more lines that each have three columns of four digits.
NUMBER_TABLE = re.compile(r"(?>^.*?\b\d{4}(?:(?:\t|  )[\t ]*+\d{4}){2}\b.*\n?){3,}", re.MULTILINE)
PAN = re.compile(r"(?<![A-Za-z\d])[A-Za-z]{5}\d{4}[A-Za-z](?![A-Za-z\d])")
VERHOEFF_PERMUTATION = (1, 5, 7, 6, 2, 8, 3, 0, 9, 4)


class PersonalDataSpan(NamedTuple):
    """text[start:end] is the matched value."""

    kind: PersonalDataKind
    start: int
    end: int


def find_personal_data(text: str) -> list[PersonalDataSpan]:
    """Return every match in reading order, except one that lies within another."""
    candidates = find_spans(convert_digits_to_ascii(text))
    spans: list[PersonalDataSpan] = []
    for span in sorted(candidates, key=lambda span: (span.start, -span.end)):
        if not spans or span.end > spans[-1].end:
            spans.append(span)
    return spans


def find_spans(text: str) -> Iterator[PersonalDataSpan]:
    for match in EMAIL_ADDRESS.finditer(text):
        yield PersonalDataSpan("email", *match.span())
    for match in PAN.finditer(text):
        yield PersonalDataSpan("pan", *match.span())
    masked_text = ORDINARY_FIGURE.sub(lambda match: "#" * len(match[0]), text)
    for match in find_aadhaar_numbers(NUMBER_TABLE.sub(mask_number_table, masked_text)):
        yield PersonalDataSpan("aadhaar", *match.span(1))
    for match in find_phone_numbers(masked_text):
        kind: PersonalDataKind = "mobile" if is_mobile_number(match) else "landline"
        yield PersonalDataSpan(kind, *match.span("whole"))


def find_aadhaar_numbers(text: str) -> Iterator[re.Match[str]]:
    candidates = AADHAAR_CANDIDATE.finditer(text)
    return (match for match in candidates if has_valid_check_digit(re.sub(r"\D", "", match[1])))


def mask_number_table(table: re.Match[str]) -> str:
    """Mask the column gaps, unless half of the rows are valid. By chance, one in ten is."""
    rows = table[0].splitlines()
    valid_count = sum(any(find_aadhaar_numbers(row)) for row in rows)
    if 2 * valid_count >= len(rows):
        return table[0]
    return re.sub(r"[\t\n]| (?= )", "#", table[0])


def has_valid_check_digit(digits: str) -> bool:
    """Apply Verhoeff's check, a product in the dihedral group of order 10."""
    product = 0
    for index, digit in enumerate(map(int, reversed(digits))):
        for _ in range(index % 8):
            digit = VERHOEFF_PERMUTATION[digit]
        rotation = (product + digit if product < 5 else product - digit) % 5
        product = rotation + 5 * ((product >= 5) != (digit >= 5))
    return product == 0
