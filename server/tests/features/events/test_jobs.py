from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

import pytest
import time_machine

from civic_transparency.core.clock import get_current_date, get_current_time
from civic_transparency.core.database import Database
from civic_transparency.features.events.jobs import enqueue_due_reminders
from civic_transparency.features.events.privacy import purge_rsvps
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Rsvp
from tests.support.event_factories import create_cancellation_secret, create_rsvp, edit_event
from tests.support.factories import create_event, create_member, list_records

LAST_WEEK = get_current_time() - timedelta(days=7)


@pytest.fixture
def due_time():
    return get_current_time() + timedelta(hours=23)


def run_reminders_in_new_worker(settings):
    database = Database(settings.sqlalchemy_url)
    enqueue_due_reminders(database, settings)
    database.engine.dispose()


def test_reminder_is_sent_once_however_many_workers_run_the_job(
    database, settings, chapter, due_time, deliver_mail
):
    event = create_event(database, chapter, starts_at=due_time, revised_at=LAST_WEEK)
    rsvp = create_rsvp(database, event, created_at=LAST_WEEK)
    create_rsvp(database, event, status="waitlisted", created_at=LAST_WEEK)

    with ThreadPoolExecutor(4) as executor:
        list(executor.map(run_reminders_in_new_worker, [settings] * 4))
    run_reminders_in_new_worker(settings)

    assert [(mail.recipient, mail.subject) for mail in deliver_mail()] == [
        (rsvp.email, "Reminder: Budget reading")
    ]


@pytest.mark.parametrize(
    ("offset_hours", "cancelled_at"), [(25, None), (-1, None), (5, get_current_time())]
)
def test_distant_started_or_cancelled_event_has_no_reminder(
    database, settings, chapter, deliver_mail, offset_hours, cancelled_at
):
    starts_at = get_current_time() + timedelta(hours=offset_hours)
    event = create_event(database, chapter, starts_at=starts_at, cancelled_at=cancelled_at)
    create_rsvp(database, event, created_at=LAST_WEEK)

    enqueue_due_reminders(database, settings)

    assert deliver_mail() == []


def test_postponed_event_is_reminded_for_new_date(
    chapter_admin_client, database, settings, chapter, due_time, deliver_mail
):
    event = create_event(database, chapter, starts_at=due_time, revised_at=LAST_WEEK)
    create_rsvp(database, event, created_at=LAST_WEEK)
    enqueue_due_reminders(database, settings)
    new_date = get_current_date() + timedelta(days=10)
    response = edit_event(chapter_admin_client, event, date=new_date.isoformat())
    deliver_mail()

    with time_machine.travel(response.json()["data"]["starts_at"]) as clock:
        clock.shift(timedelta(hours=-23))
        enqueue_due_reminders(database, settings)
        assert [mail.subject for mail in deliver_mail()] == ["Reminder: Budget reading"]


def test_organizer_is_mailed_count_without_names(
    database, settings, chapter, due_time, deliver_mail
):
    organizer = create_member(database, chapter, role_name="Coordinator")
    event = create_event(
        database,
        chapter,
        starts_at=due_time,
        revised_at=LAST_WEEK,
        organizer_member_id=organizer.id,
    )
    rsvp = create_rsvp(database, event, email=None)

    enqueue_due_reminders(database, settings)

    [mail] = deliver_mail()
    assert mail.recipient == organizer.email
    assert "Confirmed: 1" in mail.text
    assert rsvp.name not in mail.text


def test_organizer_who_lost_permission_is_not_mailed(
    database, settings, chapter, due_time, deliver_mail
):
    organizer = create_member(database, chapter)
    create_event(
        database,
        chapter,
        starts_at=due_time,
        revised_at=LAST_WEEK,
        organizer_member_id=organizer.id,
    )

    enqueue_due_reminders(database, settings)

    assert deliver_mail() == []


def test_retention_anonymizes_only_expired_rsvps(database, settings, chapter):
    settings.rsvp_retention_days = 30
    for age_days in (31, 29):
        starts_at = get_current_time() - timedelta(days=age_days)
        event = create_event(database, chapter, starts_at=starts_at)
        create_rsvp(database, event, email=f"age{age_days}@example.org", has_attended=True)

    purge_rsvps(database, settings)

    assert [
        (rsvp.status, rsvp.has_attended, rsvp.name, rsvp.email)
        for rsvp in list_records(database, Rsvp)
    ] == [("confirmed", True, "", None), ("confirmed", True, "Ravi Nair", "age29@example.org")]


def test_retention_deletes_only_the_codes_of_expired_rsvps(database, settings, chapter):
    settings.rsvp_retention_days = 30
    for age_days in (31, 29):
        starts_at = get_current_time() - timedelta(days=age_days)
        event = create_event(database, chapter, starts_at=starts_at)
        rsvp = create_rsvp(database, event, email=f"age{age_days}@example.org", has_attended=True)
        create_cancellation_secret(database, rsvp)

    purge_rsvps(database, settings)

    assert [code.email for code in list_records(database, VerificationCode)] == [
        "age29@example.org"
    ]
