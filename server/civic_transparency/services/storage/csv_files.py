"""The check of an uploaded CSV file, which runs in a child process."""

from pathlib import Path

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.services.spreadsheets.delimited_text import decode_text

# HTML or XML that a portal serves under a .csv name, and a renamed PDF.
OTHER_FORMAT_PREFIXES = ("<", "%PDF-")


def check_csv(path: Path) -> None:
    text = (decode_text(path.read_bytes()) or "").strip()
    if not text or text.startswith(OTHER_FORMAT_PREFIXES) or "\0" in text:
        message = "This file is named .csv, but it is not CSV text. Save it as “CSV UTF-8”."
        raise InvalidInputError(message, field="file")
