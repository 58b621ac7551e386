"""Checks that an upload's bytes are of the type that its name claims."""

import codecs
import re
import threading
import zipfile
import zlib
from dataclasses import dataclass
from pathlib import PurePosixPath
from typing import BinaryIO

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.middleware import BYTES_PER_MEGABYTE
from civic_transparency.core.text import normalize_line
from civic_transparency.services.spreadsheets.export import CHUNK_BYTES, MEDIA_TYPES
from civic_transparency.services.storage.images import remove_image_metadata

MAX_FILE_NAME_LENGTH = 200
MAX_UNPACKED_MEGABYTES = 250
PDF_SIGNATURE = b"%PDF-"
IMAGE_SUFFIXES_BY_FORMAT = {"JPEG": (".jpg", ".jpeg"), "PNG": (".png",), "WEBP": (".webp",)}
# A macro-enabled workbook declares a different type.
WORKBOOK_CONTENT_TYPE = f"{MEDIA_TYPES['xlsx']}.main+xml".encode()
ZIP_ERRORS = (zipfile.BadZipFile, zlib.error, KeyError, ValueError, EOFError, RuntimeError, OSError)
BINARY_CHARACTERS = re.compile("[\x00-\x08\x0e-\x19]")
MARKUP_OR_PDF_START = re.compile(r"\s*(?:<[!?a-zA-Z]|%PDF-)")

# A decoded image takes up to 400 MB, so a worker checks one upload at a time.
CHECK_LOCK = threading.Lock()


@dataclass(frozen=True)
class CheckedFile:
    name: str
    media_type: str
    content: BinaryIO


def check_upload(*, client_name: str, content: BinaryIO) -> CheckedFile:
    """Return what to store: a photo without its metadata, or any other file unchanged."""
    name = normalize_file_name(client_name)
    with CHECK_LOCK:
        match name.suffix.lower():
            case ".pdf":
                check_pdf(content)
                return CheckedFile(str(name), "application/pdf", content)
            case ".csv":
                check_csv(content)
                return CheckedFile(str(name), "text/csv", content)
            case ".xlsx":
                check_xlsx(content)
                return CheckedFile(str(name), MEDIA_TYPES["xlsx"], content)
            case ".jpg" | ".jpeg" | ".png" | ".webp":
                return check_image(name, content)
    raise InvalidInputError("Attach a PDF, PNG, JPEG, WebP, CSV or .xlsx file.", field="file")


def normalize_file_name(client_name: str) -> PurePosixPath:
    """Return the last component of client_name, which may be a POSIX or a Windows path."""
    try:
        name = PurePosixPath(normalize_line(client_name).replace("\\", "/")).name
    except ValueError:
        message = "This file's name contains a character that cannot be saved. Please rename it."
        raise InvalidInputError(message, field="file") from None
    if len(name) > MAX_FILE_NAME_LENGTH:
        message = f"Shorten this file's name to {MAX_FILE_NAME_LENGTH} characters or fewer."
        raise InvalidInputError(message, field="file")
    return PurePosixPath(name)


def check_image(name: PurePosixPath, content: BinaryIO) -> CheckedFile:
    image, image_format = remove_image_metadata(content)
    suffixes = IMAGE_SUFFIXES_BY_FORMAT[image_format]
    # Phones and chat apps often save one image format under another's suffix.
    if name.suffix.lower() not in suffixes:
        name = name.with_suffix(suffixes[0])
    return CheckedFile(str(name), f"image/{image_format.lower()}", image)


def check_pdf(content: BinaryIO) -> None:
    if content.read(len(PDF_SIGNATURE)) != PDF_SIGNATURE:
        raise InvalidInputError("This file is named .pdf, but it is not a PDF.", field="file")


def check_csv(content: BinaryIO) -> None:
    """Accept text in any encoding that is neither markup nor a PDF."""
    error = InvalidInputError("This file is named .csv, but it is not CSV text.", field="file")
    chunk = content.read(CHUNK_BYTES)
    is_utf16 = chunk.startswith((codecs.BOM_UTF16_LE, codecs.BOM_UTF16_BE))
    decoder = codecs.getincrementaldecoder("utf-16" if is_utf16 else "utf-8-sig")("replace")
    text = decoder.decode(chunk)
    if not text.strip() or MARKUP_OR_PDF_START.match(text):
        raise error
    while chunk:
        if BINARY_CHARACTERS.search(text):
            raise error
        chunk = content.read(CHUNK_BYTES)
        text = decoder.decode(chunk)


def check_xlsx(content: BinaryIO) -> None:
    """Read the archive's directory and its list of content types. No sheet is unpacked."""
    try:
        with zipfile.ZipFile(content) as archive:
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
