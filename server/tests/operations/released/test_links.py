"""Links that were delivered before the upgrade, and links whose mail was still queued."""

from datetime import timedelta

import pytest

from tests.support.account_factories import NEW_PASSWORD, post_login
from tests.support.community_factories import list_items
from tests.support.released_data import OPEN_EVENT_PATH, PUNE_PATH, SECRETS


@pytest.fixture(params=["delivered", "queued"])
def open_link(request, client, deliver_mail):
    """A function that posts the code of a purpose to a path, and returns the link's address."""
    queued_codes = {mail.recipient: mail.code for mail in deliver_mail() if "#code=" in mail.text}
    codes_by_email = SECRETS["codes_by_email"] | queued_codes

    def post_code(purpose, path, **fields):
        email = f"{purpose}.{request.param}@example.org"
        client.post(path, json={"code": codes_by_email[email], **fields}).raise_for_status()
        return email

    return post_code


def list_emails(client, path, **params):
    return [item["email"] for item in list_items(client, path, **params)]


def test_invitation_creates_the_account(open_link, client):
    email = open_link("invitation", "/api/auth/register", name="Ravi", password=NEW_PASSWORD)

    assert post_login(client, email, NEW_PASSWORD).status_code == 200


def test_reset_link_changes_the_password(open_link, client):
    email = open_link("password_reset", "/api/auth/reset-password", password=NEW_PASSWORD)

    assert post_login(client, email, NEW_PASSWORD).status_code == 200


def test_email_change_link_changes_the_address(open_link, client):
    email = open_link("email_change", "/api/auth/confirm-email")

    assert post_login(client, email).status_code == 200


def test_join_link_creates_a_request(open_link, super_admin_client):
    email = open_link("join_request", "/api/join-requests/confirm")

    assert email in list_emails(super_admin_client, f"{PUNE_PATH}/members", status="pending")


def test_membership_link_removes_its_member(open_link, super_admin_client):
    email = open_link("membership", "/api/membership/leave")

    assert email not in list_emails(super_admin_client, f"{PUNE_PATH}/members")


def test_application_link_submits_the_application(open_link, super_admin_client):
    email = open_link("chapter_application", "/api/chapter-applications/confirm")

    assert email in list_emails(super_admin_client, "/api/admin/chapter-applications")


def test_confirmation_link_takes_a_seat(open_link, super_admin_client):
    email = open_link("rsvp_confirmation", "/api/rsvps/confirm")

    assert email in list_emails(
        super_admin_client, f"{OPEN_EVENT_PATH}/attendees", status="confirmed"
    )


def test_cancellation_link_frees_the_seat(open_link, super_admin_client):
    email = open_link("rsvp_cancellation", "/api/rsvps/cancel")

    assert email not in list_emails(
        super_admin_client, f"{OPEN_EVENT_PATH}/attendees", status="confirmed"
    )


def test_subscription_link_subscribes(open_link, super_admin_client):
    email = open_link("subscription", "/api/subscriptions/confirm")

    assert email in list_emails(super_admin_client, "/api/admin/subscriptions")


def test_delivered_link_still_expires(client, clock):
    code = SECRETS["codes_by_email"]["password_reset.delivered@example.org"]
    clock.shift(timedelta(hours=1))

    response = client.post(
        "/api/auth/reset-password", json={"code": code, "password": NEW_PASSWORD}
    )

    assert response.status_code == 400
