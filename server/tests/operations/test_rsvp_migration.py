from sqlalchemy import text

from civic_transparency.operations.migration_transaction import begin_migration
from civic_transparency.operations.schema import migrate_database, upgrade_schema
from tests.support.reflected_rows import fill_tables


def test_upgrade_marks_only_nameless_rsvps_as_anonymized(empty_database):
    with begin_migration(empty_database) as connection:
        upgrade_schema(connection, "0001")
        fill_tables(connection)
        connection.execute(text("UPDATE rsvps SET name = '', email = NULL WHERE id = 2"))

    migrate_database(empty_database)

    with empty_database.begin_read() as session:
        statement = text("SELECT id FROM rsvps WHERE anonymized_at IS NOT NULL")
        assert session.scalars(statement).all() == [2]
