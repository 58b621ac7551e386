import pytest
from pydantic import SecretStr

from civic_transparency.models.mail import OutboxMessage, RefusedEmail
from civic_transparency.services.mail.outbox import get_mail_receipt
from tests.support.factories import list_records
from tests.support.mail_factories import enqueue_message

FIRST, SECOND = "first@example.org", "second@example.org"
SERVER_FAILURES = [
    {"CONNECT": "421 4.3.2 Try again later"},
    {"CONNECT": "554 5.7.1 No service"},
    {"MAIL": "550 5.4.5 Daily user sending limit exceeded"},
    {"MAIL": "553 5.7.1 Sender address is not yours"},
    {FIRST: "421 4.7.0 Too many messages"},
    {FIRST: "550 5.4.5 Daily user sending limit exceeded"},
    {FIRST: "550 5.1.8 Sender address rejected"},
    {"DATA": "550 5.4.5 Daily user sending limit exceeded"},
    {"DATA": "454 Throttling failure: Daily message quota exceeded"},
]
RECIPIENT_REFUSALS = ["550 5.1.1 No such user", "553 5.1.3 Bad syntax", "550 Unknown user"]
DEFERRALS = ["450 4.2.0 Greylisted", "452 4.2.2 Mailbox full", "451 4.1.1 Lookup failed"]


@pytest.fixture(autouse=True)
def queued_mail(database):
    enqueue_message(database, FIRST)
    enqueue_message(database, SECOND)


def list_statuses(database):
    return [message.status for message in list_records(database, OutboxMessage)]


def is_mail_delayed(database):
    with database.begin_read() as session:
        return get_mail_receipt(session).is_mail_delayed


@pytest.mark.parametrize("replies", SERVER_FAILURES, ids=str)
def test_server_failure_pauses_the_queue(database, provider, run_delivery, replies):
    provider.update_state(replies=replies)

    run_delivery()

    assert (list_statuses(database), is_mail_delayed(database)) == (["queued", "queued"], True)


@pytest.mark.parametrize("replies", SERVER_FAILURES, ids=str)
def test_queue_resumes_in_order(provider, run_delivery, replies):
    provider.update_state(replies=replies)
    run_delivery()
    provider.reset_state()

    run_delivery(seconds=5)

    assert provider.list_received() == [FIRST, SECOND]


def test_failed_sign_in_is_not_repeated_during_the_backoff(settings, provider, run_delivery):
    settings.smtp_password = SecretStr("wrong")
    run_delivery()

    run_delivery(seconds=4)

    assert provider.get_state()["connection_count"] == 1


@pytest.mark.parametrize("reply", RECIPIENT_REFUSALS)
def test_permanent_refusal_fails_at_once(database, provider, run_delivery, reply):
    provider.update_state(replies={FIRST: reply})

    run_delivery()

    assert list_statuses(database) == ["failed", "delivered"]


@pytest.mark.parametrize(
    ("reply", "expected_emails"),
    [
        *((reply, [FIRST]) for reply in RECIPIENT_REFUSALS),
        ("552 5.2.2 Mailbox full", []),
        ("550 5.7.1 Refused by policy", []),
        ("450 4.1.1 Lookup failed", []),
    ],
)
def test_only_a_refusal_of_the_recipient_is_recorded(
    database, provider, run_delivery, reply, expected_emails
):
    provider.update_state(replies={FIRST: reply})

    run_delivery()

    assert [refusal.email for refusal in list_records(database, RefusedEmail)] == expected_emails


@pytest.mark.parametrize("reply", DEFERRALS)
def test_deferral_concerns_one_message(database, provider, run_delivery, reply):
    provider.update_state(replies={SECOND: reply})

    run_delivery()

    assert (list_statuses(database), is_mail_delayed(database)) == (["delivered", "queued"], False)


def test_deferred_message_is_retried(provider, run_delivery):
    provider.update_state(replies={FIRST: DEFERRALS[0]})
    run_delivery()
    provider.update_state(replies={})

    run_delivery(seconds=5)

    assert provider.list_received() == [SECOND, FIRST]


def test_deferred_message_fails_three_days_after_its_first_attempt(
    database, provider, run_delivery
):
    provider.update_state(replies={FIRST: DEFERRALS[0]})
    run_delivery(days=5)
    statuses_after_first_attempt = list_statuses(database)

    run_delivery(days=3)

    assert (statuses_after_first_attempt[0], list_statuses(database)[0]) == ("queued", "failed")
