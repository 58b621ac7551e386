from datetime import UTC, date, datetime

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.contact import ContactMessage
from tests.support.factories import (
    create_chapter,
    create_chapter_admin,
    create_member,
    insert_record,
)

URL = "/api/admin/overview"
INITIAL_CHAPTER_COUNT = 20


def get_overview(client):
    return client.get(URL).raise_for_status().json()["data"]


def test_chapter_figures_leave_out_inactive_chapters(database, super_admin_client):
    create_chapter(database, status="growing", state="Sikkim")
    create_chapter(database, status="active", state="Sikkim", is_active=False)

    overview = get_overview(super_admin_client)

    assert overview["inactive_chapter_count"] == 1
    assert {"label": "Sikkim", "count": 1} in overview["chapters_by_state"]
    assert overview["chapters_by_status"] == [
        {"label": "new", "count": INITIAL_CHAPTER_COUNT},
        {"label": "growing", "count": 1},
        {"label": "active", "count": 0},
    ]


def test_member_count_equals_public_figure(database, chapter, client, super_admin_client):
    create_member(database, chapter)
    create_member(database, chapter, status="inactive")
    create_member(database, create_chapter(database, is_active=False))

    public_count = client.get("/api/stats").json()["data"]["members"]

    assert get_overview(super_admin_client)["member_count"] == public_count == 1


def test_largest_chapters_are_sorted_by_member_count(
    database, chapter, other_chapter, super_admin_client
):
    for member_chapter in (chapter, other_chapter, other_chapter):
        create_member(database, member_chapter)

    chapters = get_overview(super_admin_client)["largest_chapters"]

    assert [(item["name"], item["count"]) for item in chapters] == [
        ("Thane Chapter", 2),
        ("Nashik Chapter", 1),
    ]


def test_members_by_month_covers_twelve_months_in_ist(
    database, chapter, super_admin, create_client, time_machine
):
    time_machine.move_to(datetime(2027, 2, 28, 19, 0, tzinfo=UTC))
    for joined_at in (
        date(2026, 3, 31),
        date(2026, 4, 1),
        date(2026, 4, 30),
        date(2027, 3, 1),
        None,
    ):
        create_member(database, chapter, joined_at=joined_at)

    months = get_overview(create_client(super_admin))["members_by_month"]

    assert (months[0]["month"], months[-1]["month"]) == ("2026-04-01", "2027-03-01")
    assert [month["count"] for month in months] == [2, *[0] * 10, 1]


def test_members_by_month_keeps_erased_members(database, chapter, super_admin_client):
    create_member(database, chapter, status="erased", name="", email=None)

    assert get_overview(super_admin_client)["members_by_month"][-1]["count"] == 1


def test_pending_approvals_are_counted_by_kind(database, chapter, super_admin_client):
    create_chapter_admin(database, chapter, status="pending")
    for status in ("pending", "declined"):
        application = ChapterApplication(
            name="Asha",
            email="asha@example.org",
            city="Panaji",
            state="Goa",
            motivation="",
            status=status,
        )
        insert_record(database, application)

    overview = get_overview(super_admin_client)

    assert (overview["pending_invitation_count"], overview["pending_application_count"]) == (1, 1)


@pytest.mark.parametrize(
    ("status", "expected_count"), [("active", 0), ("pending", 1), ("inactive", 1)]
)
def test_chapter_is_without_admin_until_one_is_active(
    database, chapter, super_admin_client, status, expected_count
):
    create_chapter_admin(database, chapter, status=status)

    count = get_overview(super_admin_client)["chapters_without_admin_count"]

    assert count == INITIAL_CHAPTER_COUNT + expected_count


def test_join_requests_are_listed_where_no_admin_can_answer(
    database, chapter, other_chapter, chapter_admin, super_admin_client
):
    create_chapter_admin(database, other_chapter, permissions=["manage_events"])
    create_member(database, chapter, status="pending")
    create_member(database, other_chapter, status="pending")

    assert get_overview(super_admin_client)["unattended_join_requests"] == [
        {"chapter_id": other_chapter.id, "name": other_chapter.name, "count": 1}
    ]


def test_message_count_holds_only_unhandled_national_messages(
    database, chapter, super_admin_client
):
    fields = {"name": "Asha", "email": "asha@example.org", "subject": "Hello", "message": "Hello"}
    for overrides in ({}, {"chapter_id": chapter.id}, {"handled_at": get_current_time()}):
        insert_record(database, ContactMessage(**fields | overrides))

    assert get_overview(super_admin_client)["unhandled_message_count"] == 1


def test_chapter_admin_cannot_read_overview(chapter_admin_client):
    assert chapter_admin_client.get(URL).status_code == 403
