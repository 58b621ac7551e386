import csv
import io
from datetime import date

import pytest

from civic_transparency.core.clock import get_current_date
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.members import Member
from tests.support.factories import create_chapter_admin, create_member, list_records
from tests.support.roster_import_factories import build_csv, list_member_values, post_roster

HEADER = ["name", "email", "phone", "role", "designation", "status", "joined_at"]
ASHA = ["Asha Rao", "asha@example.org", "90000 00001", "Volunteer", "Ward lead", "", "04/03/2025"]
IMRAN = ["इमरान", "", "9000000002", "", "", "", ""]
INVALID = ["Ravi", "ravi@", "", "", "=1+1", "", ""]
ROSTER = build_csv([HEADER, ASHA, INVALID, IMRAN])
PATH_SUFFIXES = ["", "/rejected-rows"]


def get_roster_path(chapter):
    return f"/api/admin/chapters/{chapter.id}/members"


def test_import_stores_the_valid_rows(post_file, database, chapter):
    post_file(ROSTER)

    assert list_member_values(database, chapter, "name", "email", "phone", "joined_at") == [
        ("Asha Rao", "asha@example.org", "+919000000001", date(2025, 3, 4)),
        ("इमरान", None, "+919000000002", get_current_date()),
    ]


def test_imported_member_is_found_with_the_default_values(post_file, chapter_admin_client, chapter):
    post_file(ROSTER)

    response = chapter_admin_client.get(get_roster_path(chapter), params={"search": "इमरान"})

    [member] = response.json()["data"]["items"]
    assert (member["status"], member["role"]) == ("active", "Member")


def test_import_raises_the_public_member_count(post_file, client, chapter):
    post_file(ROSTER)

    assert client.get(f"/api/chapters/{chapter.slug}").json()["data"]["members"] == 2


def test_dry_run_changes_nothing(preview_file, database):
    preview_file(ROSTER)

    assert list_records(database, Member) + list_records(database, AuditEntry) == []


def test_dry_run_returns_the_same_report_as_the_import(preview_file, post_file):
    assert preview_file(ROSTER) == post_file(ROSTER).json()["data"]


def test_second_import_of_a_file_creates_nothing(post_file):
    post_file(ROSTER)

    report = post_file(ROSTER).json()["data"]

    assert [row["outcome"] for row in report["rows"]] == ["skipped", "rejected", "skipped"]


def test_import_sends_no_mail(post_file, deliver_mail):
    post_file(ROSTER)

    assert deliver_mail() == []


def test_import_is_audited_without_personal_data(post_file, database):
    post_file(ROSTER)

    [entry] = list_records(database, AuditEntry, action="member.import")
    assert entry.summary == "Imported 2 of the 3 rows of a member list"


def test_import_replaces_no_value_of_an_existing_member(post_file, database, chapter):
    create_member(
        database, chapter, email="asha@example.org", phone="+919000000009", status="inactive"
    )

    post_file(build_csv([HEADER, ASHA]))

    assert list_member_values(database, chapter, "status", "phone") == [
        ("inactive", "+919000000009")
    ]


@pytest.mark.parametrize("path_suffix", PATH_SUFFIXES)
def test_admin_of_another_chapter_is_refused(chapter_admin_client, other_chapter, path_suffix):
    response = post_roster(chapter_admin_client, other_chapter, ROSTER, path_suffix=path_suffix)

    assert response.status_code == 403


@pytest.mark.parametrize("path_suffix", PATH_SUFFIXES)
def test_admin_without_manage_users_is_refused(create_client, database, chapter, path_suffix):
    client = create_client(create_chapter_admin(database, chapter, permissions=["manage_events"]))

    assert post_roster(client, chapter, ROSTER, path_suffix=path_suffix).status_code == 403


def test_role_that_the_admin_cannot_assign_rejects_the_row(create_client, database, chapter):
    client = create_client(create_chapter_admin(database, chapter, permissions=["manage_users"]))
    content = b"name,email,role\nAsha,asha@example.org,Coordinator"

    [row] = post_roster(client, chapter, content).json()["data"]["rows"]

    assert (row["outcome"], row["reason"]) == (
        "rejected",
        "Only an admin who may see attendees can give the role “Coordinator”.",
    )


def test_rejected_rows_download_lists_each_escaped_row_with_its_cause(post_file):
    response = post_file(ROSTER, path_suffix="/rejected-rows")

    assert list(csv.reader(io.StringIO(response.content.decode("utf-8-sig")))) == [
        ["Original row", "Problem", *HEADER],
        ["3", "“ravi@” is not a valid e-mail address.", "Ravi", "ravi@", "", "", "'=1+1"],
    ]


@pytest.mark.parametrize("file_format", ["csv", "xlsx"])
def test_rejected_rows_download_can_be_imported(post_file, preview_file, file_format):
    download = post_file(ROSTER, path_suffix="/rejected-rows", format=file_format)

    [row] = preview_file(download.content)["rows"]

    assert (row["name"], row["designation"]) == ("Ravi", "=1+1")


@pytest.mark.parametrize("file_format", ["csv", "xlsx"])
def test_export_imports_back_to_the_same_data(
    super_admin_client, database, chapter, other_chapter, file_format
):
    create_member(database, chapter, name="=SUM(A1)", designation="'+1", role_name="Coordinator")
    create_member(database, chapter, name="கார்த்திக்", email=None, phone="+919190000003")
    create_member(database, chapter, name='José "Jo", Jr', phone="+442079460000", designation="-")
    create_member(database, chapter, name="Na", status="inactive", joined_at=date(2024, 2, 1))
    create_member(database, chapter, name="Meena", status="pending", joined_at=None)

    def export_roster(source_chapter, export_format):
        path = f"{get_roster_path(source_chapter)}/export"
        return super_admin_client.get(path, params={"format": export_format}).content

    post_roster(super_admin_client, other_chapter, export_roster(chapter, file_format))

    assert export_roster(other_chapter, "csv") == export_roster(chapter, "csv")
