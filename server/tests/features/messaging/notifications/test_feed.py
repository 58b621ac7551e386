from civic_transparency.core.clock import get_current_time
from civic_transparency.models.notifications import Notification
from tests.support.factories import insert_record


def create_notification(database, account, **overrides):
    defaults = {"account_id": account.id, "title": "Join request", "link_path": "/dashboard"}
    return insert_record(database, Notification(**defaults | overrides))


def get_feed(client):
    return client.get("/api/notifications").raise_for_status().json()["data"]


def test_feed_omits_notifications_of_other_accounts(database, super_admin, chapter_admin_client):
    create_notification(database, super_admin)

    assert get_feed(chapter_admin_client) == {"items": [], "unread_count": 0}


def test_feed_lists_unread_notifications_first(database, super_admin, super_admin_client):
    create_notification(database, super_admin, title="Older")
    create_notification(database, super_admin, title="Newer")
    create_notification(database, super_admin, title="Read", read_at=get_current_time())

    titles = [item["title"] for item in get_feed(super_admin_client)["items"]]

    assert titles == ["Newer", "Older", "Read"]


def test_unread_count_is_not_limited_by_feed_length(database, super_admin, super_admin_client):
    for _ in range(51):
        create_notification(database, super_admin)

    feed = get_feed(super_admin_client)

    assert (len(feed["items"]), feed["unread_count"]) == (50, 51)


def test_mark_read_decrements_the_unread_count(database, super_admin, super_admin_client):
    create_notification(database, super_admin)
    notification = create_notification(database, super_admin)

    super_admin_client.post(f"/api/notifications/{notification.id}/read").raise_for_status()

    assert get_feed(super_admin_client)["unread_count"] == 1


def test_mark_read_of_another_account_returns_not_found(
    database, chapter_admin, super_admin_client
):
    notification = create_notification(database, chapter_admin)

    assert super_admin_client.post(f"/api/notifications/{notification.id}/read").status_code == 404


def test_mark_all_read_affects_only_the_caller(
    database, super_admin, super_admin_client, chapter_admin, chapter_admin_client
):
    create_notification(database, super_admin)
    create_notification(database, chapter_admin)

    super_admin_client.post("/api/notifications/read").raise_for_status()

    clients = [super_admin_client, chapter_admin_client]
    assert [get_feed(client)["unread_count"] for client in clients] == [0, 1]
