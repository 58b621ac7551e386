import pytest

from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.mail import OutboxBody, OutboxMessage
from tests.support.factories import create_member, list_records


def test_withdrawn_report_leaves_a_notice_without_its_text(author, client):
    report_id = author.create_published_report()
    client.get(f"/api/reports/{report_id}").raise_for_status()

    author.withdraw_report(report_id, reason="A figure was wrong.").raise_for_status()

    report = client.get(f"/api/reports/{report_id}").json()["data"]
    assert report["withdrawal"]["reason"] == "A figure was wrong."
    assert (report["content"], report["history"]) == (None, [])


def test_withdrawal_takes_down_all_of_the_report_content(author, client):
    file_ids = [author.create_file(), author.create_file()]
    report_id = author.create_published_report(file_ids=file_ids[:1])
    author.publish_correction(report_id, file_ids=file_ids[1:]).raise_for_status()

    author.withdraw_report(report_id).raise_for_status()

    urls = [f"/api/reports/{report_id}/versions/{number}" for number in (1, 2)]
    urls += [f"/api/files/{file_id}" for file_id in file_ids]
    assert {client.get(url).status_code for url in urls} == {404}


@pytest.mark.parametrize("reason", [" ", "It showed 90000 00001."])
def test_reason_that_is_empty_or_holds_personal_data_is_rejected(author, reason):
    response = author.withdraw_report(author.create_published_report(), reason=reason)

    assert list(response.json()["field_errors"]) == ["reason"]


def test_withdrawal_of_draft_returns_409(author):
    assert author.withdraw_report(author.create_draft()).status_code == 409


def test_second_withdrawal_returns_409(author):
    assert author.withdraw_report(author.create_withdrawn_report()).status_code == 409


def test_correction_of_withdrawn_report_returns_409(author):
    assert author.publish_correction(author.create_withdrawn_report()).status_code == 409


def test_withdrawal_deletes_only_its_own_queued_mail(author, database, chapter, deliver_mail):
    create_member(database, chapter)
    author.create_published_report(title="Still published")

    author.create_withdrawn_report()

    [mail] = deliver_mail()
    assert "Still published" in mail.text


def test_withdrawn_text_is_in_no_mail_or_audit_record(
    author, database, chapter, deliver_mail, smtp_server
):
    create_member(database, chapter)
    smtp_server.refused_recipients.add(create_member(database, chapter).email)
    file_id = author.create_file("Asha.pdf")
    report_id = author.create_published_report(title="Asha", file_ids=[file_id])
    deliver_mail()

    author.withdraw_report(report_id).raise_for_status()

    records = [list_records(database, model) for model in (AuditEntry, OutboxMessage, OutboxBody)]
    assert "Asha" not in str([vars(record) for rows in records for record in rows])


def test_file_withdrawal_takes_down_only_that_file(author, client):
    file_ids = [author.create_file(), author.create_file()]
    author.create_published_report(file_ids=file_ids)

    author.withdraw_file(file_ids[0]).raise_for_status()

    assert [client.get(f"/api/files/{file_id}").status_code for file_id in file_ids] == [404, 200]


def test_withdrawn_file_is_listed_by_reason_without_its_name(author, client):
    file_id = author.create_file("Asha.pdf")
    report_id = author.create_published_report(file_ids=[file_id])

    author.withdraw_file(file_id).raise_for_status()

    response = client.get(f"/api/reports/{report_id}")
    assert "It showed an address." in response.text
    assert "Asha" not in response.text


def test_withdrawn_version_takes_down_only_its_own_content(author, client):
    own_file_id, shared_file_id = author.create_file(), author.create_file()
    report_id = author.create_published_report(file_ids=[own_file_id, shared_file_id])
    author.publish_correction(report_id, file_ids=[shared_file_id]).raise_for_status()

    author.withdraw_version(report_id, 1).raise_for_status()

    expected_statuses = {
        f"/api/reports/{report_id}/versions/1": 404,
        f"/api/files/{own_file_id}": 404,
        f"/api/reports/{report_id}/versions/2": 200,
        f"/api/files/{shared_file_id}": 200,
    }
    assert {url: client.get(url).status_code for url in expected_statuses} == expected_statuses


def test_withdrawn_version_hides_its_correction_note(author, client):
    report_id = author.create_published_report()
    author.publish_correction(report_id, correction_note="Removed Asha").raise_for_status()
    author.publish_correction(report_id, version=3, body="Third text").raise_for_status()

    author.withdraw_version(report_id, 2).raise_for_status()

    assert "Asha" not in client.get(f"/api/reports/{report_id}").text


def test_withdrawal_of_latest_version_alone_returns_409(author):
    assert author.withdraw_version(author.create_published_report(), 1).status_code == 409


@pytest.mark.parametrize(
    ("permission", "status_code"),
    [("moderate_content", 200), ("manage_content", 200), ("view_reports", 403)],
)
def test_withdrawal_depends_on_permission(author, create_author, permission, status_code):
    file_id = author.create_file()
    report_id = author.create_published_report(file_ids=[file_id])
    admin = create_author(permission)

    responses = [admin.withdraw_file(file_id), admin.withdraw_report(report_id)]

    assert {response.status_code for response in responses} == {status_code}


def test_other_chapter_admin_cannot_withdraw(author, other_author):
    file_id = author.create_file()
    report_id = author.create_published_report(file_ids=[file_id])

    responses = [other_author.withdraw_file(file_id), other_author.withdraw_report(report_id)]

    assert {response.status_code for response in responses} == {404}
