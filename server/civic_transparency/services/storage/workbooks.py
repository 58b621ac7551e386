"""Checks that a file is an .xlsx workbook without macros, of a bounded unpacked size."""

import zipfile
import zlib
from pathlib import Path

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.units import BYTES_PER_MEGABYTE

MAX_UNPACKED_MEGABYTES = 250
# A macro-enabled workbook declares a different type.
WORKBOOK_CONTENT_TYPE = b"officedocument.spreadsheetml.sheet.main+xml"
ZIP_ERRORS = (zipfile.BadZipFile, zlib.error, KeyError, ValueError, EOFError, RuntimeError, OSError)


def check_xlsx(path: Path) -> None:
    """Read the archive's directory and its list of content types. No sheet is unpacked."""
    try:
        with zipfile.ZipFile(path) as archive:
            unpacked_bytes = sum(entry.file_size for entry in archive.infolist())
            is_workbook = WORKBOOK_CONTENT_TYPE in read_content_types(archive)
    except ZIP_ERRORS:
        unpacked_bytes, is_workbook = 0, False
    if not is_workbook:
        message = "This file is not an Excel workbook, or it has macros or a password."
        raise InvalidInputError(message, field="file")
    if unpacked_bytes > MAX_UNPACKED_MEGABYTES * BYTES_PER_MEGABYTE:
        message = f"This workbook unpacks to more than the {MAX_UNPACKED_MEGABYTES} MB limit."
        raise InvalidInputError(message, field="file")


def read_content_types(archive: zipfile.ZipFile) -> bytes:
    entry = archive.getinfo("[Content_Types].xml")
    # zipfile bounds the output of a read only for these methods, the two that .xlsx allows.
    if entry.compress_type not in (zipfile.ZIP_STORED, zipfile.ZIP_DEFLATED):
        raise ValueError(f"compress_type must be stored or deflated, got {entry.compress_type}")
    with archive.open(entry) as stream:
        return stream.read(BYTES_PER_MEGABYTE)
