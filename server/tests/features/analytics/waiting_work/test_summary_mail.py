from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.features.analytics.waiting_work.jobs import enqueue_due_summaries
from civic_transparency.models.mail import OutboxMessage
from tests.support.community_factories import create_contact_message, create_post
from tests.support.factories import (
    create_chapter,
    create_chapter_admin,
    create_member,
    list_records,
)

SETTING_PATH = "/api/admin/work-summary"


@pytest.fixture
def send_summaries(database, settings, deliver_mail, time_machine):
    """A function that advances the clock, runs the job and returns the delivered mail."""
    time_machine.move_to(get_current_time())

    def run_job(**delay):
        time_machine.shift(timedelta(**delay))
        enqueue_due_summaries(database, settings)
        return deliver_mail()

    return run_job


def list_recipients(mails):
    return [mail.recipient for mail in mails]


def set_frequency(client, frequency):
    client.put(SETTING_PATH, json={"frequency": frequency}).raise_for_status()


def test_no_summary_is_sent_without_work(chapter_admin, super_admin, send_summaries):
    assert send_summaries() == []


def test_summary_counts_each_kind_with_its_link(database, chapter, chapter_admin, send_summaries):
    create_member(database, chapter, status="pending")
    create_member(database, chapter, status="pending")
    create_contact_message(database, chapter)

    [mail] = send_summaries()

    assert mail.subject == "3 items are waiting for you"
    assert "Nashik Chapter: Join requests to answer (2)" in mail.text
    assert "/admin/chapter-dashboard/users?status=pending" in mail.text


def test_summary_holds_no_personal_data(database, chapter, chapter_admin, send_summaries):
    create_member(database, chapter, status="pending", name="Zoya", email="zoya@example.org")
    create_contact_message(database, chapter, name="Zoya", subject="Zoya", message="Zoya")

    [mail] = send_summaries()

    assert "zoya" not in (mail.text + mail.html).lower()


def test_admin_is_mailed_only_the_work_of_their_role(database, chapter, send_summaries):
    create_chapter_admin(database, chapter, permissions=["manage_comments"])
    create_post(database, create_member(database, chapter, status="pending"), status="pending")

    [mail] = send_summaries()

    assert ("Posts to review (1)" in mail.text, "Join requests" in mail.text) == (True, False)


def test_other_admins_are_not_mailed(
    database, chapter, other_chapter, chapter_admin, super_admin, send_summaries
):
    create_chapter_admin(database, other_chapter)
    create_chapter_admin(database, chapter, status="inactive")
    create_contact_message(database, chapter)

    assert list_recipients(send_summaries()) == [chapter_admin.email]


@pytest.mark.parametrize(
    ("frequency", "minutes", "expected_count"),
    [("hourly", 59, 0), ("hourly", 60, 1), ("daily", 1439, 0), ("daily", 1440, 1)],
)
def test_new_work_waits_for_the_chosen_interval(
    database, chapter, chapter_admin_client, send_summaries, frequency, minutes, expected_count
):
    set_frequency(chapter_admin_client, frequency)
    create_contact_message(database, chapter)
    send_summaries()
    create_contact_message(database, chapter)

    assert len(send_summaries(minutes=minutes)) == expected_count


@pytest.mark.parametrize(("hours", "expected_count"), [(23, 0), (24, 1)])
def test_unchanged_work_is_repeated_once_a_day(
    database, chapter, chapter_admin, send_summaries, hours, expected_count
):
    create_contact_message(database, chapter)
    send_summaries()

    assert len(send_summaries(hours=hours)) == expected_count


def test_admin_who_chose_never_is_not_mailed(
    database, chapter, chapter_admin_client, send_summaries
):
    set_frequency(chapter_admin_client, "never")
    create_contact_message(database, chapter)

    assert send_summaries() == []


def test_choosing_never_recalls_a_queued_summary(
    database, settings, chapter, chapter_admin_client, deliver_mail
):
    create_contact_message(database, chapter)
    enqueue_due_summaries(database, settings)

    set_frequency(chapter_admin_client, "never")

    assert deliver_mail() == []


def test_frequency_is_stored_per_admin(chapter_admin_client, super_admin_client):
    set_frequency(chapter_admin_client, "daily")

    settings = [
        client.get(SETTING_PATH).json()["data"]
        for client in (chapter_admin_client, super_admin_client)
    ]

    assert settings == [{"frequency": "daily"}, {"frequency": "hourly"}]


def test_work_of_a_chapter_without_admin_goes_to_super_admins(
    database, chapter, super_admin, send_summaries
):
    create_contact_message(database, chapter)

    [mail] = send_summaries()

    assert f"/admin/chapters/{chapter.id}/inbox" in mail.text


def test_work_also_goes_to_super_admins_after_seven_days(
    database, chapter, chapter_admin, super_admin, send_summaries
):
    create_contact_message(database, chapter)

    mails = send_summaries(days=7)

    assert set(list_recipients(mails)) == {chapter_admin.email, super_admin.email}


def test_escalation_counts_as_new_work(
    database, chapter, chapter_admin, super_admin, send_summaries
):
    create_contact_message(database)
    create_contact_message(database, chapter)
    send_summaries(days=6, hours=22)

    assert list_recipients(send_summaries(hours=2)) == [super_admin.email]


def test_long_summary_keeps_national_work(database, super_admin, send_summaries):
    for index in range(21):
        create_contact_message(database, create_chapter(database, city=f"Town {index}"))
    create_contact_message(database)

    [mail] = send_summaries()

    assert mail.text.count("/inbox") == 20
    assert "Messages in the national inbox (1)" in mail.text


def test_newer_summary_replaces_a_queued_one(
    database, settings, chapter, chapter_admin, send_summaries
):
    create_contact_message(database, chapter)
    enqueue_due_summaries(database, settings)
    create_contact_message(database, chapter)

    assert [mail.subject for mail in send_summaries(hours=1)] == ["2 items are waiting for you"]


def test_concurrent_workers_queue_one_summary(database, settings, chapter, chapter_admin):
    create_contact_message(database, chapter)
    workers = [Database(database.engine.url) for _ in range(4)]

    with ThreadPoolExecutor() as executor:
        list(executor.map(lambda worker: enqueue_due_summaries(worker, settings), workers))
    for worker in workers:
        worker.engine.dispose()

    # A second summary would replace the first, and so have a later id.
    assert [message.id for message in list_records(database, OutboxMessage)] == [1]
