"""Rows of an .xlsx workbook.

This uses the reader and parser beneath openpyxl's load_workbook. In read-only mode that function
omits whether a row is hidden, and scans a whole sheet that does not declare its size.
"""

import io
from collections.abc import Iterator
from datetime import date, datetime

from openpyxl.reader.excel import ExcelReader
from openpyxl.styles.stylesheet import apply_stylesheet
from openpyxl.utils.escape import unescape
from openpyxl.worksheet._reader import WorkSheetParser

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.units import BYTES_PER_MEGABYTE
from civic_transparency.services.spreadsheets.cells import MAX_COLUMN_COUNT, Cell, SourceRow

MAX_UNPACKED_MEGABYTES = 100


class WorkbookReader:
    def __init__(self, content: bytes) -> None:
        self._reader = ExcelReader(io.BytesIO(content), read_only=True, keep_links=False)
        # ZipFile never returns more than an entry's declared file_size.
        unpacked_bytes = sum(entry.file_size for entry in self._reader.archive.infolist())
        if unpacked_bytes > MAX_UNPACKED_MEGABYTES * BYTES_PER_MEGABYTE:
            raise InvalidInputError(
                f"This workbook is larger than the {MAX_UNPACKED_MEGABYTES} MB limit when "
                "unpacked. Copy the list to a new file."
            )
        self._reader.read_manifest()
        self._reader.read_strings()
        self._reader.read_workbook()
        apply_stylesheet(self._reader.archive, self._reader.wb)
        self._paths_by_sheet_name: dict[str, str] = {
            sheet.name: relationship.target
            for sheet, relationship in self._reader.parser.find_sheets()
            if sheet.state == "visible" and relationship.Type.endswith("/worksheet")
        }

    def list_visible_sheet_names(self) -> list[str]:
        return list(self._paths_by_sheet_name)

    def read_rows(self, sheet_name: str) -> Iterator[SourceRow]:
        """Yield the rows that the file stores. A row without cells or formatting is absent."""
        with self._reader.archive.open(self._paths_by_sheet_name[sheet_name]) as source:
            parser = WorkSheetParser(
                source,
                self._reader.shared_strings,
                data_only=True,
                epoch=self._reader.wb.epoch,
                date_formats=self._reader.wb._date_formats,
            )
            for number, cells in parser.parse():
                values = {cell["column"]: cell["value"] for cell in cells}
                columns = range(1, min(max(values, default=0), MAX_COLUMN_COUNT) + 1)
                attributes = parser.row_dimensions.pop(str(number), {})
                yield SourceRow(
                    number,
                    [convert_value(values.get(column)) for column in columns],
                    is_hidden=attributes.get("hidden") in ("1", "true"),
                )


def convert_value(value: object) -> Cell:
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
