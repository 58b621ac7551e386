"""Rows of a CSV or tab-separated file."""

import csv
import io
import re
from collections.abc import Iterator

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.services.spreadsheets.cells import (
    FORMULA_PREFIX,
    MAX_COLUMN_COUNT,
    SourceRow,
)

ENCODINGS = ["utf_8", "utf_16", "cp1252"]
DELIMITERS = ",;\t|"
# Excel reads this line as an instruction and does not count it as a row.
SEPARATOR_DIRECTIVE = re.compile(r"\Asep=.\r?\n")


def decode_text(content: bytes) -> str | None:
    """Return None if content is not text in one of ENCODINGS."""
    # Imported on call, which is in the child process: it adds 4 MB to a worker.
    import charset_normalizer

    # chunk_size=0 turns off the sampling that scores text as prose, so the first encoding that
    # decodes every byte is chosen. That score ranks cp1252 above valid UTF-8 in mixed scripts.
    match = charset_normalizer.from_bytes(
        content, cp_isolation=ENCODINGS, steps=1, chunk_size=0, preemptive_behaviour=False
    ).best()
    return None if match is None else str(match)


def unescape_csv_cell(text: str) -> str:
    return text[1:] if text.startswith("'") and FORMULA_PREFIX.match(text) else text


def read_text_rows(text: str, delimiter: str, *, strict: bool) -> Iterator[SourceRow]:
    """Without strict, an unclosed quotation mark merges the following rows into one cell."""
    lines = io.StringIO(SEPARATOR_DIRECTIVE.sub("", text), newline="")
    records = csv.reader(lines, delimiter=delimiter, skipinitialspace=True, strict=strict)
    number = 0
    try:
        for number, record in enumerate(records, start=1):
            yield SourceRow(number, list(map(unescape_csv_cell, record[:MAX_COLUMN_COUNT])))
    except csv.Error:
        raise InvalidInputError(
            f'Row {number + 1} has a stray quotation mark (") or a very long cell. '
            "Correct it and choose the file again."
        ) from None
