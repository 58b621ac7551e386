import pytest


@pytest.fixture
def file_id(author):
    return author.create_file("reply.pdf")


@pytest.fixture
def report_id(author, file_id):
    """A report whose version 1 lists file_id and whose version 2 does not."""
    report_id = author.create_published_report(file_ids=[file_id])
    author.publish_correction(report_id).raise_for_status()
    return report_id


def test_file_of_a_withdrawn_version_cannot_be_published_again(author, client, report_id, file_id):
    author.withdraw_version(report_id, 1).raise_for_status()

    response = author.publish_correction(report_id, version=3, file_ids=[file_id])

    assert response.status_code == 422
    assert client.get(f"/api/files/{file_id}").status_code == 404


def test_correction_that_lists_a_withdrawn_file_names_its_position(author, report_id, file_id):
    author.withdraw_file(file_id).raise_for_status()

    response = author.publish_correction(
        report_id, version=3, file_ids=[author.create_file(), file_id]
    )

    assert "File 2 in the list has been withdrawn" in response.json()["error"]


def test_stale_correction_that_lists_a_withdrawn_file_is_a_conflict(author, report_id, file_id):
    author.withdraw_version(report_id, 1).raise_for_status()

    assert author.publish_correction(report_id, version=2, file_ids=[file_id]).status_code == 409


def test_notice_of_a_withdrawn_file_outlives_a_correction(author, client, file_id):
    report_id = author.create_published_report(file_ids=[file_id])
    author.withdraw_file(file_id).raise_for_status()

    author.publish_correction(report_id).raise_for_status()

    [notice] = client.get(f"/api/reports/{report_id}").json()["data"]["content"]["withdrawn_files"]
    assert notice["reason"] == "It showed an address."


def test_admins_see_the_files_of_a_withdrawn_version_as_withdrawn(author, report_id, file_id):
    author.withdraw_version(report_id, 1).raise_for_status()

    report = author.get_report(report_id).json()["data"]

    assert [file["id"] for file in report["withdrawn_files"]] == [file_id]
    assert report["earlier_files"] == []
