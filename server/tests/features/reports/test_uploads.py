import asyncio
import errno
import hashlib
import io
import os
import zipfile
from urllib.parse import quote

import pytest
from PIL import ExifTags, Image

from civic_transparency.models.files import StoredFile
from tests.support.factories import list_records
from tests.support.report_factories import (
    PDF_BYTES,
    build_image_bytes,
    build_workbook_bytes,
    encode_image,
)

MEGABYTE = 1024 * 1024
HTML_BYTES = b"<!doctype html><script>alert(1)</script>"
MULTIPART_START = (
    b'--b\r\nContent-Disposition: form-data; name="file"; filename="a.pdf"\r\n\r\n' + PDF_BYTES
)


def download_published_file(author, client, name, content):
    file_id = author.create_file(name, content)
    author.create_published_report(file_ids=[file_id])
    return client.get(f"/api/files/{file_id}")


def download_stored_file(author, name, content):
    return author.client.get(f"{author.files_url}/{author.create_file(name, content)}")


def stream_upload(app, url, headers, *, chunk_count):
    """Send megabyte chunks and then disconnect. Return the status and the count of chunks read."""
    chunks = [MULTIPART_START, *[bytes(MEGABYTE)] * (chunk_count - 1)]
    messages = []

    async def receive():
        if not chunks:
            return {"type": "http.disconnect"}
        return {"type": "http.request", "body": chunks.pop(0), "more_body": True}

    async def send(message):
        messages.append(message)

    headers = {"content-type": "multipart/form-data; boundary=b", **headers}
    raw_headers = [(name.encode(), value.encode()) for name, value in headers.items()]
    scope = {"type": "http", "method": "POST", "path": url, "query_string": b""}
    asyncio.run(app(scope | {"headers": raw_headers}, receive, send))
    return messages[0]["status"], chunk_count - len(chunks)


def count_bytes_sent_after_disconnect(app, url):
    messages = []

    async def receive():
        return {"type": "http.disconnect"}

    async def send(message):
        messages.append(message)

    scope = {"type": "http", "method": "GET", "path": url, "query_string": b"", "headers": []}
    asyncio.run(app(scope, receive, send))
    assert messages[0]["status"] == 200
    return sum(len(message["body"]) for message in messages[1:])


@pytest.mark.parametrize(
    ("name", "content"),
    [
        ("a.PDF", PDF_BYTES),
        ("a.pdf", b"\r\n" + PDF_BYTES),
        ("a.pdf", b"\xef\xbb\xbf" + PDF_BYTES),
        ("a.csv", "BMC ward,रकम\nA,5\n".encode()),
        ("a.csv", "ward,रकम\nA,5\n".encode("utf-16")),
        ("a.csv", "café,5\n".encode("cp1252")),
        ("a.xlsx", build_workbook_bytes()),
    ],
    ids=["pdf", "pdf-after-line-break", "pdf-after-bom", "utf-8", "utf-16", "cp1252", "xlsx"],
)
def test_document_is_downloaded_byte_for_byte(author, client, name, content):
    assert download_published_file(author, client, name, content).content == content


def test_file_record_describes_the_downloaded_bytes(author):
    file = author.upload_file("a.jpg", build_image_bytes("JPEG")).json()["data"]

    content = author.client.get(f"{author.files_url}/{file['id']}").content

    assert file["size_bytes"] == len(content)
    assert file["sha256"] == hashlib.sha256(content).hexdigest()


@pytest.mark.parametrize("name", ["a.pdf", "a.csv", "a.xlsx", "a.png", "a.jpg", "a.html", "a"])
@pytest.mark.parametrize("content", [HTML_BYTES, b"", b"MZ\x90\x00"], ids=["html", "empty", "exe"])
def test_content_of_another_type_is_rejected(author, name, content):
    assert author.upload_file(name, content).status_code == 422


def test_download_is_an_attachment_with_its_devanagari_name(author, client):
    headers = download_published_file(author, client, "रिपोर्ट 2026.pdf", PDF_BYTES).headers

    encoded_name = quote("रिपोर्ट 2026.pdf")
    assert headers["content-disposition"] == f"attachment; filename*=utf-8''{encoded_name}"


def test_download_forbids_type_sniffing(author, client):
    headers = download_published_file(author, client, "a.pdf", PDF_BYTES).headers

    assert headers["x-content-type-options"] == "nosniff"


@pytest.mark.parametrize("name", ["../../a.pdf", "/files/a.pdf", "..\\..\\a.pdf"])
def test_file_name_cannot_choose_a_path(author, database, settings, tmp_path, name):
    author.upload_file(name).raise_for_status()

    [file] = list_records(database, StoredFile, name="a.pdf")
    assert list(settings.files_directory.iterdir()) == [
        settings.files_directory / file.storage_name
    ]
    assert list(tmp_path.rglob("a.pdf")) == []


@pytest.mark.parametrize("image_format", ["JPEG", "PNG", "WEBP"])
def test_photo_loses_its_metadata(author, image_format):
    exif = Image.Exif()
    exif[ExifTags.Base.Orientation] = 6
    exif[ExifTags.Base.Artist] = "secret"
    exif[ExifTags.IFD.GPSInfo] = {ExifTags.GPS.GPSLatitude: (19.0, 4.0, 0.0)}
    photo = build_image_bytes(image_format, exif=exif, xmp=b"secret", comment=b"secret") + b"secret"

    content = download_stored_file(author, f"a.{image_format}", photo).content

    image = Image.open(io.BytesIO(content))
    assert b"secret" not in content
    assert dict(image.getexif()) == {}


