"""Conversion of an uploaded CSV, tab-separated or .xlsx file to a Table."""

import csv
import io
import re
from collections.abc import Iterator
from contextlib import closing
from datetime import date, datetime
from typing import Any
from zipfile import ZipFile

import charset_normalizer
from openpyxl import load_workbook
from openpyxl.utils.escape import unescape

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.units import BYTES_PER_MEGABYTE
from civic_transparency.features.members.roster_import.tables import (
    MAX_COLUMN_COUNT,
    Cell,
    SourceRow,
    Table,
    build_table,
    number_rows,
    rank_rows,
)
from civic_transparency.services.spreadsheets.export import unescape_csv_cell

MAX_UNPACKED_MEGABYTES = 100
ENCODINGS = ["utf_8", "utf_16", "cp1252"]
DELIMITERS = ",;\t|"
# Excel reads this line as an instruction and does not count it as a row.
SEPARATOR_DIRECTIVE = re.compile(r"\Asep=.\r?\n")
ZIP_SIGNATURE = b"PK\x03\x04"
# filetype.guess is not used: it takes text that starts with "BM" for a bitmap.
DESCRIPTIONS_BY_SIGNATURE = {
    b"%PDF-": "a PDF, not a spreadsheet",
    b"\x89PNG": "a picture, not a spreadsheet",
    b"\xff\xd8\xff": "a picture, not a spreadsheet",
    b"\xd0\xcf\x11\xe0": "an old .xls workbook, or a workbook with a password",
}
SAVE_ADVICE = "Save the member list as .xlsx or “CSV UTF-8” and choose that file."


def read_table(content: bytes, *, sheet_index: int | None) -> Table:
    """Identify the format by content. With sheet_index None, the best-ranked sheet is read."""
    for signature, description in DESCRIPTIONS_BY_SIGNATURE.items():
        if content.startswith(signature):
            raise InvalidInputError(f"This file is {description}. {SAVE_ADVICE}")
    if not content.startswith(ZIP_SIGNATURE):
        return read_text_table(content)
    try:
        return read_workbook_table(content, sheet_index=sheet_index)
    except InvalidInputError:
        raise
    # openpyxl has no base exception: damage surfaces as any zipfile, zlib, XML or built-in error.
    except Exception as error:
        message = f"This file is damaged, or is not an .xlsx workbook. {SAVE_ADVICE}"
        raise InvalidInputError(message) from error


def read_text_table(content: bytes) -> Table:
    # chunk_size=0 turns off the sampling that scores text as prose, so the first encoding that
    # decodes every byte is chosen. That score ranks cp1252 above valid UTF-8 in mixed scripts.
    match = charset_normalizer.from_bytes(
        content, cp_isolation=ENCODINGS, steps=1, chunk_size=0, preemptive_behaviour=False
    ).best()
    if match is None:
        raise InvalidInputError(f"This file is not text that we can read. {SAVE_ADVICE}")
    text = SEPARATOR_DIRECTIVE.sub("", str(match))
    # Ranking is not strict, because quoted fields are malformed under a wrong delimiter.
    delimiter = max(
        DELIMITERS, key=lambda candidate: rank_rows(read_text_rows(text, candidate, strict=False))
    )
    return build_table(read_text_rows(text, delimiter, strict=True))


def read_text_rows(text: str, delimiter: str, *, strict: bool) -> Iterator[SourceRow]:
    """Without strict, an unclosed quotation mark merges the following rows into one cell."""
    records = csv.reader(
        io.StringIO(text, newline=""), delimiter=delimiter, skipinitialspace=True, strict=strict
    )

    def convert_records() -> Iterator[list[Cell]]:
        row_count = 0
        try:
            for record in records:
                yield [unescape_csv_cell(value) for value in record[:MAX_COLUMN_COUNT]]
                row_count += 1
        except csv.Error:
            raise InvalidInputError(
                f'Row {row_count + 1} has a stray quotation mark (") or a very long cell. '
                "Correct it and choose the file again."
            ) from None

    return number_rows(convert_records())


def read_workbook_table(content: bytes, *, sheet_index: int | None) -> Table:
    # ZipFile never returns more than an entry's declared file_size.
    with ZipFile(io.BytesIO(content)) as archive:
        unpacked_bytes = sum(entry.file_size for entry in archive.infolist())
    if unpacked_bytes > MAX_UNPACKED_MEGABYTES * BYTES_PER_MEGABYTE:
        raise InvalidInputError(
            f"This workbook is larger than the {MAX_UNPACKED_MEGABYTES} MB limit when unpacked. "
            "Copy the member list to a new file."
        )
    with closing(load_workbook(io.BytesIO(content), read_only=True, data_only=True)) as workbook:
        sheets = [sheet for sheet in workbook.worksheets if sheet.sheet_state == "visible"]
        if sheet_index is None:
            ranks = [rank_rows(read_sheet_rows(sheet)) for sheet in sheets]
            sheet_index = ranks.index(max(ranks))
        elif sheet_index >= len(sheets):
            raise InvalidInputError("This workbook does not have the chosen sheet.")
        table = build_table(read_sheet_rows(sheets[sheet_index]))
    table.sheet_names = [sheet.title for sheet in sheets]
    table.sheet_index = sheet_index
    return table


def read_sheet_rows(sheet: Any) -> Iterator[SourceRow]:
    # Some exporters declare a wrong size, at which openpyxl would stop reading.
    sheet.reset_dimensions()
    return number_rows(
        [convert_workbook_value(value) for value in values[:MAX_COLUMN_COUNT]]
        for values in sheet.values
    )


def convert_workbook_value(value: object) -> Cell:
    match value:
        case str():
            # Excel stores a carriage return as "_x000D_".
            return str(unescape(value))
        case None:
            return ""
        case datetime():
            return value.date()
        case date():
            return value
        case float() if value.is_integer():
            return str(int(value))
        case _:
            return str(value)
