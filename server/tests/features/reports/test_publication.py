import pytest

from tests.support.factories import create_member
from tests.support.report_factories import CONTENT, PDF_BYTES


def test_published_report_is_public_as_version_1(author, client):
    report = client.get(f"/api/reports/{author.create_published_report()}").json()["data"]

    assert report["content"]["body"] == CONTENT["body"]
    assert [entry["number"] for entry in report["history"]] == [1]


@pytest.mark.parametrize("field", ["summary", "body"])
def test_publication_with_empty_field_is_rejected(author, field):
    response = author.publish_version(author.create_draft(), **{field: " "})

    assert list(response.json()["field_errors"]) == [field]


def test_repeated_publication_request_returns_409(author):
    assert author.publish_version(author.create_published_report()).status_code == 409


def test_correction_without_note_is_rejected(author):
    response = author.publish_correction(author.create_published_report(), correction_note="")

    assert list(response.json()["field_errors"]) == ["correction_note"]


def test_correction_without_change_is_rejected(author):
    response = author.publish_correction(author.create_published_report(), body=CONTENT["body"])

    assert response.status_code == 422


def test_correction_becomes_the_latest_version_with_its_note(author, client):
    report_id = author.create_published_report()

    author.publish_correction(
        report_id, body="New text", correction_note="Fixed a sum."
    ).raise_for_status()

    report = client.get(f"/api/reports/{report_id}").json()["data"]
    assert report["content"]["body"] == "New text"
    assert [entry["correction_note"] for entry in report["history"]] == ["Fixed a sum.", None]


def test_earlier_version_keeps_its_content(author, client):
    file_id = author.create_file()
    report_id = author.create_published_report(file_ids=[file_id])

    author.publish_correction(report_id, file_ids=[]).raise_for_status()

    version = client.get(f"/api/reports/{report_id}/versions/1").json()["data"]
    assert version["body"] == CONTENT["body"]
    assert client.get(f"/api/files/{version['files'][0]['id']}").content == PDF_BYTES


def test_publication_mails_only_active_members_with_view_content(
    author, database, chapter, other_chapter, deliver_mail
):
    member = create_member(database, chapter)
    create_member(database, chapter, status="inactive")
    create_member(database, chapter, member_role_id=None)
    create_member(database, other_chapter)

    report_id = author.create_published_report()

    [mail] = deliver_mail()
    assert mail.recipient == member.email
    assert f"https://civic.example.org/reports/{report_id}" in mail.text


def test_correction_sends_no_mail(author, database, chapter, deliver_mail):
    create_member(database, chapter)
    report_id = author.create_published_report()
    deliver_mail()

    author.publish_correction(report_id).raise_for_status()

    assert deliver_mail() == []


def test_correction_replaces_the_text_of_queued_mail(author, database, chapter, deliver_mail):
    create_member(database, chapter)
    report_id = author.create_published_report()

    author.publish_correction(report_id, summary="Corrected summary.").raise_for_status()

    [mail] = deliver_mail()
    assert "Corrected summary." in mail.text
