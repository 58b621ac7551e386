from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from tests.support.factories import create_member
from tests.support.member_factories import leave_chapter, remove_member


def count_recent_joins(admin_client, chapter):
    overview = (
        admin_client.get(f"/api/admin/chapters/{chapter.id}/overview")
        .raise_for_status()
        .json()["data"]
    )
    return sum(month["count"] for month in overview["members"]["joins_by_month"])


@pytest.mark.parametrize(("age_days", "expected_count"), [(0, 0), (6, 0), (8, 1)])
def test_removal_within_a_week_of_the_entry_is_not_counted(
    chapter_admin_client, database, chapter, age_days, expected_count
):
    now = get_current_time()
    member = create_member(
        database,
        chapter,
        created_at=now - timedelta(days=age_days),
        joined_at=now.date() - timedelta(days=100),
    )

    remove_member(chapter_admin_client, member)

    assert count_recent_joins(chapter_admin_client, chapter) == expected_count


def test_removal_within_a_week_of_approval_is_not_counted(chapter_admin_client, database, chapter):
    now = get_current_time()
    member = create_member(database, chapter, created_at=now - timedelta(days=30), answered_at=now)

    remove_member(chapter_admin_client, member)

    assert count_recent_joins(chapter_admin_client, chapter) == 0


def test_mistaken_entry_is_not_in_the_transparency_report(
    chapter_admin_client, client, database, chapter
):
    remove_member(chapter_admin_client, create_member(database, chapter))

    [year] = client.get("/api/transparency").json()["data"]["years"]
    assert year["members_joined"] == 0


def test_member_who_leaves_within_a_week_is_counted(
    chapter_admin_client, client, database, chapter
):
    leave_chapter(client, database, create_member(database, chapter))

    assert count_recent_joins(chapter_admin_client, chapter) == 1
