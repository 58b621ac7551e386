from datetime import UTC, datetime, timedelta

import pytest

from tests.support.community_factories import create_subscription, list_items, send_newsletter

START_TIME = datetime(2027, 3, 1, 6, tzinfo=UTC)


@pytest.fixture(autouse=True)
def subscribers(database, time_machine):
    time_machine.move_to(START_TIME, tick=False)
    for index in range(10):
        create_subscription(database, email=f"reader{index}@example.org")


def get_composer_estimate(client):
    [option] = client.get("/api/admin/newsletters/audiences").raise_for_status().json()["data"]
    return datetime.fromisoformat(option["finishes_at"]) - START_TIME


@pytest.mark.parametrize(
    ("per_minute", "per_day", "expected_duration"),
    [
        (120, 2000, timedelta(minutes=1)),
        (3, 2000, timedelta(minutes=4)),
        # Announcements get 7 a day.
        (120, 10, timedelta(days=1, minutes=1)),
        # Announcements get 3 a day.
        (120, 4, timedelta(days=3, minutes=1)),
    ],
)
def test_composer_estimate_follows_the_limits(
    super_admin_client, settings, per_minute, per_day, expected_duration
):
    settings.bulk_mails_per_minute, settings.mails_per_day = per_minute, per_day

    assert get_composer_estimate(super_admin_client) == expected_duration


def test_composer_estimate_includes_queued_mail(super_admin_client, settings):
    settings.bulk_mails_per_minute = 5
    send_newsletter(super_admin_client)

    assert get_composer_estimate(super_admin_client) == timedelta(minutes=4)


def test_history_estimate_waits_for_the_quota_in_use(super_admin_client, settings, deliver_mail):
    settings.mails_per_day = 10
    send_newsletter(super_admin_client)
    deliver_mail()

    [item] = list_items(super_admin_client, "/api/admin/newsletters")

    assert item["finishes_at"] == "2027-03-02T06:01:00Z"
