"""Replaces the storage of every test here with the released backup, upgraded by `migrate`."""

from datetime import UTC, datetime

import pytest
import time_machine
from fastapi.testclient import TestClient
from sqlalchemy import func, select

from civic_transparency.core.settings import StorageSettings
from civic_transparency.operations.archive import DATABASE_ENTRY
from civic_transparency.operations.migration_transaction import begin_migration
from civic_transparency.operations.postgresql_copy import copy_rows
from civic_transparency.operations.restore import extract_archive
from civic_transparency.operations.schema import open_database, upgrade_schema
from tests.support.reflected_rows import reflect_tables
from tests.support.released_data import BACKUP_PATH, SECRETS

UPGRADE_TIME = datetime(2027, 1, 10, 6, 10, tzinfo=UTC)


def copy_released_rows(data_directory, database_url):
    """Create revision 0001 on PostgreSQL, with the rows of the restored SQLite database."""
    storage = StorageSettings(_env_file=None, data_directory=data_directory, database_url=None)
    with (
        open_database(storage) as sqlite,
        open_database(StorageSettings(_env_file=None, database_url=database_url)) as postgresql,
        sqlite.engine.connect() as source,
        begin_migration(postgresql) as target,
    ):
        upgrade_schema(target, "0001")
        for table in reflect_tables(target):
            copy_rows(table, source=source, target=target)
        for table_name, last_id in source.exec_driver_sql(
            "SELECT name, seq FROM sqlite_sequence WHERE seq > 0"
        ):
            sequence_name = func.pg_get_serial_sequence(table_name, "id")
            target.execute(select(func.setval(sequence_name, last_id)))


@pytest.fixture(autouse=True)
def clock():
    with time_machine.travel(UPGRADE_TIME) as clock:
        yield clock


@pytest.fixture
def released_storage(clock, tmp_path, database_url):
    """The storage settings of the released installation, which is still at revision 0001.

    It is extracted, because `restore` would end its sessions and hold its mail.
    """
    storage = StorageSettings(_env_file=None, data_directory=tmp_path / "data", database_url=None)
    storage.data_directory.mkdir()
    extract_archive(BACKUP_PATH, storage.data_directory)
    (storage.data_directory / DATABASE_ENTRY).rename(storage.sqlite_path)
    if database_url:
        copy_released_rows(tmp_path / "data", database_url)
    return {"data_directory": tmp_path / "data", "database_url": database_url}


@pytest.fixture
def storage(released_storage, run_command):
    result = run_command("migrate")
    assert result.exit_code == 0, result.output
    return released_storage


@pytest.fixture
def super_admin_client(app):
    """A client with a session that began before the upgrade."""
    return TestClient(app, headers={"Authorization": f"Bearer {SECRETS['session_token']}"})
