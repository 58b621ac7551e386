"""What inspection reports about a file. Child processes import this module."""

import hashlib
import re
from collections.abc import Iterable, Sequence
from dataclasses import dataclass, field
from functools import lru_cache
from typing import Literal, NamedTuple

from civic_transparency.core.text import convert_digits_to_ascii
from civic_transparency.services.text.personal_data import PersonalDataKind, find_personal_data

# The kinds that a cleaned copy does not have.
HiddenContentKind = Literal[
    "properties",
    "comments",
    "form_fields",
    "embedded_files",
    "deleted_content",
    "hidden_text",
    "covered_picture",
    "hidden_layers",
    "hidden_sheet",
    "hidden_rows",
    "hidden_columns",
    "hidden_cells",
    "pivot_cache",
    "linked_data",
    "sheet_pictures",
]
FindingKind = Literal[
    PersonalDataKind, HiddenContentKind, "sensitive_term", "picture", "unreadable"
]

MAX_EXAMPLE_COUNT = 10
MAX_EXAMPLE_LENGTH = 100
MIN_TERM_WORD_LENGTH = 3
TERM_SEPARATOR = r"[\s_.,/:;()-]"
HONORIFICS = {"shri", "sri", "smt", "mrs", "miss", "श्री", "श्रीमती"}


@dataclass
class Finding:
    """All occurrences of one kind in one part of a file."""

    kind: FindingKind
    # The part, as text for the user. Empty for a file's pages and for the whole file.
    location: str = ""
    count: int = 0
    page_numbers: list[int] = field(default_factory=list)
    examples: list[str] = field(default_factory=list)
    # Whether a cleaned copy lacks the occurrences.
    is_cleanable: bool = False

    @property
    def key(self) -> str:
        """Changes with any field, so that a confirmation applies only to what the admin saw."""
        return hashlib.sha256(repr(self).encode()).hexdigest()[:16]


class Match(NamedTuple):
    """text[start:end] is the matched value."""

    kind: FindingKind
    start: int
    end: int


class FindingGroups:
    def __init__(self) -> None:
        self.findings_by_group: dict[tuple[FindingKind, str, bool], Finding] = {}

    def add(
        self,
        kind: FindingKind,
        location: str = "",
        *,
        example: str = "",
        page_number: int | None = None,
        is_cleanable: bool = False,
    ) -> None:
        finding = self.findings_by_group.setdefault(
            (kind, location, is_cleanable), Finding(kind, location, is_cleanable=is_cleanable)
        )
        finding.count += 1
        if page_number and page_number not in finding.page_numbers:
            finding.page_numbers.append(page_number)
        example = " ".join(example.split())[:MAX_EXAMPLE_LENGTH]
        if example and example not in finding.examples:
            finding.examples = [*finding.examples, example][:MAX_EXAMPLE_COUNT]

    def list_findings(self) -> list[Finding]:
        return list(self.findings_by_group.values())


def find_matches(text: str, sensitive_terms: Sequence[str] = ()) -> list[Match]:
    """Return the personal data and the sensitive_terms in text."""
    return [
        *(Match(*span) for span in find_personal_data(text)),
        *find_terms(text, sensitive_terms),
    ]


def find_terms(text: str, sensitive_terms: Sequence[str]) -> Iterable[Match]:
    if pattern := compile_terms(tuple(sensitive_terms)):
        for match in pattern.finditer(convert_digits_to_ascii(text)):
            yield Match("sensitive_term", *match.span())


@lru_cache(maxsize=1)
def compile_terms(sensitive_terms: tuple[str, ...]) -> re.Pattern[str] | None:
    """Match each term with any punctuation, and each word of a term that has no digit.

    Offices shorten and reorder names: "Asha Rao" is also written "Rao, A." and "Smt. Asha".
    """
    phrases, single_words = [], []
    for term in map(convert_digits_to_ascii, sensitive_terms):
        words = [word for word in re.split(TERM_SEPARATOR, term) if word]
        phrases.append(f"{TERM_SEPARATOR}*".join(map(re.escape, words)))
        if not re.search(r"\d", term):
            single_words += [
                re.escape(word)
                for word in words
                if len(word) >= MIN_TERM_WORD_LENGTH and word.lower() not in HONORIFICS
            ]
    alternatives = "|".join(filter(None, phrases + single_words))
    # Only a Latin letter continues a word: Indic scripts attach case endings to a name.
    return re.compile(rf"(?<![a-z])(?:{alternatives})(?![a-z])", re.I) if alternatives else None
