import hashlib
import io
from zipfile import ZipFile

import pytest
from sqlalchemy import update

from civic_transparency.models.reports import Report

CSV_BYTES = b"Ward,Amount\nEast,10\n"


def get_content(client, report_id):
    return client.get(f"/api/reports/{report_id}").raise_for_status().json()["data"]["content"]


def download_archive(client, report_id):
    response = client.get(f"/api/reports/{report_id}/versions/1/archive").raise_for_status()
    return ZipFile(io.BytesIO(response.content))


@pytest.fixture
def file_id(author):
    return author.create_file("wards.csv", CSV_BYTES)


def test_new_report_is_licensed_cc_by(author, client):
    assert get_content(client, author.create_published_report())["license"] == "CC-BY-4.0"


def test_correction_grants_no_license_unless_asked(author, client, database):
    report_id = author.create_published_report()
    with database.begin_write() as session:
        session.execute(update(Report).values(license=""))

    author.publish_correction(report_id).raise_for_status()

    assert get_content(client, report_id)["license"] == ""


def test_byline_with_a_phone_number_needs_confirmation(author):
    response = author.publish_version(author.create_draft(), byline="Asha, 98765 43210")

    assert "confirmed_matches" in response.json()["field_errors"]


@pytest.mark.parametrize("original_date", ["0019-01-01", "2999-01-01"])
def test_implausible_original_date_is_refused(author, original_date):
    assert "original_date" in author.post_draft(original_date=original_date).json()["field_errors"]


def test_archive_keeps_files_of_the_same_name_apart(author, client, file_id):
    other_file_id = author.create_file("wards.csv", b"Ward,Amount\nWest,20\n")

    archive = download_archive(
        client, author.create_published_report(file_ids=[file_id, other_file_id])
    )

    assert archive.read("files/1-wards.csv") == CSV_BYTES
    assert archive.read("files/2-wards.csv") == b"Ward,Amount\nWest,20\n"


def test_archive_omits_a_withdrawn_file(author, client, file_id):
    report_id = author.create_published_report(file_ids=[file_id])
    author.withdraw_file(file_id).raise_for_status()

    archive = download_archive(client, report_id)

    assert archive.namelist() == ["report.md", "report.json", "SHA256SUMS"]


def test_archive_of_a_withdrawn_report_is_404(author, client):
    report_id = author.create_withdrawn_report()

    assert client.get(f"/api/reports/{report_id}/versions/1/archive").status_code == 404


def test_json_download_holds_the_whole_report(author, client, file_id):
    sources = [{"label": "Budget", "url": "https://example.org/budget"}]
    report_id = author.create_published_report(body="Text", sources=sources, file_ids=[file_id])

    [report] = client.get("/api/reports.json").json()["data"]

    assert report["version_url"] == f"https://civic.example.org/reports/{report_id}?version=1"
    assert (report["body"], report["sources"]) == ("Text", sources)
    assert report["files"][0]["sha256"] == hashlib.sha256(CSV_BYTES).hexdigest()
