from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.events.jobs import enqueue_due_reminders
from tests.support.event_factories import create_rsvp
from tests.support.factories import create_event, create_member


@pytest.fixture
def organizer(database, chapter):
    return create_member(database, chapter, role_name="Coordinator")


@pytest.fixture
def event(database, chapter, organizer):
    """An event that is published ten hours ahead."""
    starts_at = get_current_time() + timedelta(hours=10)
    return create_event(database, chapter, starts_at=starts_at, organizer_member_id=organizer.id)


@pytest.fixture
def run_job_at(database, settings, event, deliver_mail, time_machine):
    """A function that runs the job some hours before the event, and returns the delivered mail."""

    def run_job(hours_before):
        time_machine.move_to(event.starts_at - timedelta(hours=hours_before))
        enqueue_due_reminders(database, settings)
        return deliver_mail()

    return run_job


def list_subjects(mails, recipient):
    return [mail.subject for mail in mails if mail.recipient == recipient]


def test_later_rsvp_is_reminded_once(database, event, run_job_at):
    run_job_at(9)
    rsvp = create_rsvp(database, event)

    mails = [*run_job_at(3), *run_job_at(1)]

    assert list_subjects(mails, rsvp.email) == ["Reminder: Budget reading"]


def test_rsvp_after_the_other_reminders_is_reminded(database, event, run_job_at):
    create_rsvp(database, event)
    run_job_at(2)
    rsvp = create_rsvp(database, event)

    assert list_subjects(run_job_at(1), rsvp.email) == ["Reminder: Budget reading"]


def test_reminder_does_not_follow_the_confirmation_at_once(database, event, run_job_at):
    run_job_at(2)
    rsvp = create_rsvp(database, event)

    assert list_subjects(run_job_at(1.9), rsvp.email) == []


def test_organizer_is_not_mailed_a_count_of_zero(run_job_at):
    assert [*run_job_at(9), *run_job_at(2)] == []


def test_organizer_is_mailed_the_count_three_hours_ahead(database, event, organizer, run_job_at):
    create_rsvp(database, event)
    run_job_at(9)
    create_rsvp(database, event)

    [mail] = [mail for mail in run_job_at(3) if mail.recipient == organizer.email]

    assert "Confirmed: 2" in mail.text
