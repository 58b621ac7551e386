from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Rsvp
from tests.support.factories import (
    create_chapter_admin,
    create_event,
    create_member,
    create_report,
    insert_record,
)


def request_overview(client, chapter):
    return client.get(f"/api/admin/chapters/{chapter.id}/overview")


@pytest.fixture
def get_overview(chapter_admin_client, chapter):
    return lambda: request_overview(chapter_admin_client, chapter).raise_for_status().json()["data"]


def test_members_are_counted_by_status(get_overview, database, chapter, other_chapter):
    for status in ["active", "active", "pending", "erased"]:
        create_member(database, chapter, status=status)
    create_member(database, other_chapter)

    members = get_overview()["members"]

    assert [members[f"{status}_count"] for status in ["active", "pending", "inactive"]] == [2, 1, 0]


def test_growth_counts_only_this_chapter(get_overview, database, chapter, other_chapter):
    create_member(database, chapter)
    create_member(database, other_chapter)

    months = get_overview()["members"]["joins_by_month"]

    assert [month["count"] for month in months] == [0] * 11 + [1]


def test_rsvp_figures_cover_only_upcoming_events(get_overview, database, chapter):
    now = get_current_time()
    for overrides in [{}, {"cancelled_at": now}, {"starts_at": now - timedelta(days=1)}]:
        event = create_event(database, chapter, **overrides)
        for status in ["confirmed", "confirmed", "waitlisted", "cancelled"]:
            insert_record(database, Rsvp(event_id=event.id, status=status, name="Asha"))

    assert get_overview()["events"] == {
        "total_count": 3,
        "upcoming_count": 1,
        "confirmed_rsvp_count": 2,
        "waitlisted_rsvp_count": 1,
    }


def test_next_event_is_the_earliest_one_that_will_be_held(
    get_overview, database, chapter, other_chapter
):
    now = get_current_time()
    create_event(database, chapter, starts_at=now - timedelta(days=1))
    create_event(database, chapter, starts_at=now + timedelta(days=1), cancelled_at=now)
    create_event(database, other_chapter, starts_at=now + timedelta(days=1))
    create_event(database, chapter, starts_at=now + timedelta(days=3))
    event = create_event(database, chapter, starts_at=now + timedelta(days=2))

    assert get_overview()["next_event"]["id"] == event.id


def test_event_under_way_is_shown_with_its_counts(get_overview, database, chapter):
    event = create_event(database, chapter, starts_at=get_current_time() - timedelta(hours=1))
    for status in ["confirmed", "confirmed", "waitlisted", "cancelled"]:
        insert_record(database, Rsvp(event_id=event.id, status=status, name="Asha"))

    next_event = get_overview()["next_event"]

    keys = ["has_started", "confirmed_count", "waitlisted_count"]
    assert [next_event[key] for key in keys] == [True, 2, 1]


def test_reports_are_counted_by_status(get_overview, database, chapter):
    for status in ["published", "published", "draft", "withdrawn"]:
        create_report(database, chapter, status=status)

    overview = get_overview()

    assert (overview["published_report_count"], overview["draft_report_count"]) == (2, 1)


def test_handled_messages_are_not_counted(get_overview, database, chapter):
    values = {"name": "Asha", "email": "asha@example.org", "subject": "Hello", "message": "Hello"}
    for handled_at in [None, get_current_time()]:
        message = ContactMessage(chapter_id=chapter.id, handled_at=handled_at, **values)
        insert_record(database, message)

    assert get_overview()["unhandled_message_count"] == 1


def test_approved_posts_are_not_counted(get_overview, database, chapter):
    member = create_member(database, chapter)
    values = {"member_id": member.id, "display_name": "Asha", "body": "Hello"}
    for status in ["pending", "approved"]:
        insert_record(database, CommunityPost(chapter_id=chapter.id, status=status, **values))

    assert get_overview()["pending_post_count"] == 1


@pytest.mark.parametrize(
    ("permission", "expected"),
    [
        ("manage_users", {"members", "unhandled_message_count", "pending_post_count"}),
        ("manage_events", {"events"}),
        ("view_attendees", {"events"}),
        ("send_notifications", set()),
        ("view_reports", {"published_report_count"}),
        ("manage_content", {"published_report_count", "draft_report_count"}),
        ("moderate_content", {"published_report_count"}),
        ("manage_comments", {"pending_post_count"}),
    ],
)
def test_overview_has_only_the_figures_of_the_role(
    create_client, database, chapter, permission, expected
):
    client = create_client(create_chapter_admin(database, chapter, permissions=[permission]))

    overview = request_overview(client, chapter).json()["data"]

    assert {name for name, value in overview.items() if value not in (None, [])} == expected


def test_admin_of_another_chapter_is_refused(chapter_admin_client, other_chapter):
    assert request_overview(chapter_admin_client, other_chapter).status_code == 403
