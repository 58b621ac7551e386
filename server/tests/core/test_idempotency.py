from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

import pytest
from sqlalchemy import select

from civic_transparency.core import idempotency
from civic_transparency.core.clock import get_current_time
from civic_transparency.core.tables import IdempotencyRecord
from civic_transparency.features.privacy.jobs import purge_expired_records
from civic_transparency.models.events import Event
from tests.support.event_factories import build_event_body
from tests.support.factories import list_records
from tests.support.roster_import_factories import build_csv

KEY_HEADER = {"Idempotency-Key": "0123456789abcdef"}


@pytest.fixture
def create_event(chapter_admin_client, chapter):
    def send_request(headers=KEY_HEADER, **overrides):
        path = f"/api/admin/chapters/{chapter.id}/events"
        return chapter_admin_client.post(path, json=build_event_body(**overrides), headers=headers)

    return send_request


def list_event_titles(database):
    return [event.title for event in list_records(database, Event)]


def list_idempotency_records(database):
    with database.begin_read() as session:
        return session.scalars(select(IdempotencyRecord)).all()


def test_retry_returns_first_response(create_event):
    first_response = create_event().raise_for_status()

    retry = create_event()

    assert (retry.json(), retry.headers["Idempotent-Replay"]) == (
        first_response.json(),
        "identical",
    )


def test_edited_retry_creates_nothing(create_event, database):
    create_event(title="Ward sabha").raise_for_status()

    create_event(title="Ward sabha!").raise_for_status()

    assert list_event_titles(database) == ["Ward sabha"]


def test_edited_retry_is_marked_as_changed(create_event):
    create_event(title="Ward sabha").raise_for_status()

    retry = create_event(title="Ward sabha!")

    assert retry.headers["Idempotent-Replay"] == "changed"


def test_concurrent_requests_create_one_record(create_event, database):
    with ThreadPoolExecutor(4) as executor:
        list(executor.map(lambda _: create_event(title="Sabha").raise_for_status(), range(4)))

    assert list_event_titles(database) == ["Sabha"]


@pytest.mark.parametrize("headers", [{}, {"Idempotency-Key": "fedcba9876543210"}])
def test_request_without_same_key_is_executed(create_event, database, headers):
    create_event(title="First").raise_for_status()

    create_event(title="Second", headers=headers).raise_for_status()

    assert list_event_titles(database) == ["First", "Second"]


def test_refused_request_does_not_use_key(create_event, database):
    assert create_event(title="First", date="2020-01-01").status_code == 422

    create_event(title="Second").raise_for_status()

    assert list_event_titles(database) == ["Second"]


def test_write_is_rolled_back_if_key_cannot_be_stored(create_event, database, monkeypatch):
    def fail_to_store(*_arguments):
        raise OSError

    monkeypatch.setattr(idempotency, "store_outcome", fail_to_store)

    response = create_event()

    assert (response.status_code, list_event_titles(database)) == (503, [])


def test_replay_requires_permission(create_event, client, chapter):
    create_event().raise_for_status()

    path = f"/api/admin/chapters/{chapter.id}/events"
    response = client.post(path, json=build_event_body(), headers=KEY_HEADER)

    assert response.status_code == 401


def test_record_holds_neither_text_nor_key(create_event, database):
    create_event(title="Sunita Pawar").raise_for_status()

    [record] = list_idempotency_records(database)

    stored_text = record.key_hash + record.encrypted_outcome
    assert [text for text in ("Sunita", "0123456789abcdef") if text in stored_text] == []


def test_record_is_deleted_after_seven_days(create_event, database, settings, time_machine):
    create_event().raise_for_status()
    time_machine.move_to(get_current_time() + timedelta(days=7, minutes=1))

    purge_expired_records(database, settings)

    assert list_idempotency_records(database) == []


def test_import_retry_reports_first_result(chapter_admin_client, chapter):
    def import_roster():
        return chapter_admin_client.post(
            f"/api/admin/chapters/{chapter.id}/members/import?dry_run=false",
            files={"file": ("roster.csv", build_csv([["Name", "Phone"], ["Asha", "9876543210"]]))},
            headers=KEY_HEADER,
        ).raise_for_status()

    import_roster()

    assert import_roster().json()["data"]["created_count"] == 1


@pytest.fixture
def add_member(chapter_admin_client, chapter):
    path = f"/api/admin/chapters/{chapter.id}/members"
    [role, *_] = chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}/member-roles").json()[
        "data"
    ]
    body = {"name": "Sunita Pawar", "phone": "9876543210", "member_role_id": role["id"]}
    return lambda: chapter_admin_client.post(path, json=body, headers=KEY_HEADER)


@pytest.fixture
def erased_member(add_member, chapter_admin_client):
    response = add_member().raise_for_status()
    member_url = f"{response.url}/{response.json()['data']['id']}"
    chapter_admin_client.delete(member_url, params={"has_left": True}).raise_for_status()


def test_erasure_clears_stored_outcomes(erased_member, database):
    assert [record.encrypted_outcome for record in list_idempotency_records(database)] == [""]


def test_retry_after_erasure_is_refused(erased_member, add_member):
    response = add_member()

    assert (response.status_code, "Sunita" in response.text) == (409, False)
