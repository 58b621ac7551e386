"""Location of a table among a sheet's title rows, empty rows and hidden rows."""

from collections.abc import Iterable, Iterator, Sequence
from dataclasses import dataclass, field
from itertools import islice
from typing import Any

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.services.spreadsheets.cells import SourceRow, clean_cell
from civic_transparency.services.spreadsheets.headers import MIN_FIELD_COUNT, HeaderRules

MAX_ROW_COUNT = 50_000
# A sheet that is formatted down to its last row stores a million empty rows.
MAX_EMPTY_RUN_LENGTH = 1000
HEADER_SEARCH_ROW_COUNT = 30


@dataclass
class Table:
    header: SourceRow | None
    rows: list[SourceRow]
    # What was left out of rows, as text for the user.
    notices: list[str]
    sheet_names: list[str] = field(default_factory=list)
    sheet_index: int | None = None

    def list_labels(self) -> list[str]:
        """Return each column's header, or its letter if it has none."""
        # Imported on call: openpyxl adds 8 MB to a worker.
        from openpyxl.utils import get_column_letter

        header = self.header or SourceRow(0, [])
        column_count = max(len(row.cells) for row in [header, *self.rows])
        return [
            clean_cell(header.get_cell(index)) or f"Column {get_column_letter(index + 1)}"
            for index in range(column_count)
        ]


def filter_visible_rows(rows: Iterable[SourceRow], notices: list[str]) -> Iterator[SourceRow]:
    """Yield the non-empty, visible rows, and append to notices what is left out."""
    empty_run_length = hidden_row_count = 0
    for row in rows:
        while row.cells and not clean_cell(row.cells[-1]):
            row.cells.pop()
        empty_run_length = 0 if row.cells else empty_run_length + 1
        if empty_run_length == MAX_EMPTY_RUN_LENGTH:
            notices.append(
                f"We stopped reading at row {row.number:,}, after {MAX_EMPTY_RUN_LENGTH:,} empty "
                "rows. If the list continues below, delete the empty rows."
            )
            break
        if row.cells and row.is_hidden:
            hidden_row_count += 1
        elif row.cells:
            yield row
    if hidden_row_count:
        notices.append(
            f"Hidden or filtered rows left out: {hidden_row_count:,}. "
            "To include them, show them and save the file again."
        )


def rank_rows(rows: Iterable[SourceRow], rules: HeaderRules[Any]) -> tuple[int, int]:
    """Return a sort key that is greatest for the sheet or delimiter that yields the table."""
    first_rows = list(islice(filter_visible_rows(rows, []), HEADER_SEARCH_ROW_COUNT))
    # The last row is excluded, because a header with no row below it is an unused template.
    field_count = max(map(rules.count_fields, first_rows[:-1]), default=0)
    return (
        field_count if field_count >= MIN_FIELD_COUNT else 0,
        sum(row.count_filled_cells() for row in first_rows),
    )


def find_unrecognized_header(rows: Sequence[SourceRow]) -> SourceRow | None:
    """Return the first row of several cells, or None if that row is already data."""
    for row in rows:
        if row.count_filled_cells() >= MIN_FIELD_COUNT:
            return None if row.has_contact_value() else row
    raise InvalidInputError(
        "We found no columns in this file. It needs a table with one column for each detail."
    )


def build_table(rows: Iterable[SourceRow], rules: HeaderRules[Any]) -> Table:
    notices: list[str] = []
    max_read_count = HEADER_SEARCH_ROW_COUNT + MAX_ROW_COUNT + 1
    visible_rows = list(islice(filter_visible_rows(rows, notices), max_read_count))
    if not visible_rows:
        raise InvalidInputError(" ".join(["This file is empty.", *notices]))
    first_rows = visible_rows[:HEADER_SEARCH_ROW_COUNT]
    header = rules.find_header(first_rows) or find_unrecognized_header(first_rows)
    data_rows = [row for row in visible_rows if header is None or row.number > header.number]
    if len(data_rows) > MAX_ROW_COUNT:
        raise InvalidInputError(
            f"This file has more than the limit of {MAX_ROW_COUNT:,} rows. "
            "Split it into smaller files."
        )
    if not data_rows:
        message = "This file has column headings but no rows below them."
        raise InvalidInputError(" ".join([message, *notices]))
    return Table(header, data_rows, notices)