@pytest.mark.parametrize("image_format", ["JPEG", "PNG", "WEBP"])
def test_photo_stays_upright(author, image_format):
    exif = Image.Exif()
    exif[ExifTags.Base.Orientation] = 6
    photo = build_image_bytes(image_format, exif=exif)

    content = download_stored_file(author, f"a.{image_format}", photo).content

    image = Image.open(io.BytesIO(content))
    assert image.size == (20, 40)
    assert image.convert("L").getpixel((10, 5)) < 50


def test_transparent_palette_image_stays_transparent(author):
    content = encode_image(Image.new("P", (2, 2)), "PNG", transparency=0)

    response = download_stored_file(author, "a.png", content)

    assert Image.open(io.BytesIO(response.content)).convert("RGBA").getpixel((0, 0))[3] == 0


def test_image_with_the_suffix_of_another_format_is_renamed(author):
    file = author.upload_file("a.jpg", build_image_bytes("WEBP")).json()["data"]

    assert (file["name"], file["media_type"]) == ("a.webp", "image/webp")


@pytest.mark.parametrize("side_length", [8100, 14000])
def test_image_over_64_megapixels_is_rejected_with_the_limit(author, side_length):
    content = encode_image(Image.new("1", (side_length, side_length)), "PNG")

    assert "64 megapixel" in author.upload_file("a.png", content).json()["error"]


@pytest.mark.parametrize(
    ("image_format", "size", "expected_size"),
    [
        ("JPEG", (8160, 6144), (4080, 3072)),
        ("JPEG", (9280, 6944), (4640, 3472)),
        ("PNG", (6000, 4000), (3000, 2000)),
        ("JPEG", (4624, 3472), (4624, 3472)),
    ],
)
def test_photo_over_20_megapixels_is_halved(author, image_format, size, expected_size):
    photo = encode_image(Image.new("L", size), image_format)

    content = download_stored_file(author, f"a.{image_format}", photo).content

    assert Image.open(io.BytesIO(content)).size == expected_size


def test_large_16_bit_scan_is_accepted(author):
    scan = encode_image(Image.new("I;16", (6000, 4000)), "PNG")

    assert author.upload_file("a.png", scan).status_code == 201


def test_halved_photo_stays_upright(author):
    exif = Image.Exif()
    exif[ExifTags.Base.Orientation] = 6
    photo = encode_image(Image.new("L", (6000, 4000)), "JPEG", exif=exif)

    content = download_stored_file(author, "a.jpg", photo).content

    assert Image.open(io.BytesIO(content)).size == (2000, 3000)


def test_abandoned_download_stops_reading(app, author):
    file_id = author.create_file("a.pdf", PDF_BYTES.ljust(5 * MEGABYTE))
    author.create_published_report(file_ids=[file_id])

    assert count_bytes_sent_after_disconnect(app, f"/api/files/{file_id}") < MEGABYTE


def test_upload_limit_does_not_apply_to_a_json_route(author):
    response = author.client.post(f"{author.files_url}/1/withdraw", content=bytes(2 * MEGABYTE))

    assert response.json()["error"] == "This request is larger than the 1 MB limit."


def test_workbook_that_unpacks_beyond_the_limit_is_rejected(author):
    content = io.BytesIO(build_workbook_bytes())
    with zipfile.ZipFile(content, "a", zipfile.ZIP_DEFLATED) as archive:
        archive.writestr("xl/padding.xml", bytes(251 * MEGABYTE))

    assert "250 MB" in author.upload_file("a.xlsx", content.getvalue()).json()["error"]


@pytest.mark.parametrize(("extra_bytes", "is_accepted"), [(0, True), (1, False)])
def test_size_limit_is_exactly_25_megabytes(author, extra_bytes, is_accepted):
    content = PDF_BYTES.ljust(25 * MEGABYTE + extra_bytes)

    assert author.upload_file("a.pdf", content).is_success == is_accepted


def test_unauthenticated_upload_is_refused_unread(app, author):
    assert stream_upload(app, author.files_url, {}, chunk_count=5) == (401, 0)


def test_upload_with_oversized_content_length_is_refused_unread(app, author):
    headers = {**author.client.headers, "content-length": str(40 * MEGABYTE)}

    assert stream_upload(app, author.files_url, headers, chunk_count=40) == (413, 0)


def test_oversized_chunked_upload_is_refused_at_the_limit(app, author):
    assert stream_upload(app, author.files_url, author.client.headers, chunk_count=40) == (413, 27)


def test_interrupted_upload_leaves_no_record_or_file(app, author, database, settings):
    stream_upload(app, author.files_url, author.client.headers, chunk_count=3)

    assert list_records(database, StoredFile) == []
    assert list(settings.files_directory.glob("*")) == []


def test_upload_to_a_full_disk_is_refused_without_a_trace(author, database, settings, monkeypatch):
    def raise_disk_full(_descriptor):
        raise OSError(errno.ENOSPC, "No space left on device")

    monkeypatch.setattr(os, "fsync", raise_disk_full)

    assert author.upload_file().status_code == 503
    assert list_records(database, StoredFile) == []
    assert list(settings.files_directory.glob("*")) == []


@pytest.mark.parametrize("image_format", ["PNG", "WEBP"])
def test_colours_under_transparent_pixels_are_discarded(author, image_format):
    image = Image.new("RGBA", (32, 32), (0, 0, 0, 1))
    image.paste((0, 0, 0, 0), (0, 0, 8, 32))
    content = encode_image(image, image_format, lossless=True, exact=True)

    response = download_stored_file(author, f"a.{image_format}", content)

    darkest_level, _ = Image.open(io.BytesIO(response.content)).convert("L").getextrema()
    assert darkest_level > 240
