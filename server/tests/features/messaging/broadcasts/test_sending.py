from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.privacy.jobs import purge_expired_records
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.services.mail.deletion import MESSAGE_RETENTION
from civic_transparency.services.mail.outbox import RETRY_PERIOD
from civic_transparency.services.mail.preferences import set_opt_out
from tests.support.community_factories import (
    NEWSLETTERS_PATH,
    build_broadcast_request,
    create_subscription,
    list_items,
    send_chapter_message,
    send_newsletter,
)
from tests.support.factories import create_chapter, create_member, list_records

EMAILS = ["asha@example.org", "ravi@example.org", "zoya@example.org"]


@pytest.fixture
def subscriptions(database):
    return [create_subscription(database, email) for email in EMAILS]


def get_progress(client):
    """Return the recipient, delivered and queued counts of the only newsletter."""
    [item] = list_items(client, NEWSLETTERS_PATH)
    return item["recipient_count"], item["delivered_count"], item["queued_count"]


def test_each_address_gets_one_copy_without_other_addresses(
    subscriptions, super_admin_client, deliver_mail
):
    send_newsletter(super_admin_client).raise_for_status()

    visible_emails = [
        [email for email in EMAILS if email in mail.raw_bytes.decode() + mail.text + mail.html]
        for mail in sorted(deliver_mail(), key=lambda mail: mail.recipient)
    ]
    assert visible_emails == [[email] for email in EMAILS]


def test_markdown_is_rendered_in_html_part(subscriptions, super_admin_client, deliver_mail):
    send_newsletter(super_admin_client).raise_for_status()

    assert "<strong>three</strong>" in deliver_mail()[0].html


def test_concurrent_requests_with_one_key_send_once(
    subscriptions, super_admin_client, deliver_mail
):
    def send_request(_index):
        return send_newsletter(super_admin_client, idempotency_key="draft").json()["data"]

    with ThreadPoolExecutor(2) as executor:
        receipts = list(executor.map(send_request, range(2)))

    assert [receipt["recipient_count"] for receipt in receipts] == [3, 3]
    assert len(deliver_mail()) == 3


def test_request_with_other_key_is_sent(subscriptions, super_admin_client, deliver_mail):
    send_newsletter(super_admin_client, idempotency_key="draft").raise_for_status()

    send_newsletter(super_admin_client, idempotency_key="next").raise_for_status()

    assert len(deliver_mail()) == 6


def test_edited_retry_is_not_sent(subscriptions, super_admin_client, deliver_mail):
    send_newsletter(super_admin_client, idempotency_key="draft").raise_for_status()

    send_newsletter(
        super_admin_client, idempotency_key="draft", body="A correction."
    ).raise_for_status()

    assert len(deliver_mail()) == 3


def test_empty_audience_is_refused(super_admin_client):
    assert send_newsletter(super_admin_client).status_code == 409


def test_refused_newsletter_is_not_in_history(super_admin_client):
    assert send_newsletter(super_admin_client).status_code == 409
    assert list_items(super_admin_client, NEWSLETTERS_PATH) == []


@pytest.mark.parametrize("changes", [{"subject": " "}, {"body": ""}, {"body": "a" * 20_001}])
def test_invalid_text_is_a_field_error(super_admin_client, changes):
    response = send_newsletter(super_admin_client, **changes)

    assert response.json()["field_errors"].keys() == changes.keys()


@pytest.mark.parametrize(
    ("contact_email", "expected_reply_to"),
    [("nashik@example.org", "nashik@example.org"), (None, "contact@example.org")],
)
def test_reply_goes_to_chapter_or_else_national_address(
    database, super_admin_client, deliver_mail, contact_email, expected_reply_to
):
    chapter = create_chapter(database, contact_email=contact_email)
    create_member(database, chapter)

    send_chapter_message(super_admin_client, chapter).raise_for_status()

    assert deliver_mail()[0].message["Reply-To"] == expected_reply_to


def test_test_copy_goes_only_to_sender(
    subscriptions, super_admin, super_admin_client, deliver_mail
):
    super_admin_client.post(
        f"{NEWSLETTERS_PATH}/test", json=build_broadcast_request("subscribers")
    ).raise_for_status()

    [mail] = deliver_mail()
    assert (mail.recipient, mail.subject) == (super_admin.email, "[Test] March update")


def test_test_copy_is_not_in_history(subscriptions, super_admin_client):
    super_admin_client.post(
        f"{NEWSLETTERS_PATH}/test", json=build_broadcast_request("subscribers")
    ).raise_for_status()

    assert list_items(super_admin_client, NEWSLETTERS_PATH) == []


def test_sending_is_audited(database, subscriptions, super_admin_client):
    send_newsletter(super_admin_client).raise_for_status()

    assert len(list_records(database, AuditEntry, action="broadcast.send")) == 1


def test_receipt_reports_smtp_outage(subscriptions, super_admin_client, smtp_server, deliver_mail):
    smtp_server.is_available = False
    send_newsletter(super_admin_client).raise_for_status()
    deliver_mail()

    assert send_newsletter(super_admin_client).json()["data"]["is_mail_delayed"]


def test_history_shows_progress_at_configured_rate(
    settings, subscriptions, super_admin_client, deliver_mail
):
    settings.bulk_mails_per_minute = 2
    send_newsletter(super_admin_client).raise_for_status()

    deliver_mail()

    assert get_progress(super_admin_client) == (3, 2, 1)


def test_history_does_not_count_opted_out_copy_as_delivered(
    database, subscriptions, super_admin_client, deliver_mail
):
    send_newsletter(super_admin_client).raise_for_status()
    with database.begin_write() as session:
        set_opt_out(session, chapter_id=None, email=EMAILS[0], has_opted_out=True)

    deliver_mail()

    assert get_progress(super_admin_client) == (3, 2, 0)


def test_history_is_unchanged_by_deletion_of_recipient(
    subscriptions, super_admin_client, deliver_mail
):
    send_newsletter(super_admin_client).raise_for_status()
    deliver_mail()

    super_admin_client.delete(f"/api/admin/subscriptions/{subscriptions[0].id}").raise_for_status()

    assert get_progress(super_admin_client) == (3, 3, 0)


def test_history_is_unchanged_by_the_purge_of_finished_messages(
    database,
    settings,
    subscriptions,
    super_admin,
    create_client,
    smtp_server,
    deliver_mail,
    time_machine,
):
    smtp_server.refused_recipients.add(EMAILS[0])
    send_newsletter(create_client(super_admin)).raise_for_status()
    time_machine.move_to(get_current_time() + RETRY_PERIOD)
    deliver_mail()
    time_machine.move_to(get_current_time() + MESSAGE_RETENTION + timedelta(days=1))

    purge_expired_records(database, settings)

    assert list_records(database, OutboxMessage) == []
    assert get_progress(create_client(super_admin)) == (3, 2, 0)
