import pytest
from fastapi.testclient import TestClient

from civic_transparency.models.audit import AuditEntry
from tests.support.account_factories import (
    NEW_PASSWORD,
    create_account_secret,
    post_login,
    update_account,
)
from tests.support.factories import PASSWORD, list_records


def guess_from_many_ips(app, email):
    for index in range(30):
        client = TestClient(app, client=(f"192.0.2.{index}", 1))
        assert post_login(client, email, "wrong password").status_code == 401


def get_device_token(client, account):
    return post_login(client, account.email).raise_for_status().json()["data"]["device_token"]


def list_failures(database):
    entries = list_records(database, AuditEntry, action="account.fail_sign_in")
    return [(entry.account_id, entry.summary) for entry in entries]


@pytest.mark.parametrize("password", ["Password1234", "1q2w3e4r5t6y", "my Civic-Transparency 2027"])
def test_guessable_password_is_refused(super_admin_client, password):
    body = {"current_password": PASSWORD, "password": password}

    response = super_admin_client.post("/api/auth/change-password", json=body)

    assert list(response.json()["field_errors"]) == ["password"]


@pytest.mark.parametrize("email", ["owner@example.org", "nobody@example.org"])
def test_guesses_from_many_ips_share_a_limit(app, client, database, super_admin, email):
    update_account(database, super_admin, email="owner@example.org")
    guess_from_many_ips(app, email)

    assert post_login(client, email).status_code == 429


def test_known_browser_signs_in_during_an_attack(app, client, super_admin):
    device_token = get_device_token(client, super_admin)
    guess_from_many_ips(app, super_admin.email)

    assert post_login(client, super_admin.email, device_token=device_token).status_code == 200


def test_another_accounts_device_token_is_no_exemption(app, client, super_admin, chapter_admin):
    device_token = get_device_token(client, chapter_admin)
    guess_from_many_ips(app, super_admin.email)

    assert post_login(client, super_admin.email, device_token=device_token).status_code == 429


def test_password_reset_admits_a_new_browser_during_an_attack(app, client, database, super_admin):
    guess_from_many_ips(app, super_admin.email)
    code = create_account_secret(database, super_admin, purpose="password_reset")
    receipt = client.post(
        "/api/auth/reset-password", json={"code": code, "password": NEW_PASSWORD}
    ).json()["data"]

    response = post_login(
        client, super_admin.email, NEW_PASSWORD, device_token=receipt["device_token"]
    )

    assert response.status_code == 200


def test_wrong_password_is_logged(client, database, super_admin):
    post_login(client, super_admin.email, "wrong password")

    assert list_failures(database) == [(super_admin.id, "Failed sign-in: wrong password")]


def test_wrong_two_step_code_is_logged(client, database, super_admin):
    update_account(database, super_admin, totp_secret="A" * 32)

    post_login(client, super_admin.email, two_step_code="wrong")

    assert list_failures(database) == [
        (super_admin.id, "Failed sign-in: right password, wrong two-step code")
    ]


def test_unknown_address_is_not_logged(client, database):
    post_login(client, "nobody@example.org")

    assert list_failures(database) == []
