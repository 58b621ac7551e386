from concurrent.futures import ThreadPoolExecutor
from datetime import UTC, datetime, timedelta

import pytest
from fastapi.testclient import TestClient
from pydantic import SecretStr

from civic_transparency.models.accounts import Account
from tests.support.account_factories import (
    NEW_PASSWORD,
    create_account_secret,
    generate_totp_code,
    post_login,
)
from tests.support.factories import PASSWORD, create_super_admin, list_records

# The SHA-1 key of RFC 6238, appendix B. Its code at RFC_TIME is 69279037, or 279037 in 6 digits.
SECRET = "GEZDGNBVGY3TQOJQGEZDGNBVGY3TQOJQ"
RFC_TIME = datetime.fromtimestamp(2_000_000_000, UTC)
RFC_CODE = "279037"
WRONG_CODE = "000000"


@pytest.fixture(autouse=True)
def _freeze_time(time_machine):
    time_machine.move_to(RFC_TIME - timedelta(minutes=5), tick=False)


def post_two_step(client, action, code, **fields):
    body = {"current_password": PASSWORD, "two_step_code": code, **fields}
    return client.post(f"/api/auth/two-step/{action}", json=body)


def enable_two_step(client, **fields):
    return post_two_step(client, "enable", generate_totp_code(SECRET), secret=SECRET, **fields)


@pytest.fixture
def recovery_codes(super_admin_client, time_machine):
    """Enrols super_admin, then moves the clock to RFC_TIME."""
    response = enable_two_step(super_admin_client)
    time_machine.move_to(RFC_TIME, tick=False)
    return response.json()["data"]["recovery_codes"]


@pytest.fixture
def log_in(client, super_admin, recovery_codes):
    """A function that signs the enrolled super_admin in with a code."""
    return lambda code: post_login(client, super_admin.email, two_step_code=code)


def test_setup_returns_a_secret_that_enables_two_step(super_admin_client):
    secret = super_admin_client.post("/api/auth/two-step/setup").json()["data"]["secret"]

    post_two_step(
        super_admin_client, "enable", generate_totp_code(secret), secret=secret
    ).raise_for_status()

    assert super_admin_client.get("/api/auth/security").json()["data"]["is_two_step_enabled"]


def test_provisioning_uri_holds_the_secret(super_admin_client):
    setup = super_admin_client.post("/api/auth/two-step/setup").json()["data"]

    assert f"secret={setup['secret']}" in setup["provisioning_uri"]


@pytest.mark.parametrize("field", ["two_step_code", "current_password"])
def test_enable_with_a_wrong_value_returns_its_field_error(super_admin_client, field):
    response = enable_two_step(super_admin_client, **{field: WRONG_CODE})

    assert list(response.json()["field_errors"]) == [field]


def test_enable_does_not_replace_an_enrolled_secret(super_admin_client, recovery_codes):
    secret = "A" * 32

    response = post_two_step(
        super_admin_client, "enable", generate_totp_code(secret), secret=secret
    )

    assert response.status_code == 409


def test_enable_ends_other_sessions(create_client, super_admin, super_admin_client):
    other_client = create_client(super_admin)

    enable_two_step(super_admin_client).raise_for_status()

    assert other_client.get("/api/auth/me").status_code == 401


def test_enrolment_code_cannot_sign_in(client, super_admin, super_admin_client):
    enable_two_step(super_admin_client).raise_for_status()

    response = post_login(client, super_admin.email, two_step_code=generate_totp_code(SECRET))

    assert response.status_code == 422


def test_login_without_code_returns_only_a_challenge(log_in):
    assert log_in("").json()["data"] == {"is_two_step_required": True}


@pytest.mark.parametrize("code", [RFC_CODE, "279 037"])
def test_login_accepts_the_rfc_6238_test_vector(log_in, code):
    assert "token" in log_in(code).json()["data"]


def test_right_code_does_not_admit_a_wrong_password(client, super_admin, recovery_codes):
    assert post_login(client, super_admin.email, "wrong", two_step_code=RFC_CODE).status_code == 401


@pytest.mark.parametrize(
    ("offset_seconds", "expected_status"), [(-60, 422), (-30, 200), (30, 200), (60, 422)]
)
def test_login_allows_one_step_of_clock_drift(log_in, offset_seconds, expected_status):
    code = generate_totp_code(SECRET, offset_seconds=offset_seconds)

    assert log_in(code).status_code == expected_status


def test_simultaneous_logins_use_a_code_once(log_in):
    with ThreadPoolExecutor(4) as executor:
        responses = list(executor.map(log_in, [RFC_CODE] * 4))

    assert sorted(response.status_code for response in responses) == [200, 422, 422, 422]


