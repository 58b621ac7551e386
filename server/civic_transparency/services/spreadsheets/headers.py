"""Recognition of a table's header row and of the field that each column holds."""

import re
from collections.abc import Mapping, Sequence
from dataclasses import dataclass
from itertools import pairwise, zip_longest
from typing import Generic, TypeVar

from civic_transparency.services.spreadsheets.cells import (
    Cell,
    SourceRow,
    get_excerpt,
    normalize_keyword,
)

MIN_FIELD_COUNT = 2

FieldT = TypeVar("FieldT", bound=str)


@dataclass(frozen=True, kw_only=True)
class HeaderRules(Generic[FieldT]):
    """The headers by which one kind of list names its fields."""

    # Space-separated aliases. A header matches when it equals one, ignoring case, spaces and
    # punctuation. Of two matching columns, the one with the earlier alias is used.
    aliases: Mapping[FieldT, str]
    # For a field that no alias matches: words in a longer header, such as a form's question.
    keywords: Mapping[FieldT, re.Pattern[str]]
    # Words that keep a header from matching keywords, as in "Father's name".
    unrelated_words: re.Pattern[str]

    def detect_columns(self, headers: Sequence[Cell]) -> dict[FieldT, int]:
        """Map each recognised field to the index of its best-matching header."""
        unmapped_headers = {
            index: normalize_keyword(get_excerpt(header)) for index, header in enumerate(headers)
        }
        indexes: dict[FieldT, int] = {}
        for find_column in (self.find_alias_column, self.find_keyword_column):
            for field in self.aliases:
                index = None if field in indexes else find_column(field, unmapped_headers)
                if index is not None:
                    indexes[field] = index
                    del unmapped_headers[index]
        return indexes

    def find_alias_column(self, field: FieldT, headers: dict[int, str]) -> int | None:
        indexes = {header.replace(" ", ""): index for index, header in reversed(headers.items())}
        aliases = self.aliases[field].split()
        return next((indexes[alias] for alias in aliases if alias in indexes), None)

    def find_keyword_column(self, field: FieldT, headers: dict[int, str]) -> int | None:
        keywords = self.keywords.get(field)
        for index, header in headers.items():
            if keywords and keywords.search(header) and not self.unrelated_words.search(header):
                return index
        return None

    def count_fields(self, row: SourceRow) -> int:
        return 0 if row.has_contact_value() else len(self.detect_columns(row.cells))

    def find_header(self, rows: Sequence[SourceRow]) -> SourceRow | None:
        """Return the row, or merged pair of rows, that names the most fields."""
        merged_rows = [
            self.merge_header_rows(upper_row, lower_row)
            for upper_row, lower_row in pairwise(rows)
            if self.count_fields(upper_row) and self.count_fields(lower_row)
        ]
        best_row = max([*merged_rows, *rows], key=self.count_fields)
        return best_row if self.count_fields(best_row) >= MIN_FIELD_COUNT else None

    def merge_header_rows(self, upper_row: SourceRow, lower_row: SourceRow) -> SourceRow:
        """Label each column by its lower cell. A merged upper cell has its text in the first."""
        labels: list[Cell] = []
        group_label: Cell = ""
        for upper_cell, lower_cell in zip_longest(upper_row.cells, lower_row.cells, fillvalue=""):
            group_label = upper_cell or group_label
            if lower_cell and self.unrelated_words.search(normalize_keyword(str(group_label))):
                labels.append(f"{group_label} {lower_cell}")
            else:
                labels.append(lower_cell or upper_cell)
        return SourceRow(lower_row.number, labels)
