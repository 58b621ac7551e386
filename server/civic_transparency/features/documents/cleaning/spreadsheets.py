"""Building of a new spreadsheet from the visible values of another."""

import csv
from collections.abc import Sequence
from pathlib import Path
from typing import Any

from openpyxl import Workbook
from openpyxl.cell import WriteOnlyCell
from openpyxl.utils import get_column_letter
from openpyxl.worksheet.worksheet import Worksheet

from civic_transparency.features.documents.inspection.sheets import (
    CSV_MEDIA_TYPE,
    convert_worksheet,
    load_worksheets,
    read_csv_sheet,
)
from civic_transparency.features.documents.redaction.targets import ColumnReference


def rebuild_spreadsheet(
    path: Path, media_type: str, output_path: Path, dropped_columns: Sequence[ColumnReference] = ()
) -> None:
    if media_type == CSV_MEDIA_TYPE:
        rebuild_csv(path, output_path, get_column_indexes(dropped_columns, sheet_index=0))
        return
    workbook = Workbook(write_only=True)
    workbook.properties.creator = None
    for index, source in enumerate(load_worksheets(path)):
        if source.sheet_state == "visible":
            dropped_indexes = get_column_indexes(dropped_columns, sheet_index=index)
            copy_worksheet(source, workbook.create_sheet(source.title), dropped_indexes)
    workbook.save(output_path)


def get_column_indexes(columns: Sequence[ColumnReference], *, sheet_index: int) -> set[int]:
    return {column.column_index for column in columns if column.sheet_index == sheet_index}


def rebuild_csv(path: Path, output_path: Path, dropped_indexes: set[int]) -> None:
    # Excel needs the byte order mark to recognise UTF-8.
    with output_path.open("w", encoding="utf-8-sig", newline="") as output:
        csv.writer(output).writerows(
            [value for index, value in enumerate(row) if index not in dropped_indexes]
            for row in read_csv_sheet(path).rows
        )


def copy_worksheet(source: Worksheet, target: Any, dropped_indexes: set[int]) -> None:
    """Formulas become their results: a formula can name a hidden sheet or quote a dropped cell."""
    sheet = convert_worksheet(source)
    removed_indexes = dropped_indexes | sheet.hidden_column_indexes
    kept_indexes = [index for index in range(source.max_column) if index not in removed_indexes]
    for number, index in enumerate(kept_indexes, start=1):
        if column := source.column_dimensions.get(get_column_letter(index + 1)):
            target.column_dimensions[get_column_letter(number)].width = column.width
    for row_index, cells in enumerate(source.iter_rows(min_row=1, min_col=1)):
        if row_index not in sheet.hidden_row_indexes:
            target.append(
                copy_cell(cells[index], target) if sheet.is_visible(row_index, index) else None
                for index in kept_indexes
            )


def copy_cell(source: Any, target: Any) -> Any:
    """Colours are left out, so that text in the colour of its background becomes visible."""
    if source.value is None:
        return None
    cell = WriteOnlyCell(target, source.value)
    # Assignment alone would turn text that starts with "=" into a formula.
    cell.data_type = source.data_type
    if source.has_style:
        cell.number_format = source.number_format
    return cell
