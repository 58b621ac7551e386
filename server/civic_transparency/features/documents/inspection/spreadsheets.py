from bisect import bisect_right
from collections.abc import Iterator, Sequence
from itertools import accumulate
from pathlib import Path

from openpyxl.utils import get_column_letter

from civic_transparency.features.documents.inspection.results import InspectionResult
from civic_transparency.features.documents.inspection.sheets import (
    CSV_MEDIA_TYPE,
    Sheet,
    read_sheets,
)
from civic_transparency.features.documents.inspection.workbook_parts import inspect_parts
from civic_transparency.services.storage.findings import FindingKind, find_matches

# No match spans it, so the digits of two cells are never read as one number.
CELL_SEPARATOR = "\n#\n"


def inspect_spreadsheet(path: Path, media_type: str) -> InspectionResult:
    result = InspectionResult()
    sheets = read_sheets(path, media_type)
    visible_sheets = [sheet for sheet in sheets if not sheet.is_hidden]
    for number, sheet in enumerate(visible_sheets, start=1):
        result.add_page_text(number, join_cells(sheet, is_visible=True))
    for sheet in sheets:
        result.add_unseen_text(join_cells(sheet, is_visible=False))
        inspect_sheet(sheet, result)
    if media_type != CSV_MEDIA_TYPE:
        inspect_parts(path, sheets, result)
    return result


def join_cells(sheet: Sheet, *, is_visible: bool) -> str:
    """Return the sheet's name and distinct cell values that are visible, or those that are not."""
    texts = [sheet.name] if sheet.is_hidden != is_visible else []
    for column_index, column in enumerate(sheet.columns):
        texts += (
            text
            for row_index, text in column.items()
            if sheet.is_visible(row_index, column_index) == is_visible
        )
    return "\n".join(dict.fromkeys(texts))


def inspect_sheet(sheet: Sheet, result: InspectionResult) -> None:
    sheet_location = f"Sheet “{sheet.name}”" if sheet.name else ""
    if sheet.is_hidden:
        result.add_hidden("hidden_sheet", sheet_location)
    for kind, start, end in find_matches(sheet.name):
        result.groups.add(kind, "Sheet names", example=sheet.name[start:end])
    for index in sorted(sheet.hidden_row_indexes):
        if index < len(sheet.rows) and any(value is not None for value in sheet.rows[index]):
            result.add_hidden("hidden_rows", sheet_location, example=f"Row {index + 1}")
    for column_index, column in enumerate(sheet.columns):
        letter = get_column_letter(column_index + 1)
        if column and column_index in sheet.hidden_column_indexes:
            result.add_hidden("hidden_columns", sheet_location, example=f"Column {letter}")
        for row_index in column:
            if (row_index, column_index) in sheet.hidden_cell_indexes:
                result.add_hidden(
                    "hidden_cells", sheet_location, example=f"{letter}{row_index + 1}"
                )
        location = f"{sheet_location}, column {letter}" if sheet.name else f"Column {letter}"
        for row_index, kind, value in scan_column(column):
            result.groups.add(
                kind,
                location,
                example=f"{letter}{row_index + 1}: {value}",
                is_cleanable=not sheet.is_visible(row_index, column_index),
            )


def scan_column(
    column: dict[int, str], sensitive_terms: Sequence[str] = ()
) -> Iterator[tuple[int, FindingKind, str]]:
    """Yield each match's row index, kind and value. One scan is faster than one for each cell."""
    text = CELL_SEPARATOR.join(column.values())
    row_indexes = list(column)
    end_offsets = list(accumulate(len(cell) + len(CELL_SEPARATOR) for cell in column.values()))
    for kind, start, end in find_matches(text, sensitive_terms):
        yield row_indexes[bisect_right(end_offsets, start)], kind, text[start:end]
