from email.message import EmailMessage

import pytest
from sqlalchemy import insert

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.mail import delivery
from civic_transparency.models.newsletter import Subscription
from tests.support.community_factories import NEWSLETTERS_PATH, list_items, send_newsletter

EMAILS = [f"reader{index:04}@example.org" for index in range(5000)]
COUNT_BEFORE_RESTART = 20


@pytest.fixture
def interrupted_newsletter(database, settings, super_admin_client, deliver_mail):
    """A newsletter to EMAILS, whose worker died after it claimed a message and before SMTP."""
    with database.begin_write() as session:
        session.execute(insert(Subscription), [{"email": email} for email in EMAILS])
    send_newsletter(super_admin_client)
    settings.bulk_mails_per_minute = COUNT_BEFORE_RESTART
    deliver_mail()
    settings.bulk_mails_per_minute = 2 * COUNT_BEFORE_RESTART
    with database.begin_write() as session:
        assert delivery.claim_next_message(session, settings)


def run_new_worker(settings):
    database = Database(settings.sqlalchemy_url)
    delivery.deliver_due_mail(database, settings)
    database.engine.dispose()


def render_empty_message(settings, _content, *, recipient, **_secrets):
    message = EmailMessage()
    message["From"], message["To"] = settings.mail_from, recipient
    return message


def test_restart_resumes_with_one_copy_for_every_recipient(
    interrupted_newsletter, settings, smtp_server, super_admin_client, time_machine, monkeypatch
):
    # Rendering 5,000 bodies would dominate the run time, and other tests cover it.
    monkeypatch.setattr(delivery, "render_message", render_empty_message)
    settings.bulk_mails_per_minute = len(EMAILS)
    time_machine.move_to(get_current_time() + delivery.CLAIM_DURATION)

    run_new_worker(settings)

    assert sorted(mail.recipient for mail in smtp_server.received) == EMAILS
    assert list_items(super_admin_client, NEWSLETTERS_PATH)[0]["delivered_count"] == len(EMAILS)


def test_password_reset_is_delivered_before_remaining_recipients(
    interrupted_newsletter, client, settings, smtp_server, super_admin
):
    client.post("/api/auth/forgot-password", json={"email": super_admin.email})

    run_new_worker(settings)

    assert smtp_server.received[COUNT_BEFORE_RESTART].recipient == super_admin.email
