import pytest

from tests.support.account_factories import (
    NEW_PASSWORD,
    create_account_secret,
    post_login,
    update_account,
)
from tests.support.factories import PASSWORD, create_super_admin

NEW_EMAIL = "new.address@example.org"


def get_user(client):
    return client.get("/api/auth/me").raise_for_status().json()["data"]


def change_password(client, current_password=PASSWORD):
    body = {"current_password": current_password, "password": NEW_PASSWORD}
    return client.post("/api/auth/change-password", json=body)


def change_email(client, email=NEW_EMAIL, current_password=PASSWORD):
    body = {"current_password": current_password, "email": email}
    return client.post("/api/auth/change-email", json=body)


def confirm_email(client, code):
    return client.post("/api/auth/confirm-email", json={"code": code})


@pytest.fixture
def email_code(chapter_admin_client, deliver_mail):
    change_email(chapter_admin_client).raise_for_status()
    return next(mail.code for mail in deliver_mail() if mail.recipient == NEW_EMAIL)


def test_profile_update_changes_only_the_name(chapter_admin_client, other_chapter):
    previous_user = get_user(chapter_admin_client)
    forbidden_fields = {
        "role": "super_admin",
        "chapter_id": other_chapter.id,
        "status": "inactive",
        "permissions": ["manage_admins"],
        "email": NEW_EMAIL,
    }

    chapter_admin_client.put(
        "/api/auth/profile", json={"name": "Asha", "version": 1, **forbidden_fields}
    ).raise_for_status()

    assert get_user(chapter_admin_client) == previous_user | {"name": "Asha", "version": 2}


def test_profile_update_with_stale_version_returns_conflict(chapter_admin_client):
    chapter_admin_client.put(
        "/api/auth/profile", json={"name": "First", "version": 1}
    ).raise_for_status()

    response = chapter_admin_client.put("/api/auth/profile", json={"name": "Second", "version": 1})

    assert (response.status_code, response.json()["current_version"]) == (409, 2)


def test_password_change_sets_the_new_password(client, chapter_admin, chapter_admin_client):
    change_password(chapter_admin_client).raise_for_status()

    assert post_login(client, chapter_admin.email, NEW_PASSWORD).status_code == 200


@pytest.mark.parametrize(
    "send_request", [change_password, lambda client: client.post("/api/auth/logout-others")]
)
def test_request_ends_only_the_other_sessions_of_the_account(
    create_client, chapter_admin, chapter_admin_client, super_admin_client, send_request
):
    clients = [chapter_admin_client, create_client(chapter_admin), super_admin_client]

    send_request(chapter_admin_client)

    assert [client.get("/api/auth/me").status_code for client in clients] == [200, 401, 200]


@pytest.mark.parametrize("send_request", [change_password, change_email])
def test_wrong_current_password_returns_a_field_error(chapter_admin_client, send_request):
    response = send_request(chapter_admin_client, current_password="wrong password")

    assert (response.status_code, list(response.json()["field_errors"])) == (
        422,
        ["current_password"],
    )


def test_repeated_wrong_current_password_is_throttled(chapter_admin_client, settings):
    for _ in range(settings.sign_in_attempts_per_account_and_ip):
        assert change_password(chapter_admin_client, "wrong password").status_code == 422

    assert change_password(chapter_admin_client).status_code == 429


def test_security_counts_other_sessions(create_client, chapter_admin, chapter_admin_client):
    create_client(chapter_admin)

    assert chapter_admin_client.get("/api/auth/security").json()["data"]["other_session_count"] == 1


def test_email_is_unchanged_until_confirmation(chapter_admin, chapter_admin_client, email_code):
    assert get_user(chapter_admin_client)["email"] == chapter_admin.email


def test_security_shows_the_pending_email(chapter_admin_client, email_code):
    assert (
        chapter_admin_client.get("/api/auth/security").json()["data"]["pending_email"] == NEW_EMAIL
    )


def test_email_change_request_mails_both_addresses(
    chapter_admin, chapter_admin_client, deliver_mail
):
    change_email(chapter_admin_client).raise_for_status()

    has_code_by_recipient = {mail.recipient: "#code=" in mail.text for mail in deliver_mail()}

    assert has_code_by_recipient == {NEW_EMAIL: True, chapter_admin.email: False}


def test_confirmed_email_signs_in(client, email_code):
    confirm_email(client, email_code).raise_for_status()

    assert post_login(client, NEW_EMAIL).status_code == 200


def test_email_confirmation_notifies_the_old_address(
    client, chapter_admin, email_code, deliver_mail
):
    confirm_email(client, email_code).raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [chapter_admin.email]


def test_email_code_works_once(client, email_code):
    confirm_email(client, email_code).raise_for_status()

    assert confirm_email(client, email_code).status_code == 400


def test_password_change_cancels_a_pending_email_change(client, chapter_admin_client, email_code):
    change_password(chapter_admin_client).raise_for_status()

    assert confirm_email(client, email_code).status_code == 400


@pytest.mark.parametrize("columns", [{"status": "inactive"}, {"email": "corrected@example.org"}])
def test_email_confirmation_is_rejected_after_the_account_changed(
    client, database, chapter_admin, email_code, columns
):
    update_account(database, chapter_admin, **columns)

    assert confirm_email(client, email_code).status_code == 400


def test_email_confirmation_returns_conflict_when_address_is_taken(client, database, email_code):
    create_super_admin(database, email=NEW_EMAIL)

    assert confirm_email(client, email_code).status_code == 409


def test_email_confirmation_revokes_reset_links_of_the_old_address(
    client, database, chapter_admin, email_code
):
    reset_code = create_account_secret(database, chapter_admin, purpose="password_reset")

    confirm_email(client, email_code).raise_for_status()

    body = {"code": reset_code, "password": NEW_PASSWORD}
    assert client.post("/api/auth/reset-password", json=body).status_code == 400


def test_repeated_email_change_requests_are_throttled(chapter_admin_client, settings):
    for _ in range(settings.form_mails_per_address):
        change_email(chapter_admin_client).raise_for_status()

    assert change_email(chapter_admin_client).status_code == 429


def test_email_confirmation_ends_only_the_other_sessions(
    create_client, chapter_admin, chapter_admin_client, super_admin_client, email_code
):
    clients = [chapter_admin_client, create_client(chapter_admin), super_admin_client]

    confirm_email(chapter_admin_client, email_code).raise_for_status()

    assert [client.get("/api/auth/me").status_code for client in clients] == [200, 401, 200]


def test_anonymous_email_confirmation_ends_every_session(client, chapter_admin_client, email_code):
    confirm_email(client, email_code).raise_for_status()

    assert chapter_admin_client.get("/api/auth/me").status_code == 401
