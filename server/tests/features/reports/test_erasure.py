import hashlib

import pytest

from civic_transparency.services.compaction import compact_database
from tests.support.data_directory import list_files_containing
from tests.support.factories import create_member
from tests.support.reflected_rows import read_tables
from tests.support.report_factories import PDF_BYTES

EXPOSING_CONTENT = {
    "title": "Gulnaz's complaint",
    "summary": "What Gulnaz found.",
    "body": "Gulnaz lives on Hill Road.",
    "sources": [{"label": "Letter to Gulnaz", "url": "https://example.org/Gulnaz"}],
}
EXPOSING_PDF = PDF_BYTES + b"Gulnaz"


@pytest.fixture
def file_id(author):
    return author.create_file("Gulnaz.pdf", EXPOSING_PDF)


@pytest.fixture
def report_url(author, file_id, database, chapter):
    """The admin URL of a withdrawn report with two versions, whose announcement was queued."""
    create_member(database, chapter, name="Ravi Menon", email="ravi@example.org")
    report_id = author.create_published_report(**EXPOSING_CONTENT, file_ids=[file_id])
    author.publish_correction(report_id, correction_note="Gulnaz moved.").raise_for_status()
    author.withdraw_report(report_id, reason="It named a resident.").raise_for_status()
    return f"{author.reports_url}/{report_id}"


@pytest.fixture
def version_url(author, file_id, database, chapter):
    """The admin URL of a withdrawn version 1, whose announcement is still queued."""
    create_member(database, chapter, name="Ravi Menon", email="ravi@example.org")
    report_id = author.create_published_report(**EXPOSING_CONTENT, file_ids=[file_id])
    author.publish_correction(report_id).raise_for_status()
    author.withdraw_version(report_id, 1).raise_for_status()
    return f"{author.reports_url}/{report_id}/versions/1"


@pytest.fixture
def file_url(author, file_id):
    author.create_published_report(file_ids=[file_id])
    author.withdraw_file(file_id).raise_for_status()
    return f"{author.files_url}/{file_id}"


@pytest.fixture(params=["report_url", "version_url", "file_url"])
def withdrawn_url(request):
    return request.getfixturevalue(request.param)


def test_erased_text_is_in_no_table(super_admin_client, withdrawn_url, database):
    super_admin_client.post(f"{withdrawn_url}/erase").raise_for_status()

    assert "gulnaz" not in dump_tables(database).lower()


def test_erased_text_is_in_no_file_after_compaction(
    super_admin_client, withdrawn_url, database, settings
):
    super_admin_client.post(f"{withdrawn_url}/erase").raise_for_status()

    compact_database(database, settings)

    assert list_files_containing(settings.data_directory, "Gulnaz") == []


def test_erased_file_hash_is_in_no_table(super_admin_client, withdrawn_url, database):
    super_admin_client.post(f"{withdrawn_url}/erase").raise_for_status()

    assert hashlib.sha256(EXPOSING_PDF).hexdigest() not in dump_tables(database)


def test_erased_file_leaves_the_disk_at_once(super_admin_client, withdrawn_url, settings):
    super_admin_client.post(f"{withdrawn_url}/erase").raise_for_status()

    assert list(settings.files_directory.iterdir()) == []


def test_erased_file_returns_404_to_admins(super_admin_client, author, file_url):
    super_admin_client.post(f"{file_url}/erase").raise_for_status()

    assert author.client.get(file_url).status_code == 404


def test_repeated_erasure_succeeds(super_admin_client, withdrawn_url):
    super_admin_client.post(f"{withdrawn_url}/erase").raise_for_status()

    assert super_admin_client.post(f"{withdrawn_url}/erase").status_code == 200


def test_chapter_admin_cannot_erase(author, withdrawn_url):
    assert author.client.post(f"{withdrawn_url}/erase").status_code == 403


def test_erased_report_keeps_its_public_reason(super_admin_client, client, author):
    report_id = author.create_withdrawn_report()

    super_admin_client.post(f"{author.reports_url}/{report_id}/erase").raise_for_status()

    report = client.get(f"/api/reports/{report_id}").json()["data"]
    assert report["withdrawal"]["reason"] == "It named a resident."


def test_erased_file_keeps_its_public_reason(super_admin_client, client, author, file_id):
    report_id = author.create_published_report(file_ids=[file_id])
    author.withdraw_file(file_id).raise_for_status()

    super_admin_client.post(f"{author.files_url}/{file_id}/erase").raise_for_status()

    [notice] = client.get(f"/api/reports/{report_id}").json()["data"]["content"]["withdrawn_files"]
    assert notice["reason"] == "It showed an address."


def test_erased_version_keeps_a_file_that_another_version_lists(
    super_admin_client, client, author, file_id
):
    report_id = author.create_published_report(file_ids=[file_id])
    author.publish_correction(report_id, file_ids=[file_id]).raise_for_status()
    author.withdraw_version(report_id, 1).raise_for_status()

    super_admin_client.post(f"{author.reports_url}/{report_id}/versions/1/erase").raise_for_status()

    assert client.get(f"/api/files/{file_id}").content == EXPOSING_PDF


@pytest.mark.parametrize(
    "path", ["reports/{report_id}", "reports/{report_id}/versions/1", "files/{file_id}"]
)
def test_erasure_of_public_content_returns_409(super_admin_client, author, chapter, file_id, path):
    report_id = author.create_published_report(file_ids=[file_id])
    url = f"/api/admin/chapters/{chapter.id}/{path.format(report_id=report_id, file_id=file_id)}"

    assert super_admin_client.post(f"{url}/erase").status_code == 409


def dump_tables(database):
    with database.engine.connect() as connection:
        return str(read_tables(connection))
