import json
import re

import pytest

from civic_transparency.models.audit import AuditEntry
from civic_transparency.services.compaction import compact_database
from tests.support.data_directory import list_files_containing
from tests.support.document_factories import build_pdf
from tests.support.factories import create_member, create_membership_secret, list_records
from tests.support.member_factories import list_tables_containing
from tests.support.report_factories import ReportAuthor
from tests.support.rti_desk import APPLICANT, get_data

SCANNED_VALUES = ("kavita", "deshmukh", "canal lane", "9812345670")
APPLICANT_PATTERN = re.compile("|".join(SCANNED_VALUES), re.IGNORECASE)


@pytest.fixture
def file_id(desk, documents, request_id):
    """A file of the request. Its name and text, a note and a reason all name the applicant."""
    file_id = documents.create_file("kavita.pdf", build_pdf("To Smt. Kavita Deshmukh"))
    note = "Call Kavita on 98123 45670 or write to kavita@example.org."
    desk.add_entry(request_id, "note", "2026-03-03", note=note, file_ids=[file_id])
    override = {"due_date": "2026-04-10", "reason": "Ms Deshmukh was told so.", "version": 2}
    url = f"{desk.get_request_url(request_id)}/overrides/reply"
    desk.client.put(url, json=override).raise_for_status()
    return file_id


@pytest.fixture
def member_url(database, chapter):
    member = create_member(database, chapter, email=APPLICANT["applicant_email"])
    return f"/api/admin/chapters/{chapter.id}/members/{member.id}"


@pytest.mark.usefixtures("file_id")
@pytest.mark.parametrize("path", ["requests", "requests/{request_id}", "export", "summary"])
def test_viewer_reads_nothing_of_the_applicant(viewer_desk, request_id, path):
    response = viewer_desk.client.get(f"{viewer_desk.url}/{path.format(request_id=request_id)}")

    assert APPLICANT_PATTERN.findall(response.raise_for_status().text) == []


@pytest.mark.usefixtures("file_id")
def test_search_does_not_match_the_applicant(viewer_desk):
    assert viewer_desk.list_requests(search="Kavita") == []


def test_viewer_cannot_download_a_file(viewer_desk, chapter, file_id):
    response = viewer_desk.client.get(f"/api/admin/chapters/{chapter.id}/files/{file_id}")

    assert response.status_code == 404


@pytest.mark.usefixtures("file_id")
def test_log_does_not_name_the_applicant(database):
    summaries = [entry.summary for entry in list_records(database, AuditEntry)]

    assert APPLICANT_PATTERN.findall(json.dumps(summaries)) == []


def test_subject_that_names_the_applicant_is_refused(desk, authority):
    response = desk.post_request(authority, subject="Pension of kavita  deshmukh")

    assert "identifies the applicant" in response.json()["field_errors"]["subject"]


@pytest.mark.usefixtures("request_id")
def test_member_export_lists_the_application(desk, member_url):
    [application] = get_data(desk.client.get(f"{member_url}/data"))["rti_applications"]

    assert application.items() >= APPLICANT.items()


@pytest.mark.usefixtures("request_id")
def test_member_export_omits_applications_without_manage_content(viewer_desk, member_url):
    assert get_data(viewer_desk.client.get(f"{member_url}/data"))["rti_applications"] is None


@pytest.mark.usefixtures("request_id")
@pytest.mark.parametrize(
    ("details", "expected_count"),
    [
        ({"email": "kavita@example.org"}, 1),
        ({"name": "Kavita Deshmukh", "phone": "+919812345670"}, 0),
    ],
)
def test_own_export_matches_only_the_confirmed_email(
    client, database, chapter, details, expected_count
):
    code = create_membership_secret(database, create_member(database, chapter, **details))

    data = get_data(client.post("/api/membership/data", json={"code": code}))

    assert len(data["rti_applications"]) == expected_count


@pytest.mark.usefixtures("file_id")
def test_member_erasure_leaves_nothing_of_the_applicant(desk, database, settings, member_url):
    desk.client.delete(member_url).raise_for_status()
    compact_database(database, settings)

    assert list_tables_containing(database, *SCANNED_VALUES) == set()


@pytest.mark.parametrize(("name", "is_erased"), [("kavita deshmukh", True), ("Ravi Joshi", False)])
def test_erasure_by_phone_needs_the_same_name(desk, database, chapter, request_id, name, is_erased):
    member = create_member(database, chapter, name=name, email=None, phone="+919812345670")

    desk.client.delete(f"/api/admin/chapters/{chapter.id}/members/{member.id}").raise_for_status()

    assert (desk.get_request(request_id)["applicant"] is None) is is_erased


def test_erasure_keeps_a_file_that_does_not_name_the_applicant(desk, documents, request_id):
    file_id = documents.create_file("order.pdf", build_pdf("Work order for the pipeline"))
    desk.add_entry(request_id, "note", "2026-03-03", file_ids=[file_id])

    desk.client.delete(f"{desk.get_request_url(request_id)}/applicant").raise_for_status()

    assert [file["id"] for file in desk.get_request(request_id)["entries"][1]["files"]] == [file_id]


def test_member_erasure_deletes_the_bytes_of_a_file_at_once(
    desk, documents, settings, request_id, member_url
):
    file_id = documents.create_file("list.csv", b"Applicant,Fee\nKavita Deshmukh,10\n")
    desk.add_entry(request_id, "note", "2026-03-03", file_ids=[file_id])

    desk.client.delete(member_url).raise_for_status()

    assert not list_files_containing(settings.files_directory, "Kavita")


def test_leaving_of_an_unapproved_person_with_the_same_details_keeps_the_applicant(
    client, desk, database, chapter, request_id
):
    details = {"name": "Kavita Deshmukh", "phone": "+919812345670", "email": "other@example.org"}
    member = create_member(database, chapter, status="pending", **details)
    code = create_membership_secret(database, member)

    client.post("/api/membership/leave", json={"code": code}).raise_for_status()

    assert desk.get_request(request_id)["applicant"]["name"] == "Kavita Deshmukh"


@pytest.fixture
def author(chapter_admin_client, chapter):
    return ReportAuthor(chapter_admin_client, chapter)


@pytest.fixture
def report_id(desk, request_id):
    return get_data(desk.client.post(f"{desk.get_request_url(request_id)}/reports"))["id"]


def test_check_of_a_started_report_finds_the_applicant(desk, chapter, report_id):
    content = {"title": "Pipes", "topic": "rti_reply", "summary": "Late", "body": "Kavita asked."}
    url = f"/api/admin/chapters/{chapter.id}/reports/check"

    [match] = get_data(desk.client.post(url, params={"report_id": report_id}, json=content))

    assert (match["kind"], match["value"]) == ("sensitive_term", "Kavita")


def test_started_report_with_the_registration_number_needs_confirmation(author, report_id):
    response = author.publish_version(report_id, body="See NMC/R/2026/00417.")

    assert list(response.json()["field_errors"]) == ["confirmed_matches"]


def test_started_report_refuses_a_file_that_names_the_applicant(author, documents, report_id):
    file_id = documents.create_file("reply.pdf", build_pdf("To Smt. Kavita Deshmukh"))

    response = author.publish_version(report_id, file_ids=[file_id])

    assert "reply.pdf may hold personal" in response.json()["error"]
