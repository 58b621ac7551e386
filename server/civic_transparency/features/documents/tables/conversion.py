"""Conversion of a spreadsheet's visible cells to a SQLite file. Run it in a child process.

The file's table "sheets" has one JSON SheetLayout a row. Sheet n has the table rows_n, in which
text_i is the text of column i, and amount_i its value or NULL.
"""

import json
import sqlite3
from contextlib import closing
from datetime import datetime, time
from pathlib import Path

from openpyxl.utils import get_column_letter

from civic_transparency.core.search import normalize_search_text
from civic_transparency.features.documents.inspection.sheets import (
    Sheet,
    format_value,
    is_filled,
    read_sheets,
)
from civic_transparency.features.documents.tables.amounts import (
    TotalRowDetector,
    find_stated_multiplier,
    parse_amount,
)
from civic_transparency.services.spreadsheets.cells import MAX_COLUMN_COUNT, clean_cell
from civic_transparency.services.spreadsheets.tables import HEADER_SEARCH_ROW_COUNT, MAX_ROW_COUNT

# Excel's precision. Fewer digits would change the total of a column in crores.
SIGNIFICANT_DIGIT_COUNT = 15


def convert_spreadsheet(source_path: Path, output_path: Path, *, media_type: str) -> None:
    sheets = [sheet for sheet in read_sheets(source_path, media_type) if not sheet.is_hidden]
    with closing(sqlite3.connect(output_path)) as connection, connection:
        connection.execute("CREATE TABLE sheets (layout TEXT)")
        for number, sheet in enumerate(sheets, start=1):
            layout = write_sheet(connection, f"rows_{number}", sheet)
            connection.execute("INSERT INTO sheets VALUES (?)", [json.dumps(layout)])


def format_cell(value: object) -> str:
    if isinstance(value, float) and not value.is_integer():
        return f"{value:.{SIGNIFICANT_DIGIT_COUNT}g}"
    if isinstance(value, datetime) and value.time() == time.min:
        value = value.date()
    return clean_cell(format_value(value))


def list_visible_rows(sheet: Sheet) -> tuple[list[int], list[list[str]]]:
    """Return the indexes of the columns that show a value, and the rows that do."""
    rows = [
        {
            column_index: format_cell(value)
            for column_index, value in enumerate(row)
            if is_filled(value) and sheet.is_visible(row_index, column_index)
        }
        for row_index, row in enumerate(sheet.rows)
    ]
    indexes = sorted(set().union(*rows))[:MAX_COLUMN_COUNT]
    return indexes, [[row.get(index, "") for index in indexes] for row in rows if any(row.values())]


def find_header_index(rows: list[list[str]]) -> int:
    """The header is the first row that is more than half as wide as the widest. Titles are not."""
    widths = [sum(map(bool, row)) for row in rows[:HEADER_SEARCH_ROW_COUNT]]
    return next((index for index, width in enumerate(widths) if 2 * width > max(widths)), 0)


def write_sheet(connection: sqlite3.Connection, table_name: str, sheet: Sheet) -> dict[str, object]:
    """Return the fields of the sheet's SheetLayout."""
    column_indexes, all_rows = list_visible_rows(sheet)
    header_index = find_header_index(all_rows)
    headers = all_rows[header_index] if all_rows else []
    notes = [" ".join(filter(None, row)) for row in all_rows[:header_index]]
    rows = all_rows[header_index + 1 :]
    # A part of the rows would give wrong totals.
    is_too_large = len(rows) > MAX_ROW_COUNT
    multipliers = list(map(find_stated_multiplier, headers))
    amount_counts = write_rows(connection, table_name, [] if is_too_large else rows, multipliers)
    return {
        "name": sheet.name,
        "notes": notes,
        "has_unit_note": any(find_stated_multiplier(note) > 1 for note in notes),
        "is_too_large": is_too_large,
        "columns": [
            {
                "label": headers[index],
                "letter": get_column_letter(column_index + 1),
                "multiplier": multipliers[index],
                "has_amounts": amount_counts[index] > 0,
                "is_numeric": 2 * amount_counts[index] > len(rows),
            }
            for index, column_index in enumerate(column_indexes)
        ],
    }


def write_rows(
    connection: sqlite3.Connection, table_name: str, rows: list[list[str]], multipliers: list[int]
) -> list[int]:
    """Return the number of amounts in each column."""
    indexes = range(len(multipliers))
    names = ["is_total", "search_text"]
    names += [f"{prefix}_{index}" for prefix in ("text", "amount") for index in indexes]
    connection.execute(f"CREATE TABLE {table_name} ({', '.join(names)})")
    statement = f"INSERT INTO {table_name} VALUES ({', '.join('?' * len(names))})"
    detector = TotalRowDetector(len(multipliers))
    amount_counts = [0] * len(multipliers)
    for cells in rows:
        amounts = [parse_amount(cells[i], column_multiplier=multipliers[i]) for i in indexes]
        is_total = detector.classify_row(cells, amounts)
        search_text = normalize_search_text(" ".join(cells))
        connection.execute(statement, [is_total, search_text, *cells, *amounts])
        for index in indexes:
            amount_counts[index] += amounts[index] is not None
    return amount_counts
