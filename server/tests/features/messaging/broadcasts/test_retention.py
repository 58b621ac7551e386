from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.events.privacy import purge_rsvps
from civic_transparency.features.messaging.privacy import purge_mail_preferences
from civic_transparency.features.privacy.jobs import purge_expired_records
from civic_transparency.models.mail import MailPreference
from civic_transparency.services.mail.deletion import MESSAGE_RETENTION
from tests.support.community_factories import (
    create_subscription,
    get_unsubscribe_token,
    send_chapter_message,
    send_newsletter,
)
from tests.support.event_factories import create_rsvp
from tests.support.factories import create_event, create_member, list_records

EMAIL = "attendee@example.org"


@pytest.fixture
def attendee_mail(database, chapter, super_admin_client, deliver_mail):
    """A message that EMAIL has received as the attendee of an event past RSVP retention."""
    event = create_event(database, chapter, starts_at=get_current_time() - timedelta(days=400))
    create_rsvp(database, event, email=EMAIL)
    send_chapter_message(
        super_admin_client, chapter, "attendees", audience_id=event.id
    ).raise_for_status()
    [mail] = deliver_mail()
    return mail


@pytest.fixture
def run_purges(database, settings, time_machine):
    """A function that runs the purges after delay, and returns the remaining preference count."""

    def run_purges_after(delay=MESSAGE_RETENTION):
        time_machine.move_to(get_current_time() + delay)
        for purge in (purge_expired_records, purge_rsvps, purge_mail_preferences):
            purge(database, settings)
        return len(list_records(database, MailPreference))

    return run_purges_after


def test_address_known_only_to_other_chapter_is_purged(
    database, other_chapter, attendee_mail, run_purges
):
    create_member(database, other_chapter, email=EMAIL)
    create_rsvp(database, create_event(database, other_chapter), email=EMAIL)

    assert run_purges() == 0


def test_address_with_recent_message_is_kept(attendee_mail, run_purges):
    assert run_purges(timedelta(days=1)) == 1


def test_address_of_member_is_kept(database, chapter, attendee_mail, run_purges):
    create_member(database, chapter, email=EMAIL)

    assert run_purges() == 1


def test_address_with_current_rsvp_is_kept(database, chapter, attendee_mail, run_purges):
    create_rsvp(database, create_event(database, chapter), email=EMAIL)

    assert run_purges() == 1


def test_opt_out_is_kept(client, attendee_mail, run_purges):
    client.post(f"/api/unsubscribe/{get_unsubscribe_token(attendee_mail)}").raise_for_status()

    assert run_purges() == 1


def test_address_of_subscriber_is_kept(database, super_admin_client, deliver_mail, run_purges):
    create_subscription(database)
    send_newsletter(super_admin_client).raise_for_status()
    deliver_mail()

    assert run_purges() == 1
