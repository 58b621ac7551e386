"""Conversion of an uploaded CSV, tab-separated or .xlsx file to a Table."""

from typing import Any

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.services.spreadsheets.delimited_text import (
    DELIMITERS,
    decode_text,
    read_text_rows,
)
from civic_transparency.services.spreadsheets.headers import HeaderRules
from civic_transparency.services.spreadsheets.tables import Table, build_table, rank_rows

ZIP_SIGNATURE = b"PK\x03\x04"
DESCRIPTIONS_BY_SIGNATURE = {
    b"%PDF-": "a PDF, not a spreadsheet",
    b"\x89PNG": "a picture, not a spreadsheet",
    b"\xff\xd8\xff": "a picture, not a spreadsheet",
    b"\xd0\xcf\x11\xe0": "an old .xls workbook, or a workbook with a password",
}
SAVE_ADVICE = "Save the list as .xlsx or “CSV UTF-8” and choose that file."


def read_table(content: bytes, rules: HeaderRules[Any], sheet_index: int | None = None) -> Table:
    """Identify the format by content. With sheet_index None, the best-ranked sheet is read."""
    for signature, description in DESCRIPTIONS_BY_SIGNATURE.items():
        if content.startswith(signature):
            raise InvalidInputError(f"This file is {description}. {SAVE_ADVICE}")
    if not content.startswith(ZIP_SIGNATURE):
        return read_text_table(content, rules)
    try:
        return read_workbook_table(content, rules, sheet_index)
    except (InvalidInputError, MemoryError):
        raise
    # openpyxl has no base exception: damage surfaces as any zipfile, zlib, XML or built-in error.
    except Exception as error:
        message = f"This file is damaged, or is not an .xlsx workbook. {SAVE_ADVICE}"
        raise InvalidInputError(message) from error


def read_text_table(content: bytes, rules: HeaderRules[Any]) -> Table:
    text = decode_text(content)
    if text is None:
        raise InvalidInputError(f"This file is not text that we can read. {SAVE_ADVICE}")
    # Ranking is not strict, because quoted fields are malformed under a wrong delimiter.
    delimiter = max(
        DELIMITERS,
        key=lambda candidate: rank_rows(read_text_rows(text, candidate, strict=False), rules),
    )
    return build_table(read_text_rows(text, delimiter, strict=True), rules)


def read_workbook_table(content: bytes, rules: HeaderRules[Any], sheet_index: int | None) -> Table:
    # Imported on call, which is in the child process: openpyxl adds 8 MB to a worker.
    from civic_transparency.services.spreadsheets.workbook import WorkbookReader

    workbook = WorkbookReader(content)
    sheet_names = workbook.list_visible_sheet_names()
    if sheet_index is None:
        ranks = [rank_rows(workbook.read_rows(name), rules) for name in sheet_names]
        sheet_index = ranks.index(max(ranks))
    elif sheet_index >= len(sheet_names):
        raise InvalidInputError("This workbook does not have the chosen sheet.")
    table = build_table(workbook.read_rows(sheet_names[sheet_index]), rules)
    table.sheet_names = sheet_names
    table.sheet_index = sheet_index
    return table
