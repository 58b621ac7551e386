from datetime import timedelta

import pytest
from fastapi.testclient import TestClient

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.accounts import AccountSession
from tests.support.account_factories import post_login
from tests.support.factories import list_records

ANDROID_CHROME = (
    "Mozilla/5.0 (Linux; Android 10; K) AppleWebKit/537.36 (KHTML, like Gecko) "
    "Chrome/120.0.0.0 Mobile Safari/537.36"
)


@pytest.fixture(autouse=True)
def _freeze_time(time_machine):
    time_machine.move_to(get_current_time(), tick=False)


@pytest.fixture
def sign_in(app, super_admin):
    def create_signed_in_client(*, user_agent="", **fields):
        client = TestClient(app, headers={"User-Agent": user_agent})
        response = post_login(client, super_admin.email, **fields).raise_for_status()
        client.headers["Authorization"] = f"Bearer {response.json()['data']['token']}"
        return client

    return create_signed_in_client


def list_sessions(client):
    return client.get("/api/auth/security").raise_for_status().json()["data"]["sessions"]


@pytest.mark.parametrize(
    ("remember_me", "idle_minutes", "expected_status"),
    [(False, 119, 200), (False, 120, 401), (True, 600, 200)],
)
def test_idle_timeout(sign_in, time_machine, remember_me, idle_minutes, expected_status):
    client = sign_in(remember_me=remember_me)

    time_machine.shift(timedelta(minutes=idle_minutes))

    assert client.get("/api/auth/me").status_code == expected_status


@pytest.mark.parametrize(
    ("headers", "expected_status"), [({}, 200), ({"X-Background-Request": "1"}, 401)]
)
def test_only_a_foreground_request_extends_the_session(
    sign_in, time_machine, headers, expected_status
):
    client = sign_in()
    time_machine.shift(timedelta(minutes=90))
    client.get("/api/auth/me", headers=headers).raise_for_status()

    time_machine.shift(timedelta(minutes=90))

    assert client.get("/api/auth/me").status_code == expected_status


def test_read_soon_after_activity_writes_nothing(sign_in, time_machine, database):
    client = sign_in()
    sign_in_time = get_current_time()
    time_machine.shift(timedelta(seconds=100))

    client.get("/api/auth/me").raise_for_status()

    assert list_records(database, AccountSession)[0].last_active_at == sign_in_time


def test_list_names_the_browser_of_each_live_session(sign_in, time_machine):
    sign_in()
    time_machine.shift(timedelta(hours=3))
    sign_in(user_agent=ANDROID_CHROME)

    sessions = list_sessions(sign_in())

    assert [(session["device_name"], session["is_current"]) for session in sessions] == [
        (None, True),
        ("Chrome on Android", False),
    ]


def test_ended_session_is_refused(sign_in):
    other_client, client = sign_in(), sign_in()

    client.delete(f"/api/auth/sessions/{list_sessions(client)[1]['id']}").raise_for_status()

    assert other_client.get("/api/auth/me").status_code == 401


def test_another_accounts_session_cannot_be_ended(sign_in, chapter_admin_client):
    [session] = list_sessions(sign_in())

    assert chapter_admin_client.delete(f"/api/auth/sessions/{session['id']}").status_code == 404
