from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_date, get_current_time
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.mail import MailPreference, OutboxMessage
from civic_transparency.models.messaging import Subscription
from civic_transparency.services.codes.public_forms import NOTICE_VERSION
from civic_transparency.services.mail.preferences import set_opt_out
from tests.support.community_factories import create_subscription, list_items, send_newsletter
from tests.support.factories import list_records

EMAIL = "reader@example.org"
ADMIN_PATH = "/api/admin/subscriptions"


def submit_address(client, **overrides):
    return client.post("/api/subscriptions", json={"email": EMAIL} | overrides)


def confirm_code(client, code):
    return client.post("/api/subscriptions/confirm", json={"code": code})


def create_unsubscribed_address(database, email):
    create_subscription(database, email)
    with database.begin_write() as session:
        set_opt_out(session, chapter_id=None, email=email, has_opted_out=True)


@pytest.fixture
def confirmation_code(client, deliver_mail):
    submit_address(client).raise_for_status()
    [mail] = deliver_mail()
    return mail.code


def test_confirmation_stores_address_with_consent(client, database, confirmation_code):
    confirm_code(client, confirmation_code).raise_for_status()

    [subscription] = list_records(database, Subscription)
    assert (subscription.email, subscription.notice_version) == (EMAIL, NOTICE_VERSION)
    assert subscription.consented_at is not None


@pytest.mark.parametrize("method", ["GET", "HEAD"])
@pytest.mark.parametrize("path", ["/subscription/confirm", "/api/subscriptions/confirm"])
def test_opening_confirmation_link_does_not_subscribe(
    client, database, confirmation_code, method, path
):
    client.request(method, path, params={"code": confirmation_code})

    assert list_records(database, Subscription) == []
    assert confirm_code(client, confirmation_code).status_code == 200


def test_used_code_is_refused(client, confirmation_code):
    confirm_code(client, confirmation_code).raise_for_status()

    assert confirm_code(client, confirmation_code).status_code == 400


def test_expired_code_is_refused(client, confirmation_code, time_machine):
    time_machine.move_to(get_current_time() + timedelta(days=4))

    assert confirm_code(client, confirmation_code).status_code == 400


def test_response_does_not_reveal_whether_an_address_is_subscribed(client, database):
    create_subscription(database, EMAIL)

    assert submit_address(client).json() == submit_address(client, email="new@example.org").json()


def test_repeated_submission_sends_one_mail(client, deliver_mail):
    submit_address(client).raise_for_status()
    submit_address(client, email=EMAIL.upper()).raise_for_status()

    assert len(deliver_mail()) == 1


def test_filled_honeypot_sends_no_mail(client, deliver_mail):
    assert submit_address(client, website="https://example.org").status_code == 200
    assert deliver_mail() == []


def test_invalid_address_is_a_field_error(client):
    assert "email" in submit_address(client, email="reader").json()["field_errors"]


def test_confirmation_clears_earlier_opt_out(
    client, database, super_admin_client, confirmation_code, deliver_mail
):
    create_unsubscribed_address(database, EMAIL)

    confirm_code(client, confirmation_code).raise_for_status()

    send_newsletter(super_admin_client).raise_for_status()
    assert [mail.recipient for mail in deliver_mail()] == [EMAIL]


def test_unconfirmed_submission_keeps_earlier_opt_out(client, database, super_admin_client):
    create_unsubscribed_address(database, EMAIL)

    submit_address(client).raise_for_status()

    assert list_items(super_admin_client, ADMIN_PATH)[0]["status"] == "unsubscribed"


@pytest.mark.parametrize(
    ("params", "expected_emails"),
    [
        ({}, ["gone@example.org", EMAIL]),
        ({"status": "subscribed"}, [EMAIL]),
        ({"status": "unsubscribed"}, ["gone@example.org"]),
        ({"search": "READER"}, [EMAIL]),
    ],
)
def test_list_applies_filters(database, super_admin_client, params, expected_emails):
    create_subscription(database, EMAIL)
    create_unsubscribed_address(database, "gone@example.org")

    items = list_items(super_admin_client, ADMIN_PATH, **params)

    assert [item["email"] for item in items] == expected_emails


def test_export_omits_unsubscribed_addresses(database, super_admin_client):
    create_subscription(database, EMAIL)
    create_unsubscribed_address(database, "gone@example.org")

    lines = super_admin_client.get(f"{ADMIN_PATH}/export").content.decode("utf-8-sig").splitlines()

    assert lines == ["email,subscribed_on", f"{EMAIL},{get_current_date()}"]


def test_export_is_audited(database, super_admin_client):
    super_admin_client.get(f"{ADMIN_PATH}/export").raise_for_status()

    assert len(list_records(database, AuditEntry, action="subscription.export")) == 1


def test_deletion_removes_every_record_of_the_address(database, super_admin_client):
    subscription = create_subscription(database)
    send_newsletter(super_admin_client).raise_for_status()

    super_admin_client.delete(f"{ADMIN_PATH}/{subscription.id}").raise_for_status()

    models = (Subscription, MailPreference, OutboxMessage)
    assert [list_records(database, model) for model in models] == [[], [], []]


def test_deletion_removes_delivered_confirmation_mail(
    client, database, super_admin_client, deliver_mail
):
    subscription = create_subscription(database)
    client.post("/api/subscriptions", json={"email": subscription.email}).raise_for_status()
    deliver_mail()

    super_admin_client.delete(f"{ADMIN_PATH}/{subscription.id}").raise_for_status()

    assert list_records(database, OutboxMessage) == []


@pytest.mark.parametrize(("method", "suffix"), [("GET", ""), ("GET", "/export"), ("DELETE", "/1")])
def test_chapter_admin_is_refused(chapter_admin_client, method, suffix):
    assert chapter_admin_client.request(method, ADMIN_PATH + suffix).status_code == 403
