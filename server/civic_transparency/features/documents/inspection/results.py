"""The result of an inspection, as a child process builds and returns it."""

import re
from dataclasses import dataclass, field

from civic_transparency.services.storage.findings import FindingGroups, FindingKind, find_matches

# Bounds the memory of the serving worker, which receives and stores the text.
MAX_TEXT_LENGTH = 4_000_000
# Controls, which PostgreSQL or a search index would reject, and surrogates, which UTF-8 lacks.
UNSTORABLE_CHARACTER = re.compile("[\x00-\x08\x0b-\x1f\ud800-\udfff\ufffe\uffff]")
# What programs write into a property that nobody has filled in.
PLACEHOLDER_VALUES = {"", "anonymous", "openpyxl", "unknown", "unspecified", "untitled"}


def replace_unstorable(text: str) -> str:
    """Keep each character's offset."""
    return UNSTORABLE_CHARACTER.sub(" ", text)


@dataclass
class InspectionResult:
    groups: FindingGroups = field(default_factory=FindingGroups)
    texts_by_page_number: dict[int, str] = field(default_factory=dict)
    unseen_texts: list[str] = field(default_factory=list)
    # Of all the text that was added, including what exceeded MAX_TEXT_LENGTH.
    text_length: int = 0
    page_count: int | None = None
    is_signed: bool = False
    # False if a job ran out of time after page_count pages. A further job can continue from there.
    is_complete: bool = True

    def add_page_text(self, number: int, text: str) -> None:
        if stored_text := self.limit_text(text):
            self.texts_by_page_number[number] = stored_text

    def add_unseen_text(self, text: str) -> None:
        if stored_text := self.limit_text(text):
            self.unseen_texts.append(stored_text)

    def scan_unseen_text(self, location: str, text: str, page_number: int | None = None) -> None:
        self.add_unseen_text(text)
        for kind, start, end in find_matches(text):
            self.add_hidden(kind, location, example=text[start:end], page_number=page_number)

    def add_hidden(
        self,
        kind: FindingKind,
        location: str = "",
        *,
        example: str = "",
        page_number: int | None = None,
    ) -> None:
        """Add a finding that cleaning removes."""
        example = replace_unstorable(example)
        self.groups.add(kind, location, example=example, page_number=page_number, is_cleanable=True)

    def add_property(self, name: str, value: str) -> None:
        if value.strip().lower() not in PLACEHOLDER_VALUES:
            self.add_hidden("properties", example=f"{name}: {value}")
            self.scan_unseen_text("Properties", value)

    def limit_text(self, text: str) -> str:
        remaining_length = max(0, MAX_TEXT_LENGTH - self.text_length)
        self.text_length += len(text)
        return replace_unstorable(text[:remaining_length]).strip()
