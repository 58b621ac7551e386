"""Sessions and queued mail after a restore of the released backup."""

from datetime import UTC, datetime

import pytest
from fastapi.testclient import TestClient

from civic_transparency.models.accounts import AccountSession
from civic_transparency.models.mail import OutboxMessage
from tests.support.community_factories import list_items
from tests.support.factories import list_records
from tests.support.mail_factories import enqueue_message
from tests.support.released_data import BACKUP_PATH, QUEUED_MAIL, SECRETS

URL = "/api/admin/outbox-messages"


@pytest.fixture
def database_url():
    """`restore` works only on SQLite."""


@pytest.fixture
def storage(run_command, tmp_path, time_machine):
    time_machine.move_to(datetime(2027, 1, 10, 6, 10, tzinfo=UTC))
    for arguments in (("restore", BACKUP_PATH), ("migrate",)):
        result = run_command(*arguments)
        assert result.exit_code == 0, result.output
    return {"data_directory": tmp_path / "data", "database_url": None}


def test_session_of_the_backup_is_refused(app):
    client = TestClient(app, headers={"Authorization": f"Bearer {SECRETS['session_token']}"})

    assert client.get("/api/auth/me").status_code == 401


def test_queued_mail_of_the_backup_is_not_sent(deliver_mail):
    assert deliver_mail() == []


def test_new_mail_is_sent_while_other_mail_is_held(database, deliver_mail):
    enqueue_message(database, "new@example.org")

    assert [mail.recipient for mail in deliver_mail()] == ["new@example.org"]


def test_release_sends_every_held_message(super_admin_client, deliver_mail):
    super_admin_client.post(f"{URL}/release-held").raise_for_status()

    assert sorted([mail.recipient, mail.subject] for mail in deliver_mail()) == QUEUED_MAIL


def test_retry_releases_one_held_message(super_admin_client, deliver_mail):
    message = list_items(super_admin_client, URL, status="held")[0]

    super_admin_client.post(f"{URL}/{message['id']}/retry").raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [message["recipient"]]


def test_discard_deletes_only_held_mail(super_admin_client, database):
    enqueue_message(database)

    super_admin_client.post(f"{URL}/discard-held").raise_for_status()

    statuses = {message.status for message in list_records(database, OutboxMessage)}
    assert statuses == {"queued", "delivered", "failed"}


@pytest.mark.usefixtures("super_admin_client")
def test_finish_restore_ends_sessions(run_command, database):
    run_command("finish-restore")

    assert list_records(database, AccountSession) == []


def test_finish_restore_holds_queued_mail(run_command, database, deliver_mail):
    enqueue_message(database)

    run_command("finish-restore")

    assert deliver_mail() == []
