import time
from datetime import timedelta

import jwt
import pytest
import time_machine
from fastapi.testclient import TestClient
from pydantic import SecretStr

from civic_transparency.core.clock import get_current_time
from civic_transparency.main import create_app
from civic_transparency.services.access.two_step import (
    build_totp,
    generate_totp_secret,
    hash_recovery_code,
)
from civic_transparency.services.mail.content import MailContent
from tests.support.account_factories import RECOVERY_CODE, create_token
from tests.support.factories import (
    PASSWORD,
    create_member,
    create_membership_secret,
    create_super_admin,
)
from tests.support.mail_factories import enqueue_announcement

OTHER_KEY = "another-secret-0123456789abcdefghijklmnop"


@pytest.fixture
def token(database, settings, super_admin):
    return create_token(database, settings, super_admin)


@pytest.fixture
def claims(token):
    """The claims of a live session."""
    return jwt.decode(token, options={"verify_signature": False})


@pytest.fixture
def rotated_client(settings):
    """A client of a second app on the same data, with a new SECRET_KEY."""
    app = create_app(settings.model_copy(update={"secret_key": SecretStr(OTHER_KEY)}))
    yield TestClient(app)
    app.state.database.engine.dispose()


def get_status(client, token):
    return client.get("/api/auth/me", headers={"Authorization": f"Bearer {token}"}).status_code


def log_in(client, account, **fields):
    credentials = {"email": account.email, "password": PASSWORD} | fields
    return (
        client.post("/api/auth/login", json=credentials).raise_for_status().json()["data"]["token"]
    )


def test_correctly_signed_claims_are_accepted(client, claims, settings):
    assert get_status(client, jwt.encode(claims, settings.secret_key.get_secret_value())) == 200


def test_expired_token_gets_401(client, token):
    with time_machine.travel(get_current_time() + timedelta(hours=12, seconds=1)):
        assert get_status(client, token) == 401


def test_unsigned_token_gets_401(client, claims):
    assert get_status(client, jwt.encode(claims, None, algorithm="none")) == 401


def test_token_signed_with_another_key_gets_401(client, claims):
    assert get_status(client, jwt.encode(claims, OTHER_KEY)) == 401


@pytest.mark.filterwarnings("ignore:The HMAC key")
def test_token_signed_with_another_algorithm_gets_401(client, claims, settings):
    key = settings.secret_key.get_secret_value()

    assert get_status(client, jwt.encode(claims, key, algorithm="HS512")) == 401


def test_token_without_an_expiry_gets_401(client, claims, settings):
    key = settings.secret_key.get_secret_value()

    assert get_status(client, jwt.encode({"jti": claims["jti"]}, key)) == 401


@pytest.mark.parametrize("text", ["", "x", "a.b.c", "e30.e30.", "W10.W10.W10", "." * 5000])
def test_malformed_token_gets_401(client, text):
    assert get_status(client, text) == 401


def test_token_in_a_cookie_or_query_gets_401(client, token):
    response = client.get(f"/api/auth/me?token={token}", headers={"Cookie": f"auth_token={token}"})

    assert response.status_code == 401


def test_key_rotation_ends_sessions(token, rotated_client):
    assert get_status(rotated_client, token) == 401


def test_password_works_after_key_rotation(super_admin, rotated_client):
    assert get_status(rotated_client, log_in(rotated_client, super_admin)) == 200


def test_two_step_enrolment_works_after_key_rotation(
    super_admin, super_admin_client, rotated_client
):
    secret = generate_totp_secret()
    totp = build_totp(secret)
    enrolment = {"secret": secret, "two_step_code": totp.generate(time.time()).decode()}
    super_admin_client.post(
        "/api/auth/two-step/enable", json=enrolment | {"current_password": PASSWORD}
    ).raise_for_status()

    next_code = totp.generate(time.time() + 30).decode()
    token = log_in(rotated_client, super_admin, two_step_code=next_code)

    assert get_status(rotated_client, token) == 200


def test_recovery_code_works_after_key_rotation(database, rotated_client):
    account = create_super_admin(
        database,
        totp_secret=generate_totp_secret(),
        recovery_code_hashes=[hash_recovery_code(RECOVERY_CODE)],
    )

    token = log_in(rotated_client, account, two_step_code=RECOVERY_CODE)

    assert get_status(rotated_client, token) == 200


def test_unsubscribe_link_works_after_key_rotation(database, deliver_mail, rotated_client):
    with database.begin_write() as session:
        content = MailContent(subject="News", paragraphs=["Hello"])
        enqueue_announcement(
            session, recipients=["a@example.org"], content=content, chapter_id=None
        )
    [mail] = deliver_mail()

    response = rotated_client.post(mail.message["List-Unsubscribe"].strip("<> "))

    assert response.status_code == 200


def test_mailed_link_works_after_key_rotation(database, chapter, rotated_client):
    secret = create_membership_secret(database, create_member(database, chapter))

    assert rotated_client.post("/api/membership/view", json={"code": secret}).status_code == 200
