from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from tests.support.account_factories import (
    NEW_PASSWORD,
    create_account_secret,
    post_login,
    update_account,
)
from tests.support.event_factories import build_rsvp_body
from tests.support.factories import create_event, create_super_admin


def request_reset(client, email):
    return client.post("/api/auth/forgot-password", json={"email": email})


def post_reset(client, code):
    return client.post("/api/auth/reset-password", json={"code": code, "password": NEW_PASSWORD})


@pytest.fixture
def code(client, super_admin, deliver_mail):
    request_reset(client, super_admin.email).raise_for_status()
    return deliver_mail()[0].code


def test_reset_sets_the_new_password(client, super_admin, code):
    post_reset(client, code).raise_for_status()

    assert post_login(client, super_admin.email, NEW_PASSWORD).status_code == 200


def test_reset_invalidates_the_old_password(client, super_admin, code):
    post_reset(client, code).raise_for_status()

    assert post_login(client, super_admin.email).status_code == 401


def test_reset_ends_existing_sessions(client, super_admin_client, code):
    post_reset(client, code).raise_for_status()

    assert super_admin_client.get("/api/auth/me").status_code == 401


def test_reset_notifies_the_account(client, code, deliver_mail):
    post_reset(client, code).raise_for_status()

    assert [mail.subject for mail in deliver_mail()] == ["Your password was changed"]


def test_reset_code_works_once(client, code):
    post_reset(client, code).raise_for_status()

    assert post_reset(client, code).status_code == 400


def test_reset_revokes_other_reset_codes(client, database, super_admin, code):
    other_code = create_account_secret(database, super_admin, purpose="password_reset")

    post_reset(client, code).raise_for_status()

    assert post_reset(client, other_code).status_code == 400


def test_reset_code_expires_after_one_hour(client, code, time_machine):
    time_machine.move_to(get_current_time() + timedelta(minutes=61))

    assert post_reset(client, code).status_code == 400


def test_empty_code_does_not_match_an_undelivered_reset(client, super_admin):
    request_reset(client, super_admin.email).raise_for_status()

    assert post_reset(client, "").status_code == 400


def test_reset_is_rejected_after_deactivation(client, database, super_admin, code):
    update_account(database, super_admin, status="inactive")

    assert post_reset(client, code).status_code == 400


def test_reset_request_has_the_same_response_for_an_unknown_address(client, super_admin):
    known_response = request_reset(client, super_admin.email)

    assert request_reset(client, "unknown@example.org").content == known_response.content


@pytest.mark.parametrize("status", ["inactive", "pending"])
def test_reset_request_sends_nothing_unless_account_is_active(
    client, database, deliver_mail, status
):
    request_reset(client, create_super_admin(database, status=status).email).raise_for_status()

    assert deliver_mail() == []


def test_repeated_reset_request_sends_one_mail_per_cooldown(client, super_admin, deliver_mail):
    request_reset(client, super_admin.email).raise_for_status()
    request_reset(client, super_admin.email).raise_for_status()

    assert len(deliver_mail()) == 1


def test_reset_is_mailed_after_other_forms_exhaust_the_address_limit(
    client, database, settings, chapter, super_admin, deliver_mail
):
    settings.form_mails_per_address = 1
    rsvp_path = f"/api/events/{create_event(database, chapter).id}/rsvps"
    client.post(rsvp_path, json=build_rsvp_body(email=super_admin.email)).raise_for_status()
    deliver_mail()

    request_reset(client, super_admin.email).raise_for_status()

    assert [mail.subject for mail in deliver_mail()] == ["Reset your Civic Transparency password"]


def test_reset_ends_the_sign_in_throttle(client, settings, super_admin, code):
    settings.sign_in_attempts_per_account_and_ip = 1
    assert post_login(client, super_admin.email, "a forgotten password").is_client_error

    post_reset(client, code).raise_for_status()

    assert post_login(client, super_admin.email, NEW_PASSWORD).status_code == 200


def test_reset_ends_the_callers_session_of_another_account(
    database, chapter_admin, super_admin_client
):
    code = create_account_secret(database, chapter_admin, purpose="password_reset")
    body = {"code": code, "password": NEW_PASSWORD}

    super_admin_client.post("/api/auth/reset-password", json=body).raise_for_status()

    assert super_admin_client.get("/api/auth/me").status_code == 401