def test_code_older_than_the_last_accepted_one_is_rejected(log_in):
    log_in(RFC_CODE).raise_for_status()

    assert log_in(generate_totp_code(SECRET, offset_seconds=-30)).status_code == 422


def test_recovery_code_works_once(log_in, recovery_codes):
    assert [log_in(recovery_codes[0]).status_code for _ in range(2)] == [200, 422]


def test_recovery_code_ignores_its_formatting(log_in, recovery_codes):
    assert log_in(recovery_codes[0].lower().replace("-", " ")).status_code == 200


def test_recovery_code_accepts_digits_for_similar_letters(log_in, recovery_codes):
    codes = [code.replace("O", "0").replace("I", "1") for code in recovery_codes]

    assert {log_in(code).status_code for code in codes} == {200}


def test_recovery_codes_are_not_stored(database, recovery_codes):
    [account] = list_records(database, Account)

    assert recovery_codes[0].replace("-", "") not in str(vars(account)).replace("-", "")


def test_wrong_codes_are_throttled_across_ip_addresses(app, super_admin, log_in):
    for index in range(5):
        other_client = TestClient(app, client=(f"192.0.2.{index}", 1))
        assert (
            post_login(other_client, super_admin.email, two_step_code=WRONG_CODE).status_code == 422
        )

    assert log_in(RFC_CODE).status_code == 429


def test_wrong_codes_are_throttled_per_day(log_in, time_machine):
    for _ in range(20):
        assert log_in(WRONG_CODE).status_code == 422
        time_machine.shift(timedelta(minutes=11))

    assert log_in(generate_totp_code(SECRET)).status_code == 429


@pytest.mark.parametrize("wrong_code_count", [6, 9, 30])
def test_recovery_code_works_while_throttled(log_in, recovery_codes, wrong_code_count):
    log_in("").raise_for_status()
    for _ in range(wrong_code_count):
        assert log_in(WRONG_CODE).is_client_error

    assert log_in(recovery_codes[0]).status_code == 200


def test_reset_by_a_super_admin_ends_the_throttling(database, create_client, super_admin, log_in):
    for _ in range(12):
        assert log_in(WRONG_CODE).is_client_error
    other_client = create_client(create_super_admin(database))

    other_client.post(f"/api/admin/admins/{super_admin.id}/reset-two-step").raise_for_status()

    assert "token" in log_in("").json()["data"]


def test_throttled_code_states_the_longest_wait(log_in, time_machine):
    for _ in range(4):
        time_machine.shift(timedelta(hours=1))
        for _ in range(5):
            assert log_in(WRONG_CODE).status_code == 422

    assert log_in(WRONG_CODE).json()["error"] == (
        "Too many wrong codes. A recovery code still works. Please try again in 21 hours."
    )


def test_provisioning_uri_percent_encodes_the_issuer(super_admin_client):
    setup = super_admin_client.post("/api/auth/two-step/setup").json()["data"]

    assert "issuer=Civic%20Transparency" in setup["provisioning_uri"]


def test_password_reset_does_not_bypass_two_step(client, database, super_admin, recovery_codes):
    code = create_account_secret(database, super_admin, purpose="password_reset")
    responses = [
        client.post("/api/auth/reset-password", json={"code": code, "password": NEW_PASSWORD}),
        post_login(client, super_admin.email, NEW_PASSWORD),
    ]

    assert [set(response.json()["data"]) for response in responses] == [
        {"is_mail_delayed", "device_token"},
        {"is_two_step_required"},
    ]


def test_codes_work_after_secret_key_rotation(settings, log_in, recovery_codes):
    settings.secret_key = SecretStr("rotated-secret-0123456789abcdefghijklmnop")

    assert [log_in(code).status_code for code in (RFC_CODE, recovery_codes[0])] == [200, 200]


def test_disable_restores_password_only_login(super_admin_client, log_in):
    post_two_step(super_admin_client, "disable", RFC_CODE).raise_for_status()

    assert "token" in log_in("").json()["data"]


@pytest.mark.parametrize("action", ["disable", "recovery-codes"])
def test_wrong_codes_on_the_profile_are_rejected_then_throttled(
    super_admin_client, recovery_codes, action
):
    responses = [post_two_step(super_admin_client, action, WRONG_CODE) for _ in range(6)]

    assert [response.status_code for response in responses] == [422] * 5 + [429]


def test_renewal_replaces_the_recovery_codes(super_admin_client, log_in, recovery_codes):
    response = post_two_step(super_admin_client, "recovery-codes", RFC_CODE)

    codes = [recovery_codes[0], response.json()["data"]["recovery_codes"][0]]

    assert [log_in(code).status_code for code in codes] == [422, 200]
