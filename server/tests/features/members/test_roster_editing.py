import pytest

from civic_transparency.core.clock import get_current_date
from civic_transparency.models.audit import AuditEntry
from tests.support.factories import create_member, create_membership_secret, list_records
from tests.support.member_factories import (
    edit_member,
    get_role_id,
    get_roster_path,
    list_roster,
    opt_out_member,
)


@pytest.fixture
def add_member(chapter_admin_client, database, chapter):
    def submit_add_form(**fields):
        defaults = {"name": "Asha Rao", "member_role_id": get_role_id(database, chapter)}
        return chapter_admin_client.post(get_roster_path(chapter), json=defaults | fields)

    return submit_add_form


@pytest.fixture
def member(database, chapter):
    return create_member(database, chapter, email="asha@example.org", phone="+911155500101")


def test_member_with_only_a_phone_is_added_as_active_from_today(add_member):
    added = add_member(email="", phone="011 5550 0101", joined_at="").json()["data"]

    assert (added["phone"], added["status"], added["joined_at"], added["last_active"]) == (
        "+911155500101",
        "active",
        get_current_date().isoformat(),
        None,
    )


def test_member_without_any_contact_is_refused(add_member):
    assert add_member().json()["field_errors"] == {
        "email": "Enter an e-mail address or a phone number."
    }


@pytest.mark.parametrize("joined_at", ["0001-01-01", "9999-12-31"])
def test_join_date_out_of_range_is_refused(add_member, joined_at):
    response = add_member(email="a@example.org", joined_at=joined_at)

    assert "joined_at" in response.json()["field_errors"]


@pytest.mark.usefixtures("member")
def test_listed_address_in_another_case_is_refused(add_member):
    response = add_member(name="Ravi Rao", email="ASHA@example.org")

    assert "leave it empty" in response.json()["field_errors"]["email"]


@pytest.mark.parametrize(
    ("first_email", "second_email"),
    [
        (None, None),
        ("a@example.org", None),
        (None, "b@example.org"),
        ("a@example.org", "b@example.org"),
    ],
)
def test_listed_person_is_refused_whatever_the_email(add_member, first_email, second_email):
    add_member(email=first_email, phone="9000000001").raise_for_status()

    response = add_member(name="ASHA RAO", email=second_email, phone="+91 90000 00001")

    assert response.status_code == 409


def test_second_person_can_share_a_phone(add_member):
    add_member(phone="9000000001").raise_for_status()

    assert add_member(name="Ravi Rao", phone="9000000001").status_code == 200


def test_address_of_someone_who_left_is_refused(add_member, client, database, member):
    client.post(
        "/api/membership/leave", json={"code": create_membership_secret(database, member)}
    ).raise_for_status()

    assert "Join form" in add_member(email=member.email).json()["field_errors"]["email"]


def test_adding_a_member_is_audited_by_id(add_member, database):
    member_id = add_member(phone="9000000001").json()["data"]["id"]

    [entry] = list_records(database, AuditEntry)
    assert entry.summary == f"Added member #{member_id}"


def test_edited_member_is_found_by_the_new_name(chapter_admin_client, chapter, member):
    edit_member(
        chapter_admin_client, chapter, member, name="Asha Iyer", designation="Treasurer"
    ).raise_for_status()

    [row] = list_roster(chapter_admin_client, chapter, search="iyer")
    assert (row["designation"], row["last_active"]) == ("Treasurer", None)


def test_member_without_address_can_be_saved_unchanged(chapter_admin_client, database, chapter):
    member = create_member(database, chapter, email=None, phone="+911155500101")

    assert edit_member(chapter_admin_client, chapter, member).status_code == 200


def test_edit_of_an_older_version_is_refused(chapter_admin_client, chapter, member):
    edit_member(chapter_admin_client, chapter, member, designation="Treasurer").raise_for_status()

    assert edit_member(chapter_admin_client, chapter, member, version=1).status_code == 409


@pytest.mark.parametrize("new_emails", [["new@example.org"], [None, "new@example.org"]])
def test_opt_out_survives_address_changes(
    chapter_admin_client, database, chapter, member, new_emails
):
    opt_out_member(database, member)

    for email in new_emails:
        edit_member(chapter_admin_client, chapter, member, email=email).raise_for_status()

    [row] = list_roster(chapter_admin_client, chapter)
    assert (row["email"], row["has_opted_out"]) == ("new@example.org", True)


def test_address_change_ends_the_membership_link(
    chapter_admin_client, client, database, chapter, member
):
    code = create_membership_secret(database, member)

    edit_member(chapter_admin_client, chapter, member, email="new@example.org").raise_for_status()

    assert client.post("/api/membership/view", json={"code": code}).status_code == 400


def test_marking_inactive_lowers_the_public_count(chapter_admin_client, client, chapter, member):
    path = f"{get_roster_path(chapter)}/{member.id}/status"

    chapter_admin_client.put(path, json={"status": "inactive"}).raise_for_status()

    assert client.get(f"/api/chapters/{chapter.slug}").json()["data"]["members"] == 0


def test_status_of_a_pending_request_cannot_be_set(chapter_admin_client, database, chapter):
    member = create_member(database, chapter, status="pending", joined_at=None)
    path = f"{get_roster_path(chapter)}/{member.id}/status"

    assert chapter_admin_client.put(path, json={"status": "active"}).status_code == 409


def test_removed_member_cannot_be_made_active(chapter_admin_client, chapter, member):
    path = f"{get_roster_path(chapter)}/{member.id}"
    chapter_admin_client.delete(path).raise_for_status()

    assert chapter_admin_client.put(f"{path}/status", json={"status": "active"}).status_code == 404
