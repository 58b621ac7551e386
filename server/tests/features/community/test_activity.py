from datetime import timedelta

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.community.activity import MAX_ITEM_COUNT_PER_TYPE
from tests.support.factories import create_chapter, create_event, create_report


def list_activity_paths(client):
    return [
        item["path"]
        for item in client.get("/api/community/activity").raise_for_status().json()["data"]
    ]


def test_feed_lists_newest_records_first(client, database, chapter):
    report = create_report(database, chapter)
    event = create_event(database, chapter)

    expected_paths = [f"/events/{event.id}", f"/reports/{report.id}", "/chapters/nashik"]
    assert list_activity_paths(client)[:3] == expected_paths


def test_feed_omits_records_that_are_not_public_or_current(client, database, chapter):
    expected_paths = list_activity_paths(client)
    create_report(database, chapter, status="draft")
    create_report(database, chapter, status="withdrawn")
    create_event(database, chapter, cancelled_at=get_current_time())
    create_event(database, chapter, starts_at=get_current_time() - timedelta(days=1))
    create_event(database, create_chapter(database, is_active=False))

    assert list_activity_paths(client) == expected_paths


def test_feed_limits_each_record_type(client):
    assert len(list_activity_paths(client)) == MAX_ITEM_COUNT_PER_TYPE
