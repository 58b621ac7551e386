import pytest
from alembic.autogenerate import compare_metadata
from alembic.runtime.migration import MigrationContext
from sqlalchemy import delete, text
from sqlalchemy.exc import DBAPIError

from civic_transparency.core.tables import Base
from civic_transparency.models.messaging import Subscription
from civic_transparency.models.search_entries import is_declared_name
from civic_transparency.operations.errors import OperationError
from civic_transparency.operations.migration_transaction import begin_migration
from civic_transparency.operations.schema import migrate_database, upgrade_schema
from tests.support.databases import TEST_DATABASE_URL
from tests.support.factories import insert_record
from tests.support.reflected_rows import fill_tables, read_tables, select_known_columns

FIRST_RELEASED_REVISION = "0001"
# On SQLite, a changed column constraint makes Alembic copy the table and drop the original.
REBUILD_TABLE = (
    'with op.batch_alter_table({table!r}, table_kwargs={{"sqlite_autoincrement": True}}) as batch: '
    'batch.alter_column("created_at", nullable=True)'
)
sqlite_only = pytest.mark.skipif(bool(TEST_DATABASE_URL), reason="tests a SQLite behaviour")


@pytest.fixture
def released_rows(empty_database):
    """The rows of a database at the first released revision, with every table populated."""
    with begin_migration(empty_database) as connection:
        upgrade_schema(connection, FIRST_RELEASED_REVISION)
        fill_tables(connection)
        return read_tables(connection)


def read_rows(database):
    """Return all rows but the national office's, which an upgrade adds."""
    with database.engine.connect() as connection:
        rows = read_tables(connection)
    return rows | {
        "chapters": [row for row in rows["chapters"] if row["slug"] != "national_office"]
    }


def test_models_match_the_migrations(empty_database):
    migrate_database(empty_database)

    with empty_database.engine.connect() as connection:
        context = MigrationContext.configure(connection, opts={"include_name": is_declared_name})
        differences = compare_metadata(context, Base.metadata)

    assert differences == []


@sqlite_only
def test_migrations_keep_autoincrement_on_every_record_table(empty_database):
    """Alembic neither compares it nor keeps it in a rebuild without table_kwargs."""
    migrate_database(empty_database)

    with empty_database.engine.connect() as connection:
        statement = text("SELECT name FROM sqlite_master WHERE sql LIKE '%AUTOINCREMENT%'")
        table_names = set(connection.scalars(statement))

    assert table_names == {
        table.name
        for table in Base.metadata.sorted_tables
        if table.dialect_options["sqlite"]["autoincrement"]
    }


def test_upgrade_from_first_release_keeps_every_row(empty_database, released_rows):
    migrate_database(empty_database)

    assert select_known_columns(read_rows(empty_database), released_rows) == released_rows


def test_upgrade_rebuilds_the_search_text_of_released_rows(empty_database, released_rows):
    with empty_database.engine.begin() as connection:
        connection.execute(
            text("UPDATE events SET title = 'गाँव', location = 'Ward २' WHERE id = 3")
        )

    migrate_database(empty_database)

    with empty_database.engine.connect() as connection:
        search_text = connection.scalar(text("SELECT search_text FROM events WHERE id = 3"))
    assert search_text.split() == ["गांव", "ward", "2"]


def test_rebuild_of_a_parent_table_deletes_no_child_row(
    empty_database, released_rows, install_next_release
):
    install_next_release(REBUILD_TABLE.format(table="accounts"))

    migrate_database(empty_database)

    assert select_known_columns(read_rows(empty_database), released_rows) == released_rows


def test_rebuild_does_not_reissue_the_id_of_a_deleted_row(empty_database, install_next_release):
    migrate_database(empty_database)
    deleted = insert_record(empty_database, Subscription(email="first@example.org"))
    with empty_database.begin_write() as session:
        session.execute(delete(Subscription))
    install_next_release(REBUILD_TABLE.format(table="subscriptions"))

    migrate_database(empty_database)

    assert insert_record(empty_database, Subscription(email="next@example.org")).id > deleted.id


def test_migration_that_breaks_a_foreign_key_is_rolled_back(
    empty_database, released_rows, install_next_release
):
    install_next_release('op.drop_table("subscriptions"); op.execute("DELETE FROM chapters")')

    with pytest.raises((OperationError, DBAPIError)):
        migrate_database(empty_database)

    assert read_rows(empty_database) == released_rows


@sqlite_only
def test_foreign_keys_are_enforced_again_after_a_migration(empty_database):
    migrate_database(empty_database)

    with empty_database.engine.connect() as connection:
        assert connection.scalar(text("PRAGMA foreign_keys")) == 1
