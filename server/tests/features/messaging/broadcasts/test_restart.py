import pytest
from sqlalchemy import insert

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.models.messaging import Subscription
from civic_transparency.services.mail.delivery import (
    CLAIM_DURATION,
    claim_next_message,
    deliver_due_mail,
)
from tests.support.community_factories import send_newsletter
from tests.support.factories import list_records

MAILS_PER_MINUTE = 20


@pytest.fixture
def interrupt_newsletter(database, settings, super_admin_client, deliver_mail, time_machine):
    """A function that starts a newsletter and stops its worker between a claim and SMTP."""

    def start_and_interrupt(recipient_count):
        emails = [f"reader{index:04}@example.org" for index in range(recipient_count)]
        with database.begin_write() as session:
            session.execute(insert(Subscription), [{"email": email} for email in emails])
        send_newsletter(super_admin_client).raise_for_status()
        settings.bulk_mails_per_minute = MAILS_PER_MINUTE
        deliver_mail()
        time_machine.move_to(get_current_time() + CLAIM_DURATION)
        with database.begin_write() as session:
            assert claim_next_message(session, settings)
        time_machine.move_to(get_current_time() + CLAIM_DURATION)
        return emails

    return start_and_interrupt


def run_new_worker(settings):
    database = Database(settings.sqlalchemy_url)
    deliver_due_mail(database, settings)
    database.engine.dispose()


def test_restart_among_5000_recipients_resumes_without_skip_or_repeat(
    interrupt_newsletter, database, settings, smtp_server
):
    emails = interrupt_newsletter(5000)

    run_new_worker(settings)

    queued_messages = list_records(database, OutboxMessage, status="queued")
    assert len(smtp_server.received) == 2 * MAILS_PER_MINUTE
    assert sorted(item.recipient for item in (*smtp_server.received, *queued_messages)) == emails


def test_restart_completes_newsletter_including_claimed_message(
    interrupt_newsletter, settings, smtp_server
):
    emails = interrupt_newsletter(2 * MAILS_PER_MINUTE)

    run_new_worker(settings)

    assert sorted(mail.recipient for mail in smtp_server.received) == emails


def test_password_reset_is_not_held_behind_5000_recipients(
    interrupt_newsletter, client, settings, smtp_server, super_admin
):
    interrupt_newsletter(5000)
    client.post("/api/auth/forgot-password", json={"email": super_admin.email}).raise_for_status()

    run_new_worker(settings)

    assert smtp_server.received[MAILS_PER_MINUTE].recipient == super_admin.email
