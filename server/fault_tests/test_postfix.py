"""A running site that delivers through Postfix, over STARTTLS."""

import pytest

from civic_transparency.models.mail import OutboxMessage
from fault_tests.support.installation import open_installation
from fault_tests.support.postfix import run_postfix
from tests.support.factories import list_records
from tests.support.mail_factories import enqueue_message
from tests.support.server_process import wait_until
from tests.support.smtp_server import ReceivedMail


@pytest.fixture
def postfix():
    with run_postfix() as postfix:
        yield postfix


@pytest.fixture
def site(tmp_path, postfix):
    with open_installation(tmp_path, smtp_port=postfix.port) as installation:
        yield installation


@pytest.fixture
def client(site, postfix):
    variables = {"SMTP_SECURITY": "starttls", "SSL_CERT_FILE": postfix.certificate_path}
    with site.run_server(worker_count=2, **variables) as server:
        yield server.create_client()


def list_attempted_messages(site):
    return [
        message for message in list_records(site.database, OutboxMessage) if message.attempt_count
    ]


def test_link_in_the_mailbox_works(client, postfix):
    client.post("/api/subscriptions", json={"email": "asha@example.org"}).raise_for_status()
    [raw_bytes] = wait_until(lambda: postfix.read_mailbox("asha"))

    code = ReceivedMail("asha@example.org", raw_bytes).code

    assert client.post("/api/subscriptions/confirm", json={"code": code}).status_code == 200


@pytest.mark.usefixtures("client")
def test_each_reply_concerns_its_own_message(site):
    for name in ("unknown", "busy", "asha"):
        enqueue_message(site.database, f"{name}@example.org")

    wait_until(lambda: len(list_attempted_messages(site)) == 3)

    assert [
        (message.status, message.is_recipient_refused) for message in list_attempted_messages(site)
    ] == [("failed", True), ("queued", False), ("delivered", False)]


@pytest.mark.usefixtures("client")
def test_messages_share_one_connection_that_ends_with_quit(site, postfix):
    for name in ("asha", "ravi"):
        enqueue_message(site.database, f"{name}@example.org")

    wait_until(lambda: "disconnect from" in postfix.read_log())

    assert "starttls=1 mail=2 rcpt=2 data=2 quit=1" in postfix.read_log()


@pytest.mark.usefixtures("client")
def test_message_arrives_once_after_postfix_restarts(site, postfix):
    postfix.run_command("stop")
    enqueue_message(site.database, "asha@example.org")
    wait_until(lambda: list_attempted_messages(site))

    postfix.run_command("start")

    wait_until(site.is_outbox_drained)
    assert len(wait_until(lambda: postfix.read_mailbox("asha"))) == 1
