"""What arrives when an event changes while its mail is still queued."""

from datetime import timedelta

import pytest

from civic_transparency.features.events.jobs import (
    delete_outdated_event_mail,
    enqueue_due_reminders,
)
from tests.support.event_factories import (
    build_rsvp_body,
    create_rsvp,
    edit_event,
    get_admin_event_path,
)
from tests.support.factories import create_event


@pytest.fixture
def event(database, chapter):
    return create_event(database, chapter)


@pytest.fixture
def move_event(chapter_admin_client):
    return lambda event, location: edit_event(
        chapter_admin_client, event, location=location
    ).raise_for_status()


@pytest.fixture
def cancel_event(chapter_admin_client):
    return lambda event: chapter_admin_client.post(
        f"{get_admin_event_path(event)}/cancel", json={"reason": "Rain"}
    ).raise_for_status()


def request_rsvp(client, event):
    client.post(f"/api/events/{event.id}/rsvps", json=build_rsvp_body()).raise_for_status()


def test_cancellation_replaces_a_change_notice(
    database, event, move_event, cancel_event, deliver_mail
):
    create_rsvp(database, event)
    move_event(event, "Ward office")

    cancel_event(event)

    assert [mail.subject for mail in deliver_mail()] == ["Cancelled: Budget reading"]


def test_second_change_replaces_the_first(database, event, move_event, deliver_mail):
    create_rsvp(database, event)
    move_event(event, "Ward office")

    move_event(event, "School hall")

    [mail] = deliver_mail()
    assert "Place: School hall" in mail.text


def test_notice_about_another_event_is_kept(database, chapter, event, move_event, deliver_mail):
    other_event = create_event(database, chapter)
    create_rsvp(database, event, email="ravi@example.org")
    create_rsvp(database, other_event, email="ravi@example.org")
    move_event(event, "Ward office")

    move_event(other_event, "School hall")

    assert len(deliver_mail()) == 2


def test_notice_to_another_person_is_kept(
    chapter_admin_client, database, event, move_event, deliver_mail
):
    kept_rsvp, removed_rsvp = create_rsvp(database, event), create_rsvp(database, event)
    move_event(event, "Ward office")

    path = f"{get_admin_event_path(event)}/attendees/{removed_rsvp.id}"
    chapter_admin_client.delete(path).raise_for_status()

    assert [(mail.recipient, mail.subject) for mail in deliver_mail()] == [
        (kept_rsvp.email, "Time or place changed: Budget reading"),
        (removed_rsvp.email, "Your RSVP was removed: Budget reading"),
    ]


def test_confirmation_request_states_the_new_place(client, event, move_event, deliver_mail):
    request_rsvp(client, event)

    move_event(event, "School hall")

    assert "Place: School hall" in deliver_mail()[0].text


def test_link_precedes_the_notices_of_a_change(client, database, event, move_event, deliver_mail):
    create_rsvp(database, event)
    move_event(event, "School hall")

    request_rsvp(client, event)

    assert deliver_mail()[0].subject == "Confirm your RSVP: Budget reading"


def test_change_notices_obey_the_rate(database, settings, event, move_event, deliver_mail):
    settings.bulk_mails_per_minute = 2
    for _ in range(3):
        create_rsvp(database, event)

    move_event(event, "School hall")

    assert len(deliver_mail()) == 2


def test_reminder_is_not_sent_after_the_start(
    database, settings, event, deliver_mail, time_machine
):
    create_rsvp(database, event)
    time_machine.move_to(event.starts_at - timedelta(hours=1))
    enqueue_due_reminders(database, settings)
    time_machine.move_to(event.starts_at)

    delete_outdated_event_mail(database, settings)

    assert deliver_mail() == []
