import pytest
from sqlalchemy import delete, inspect

from civic_transparency.core.settings import StorageSettings
from civic_transparency.core.tables import DataVersion
from civic_transparency.models.messaging import Subscription
from civic_transparency.operations import postgresql_copy
from civic_transparency.operations.migration_transaction import begin_migration
from civic_transparency.operations.schema import open_database, upgrade_schema
from tests.support.databases import TEST_DATABASE_URL
from tests.support.factories import insert_record
from tests.support.reflected_rows import ROW_IDS, fill_tables, read_tables

requires_postgresql = pytest.mark.skipif(not TEST_DATABASE_URL, reason="needs TEST_DATABASE_URL")


@pytest.fixture
def source_database(tmp_path):
    """The installation's SQLite database, with rows in every table."""
    settings = StorageSettings(_env_file=None, data_directory=tmp_path / "data", database_url=None)
    settings.data_directory.mkdir()
    with open_database(settings) as database:
        with begin_migration(database) as connection:
            upgrade_schema(connection)
            fill_tables(connection)
            connection.execute(delete(DataVersion).where(DataVersion.id > 1))
        yield database


def test_copy_without_database_url_says_to_set_it(run_command):
    result = run_command("copy-database", DATABASE_URL="")

    assert (result.exit_code, "Set DATABASE_URL" in result.stderr) == (1, True)


@requires_postgresql
def test_copy_reproduces_every_row(run_command, source_database, database):
    result = run_command("copy-database")

    assert "The row count of every table matches." in result.stdout
    with source_database.engine.connect() as source, database.engine.connect() as target:
        assert read_tables(target) == read_tables(source)


@requires_postgresql
def test_copy_does_not_reissue_the_id_of_a_deleted_row(run_command, source_database, database):
    with source_database.begin_write() as session:
        session.execute(delete(Subscription))

    assert run_command("copy-database").exit_code == 0

    assert insert_record(database, Subscription(email="new@example.org")).id == max(ROW_IDS) + 1


@requires_postgresql
@pytest.mark.usefixtures("source_database", "migrated")
def test_copy_refuses_a_database_that_has_tables(run_command):
    result = run_command("copy-database")

    assert (result.exit_code, "already has tables" in result.stderr) == (1, True)


@requires_postgresql
@pytest.mark.usefixtures("source_database")
def test_copy_with_unequal_row_counts_is_rolled_back(run_command, database, monkeypatch):
    monkeypatch.setattr(postgresql_copy, "copy_rows", lambda _table, source, target: None)

    result = run_command("copy-database")

    assert "has 3 rows in SQLite and 0 in PostgreSQL" in result.stderr
    assert inspect(database.engine).get_table_names() == []
