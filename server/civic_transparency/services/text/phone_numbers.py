"""Detection of Indian phone numbers in text whose digits are ASCII."""

import re
from collections.abc import Iterator

HORIZONTAL_SPACE = r"[\t \u00a0\u2000-\u200d\u202f\u2060]*+"
# A dash at the start of a line is a bullet, so punctuation may only precede the line break.
SEPARATOR = (
    rf"(?:\.|\)?+{HORIZONTAL_SPACE}[_\u2010-\u2015-]?+{HORIZONTAL_SPACE}\n?+{HORIZONTAL_SPACE})"
)
# A lookahead, so that a rejected candidate does not consume the start of the next.
CANDIDATE = re.compile(
    rf"(?<!\d)(?=(?P<whole>(?P<prefix>(?:\+|00)91{SEPARATOR}\(?0?|0?910?|\(?0|)"
    rf"(?P<number>[1-9](?:{SEPARATOR}\d){{9}}))(?!\d))"
)
TRUNK_OR_COUNTRY_CODE = re.compile(r"\(?0|\+91")
COLUMN_GAP = re.compile(r"\t|\S  +\S")
# Other groupings with a dot are decimals, and with a column gap are table rows.
DOTTED_GROUPINGS = ([5, 5], [3, 3, 4], [4, 3, 3])
COLUMN_GROUPING = [5, 5]
ROUND_AMOUNTS = re.compile(r"[1-9]\d\d00\s+[1-9]\d\d00")
MAX_USUAL_GROUP_COUNT = 3
MAX_GROUP_COUNT = 5
DIGIT_AT_END = re.compile(r"\d\s\Z")
DIGIT_AT_START = re.compile(r"\s\d")


def find_phone_numbers(text: str) -> Iterator[re.Match[str]]:
    """Yield matches with the groups "whole" and "number", which has the last ten digits."""
    return filter(is_phone_number, CANDIDATE.finditer(text))


def is_mobile_number(candidate: re.Match[str]) -> bool:
    return candidate["number"][0] >= "6"


def is_phone_number(candidate: re.Match[str]) -> bool:
    number = candidate["number"]
    grouping = [len(group) for group in re.findall(r"\d+", number)]
    if len(grouping) > MAX_GROUP_COUNT:
        return False
    if TRUNK_OR_COUNTRY_CODE.match(candidate["prefix"]) and len(grouping) <= MAX_USUAL_GROUP_COUNT:
        return "." not in number or grouping[-1] > 2
    if not is_mobile_number(candidate):
        return False
    if "." in number:
        return grouping in DOTTED_GROUPINGS
    if COLUMN_GAP.search(number):
        return grouping == COLUMN_GROUPING and not ROUND_AMOUNTS.fullmatch(number)
    return len(grouping) <= MAX_USUAL_GROUP_COUNT or not has_adjacent_number(candidate)


def has_adjacent_number(candidate: re.Match[str]) -> bool:
    start, end = candidate.span("whole")
    text = candidate.string
    return bool(
        DIGIT_AT_END.search(text[max(0, start - 2) : start]) or DIGIT_AT_START.match(text, end)
    )
