from concurrent.futures import ThreadPoolExecutor
from datetime import date, timedelta

import pytest

from civic_transparency.core.clock import get_day_start
from civic_transparency.features.analytics.waiting_work.jobs import enqueue_due_summaries
from civic_transparency.features.rti.jobs import notify_due_warnings
from civic_transparency.models.notifications import Notification
from tests.support.factories import list_records
from tests.support.rti_desk import RtiDesk, get_data
from tests.support.rti_factories import FILED, create_rti_request

pytestmark = pytest.mark.usefixtures("chapter_admin")


@pytest.fixture
def run_job_on(database, settings, time_machine):
    def run_job(day):
        time_machine.move_to(get_day_start(day), tick=False)
        notify_due_warnings(database, settings)

    return run_job


def list_titles(database):
    return [notification.title for notification in list_records(database, Notification)]


def test_each_warning_is_sent_once_on_its_day(database, chapter, run_job_on):
    request = create_rti_request(database, chapter)

    for offset in range(40):
        run_job_on(date(2026, 3, 30) + timedelta(offset))

    notifications = list_records(database, Notification)
    assert [(item.created_at, item.title) for item in notifications] == [
        (get_day_start(date(2026, 4, day)), title.format(request.id))
        for day, title in {
            2: "The answer to RTI request #{} is overdue",
            21: "The time to appeal RTI request #{} ends within 10 days",
            28: "The time to appeal RTI request #{} ends within 3 days",
        }.items()
    ]


def test_concurrent_workers_send_one_warning(database, settings, chapter, time_machine):
    create_rti_request(database, chapter)
    time_machine.move_to(get_day_start(date(2026, 4, 2)))

    with ThreadPoolExecutor(4) as executor:
        list(executor.map(notify_due_warnings, [database] * 4, [settings] * 4))

    assert len(list_titles(database)) == 1


def test_editing_a_request_does_not_repeat_its_warning(
    database, chapter, chapter_admin, create_client, run_job_on
):
    request = create_rti_request(database, chapter)
    run_job_on(date(2026, 4, 2))
    RtiDesk(create_client(chapter_admin), chapter).add_entry(request.id, "note", "2026-04-02")

    run_job_on(date(2026, 4, 3))

    assert len(list_titles(database)) == 1


def test_filed_appeal_stops_the_warnings(database, chapter, run_job_on):
    create_rti_request(database, chapter, entries=[FILED, ("first_appeal_filed", "2026-04-10")])

    run_job_on(date(2026, 4, 28))

    assert list_titles(database) == []


def test_warnings_of_one_day_share_a_notification(database, chapter, run_job_on):
    create_rti_request(database, chapter)
    create_rti_request(database, chapter)

    run_job_on(date(2026, 4, 2))

    assert list_titles(database) == ["The answers to 2 RTI requests are overdue"]


@pytest.mark.parametrize(
    ("day", "label"),
    [(2, "Overdue RTI answers"), (21, "within 10 days"), (28, "within 3 days")],
)
def test_overview_lists_the_warning(
    database, chapter, chapter_admin, create_client, time_machine, day, label
):
    create_rti_request(database, chapter)
    time_machine.move_to(get_day_start(date(2026, 4, day)))

    response = create_client(chapter_admin).get(f"/api/admin/chapters/{chapter.id}/overview")

    [work] = get_data(response)["waiting_work"]
    assert label in work["label"]


def test_summary_mail_lists_the_warning(database, settings, chapter, time_machine, deliver_mail):
    create_rti_request(database, chapter)
    time_machine.move_to(get_day_start(date(2026, 4, 2)))

    enqueue_due_summaries(database, settings)

    [message] = deliver_mail()
    assert "Overdue RTI answers to appeal (1)" in message.text
