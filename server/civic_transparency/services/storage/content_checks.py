"""Checks that an upload's bytes are of the type that its name claims."""

import re
from dataclasses import dataclass
from pathlib import Path, PurePosixPath

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.text import normalize_line
from civic_transparency.services.child_process import defer_import, run_in_child_process
from civic_transparency.services.spreadsheets.export import MEDIA_TYPES
from civic_transparency.services.storage.csv_files import check_csv
from civic_transparency.services.storage.workbooks import check_xlsx

MAX_FILE_NAME_LENGTH = 200
# PDF readers look for the signature in this many bytes.
PDF_HEADER_BYTES = 1024
# Some scanners and portals write a byte order mark, white space or NUL before the signature.
PDF_HEADER = re.compile(rb"(?:\xef\xbb\xbf|[\s\0])*%PDF-")
IMAGE_SUFFIXES_BY_FORMAT = {"JPEG": (".jpg", ".jpeg"), "PNG": (".png",), "WEBP": (".webp",)}

reencode_image = defer_import("civic_transparency.services.storage.images:reencode_image")


@dataclass(frozen=True)
class CheckedFile:
    name: str
    media_type: str


def check_upload(*, client_name: str, path: Path) -> CheckedFile:
    """Check the file at path. A photo is re-encoded in place; any other file stays unchanged."""
    name = normalize_file_name(client_name)
    match name.suffix.lower():
        case ".pdf":
            check_pdf(path)
            return CheckedFile(str(name), "application/pdf")
        case ".csv":
            run_in_child_process(check_csv, path)
            return CheckedFile(str(name), "text/csv")
        case ".xlsx":
            run_in_child_process(check_xlsx, path)
            return CheckedFile(str(name), MEDIA_TYPES["xlsx"])
        case ".jpg" | ".jpeg" | ".png" | ".webp":
            return check_image(name, path)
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


def check_image(name: PurePosixPath, path: Path) -> CheckedFile:
    image_format = run_in_child_process(reencode_image, path)
    suffixes = IMAGE_SUFFIXES_BY_FORMAT[image_format]
    # Phones and chat apps often save one image format under another's suffix.
    if name.suffix.lower() not in suffixes:
        name = name.with_suffix(suffixes[0])
    return CheckedFile(str(name), f"image/{image_format.lower()}")


def check_pdf(path: Path) -> None:
    with path.open("rb") as content:
        header = content.read(PDF_HEADER_BYTES)
    if not PDF_HEADER.match(header):
        raise InvalidInputError("This file is named .pdf, but it is not a PDF.", field="file")
