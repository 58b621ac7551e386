from datetime import UTC, datetime

import pytest

from civic_transparency.services.audit import record_audit_entry
from tests.support.admin_requests import delete_admin
from tests.support.factories import create_chapter_admin

URL = "/api/admin/audit-entries"


@pytest.fixture(autouse=True)
def actor(database, chapter, super_admin, time_machine):
    """A chapter admin with an entry one minute before midnight IST. super_admin has one after."""
    account = create_chapter_admin(database, chapter, name="Ravi Iyer")
    time_machine.move_to(datetime(2027, 3, 4, 18, 29, tzinfo=UTC))
    with database.begin_write() as session:
        record_audit_entry(
            session,
            account,
            action="member.remove",
            summary="Removed member #12",
            chapter_id=chapter.id,
        )
    time_machine.move_to(datetime(2027, 3, 4, 18, 31, tzinfo=UTC))
    with database.begin_write() as session:
        record_audit_entry(session, super_admin, action="member_role.create", summary="Created")
    return account


def list_entries(client, **params):
    return client.get(URL, params=params).raise_for_status().json()["data"]["items"]


def list_actions(client, **params):
    return [entry["action"] for entry in list_entries(client, **params)]


@pytest.mark.parametrize(
    ("params", "expected_actions"),
    [
        ({}, ["member_role.create", "member.remove"]),
        ({"search": "RAVI #12"}, ["member.remove"]),
        ({"subject": "member"}, ["member.remove"]),
        ({"subject": "%"}, []),
        ({"to_date": "2027-03-04"}, ["member.remove"]),
        ({"from_date": "2027-03-05"}, ["member_role.create"]),
        ({"page": 2, "page_size": 1}, ["member.remove"]),
    ],
)
def test_log_holds_matching_entries_newest_first(super_admin_client, params, expected_actions):
    assert list_actions(super_admin_client, **params) == expected_actions


def test_log_filters_by_account(super_admin_client, actor):
    assert list_actions(super_admin_client, account_id=actor.id) == ["member.remove"]


def test_log_filters_by_chapter(super_admin_client, chapter):
    [entry] = list_entries(super_admin_client, chapter_id=chapter.id)

    assert entry["chapter"] == chapter.name


def test_entry_names_deleted_admin(super_admin_client, actor):
    delete_admin(super_admin_client, actor).raise_for_status()

    entry = list_entries(super_admin_client)[-1]
    assert (entry["account_name"], entry["is_account_deleted"]) == ("Ravi Iyer", True)


def test_date_out_of_range_is_rejected(super_admin_client):
    assert super_admin_client.get(URL, params={"to_date": "9999-12-31"}).status_code == 422


def test_filter_options_hold_only_values_with_entries(
    super_admin_client, super_admin, actor, chapter_admin
):
    options = super_admin_client.get(f"{URL}/filter-options").json()["data"]

    assert options["subjects"] == ["member", "member_role"]
    assert [account["id"] for account in options["accounts"]] == [actor.id, super_admin.id]


def test_chapter_admin_cannot_read_log(chapter_admin_client):
    assert chapter_admin_client.get(URL).status_code == 403
