"""Every cell of a CSV file or a workbook, including those that a spreadsheet program hides."""

import csv
import io
from collections import Counter
from dataclasses import dataclass, field
from functools import cached_property
from itertools import islice, zip_longest
from pathlib import Path
from typing import Any

from openpyxl import load_workbook
from openpyxl.worksheet.worksheet import Worksheet

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.services.spreadsheets.delimited_text import DELIMITERS, decode_text

CSV_MEDIA_TYPE = "text/csv"
DELIMITER_SAMPLE_ROW_COUNT = 100
MAX_DECIMAL_COUNT = 4
# The number format that shows nothing.
BLANK_NUMBER_FORMAT = ";;;"


@dataclass
class Sheet:
    """All indexes start at 0."""

    # Empty for a CSV file.
    name: str
    rows: list[list[Any]]
    is_hidden: bool = False
    hidden_row_indexes: set[int] = field(default_factory=set)
    hidden_column_indexes: set[int] = field(default_factory=set)
    # (row index, column index) of each cell that has BLANK_NUMBER_FORMAT.
    hidden_cell_indexes: set[tuple[int, int]] = field(default_factory=set)

    def is_visible(self, row_index: int, column_index: int) -> bool:
        return not (
            self.is_hidden
            or row_index in self.hidden_row_indexes
            or column_index in self.hidden_column_indexes
            or (row_index, column_index) in self.hidden_cell_indexes
        )

    @cached_property
    def columns(self) -> list[dict[int, str]]:
        """For each column, the text of its filled cells by row index."""
        return [
            {index: format_value(value) for index, value in enumerate(column) if is_filled(value)}
            for column in zip_longest(*self.rows)
        ]


def is_filled(value: object) -> bool:
    return value is not None and value != ""


def format_value(value: object) -> str:
    if not isinstance(value, float):
        return str(value)
    # A long number in scientific notation is read as a float. Rounding errors, as in
    # 12.6499999999, would look like phone numbers.
    return str(int(value)) if value.is_integer() else str(round(value, MAX_DECIMAL_COUNT))


def read_sheets(path: Path, media_type: str) -> list[Sheet]:
    if media_type == CSV_MEDIA_TYPE:
        return [read_csv_sheet(path)]
    return list(map(convert_worksheet, load_worksheets(path)))


def read_csv_sheet(path: Path) -> Sheet:
    text = decode_text(path.read_bytes())
    if text is None:
        raise InvalidInputError("This file’s text could not be read. Save it as “CSV UTF-8”.")
    # A comma loses a tie, because it also groups the digits of amounts.
    delimiter = max(reversed(DELIMITERS), key=lambda candidate: rank_delimiter(text, candidate))
    return Sheet("", list(csv.reader(io.StringIO(text, newline=""), delimiter=delimiter)))


def rank_delimiter(text: str, delimiter: str) -> int:
    """Return how many of the first rows have the same number of cells, if that is more than 1."""
    rows = csv.reader(io.StringIO(text[: csv.field_size_limit()], newline=""), delimiter=delimiter)
    widths = Counter(len(row) for row in islice(rows, DELIMITER_SAMPLE_ROW_COUNT) if len(row) > 1)
    return max(widths.values(), default=0)


def load_worksheets(path: Path) -> list[Worksheet]:
    """A cell with a formula holds the result that was saved with it."""
    with path.open("rb") as content:
        return list(load_workbook(content, data_only=True, keep_links=False).worksheets)


def convert_worksheet(worksheet: Worksheet) -> Sheet:
    sheet = Sheet(worksheet.title, [], is_hidden=worksheet.sheet_state != "visible")
    for row_index, cells in enumerate(worksheet.iter_rows(min_row=1, min_col=1)):
        sheet.rows.append([cell.value for cell in cells])
        sheet.hidden_cell_indexes.update(
            (row_index, column_index)
            for column_index, cell in enumerate(cells)
            if cell.has_style and cell.number_format == BLANK_NUMBER_FORMAT
        )
    for number, row in worksheet.row_dimensions.items():
        if row.hidden or row.height == 0:
            sheet.hidden_row_indexes.add(number - 1)
    for column in worksheet.column_dimensions.values():
        if column.hidden or column.width == 0:
            sheet.hidden_column_indexes.update(range(column.min - 1, column.max))
    return sheet
