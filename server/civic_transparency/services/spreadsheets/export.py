"""The writer behind every CSV and .xlsx export."""

import csv
import io
import tempfile
from collections.abc import Iterable, Iterator, Sequence
from datetime import date
from itertools import chain
from typing import IO, Literal

from fastapi.responses import StreamingResponse

from civic_transparency.services.spreadsheets.cells import FORMULA_PREFIX

SpreadsheetFormat = Literal["csv", "xlsx"]
CellValue = str | int | float | date | None
Rows = Iterable[Sequence[CellValue]]

MEDIA_TYPES: dict[SpreadsheetFormat, str] = {
    "csv": "text/csv; charset=utf-8",
    "xlsx": "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet",
}
CHUNK_BYTES = 64 * 1024


def escape_csv_cell(value: CellValue) -> CellValue:
    """Prefix an apostrophe, which also keeps the digits of a phone number such as +91…."""
    return f"'{value}" if isinstance(value, str) and FORMULA_PREFIX.match(value) else value


def write_csv(output: IO[bytes], rows: Rows) -> None:
    # Excel needs the byte order mark to read UTF-8.
    text_output = io.TextIOWrapper(output, encoding="utf-8-sig", newline="")
    csv.writer(text_output).writerows(map(escape_csv_cell, row) for row in rows)
    text_output.detach()


def render_csv(rows: Rows) -> bytes:
    """Return a small public export whole, so that it can be cached."""
    output = io.BytesIO()
    write_csv(output, rows)
    return output.getvalue()


def write_xlsx(output: IO[bytes], rows: Rows) -> None:
    # Imported on call: openpyxl adds 8 MB to a worker.
    from openpyxl import Workbook
    from openpyxl.cell import WriteOnlyCell

    workbook = Workbook(write_only=True)
    sheet = workbook.create_sheet()

    def build_cell(value: CellValue) -> object:
        if not (isinstance(value, str) and value.startswith(("=", "#"))):
            return value
        # openpyxl would store "=…" as a formula and "#N/A" as an error.
        cell = WriteOnlyCell(sheet, value)
        cell.data_type = "s"
        return cell

    for row in rows:
        sheet.append([build_cell(value) for value in row])
    workbook.save(output)


def build_spreadsheet_response(
    *, file_stem: str, file_format: SpreadsheetFormat, header: Sequence[str], rows: Rows
) -> StreamingResponse:
    """Write rows to a temporary file and stream it, so a slow client holds no connection.

    Call it inside the transaction that produces rows. file_stem is ASCII, such as a slug.
    """
    output = tempfile.TemporaryFile()  # noqa: SIM115 (stream_output closes it.)
    write_rows = write_csv if file_format == "csv" else write_xlsx
    write_rows(output, chain([header], rows))
    headers = {
        "content-disposition": f'attachment; filename="{file_stem}.{file_format}"',
        "content-length": str(output.tell()),
    }

    def stream_output() -> Iterator[bytes]:
        with output:
            output.seek(0)
            while chunk := output.read(CHUNK_BYTES):
                yield chunk

    return StreamingResponse(stream_output(), media_type=MEDIA_TYPES[file_format], headers=headers)
