"""The rows and cells of an uploaded sheet, as text."""

import re
import unicodedata
from dataclasses import dataclass
from datetime import date

from civic_transparency.core.text import FORBIDDEN_CHARACTERS, normalize_line

MAX_COLUMN_COUNT = 256
MAX_EXCERPT_LENGTH = 60
# What people type into a cell that has no value.
PLACEHOLDER = re.compile(r"[-–—.]*|n[/.]?a\.?|nil|none|null|no|not available", re.IGNORECASE)
CONTACT_VALUE = re.compile(r"\S+@\S+|\+?[\d ()-]{10,}")
# Text that a spreadsheet would evaluate. Leading apostrophes match, to keep escaping reversible.
FORMULA_PREFIX = re.compile(r"'*[=+\-@\t\r]")

# Only a workbook has date cells.
Cell = str | date


@dataclass(frozen=True, slots=True)
class SourceRow:
    number: int
    cells: list[Cell]
    is_hidden: bool = False

    def get_cell(self, index: int | None) -> Cell:
        return self.cells[index] if index is not None and index < len(self.cells) else ""

    def count_filled_cells(self) -> int:
        return sum(cell != "" for cell in self.cells)

    def has_contact_value(self) -> bool:
        return any(CONTACT_VALUE.fullmatch(clean_cell(cell)) for cell in self.cells)


def clean_cell(cell: Cell) -> str:
    """Return cell as one line of text, with U+FFFD for each character that cannot be stored."""
    text = str(cell)
    # Most cells are printable ASCII, in which only spaces can need normalisation.
    if text.isascii() and text.isprintable():
        return " ".join(text.split())
    # Some exporters pad cells with NUL.
    return normalize_line(FORBIDDEN_CHARACTERS.sub("\ufffd", text.replace("\x00", "")))


def get_excerpt(cell: Cell) -> str:
    text = clean_cell(cell)
    return text if len(text) <= MAX_EXCERPT_LENGTH else f"{text[:MAX_EXCERPT_LENGTH]}…"


def normalize_keyword(text: str) -> str:
    """Return the case-folded words of text, without punctuation or character-width variants."""
    folded_text = unicodedata.normalize("NFKC", text).casefold()
    characters = (
        character if unicodedata.category(character)[0] in "LMN" else " "
        for character in folded_text
    )
    return " ".join("".join(characters).split())
