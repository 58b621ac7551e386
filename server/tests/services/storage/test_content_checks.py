from contextlib import suppress

import pytest
from hypothesis import given, settings
from hypothesis import strategies as st
from PIL import ExifTags, Image

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.services.storage.content_checks import check_upload
from civic_transparency.services.storage.csv_files import check_csv
from civic_transparency.services.storage.images import reencode_image
from civic_transparency.services.storage.workbooks import check_xlsx
from tests.support.report_factories import PDF_BYTES, build_image_bytes, build_workbook_bytes

EXIF = Image.Exif()
EXIF[ExifTags.Base.Orientation] = 6
EXIF[ExifTags.IFD.GPSInfo] = {ExifTags.GPS.GPSLatitude: (19.0, 4.0, 0.0)}
# The parsers are called directly: a child process for each example would take minutes.
PARSER_CASES = {
    "jpg": (reencode_image, build_image_bytes("JPEG", exif=EXIF)),
    "png": (reencode_image, build_image_bytes("PNG", exif=EXIF)),
    "webp": (reencode_image, build_image_bytes("WEBP", exif=EXIF)),
    "xlsx": (check_xlsx, build_workbook_bytes()),
    "csv": (check_csv, "a,रकम\n".encode("utf-16")),
}


@pytest.fixture(scope="module")
def path(tmp_path_factory):
    return tmp_path_factory.mktemp("uploads") / "upload"


@pytest.mark.filterwarnings("ignore")
@pytest.mark.parametrize("file_type", PARSER_CASES)
@settings(max_examples=300)
@given(edits=st.dictionaries(st.integers(-600, 600), st.integers(0, 255), max_size=6))
def test_corrupted_file_raises_only_invalid_input_error(path, file_type, edits):
    parse_file, valid_content = PARSER_CASES[file_type]
    content = bytearray(valid_content)
    for index, value in edits.items():
        content[index % len(content)] = value
    path.write_bytes(content)

    with suppress(InvalidInputError):
        parse_file(path)


@given(stem=st.text(max_size=30))
def test_accepted_name_has_no_path_separator_or_line_break(path, stem):
    path.write_bytes(PDF_BYTES)

    with suppress(InvalidInputError):
        file = check_upload(client_name=f"{stem}a.pdf", path=path)

        assert set(file.name).isdisjoint("/\\\r\n\0")
