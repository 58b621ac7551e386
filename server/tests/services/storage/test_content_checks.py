import io
from contextlib import suppress

import pytest
from hypothesis import given, settings
from hypothesis import strategies as st
from PIL import ExifTags, Image

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.services.storage.content_checks import check_upload
from tests.support.report_factories import PDF_BYTES, build_image_bytes, build_workbook_bytes

EXIF = Image.Exif()
EXIF[ExifTags.Base.Orientation] = 6
EXIF[ExifTags.IFD.GPSInfo] = {ExifTags.GPS.GPSLatitude: (19.0, 4.0, 0.0)}
VALID_CONTENTS = {
    "a.jpg": build_image_bytes("JPEG", exif=EXIF),
    "a.png": build_image_bytes("PNG", exif=EXIF),
    "a.webp": build_image_bytes("WEBP", exif=EXIF),
    "a.xlsx": build_workbook_bytes(),
    "a.csv": "ward,रकम\n".encode("utf-16"),
}


@pytest.mark.filterwarnings("ignore")
@pytest.mark.parametrize("name", VALID_CONTENTS)
@settings(max_examples=300)
@given(edits=st.dictionaries(st.integers(-600, 600), st.integers(0, 255), max_size=6))
def test_corrupted_file_raises_only_invalid_input_error(name, edits):
    content = bytearray(VALID_CONTENTS[name])
    for index, value in edits.items():
        content[index % len(content)] = value

    with suppress(InvalidInputError):
        check_upload(client_name=name, content=io.BytesIO(content))


@given(st.text(max_size=30))
def test_accepted_name_has_no_path_separator_or_line_break(stem):
    with suppress(InvalidInputError):
        file = check_upload(client_name=f"{stem}a.pdf", content=io.BytesIO(PDF_BYTES))

        assert set(file.name).isdisjoint("/\\\r\n\0")
