"""Detection of Aadhaar numbers, PANs and Indian mobile numbers. \\d matches any script's digits."""

import re
from collections.abc import Iterator

from civic_transparency.features.reports.schemas import (
    PersonalDataKind,
    PersonalDataMatch,
    ReportField,
)

EXCERPT_MARGIN_LENGTH = 30
# Markdown renders a single line break as a space, and text pasted from a PDF has many.
SEPARATOR = r"(?:[ \u00a0\u2009\u202f\u2010-\u2015-]{0,3}| ?\n)"
# The candidates are lookaheads, so that a rejected one does not consume the start of the next.
AADHAAR_CANDIDATE = re.compile(rf"(?<![\d+])(?=(\d{{4}}(?:{SEPARATOR}\d{{4}}){{2}})(?!\d))")
MOBILE_CANDIDATE = re.compile(rf"(?<!\d)(?=(\+?\d{{0,4}}?(\d(?:\)?{SEPARATOR}\d){{9}}))(?!\d))")
MOBILE_PREFIXES = ("", "0", "91", "091", "910", "0091")
# A table row or a list of small numbers has more groups than any way to write a mobile number.
MAX_MOBILE_GROUP_COUNT = 5
PAN = re.compile(r"(?<![A-Za-z\d])([A-Za-z]{5}\d{4}[A-Za-z])(?![A-Za-z\d])")

VERHOEFF_PERMUTATION = (1, 5, 7, 6, 2, 8, 3, 0, 9, 4)


def has_valid_check_digit(digits: str) -> bool:
    """Apply Verhoeff's check, a product in the dihedral group of order 10."""
    product = 0
    for index, digit in enumerate(map(int, reversed(digits))):
        for _ in range(index % 8):
            digit = VERHOEFF_PERMUTATION[digit]
        rotation = (product + digit if product < 5 else product - digit) % 5
        product = rotation + 5 * ((product >= 5) != (digit >= 5))
    return product == 0


def extract_ascii_digits(text: str) -> str:
    return "".join(str(int(digit)) for digit in re.findall(r"\d", text))


def is_aadhaar_number(candidate: re.Match[str]) -> bool:
    digits = extract_ascii_digits(candidate[1])
    return digits[0] >= "2" and has_valid_check_digit(digits)


def is_mobile_number(candidate: re.Match[str]) -> bool:
    digits = extract_ascii_digits(candidate[1])
    return (
        digits[:-10] in MOBILE_PREFIXES
        and digits[-10] >= "6"
        and len(re.findall(r"\d+", candidate[2])) <= MAX_MOBILE_GROUP_COUNT
    )


def find_spans(text: str) -> Iterator[tuple[PersonalDataKind, int, int]]:
    for candidate in filter(is_aadhaar_number, AADHAAR_CANDIDATE.finditer(text)):
        yield "aadhaar", *candidate.span(1)
    for candidate in filter(is_mobile_number, MOBILE_CANDIDATE.finditer(text)):
        yield "mobile", *candidate.span(1)
    for match in PAN.finditer(text):
        yield "pan", *match.span(1)


def find_personal_data(texts: dict[ReportField, str]) -> list[PersonalDataMatch]:
    """Return the first occurrence of each distinct value, in reading order."""
    matches: dict[str, PersonalDataMatch] = {}
    for field, text in texts.items():
        previous_end = 0
        for kind, start, end in sorted(find_spans(text), key=lambda span: span[1]):
            if end <= previous_end:
                continue
            previous_end = end
            value = " ".join(text[start:end].split())
            excerpt = text[max(0, start - EXCERPT_MARGIN_LENGTH) : end + EXCERPT_MARGIN_LENGTH]
            matches.setdefault(
                value, PersonalDataMatch(kind=kind, value=value, field=field, excerpt=excerpt)
            )
    return list(matches.values())
