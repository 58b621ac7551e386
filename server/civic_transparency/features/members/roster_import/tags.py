"""Conversion of cells to tags: "Hindi, Tamil" under Language gives "Language: Hindi" and so on."""

import re
from functools import lru_cache

from civic_transparency.features.members.schemas import MAX_TAG_LENGTH, TAG_SEPARATORS
from civic_transparency.services.spreadsheets.cells import (
    PLACEHOLDER,
    SourceRow,
    clean_cell,
    get_excerpt,
    normalize_keyword,
)

# Under these headers, which include that of the export, a value is the whole tag.
TAG_HEADER = re.compile(r"tags?|labels?")
MAX_PREFIX_LENGTH = 30


def build_tag_prefix(label: str) -> str:
    if TAG_HEADER.fullmatch(normalize_keyword(label)):
        return ""
    words = clean_cell(TAG_SEPARATORS.sub(" ", label))
    return f"{words[:MAX_PREFIX_LENGTH].rstrip(' :?')}: "


@lru_cache(maxsize=1024)
def split_tags(text: str, prefix: str) -> tuple[str, ...]:
    values = map(clean_cell, TAG_SEPARATORS.split(text))
    # With a prefix, "No" is an answer such as "Has a vehicle: No"; without one, any word is a tag.
    return tuple(
        prefix + value
        for value in values
        if value and (not prefix or value.casefold() == "no" or not PLACEHOLDER.fullmatch(value))
    )


def read_tags(row: SourceRow, prefixes_by_index: dict[int, str]) -> tuple[list[str], list[str]]:
    """Return the row's tags, and a note for each one that is too long."""
    tags = [
        tag
        for index, prefix in prefixes_by_index.items()
        for tag in split_tags(str(row.get_cell(index)), prefix)
    ]
    notes = [
        f"Left out: “{get_excerpt(tag)}”. A tag has up to {MAX_TAG_LENGTH} characters."
        for tag in tags
        if len(tag) > MAX_TAG_LENGTH
    ]
    return [tag for tag in tags if len(tag) <= MAX_TAG_LENGTH], notes
