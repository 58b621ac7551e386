from datetime import UTC, datetime, timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from tests.support.community_factories import create_contact_message
from tests.support.factories import create_chapter_admin, create_member


def list_national_paths(client):
    return [
        link["path"]
        for link in client.get("/api/admin/overview")
        .raise_for_status()
        .json()["data"]["waiting_work"]
    ]


def list_chapter_work(client, chapter):
    return (
        client.get(f"/api/admin/chapters/{chapter.id}/overview")
        .raise_for_status()
        .json()["data"]["waiting_work"]
    )


def test_chapter_overview_describes_its_own_work(
    database, chapter, other_chapter, chapter_admin_client
):
    for day in (5, 2):
        requested_at = datetime(2026, 3, day, tzinfo=UTC)
        create_member(database, chapter, status="pending", requested_at=requested_at)
    create_contact_message(database, other_chapter)
    create_contact_message(database)

    assert list_chapter_work(chapter_admin_client, chapter) == [
        {
            "kind": "join_requests",
            "label": "Join requests to answer",
            "chapter_name": "Nashik Chapter",
            "count": 2,
            "oldest_at": "2026-03-02T00:00:00Z",
            "has_chapter_admin": True,
            "path": "/admin/chapter-dashboard/users?status=pending",
        }
    ]


def test_chapter_overview_leaves_out_work_beyond_the_role(database, chapter, create_client):
    client = create_client(create_chapter_admin(database, chapter, permissions=["manage_events"]))
    create_contact_message(database, chapter)

    assert list_chapter_work(client, chapter) == []


def test_national_list_has_the_work_of_a_chapter_without_admin(
    database, chapter, super_admin_client
):
    create_member(database, chapter, status="pending")
    create_contact_message(database, chapter)
    create_contact_message(database)

    assert list_national_paths(super_admin_client) == [
        "/admin/dashboard/inbox",
        f"/admin/chapters/{chapter.id}/users?status=pending",
        f"/admin/chapters/{chapter.id}/inbox",
    ]


@pytest.mark.parametrize(("age_hours", "expected_count"), [(167, 0), (168, 1)])
def test_national_list_has_work_that_waited_seven_days(
    database, chapter, chapter_admin, super_admin_client, age_hours, expected_count
):
    created_at = get_current_time() - timedelta(hours=age_hours)
    create_contact_message(database, chapter, created_at=created_at)

    assert len(list_national_paths(super_admin_client)) == expected_count
