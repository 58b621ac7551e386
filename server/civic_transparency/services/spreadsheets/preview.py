"""The parts of an import's request and preview that do not depend on what is imported."""

from collections.abc import Iterable, Mapping, Sequence
from typing import Annotated, Generic

from fastapi.responses import StreamingResponse
from pydantic import BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.services.spreadsheets.cells import Cell, clean_cell, get_excerpt
from civic_transparency.services.spreadsheets.dates import DateOrder
from civic_transparency.services.spreadsheets.export import (
    SpreadsheetFormat,
    build_spreadsheet_response,
)
from civic_transparency.services.spreadsheets.headers import FieldT
from civic_transparency.services.spreadsheets.tables import Table

Index = Annotated[int, Field(ge=0, le=16_383)]
# Zero-based column indexes. Most fields read only the first.
ColumnIndexes = Annotated[tuple[Index, ...], Field(max_length=20)]


class ImportFileQuery(BaseModel):
    """A subclass adds `<field>_column: ColumnIndexes` for each field.

    With no such parameter the mapping is detected; with any, the other fields are unmapped.
    """

    sheet_index: Index | None = None
    # Absent: day first, and a column that contradicts this is a mapping error.
    date_order: DateOrder | None = None

    def get_requested_mapping(self, fields: Iterable[FieldT]) -> dict[FieldT, list[int]]:
        indexes_by_field = {field: getattr(self, f"{field}_column") for field in fields}
        return {field: list(indexes) for field, indexes in indexes_by_field.items() if indexes}


class ImportColumn(ResponseModel, Generic[FieldT]):
    label: str
    # The column's first non-empty value.
    example: str
    field: FieldT | None


class ImportReport(ResponseModel, Generic[FieldT]):
    """How the file was read. A subclass adds the rows and their counts."""

    # Empty for a text file.
    sheet_names: list[str]
    sheet_index: int | None
    header_row_number: int | None
    columns: list[ImportColumn[FieldT]]
    # Why the columns cannot be imported as mapped. Only a dry run sets it, and then has no rows.
    mapping_error: str | None
    # What was left out of the file or decided about it as a whole.
    notices: list[str]


def list_columns(
    table: Table, mapping: Mapping[FieldT, Sequence[int]]
) -> list[ImportColumn[FieldT]]:
    fields_by_index = {index: field for field, indexes in mapping.items() for index in indexes}
    return [
        ImportColumn(
            label=get_excerpt(label),
            example=find_example(table, index),
            field=fields_by_index.get(index),
        )
        for index, label in enumerate(table.list_labels())
    ]


def find_example(table: Table, index: int) -> str:
    return next((get_excerpt(row.cells[index]) for row in table.rows if row.get_cell(index)), "")


def find_column_error(table: Table, mapping: Mapping[FieldT, Sequence[int]]) -> str | None:
    mapped_indexes = [index for indexes in mapping.values() for index in indexes]
    if max(mapped_indexes, default=0) >= len(table.list_labels()):
        return "This file does not have one of the chosen columns."
    if len(set(mapped_indexes)) < len(mapped_indexes):
        return "Each column can be used only once."
    return None


def clean_cell_lines(cell: Cell) -> Cell:
    """Keep the line breaks, which separate questions and tags."""
    return "\n".join(map(clean_cell, cell.splitlines())) if isinstance(cell, str) else cell


def build_rejected_rows_response(
    table: Table, causes_by_row_number: Mapping[int, str | None], file_format: SpreadsheetFormat
) -> StreamingResponse:
    """Return each rejected row's number, cause and original cells, for correction and import."""
    return build_spreadsheet_response(
        file_stem="rejected-rows",
        file_format=file_format,
        header=["Original row", "Problem", *table.list_labels()],
        rows=(
            [
                row.number,
                causes_by_row_number[row.number],
                *map(clean_cell_lines, row.cells),
            ]
            for row in table.rows
            if row.number in causes_by_row_number
        ),
    )
