from datetime import timedelta

import pytest
import time_machine

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.privacy.erasure import purge_join_requests
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.members import Member
from tests.support.factories import create_member, list_records
from tests.support.member_factories import (
    NAME,
    PHONE,
    SCANNED_VALUES,
    edit_member,
    get_roster_path,
    list_roster,
    list_tables_containing,
    submit_join_form,
)
from tests.support.roster_import_factories import build_csv, post_roster


@pytest.fixture
def request_join(client, chapter):
    def submit_form(**overrides):
        response = submit_join_form(client, chapter, email="", **overrides).raise_for_status()
        return response.json()["data"]["private_code"]

    return submit_form


@pytest.fixture
def approve_pending(chapter_admin_client, chapter):
    def send_approval():
        member_ids = [
            row["id"] for row in list_roster(chapter_admin_client, chapter, status="pending")
        ]
        path = f"{get_roster_path(chapter)}/approve"
        return chapter_admin_client.post(path, json={"member_ids": member_ids})

    return send_approval


@pytest.fixture
def phone_member(database, chapter):
    return create_member(database, chapter, name=NAME, email=None, phone=PHONE)


@pytest.fixture
def create_link(chapter_admin_client, chapter):
    return lambda member: chapter_admin_client.post(
        f"{get_roster_path(chapter)}/{member.id}/membership-link"
    )


@pytest.fixture
def link_code(create_link, phone_member):
    return create_link(phone_member).raise_for_status().json()["data"]["code"]


def get_status(client, code):
    response = client.post("/api/join-requests/status", json={"code": code})
    return response.raise_for_status().json()["data"]


def test_request_is_pending_at_once_as_unverified(request_join, chapter_admin_client, chapter):
    request_join()

    [row] = list_roster(chapter_admin_client, chapter)
    assert (row["status"], row["is_unverified"], row["phone"]) == ("pending", True, PHONE)


def test_form_needs_an_email_or_a_phone(client, chapter):
    response = submit_join_form(client, chapter, email="", phone="")

    assert response.json()["field_errors"] == {
        "email": "Enter an e-mail address or a phone number."
    }


def test_invalid_phone_has_the_only_error(client, chapter):
    response = submit_join_form(client, chapter, email="", phone="12")

    assert list(response.json()["field_errors"]) == ["phone"]


def test_honeypot_stores_nothing(request_join, database):
    request_join(website="spam")

    assert list_records(database, Member) == []


def test_retry_returns_the_same_private_code(client, request_join):
    client.headers["Idempotency-Key"] = "0123456789abcdef"

    assert request_join() == request_join()


def test_status_is_the_same_for_a_known_number(client, request_join, database, chapter):
    unknown_status = get_status(client, request_join())
    create_member(database, chapter, name=NAME, phone=PHONE)

    assert get_status(client, request_join()) == unknown_status


def test_withdrawal_leaves_the_earlier_record(client, request_join, phone_member, database):
    client.post("/api/join-requests/withdraw", json={"code": request_join()}).raise_for_status()

    assert [member.phone for member in list_records(database, Member)] == [PHONE, None]


def test_withdrawal_erases_the_request(client, request_join, database):
    client.post("/api/join-requests/withdraw", json={"code": request_join()}).raise_for_status()

    assert list_tables_containing(database, *SCANNED_VALUES) == set()


def test_approved_request_shows_no_details(client, request_join, approve_pending):
    code = request_join()

    approve_pending().raise_for_status()

    status = get_status(client, code)
    assert (status["status"], status["name"], status["phone"]) == ("approved", None, None)


@pytest.mark.parametrize(
    ("path", "expected_status"), [("membership/view", 400), ("join-requests/withdraw", 409)]
)
def test_private_code_gives_no_access_after_approval(
    client, request_join, approve_pending, path, expected_status
):
    code = request_join()
    approve_pending().raise_for_status()

    assert client.post(f"/api/{path}", json={"code": code}).status_code == expected_status


def test_same_person_cannot_be_approved_twice(request_join, approve_pending):
    request_join()
    request_join(name=NAME.upper())

    assert approve_pending().status_code == 409


@pytest.mark.parametrize(("day_count", "expected_status"), [(29, "pending"), (31, "closed")])
def test_unanswered_request_is_purged_after_30_days(
    client, request_join, database, settings, day_count, expected_status
):
    code = request_join()

    with time_machine.travel(get_current_time() + timedelta(days=day_count)):
        purge_join_requests(database, settings)

    assert get_status(client, code)["status"] == expected_status


@pytest.mark.parametrize(
    "setting_name",
    ["unverified_requests_per_ip_per_day", "unverified_requests_per_chapter_per_day"],
)
def test_request_past_a_limit_is_refused(client, chapter, settings, request_join, setting_name):
    setattr(settings, setting_name, 1)
    request_join()

    assert submit_join_form(client, chapter, email="").status_code == 429


def test_import_does_not_merge_into_an_unverified_request(
    request_join, chapter_admin_client, chapter
):
    request_join()

    response = post_roster(
        chapter_admin_client, chapter, build_csv([["Name", "Phone"], [NAME, PHONE]])
    )

    assert response.json()["data"]["created_count"] == 1


def test_request_with_a_members_name_is_flagged(
    request_join, database, chapter, chapter_admin_client
):
    create_member(database, chapter, name=f"Dr. {NAME}", email="other@example.org")

    request_join()

    [row] = list_roster(chapter_admin_client, chapter, status="pending")
    assert row["possible_duplicate"]["email"] == "other@example.org"


@pytest.mark.usefixtures("link_code")
def test_membership_link_is_audited(database):
    assert [entry.action for entry in list_records(database, AuditEntry)] == ["member.create_link"]


@pytest.mark.parametrize("values", [{}, {"email": None, "phone": PHONE, "status": "pending"}])
def test_link_is_only_for_an_approved_member_without_email(create_link, database, chapter, values):
    assert create_link(create_member(database, chapter, **values)).status_code == 409


def test_link_exports_the_members_data(client, link_code):
    response = client.post("/api/membership/data", json={"code": link_code})

    assert response.json()["data"]["membership"]["phone"] == PHONE


def test_leaving_through_the_link_erases_the_number(client, link_code, database):
    client.post("/api/membership/leave", json={"code": link_code}).raise_for_status()

    assert list_tables_containing(database, *SCANNED_VALUES) == set()


def test_member_without_email_cannot_clear_their_phone(client, link_code):
    details = {"code": link_code, "name": NAME, "phone": "", "version": 1}

    assert client.post("/api/membership/details", json=details).status_code == 422


def test_admins_correction_of_the_phone_revokes_the_link(
    client, link_code, chapter_admin_client, chapter, phone_member
):
    edit_member(chapter_admin_client, chapter, phone_member, phone="9000000002").raise_for_status()

    assert client.post("/api/membership/view", json={"code": link_code}).status_code == 400
