from unittest.mock import ANY

import pytest

from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.mail import OutboxBody, OutboxMessage
from tests.support.factories import list_records
from tests.support.mail_factories import enqueue_message

URL = "/api/admin/outbox-messages"


@pytest.fixture(autouse=True)
def failed_message(database, smtp_server, deliver_mail):
    """A message whose recipient was refused. The server now accepts that recipient."""
    message = enqueue_message(database, "failed@example.org")
    smtp_server.refused_recipients.add(message.recipient)
    deliver_mail()
    smtp_server.refused_recipients.clear()
    return message


@pytest.mark.parametrize(
    ("params", "expected_recipients"),
    [
        ({}, ["asha@example.org", "failed@example.org"]),
        ({"status": "failed"}, ["failed@example.org"]),
        ({"search": "ASHA"}, ["asha@example.org"]),
    ],
)
def test_queue_holds_matching_messages_newest_first(
    database, super_admin_client, params, expected_recipients
):
    enqueue_message(database, "asha@example.org")

    messages = super_admin_client.get(URL, params=params).json()["data"]["items"]

    assert [message["recipient"] for message in messages] == expected_recipients


def test_queue_shows_the_cause(super_admin_client):
    text = super_admin_client.get(URL).text

    assert "The address was refused (SMTP 550)." in text


def test_queue_omits_the_body(super_admin_client):
    text = super_admin_client.get(URL).raise_for_status().text

    assert "Namaste" not in text


def test_summary_describes_the_queue_during_an_outage(
    database, super_admin_client, smtp_server, deliver_mail
):
    enqueue_message(database, "asha@example.org")
    smtp_server.is_available = False
    deliver_mail()

    summary = super_admin_client.get(f"{URL}/summary").json()["data"]

    assert summary == {
        "queued_count": 1,
        "failed_count": 1,
        "held_count": 0,
        "is_mail_delayed": True,
        "server_error": "The mail server is not accepting the site's mail (SMTP 421).",
        "next_connection_at": ANY,
    }


def test_retried_message_is_delivered(super_admin_client, failed_message, deliver_mail):
    super_admin_client.post(f"{URL}/{failed_message.id}/retry").raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [failed_message.recipient]


def test_retry_of_all_skips_delivered_messages(
    database, super_admin_client, failed_message, deliver_mail
):
    enqueue_message(database, "asha@example.org")
    deliver_mail()

    super_admin_client.post(f"{URL}/retry").raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [failed_message.recipient]


def test_retry_is_logged_without_address(database, super_admin_client, failed_message):
    super_admin_client.post(f"{URL}/{failed_message.id}/retry").raise_for_status()

    [entry] = list_records(database, AuditEntry)
    assert entry.summary == f"Retried e-mail #{failed_message.id}"


def test_queued_message_cannot_be_retried(database, super_admin_client):
    message = enqueue_message(database, "asha@example.org")

    assert super_admin_client.post(f"{URL}/{message.id}/retry").status_code == 409


def test_discard_deletes_every_record_of_the_message(database, super_admin_client, failed_message):
    super_admin_client.delete(f"{URL}/{failed_message.id}").raise_for_status()

    assert list_records(database, OutboxMessage) == list_records(database, OutboxBody) == []


def test_chapter_admin_cannot_read_queue(chapter_admin_client):
    assert chapter_admin_client.get(URL).status_code == 403
