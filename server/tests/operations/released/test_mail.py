import pytest

from civic_transparency.features.chapters.privacy import erase_applications
from tests.support.community_factories import (
    build_broadcast_request,
    get_unsubscribe_token,
    list_items,
)
from tests.support.released_data import OPEN_EVENT_PATH, PUNE_PATH, QUEUED_MAIL, SECRETS

TOKENS_BY_EMAIL = SECRETS["unsubscribe_tokens_by_email"]
# The path and the audience_type of each kind of broadcast.
NEWSLETTER = ("/api/admin/newsletters", "subscribers")
CHAPTER_MESSAGE = (f"{PUNE_PATH}/broadcasts", "members")


@pytest.fixture
def list_recipients(super_admin_client, deliver_mail):
    """A function that sends a new broadcast, and returns the addresses that receive it."""

    def send_broadcast(path, audience_type):
        request = build_broadcast_request(audience_type, subject="After the upgrade")
        super_admin_client.post(path, json=request).raise_for_status()
        return {mail.recipient for mail in deliver_mail() if mail.subject == request["subject"]}

    return send_broadcast


def get_mail(mails, subject):
    return next(mail for mail in mails if mail.subject == subject)


def test_each_queued_message_is_delivered_once(deliver_mail):
    assert sorted([mail.recipient, mail.subject] for mail in deliver_mail()) == QUEUED_MAIL


@pytest.mark.parametrize(
    ("subject", "expected_html"),
    [
        ("January news", "We read <strong>three</strong> budgets."),
        ("Cancelled: Monsoon walk", "The route is flooded."),
        ("New event: Budget reading", "https://civic.example.org/events/4"),
    ],
)
def test_queued_message_keeps_its_content(deliver_mail, subject, expected_html):
    assert expected_html in get_mail(deliver_mail(), subject).html


def test_queued_newsletter_carries_the_released_unsubscribe_token(deliver_mail):
    mail = get_mail(deliver_mail(), "January news")

    assert get_unsubscribe_token(mail) == TOKENS_BY_EMAIL["reader@example.org"]


def test_failed_message_can_be_retried(super_admin_client, deliver_mail):
    [message] = list_items(super_admin_client, "/api/admin/outbox-messages", status="failed")

    super_admin_client.post(f"/api/admin/outbox-messages/{message['id']}/retry").raise_for_status()

    assert "refused@example.org" in [mail.recipient for mail in deliver_mail()]


def test_newsletter_opt_out_still_holds(list_recipients):
    assert list_recipients(*NEWSLETTER) == {"reader@example.org"}


def test_chapter_opt_out_still_holds(list_recipients):
    assert list_recipients(*CHAPTER_MESSAGE) == {
        "author@example.org",
        "organiser@example.org",
        "membership.delivered@example.org",
        "membership.queued@example.org",
    }


def test_unsubscribe_link_stops_chapter_mail(client, list_recipients):
    client.post(f"/api/unsubscribe/{TOKENS_BY_EMAIL['author@example.org']}").raise_for_status()

    assert "author@example.org" not in list_recipients(*CHAPTER_MESSAGE)


def test_unsubscribe_link_restarts_the_newsletter(client, list_recipients):
    token = TOKENS_BY_EMAIL["former.reader@example.org"]

    client.post(f"/api/unsubscribe/{token}/resubscribe").raise_for_status()

    assert "former.reader@example.org" in list_recipients(*NEWSLETTER)


def list_subjects(mails):
    return {mail.subject for mail in mails}


def test_withdrawal_recalls_the_queued_report_announcement(super_admin_client, deliver_mail):
    path = f"{PUNE_PATH}/reports/4/withdraw"

    super_admin_client.post(path, json={"reason": "It named a resident."}).raise_for_status()

    assert "New report from Pune Chapter" not in list_subjects(deliver_mail())


def test_cancellation_recalls_the_queued_mail_of_its_event(super_admin_client, deliver_mail):
    path = f"{OPEN_EVENT_PATH}/cancel"

    super_admin_client.post(path, json={"reason": "Rain"}).raise_for_status()

    subjects = {subject for subject in list_subjects(deliver_mail()) if "Budget reading" in subject}
    assert subjects == {"Cancelled: Budget reading"}


def test_erasure_deletes_the_queued_decision_of_an_application(database, deliver_mail):
    with database.begin_write() as session:
        erase_applications(session, email="declined@example.org")

    assert "declined@example.org" not in [mail.recipient for mail in deliver_mail()]


def test_queued_mail_skips_a_member_made_inactive(super_admin_client, deliver_mail):
    [member] = list_items(super_admin_client, f"{PUNE_PATH}/members", search="author@example.org")
    path = f"{PUNE_PATH}/members/{member['id']}/status"

    super_admin_client.put(path, json={"status": "inactive"}).raise_for_status()

    assert "author@example.org" not in [mail.recipient for mail in deliver_mail()]
