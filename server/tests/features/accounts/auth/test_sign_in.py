from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta
from unittest.mock import patch

import bcrypt
import pytest
from fastapi.testclient import TestClient
from sqlalchemy import update

from civic_transparency.core.clock import get_current_time
from civic_transparency.main import create_app
from civic_transparency.models.accounts import AccountSession
from tests.support.account_factories import post_login
from tests.support.factories import create_super_admin

DEVANAGARI_PASSWORD = "क" * 63 + "ख"
INVALID_CREDENTIALS = "Invalid credentials. Please check your username and password."


def get_me(client, login_response):
    token = login_response.json()["data"]["token"]
    return client.get("/api/auth/me", headers={"Authorization": f"Bearer {token}"})


def exhaust_attempts(client, settings, email):
    for _ in range(settings.sign_in_attempts_per_account_and_ip):
        assert post_login(client, email, "wrong password").status_code == 401


def test_login_token_identifies_the_chapter_admin(client, chapter_admin):
    user = get_me(client, post_login(client, chapter_admin.email)).json()["data"]

    assert (user["role"], user["chapter"]) == ("chapter_admin", "Nashik Chapter")


def test_login_ignores_letter_case_of_email(client, super_admin):
    assert post_login(client, super_admin.email.upper()).status_code == 200


def test_login_with_wrong_password_returns_invalid_credentials(client, super_admin):
    response = post_login(client, super_admin.email, "wrong password")

    assert (response.status_code, response.json()["error"]) == (401, INVALID_CREDENTIALS)


@pytest.mark.parametrize("status", ["inactive", "pending"])
def test_login_is_refused_unless_account_is_active(client, database, status):
    account = create_super_admin(database, status=status)

    assert post_login(client, account.email).json()["error"] == INVALID_CREDENTIALS


def test_login_with_unknown_email_computes_one_hash(client):
    with patch("bcrypt.hashpw", wraps=bcrypt.hashpw) as hash_function:
        assert post_login(client, "unknown@example.org").status_code == 401

    assert hash_function.call_count == 1


def test_login_accepts_64_character_devanagari_password(client, database):
    account = create_super_admin(database, password=DEVANAGARI_PASSWORD)

    assert post_login(client, account.email, DEVANAGARI_PASSWORD).status_code == 200


def test_login_rejects_devanagari_password_that_differs_in_last_character(client, database):
    account = create_super_admin(database, password=DEVANAGARI_PASSWORD)

    assert post_login(client, account.email, "क" * 64).status_code == 401


def test_token_is_rejected_after_logout(super_admin_client):
    super_admin_client.post("/api/auth/logout").raise_for_status()

    assert super_admin_client.get("/api/auth/me").status_code == 401


@pytest.mark.parametrize(
    ("remember_me", "elapsed", "expected_status"),
    [
        (False, timedelta(hours=11), 200),
        (False, timedelta(hours=13), 401),
        (True, timedelta(days=29), 200),
        (True, timedelta(days=31), 401),
    ],
)
def test_session_lifetime_depends_on_remember_me(
    client, database, super_admin, time_machine, remember_me, elapsed, expected_status
):
    login_response = post_login(client, super_admin.email, remember_me=remember_me)

    time_machine.move_to(get_current_time() + elapsed)
    # Recent activity, so that the idle timeout does not apply.
    with database.begin_write() as session:
        session.execute(update(AccountSession).values(last_active_at=get_current_time()))

    assert get_me(client, login_response).status_code == expected_status


def test_repeated_failures_are_throttled(client, settings, super_admin):
    exhaust_attempts(client, settings, super_admin.email)

    assert post_login(client, super_admin.email).status_code == 429


@pytest.mark.parametrize(
    ("elapsed_seconds", "expected_header", "expected_error"),
    [
        (0, "600", "Too many requests. Please try again in 10 minutes."),
        (530, "70", "Too many requests. Please try again in 2 minutes."),
        (599, "1", "Too many requests. Please try again in a minute."),
    ],
)
def test_throttled_response_states_the_wait(
    client, settings, super_admin, time_machine, elapsed_seconds, expected_header, expected_error
):
    time_machine.move_to(get_current_time().replace(microsecond=0), tick=False)
    exhaust_attempts(client, settings, super_admin.email)
    time_machine.shift(elapsed_seconds)

    response = post_login(client, super_admin.email)

    assert (response.headers["retry-after"], response.json()["error"]) == (
        expected_header,
        expected_error,
    )


def test_failures_from_another_ip_do_not_lock_out_the_owner(app, client, settings, super_admin):
    exhaust_attempts(TestClient(app, client=("192.0.2.1", 1)), settings, super_admin.email)

    assert post_login(client, super_admin.email).status_code == 200


@pytest.mark.parametrize(("trusted_proxies", "expected_status"), [([], 429), (["192.0.2.1"], 200)])
def test_forwarded_address_counts_only_from_a_trusted_proxy(
    settings, super_admin, trusted_proxies, expected_status
):
    settings.trusted_proxies = trusted_proxies
    client = TestClient(create_app(settings), client=("192.0.2.1", 1))
    exhaust_attempts(client, settings, super_admin.email)

    client.headers["X-Forwarded-For"] = "198.51.100.7"

    assert post_login(client, super_admin.email).status_code == expected_status


def test_200_simultaneous_signed_in_requests_succeed(super_admin_client):
    # As a context manager, the client sends every request through one event loop.
    with super_admin_client as client, ThreadPoolExecutor(200) as executor:
        responses = list(executor.map(client.get, ["/api/auth/me"] * 200))

    assert {response.status_code for response in responses} == {200}
