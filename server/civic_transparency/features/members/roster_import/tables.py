"""Location of the member table among a sheet's title rows and empty rows."""

import re
from collections.abc import Iterable, Iterator, Sequence
from dataclasses import dataclass, field
from datetime import date
from itertools import chain, islice

from openpyxl.utils import get_column_letter

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.text import FORBIDDEN_CHARACTERS, normalize_line
from civic_transparency.features.members.roster_import.headers import detect_mapping

MAX_ROW_COUNT = 50_000
MAX_COLUMN_COUNT = 256
# Excel's last row. It bounds the time spent on empty rows, which MAX_ROW_COUNT does not count.
MAX_ROW_NUMBER = 1_048_576
HEADER_SEARCH_ROW_COUNT = 30
# A name and one way to reach the member.
MIN_FIELD_COUNT = 2
MAX_EXCERPT_LENGTH = 60
CONTACT_VALUE = re.compile(r"\S+@\S+|\+?[\d ()-]{10,}")
# Deleting ESC, like other control characters, would leave the rest of its sequence as valid text.
ESCAPE_SYMBOL = "\N{SYMBOL FOR ESCAPE}"
ESCAPE_CHARACTERS = re.compile("[\x1b\x9b]")

# Only a workbook has date cells.
Cell = str | date


@dataclass(frozen=True)
class SourceRow:
    number: int
    cells: list[Cell]

    def get_cell(self, index: int | None) -> Cell:
        return self.cells[index] if index is not None and index < len(self.cells) else ""


@dataclass
class Table:
    header: SourceRow | None
    rows: list[SourceRow]
    sheet_names: list[str] = field(default_factory=list)
    sheet_index: int | None = None

    def list_labels(self) -> list[str]:
        """Return each column's header, or its letter if it has none."""
        header = self.header or SourceRow(0, [])
        column_count = max(len(row.cells) for row in [header, *self.rows])
        return [
            clean_cell(header.get_cell(index)) or f"Column {get_column_letter(index + 1)}"
            for index in range(column_count)
        ]


def clean_cell(cell: Cell) -> str:
    """Return cell as one line of text, without the characters that normalize_line rejects."""
    text = str(cell)
    # Most cells are printable ASCII, in which only spaces can need normalisation.
    if text.isascii() and text.isprintable():
        return " ".join(text.split())
    return normalize_line(FORBIDDEN_CHARACTERS.sub("", ESCAPE_CHARACTERS.sub(ESCAPE_SYMBOL, text)))


def get_excerpt(cell: Cell) -> str:
    text = clean_cell(cell)
    return text if len(text) <= MAX_EXCERPT_LENGTH else f"{text[:MAX_EXCERPT_LENGTH]}…"


def build_row_limit_error() -> InvalidInputError:
    return InvalidInputError(
        f"This file has more than the limit of {MAX_ROW_COUNT:,} rows. Split it into smaller files."
    )


def number_rows(cell_rows: Iterable[list[Cell]]) -> Iterator[SourceRow]:
    """Yield the non-empty rows, without trailing empty cells."""
    for number, cells in enumerate(cell_rows, start=1):
        if number > MAX_ROW_NUMBER:
            raise build_row_limit_error()
        while cells and not clean_cell(cells[-1]):
            cells.pop()
        if cells:
            yield SourceRow(number, cells)


def count_filled_cells(row: SourceRow) -> int:
    return sum(cell != "" for cell in row.cells)


def has_contact_value(row: SourceRow) -> bool:
    return any(CONTACT_VALUE.fullmatch(clean_cell(cell)) for cell in row.cells)


def count_header_fields(row: SourceRow) -> int:
    return 0 if has_contact_value(row) else len(detect_mapping(list(map(get_excerpt, row.cells))))


def rank_rows(rows: Iterator[SourceRow]) -> tuple[int, int]:
    """Return a sort key that is greatest for the sheet or delimiter that yields a member table."""
    first_rows = list(islice(rows, HEADER_SEARCH_ROW_COUNT))
    # The last row is excluded, because a header with no row below it is an unused template.
    field_count = max(map(count_header_fields, first_rows[:-1]), default=0)
    return (
        field_count if field_count >= MIN_FIELD_COUNT else 0,
        sum(map(count_filled_cells, first_rows)),
    )


def find_header(first_rows: Sequence[SourceRow]) -> SourceRow | None:
    best_row = max(first_rows, key=count_header_fields)
    if count_header_fields(best_row) >= MIN_FIELD_COUNT:
        return best_row
    for row in first_rows:
        if count_filled_cells(row) >= MIN_FIELD_COUNT:
            return None if has_contact_value(row) else row
    raise InvalidInputError(
        "We found no columns in this file. It needs a column of names, and a column of e-mail "
        "addresses or phone numbers."
    )


def build_table(rows: Iterator[SourceRow]) -> Table:
    first_rows = list(islice(rows, HEADER_SEARCH_ROW_COUNT))
    if not first_rows:
        raise InvalidInputError("This file is empty.")
    header = find_header(first_rows)
    first_data_rows = first_rows[first_rows.index(header) + 1 :] if header else first_rows
    data_rows = list(islice(chain(first_data_rows, rows), MAX_ROW_COUNT + 1))
    if len(data_rows) > MAX_ROW_COUNT:
        raise build_row_limit_error()
    if not data_rows:
        raise InvalidInputError("This file has column headings but no members below them.")
    return Table(header, data_rows)
