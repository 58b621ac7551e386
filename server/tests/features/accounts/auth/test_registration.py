from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.services.codes.verification import create_code
from tests.support.account_factories import (
    NEW_PASSWORD,
    create_account_secret,
    post_login,
    update_account,
)
from tests.support.factories import create_chapter_admin


@pytest.fixture
def invited_account(database, chapter):
    return create_chapter_admin(database, chapter, status="pending", password_hash=None)


@pytest.fixture
def code(database, invited_account):
    return create_account_secret(database, invited_account, purpose="invitation")


def post_registration(client, code, **fields):
    body = {"code": code, "name": "आशा", "password": NEW_PASSWORD, **fields}
    return client.post("/api/auth/register", json=body)


def test_register_signs_in_the_invited_admin(client, code):
    token = post_registration(client, code).json()["data"]["token"]

    user = client.get("/api/auth/me", headers={"Authorization": f"Bearer {token}"}).json()["data"]

    assert (user["name"], user["chapter"]) == ("आशा", "Nashik Chapter")


def test_register_sets_the_password(client, invited_account, code):
    post_registration(client, code).raise_for_status()

    assert post_login(client, invited_account.email, NEW_PASSWORD).status_code == 200


def test_register_ignores_identity_fields_in_the_body(client, invited_account, code):
    response = post_registration(client, code, role="super_admin", email="other@example.org")

    user = response.json()["data"]["user"]
    assert (user["role"], user["email"]) == ("chapter_admin", invited_account.email)


def test_register_without_code_is_rejected(client):
    body = {"name": "Asha", "email": "asha@example.org", "password": NEW_PASSWORD}

    assert client.post("/api/auth/register", json=body).status_code == 422


def test_simultaneous_registrations_use_the_code_once(client, code):
    with ThreadPoolExecutor(4) as executor:
        responses = list(executor.map(post_registration, [client] * 4, [code] * 4))

    assert sorted(response.status_code for response in responses) == [200, 400, 400, 400]


def test_register_with_expired_code_is_rejected(client, code, time_machine):
    time_machine.move_to(get_current_time() + timedelta(days=8))

    assert post_registration(client, code).status_code == 400


def test_empty_code_does_not_match_an_undelivered_invitation(client, database, invited_account):
    with database.begin_write() as session:
        create_code(
            session,
            purpose="invitation",
            email=invited_account.email,
            subject_id=invited_account.id,
        )

    assert post_registration(client, "").status_code == 400


def test_register_with_code_of_another_purpose_is_rejected(client, database, invited_account):
    reset_code = create_account_secret(database, invited_account, purpose="password_reset")

    assert post_registration(client, reset_code).status_code == 400


@pytest.mark.parametrize("columns", [{"status": "inactive"}, {"email": "corrected@example.org"}])
def test_register_is_rejected_after_the_account_changed(
    client, database, invited_account, code, columns
):
    update_account(database, invited_account, **columns)

    assert post_registration(client, code).status_code == 400


def test_register_with_short_password_names_the_limit(client, code):
    response = post_registration(client, code, password="too short")

    assert response.json()["field_errors"] == {"password": "Use at least 12 characters."}


def test_invitation_summary_describes_the_invited_account(client, invited_account, code):
    summary = client.post("/api/auth/invitation", json={"code": code}).json()["data"]

    assert (summary["email"], summary["chapter"]) == (invited_account.email, "Nashik Chapter")


def test_invitation_summary_does_not_use_the_code(client, code):
    client.post("/api/auth/invitation", json={"code": code}).raise_for_status()

    assert post_registration(client, code).status_code == 200


def test_register_ends_only_the_session_that_it_replaces(
    create_client, super_admin, super_admin_client, code
):
    clients = [super_admin_client, create_client(super_admin)]

    post_registration(super_admin_client, code).raise_for_status()

    assert [client.get("/api/auth/me").status_code for client in clients] == [401, 200]


def test_register_ignores_an_invalid_token(client, code):
    client.headers["Authorization"] = "Bearer expired"

    assert post_registration(client, code).status_code == 200
