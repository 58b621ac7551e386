from sqlalchemy import text

from civic_transparency.operations.migration_transaction import begin_migration
from civic_transparency.operations.schema import migrate_database, upgrade_schema
from tests.support.reflected_rows import fill_tables


def test_upgrade_confirms_only_waitlisted_rsvps_that_attended(empty_database):
    with begin_migration(empty_database) as connection:
        upgrade_schema(connection, "0001")
        fill_tables(connection)
        connection.execute(text("UPDATE rsvps SET status = 'waitlisted', has_attended = (id = 2)"))

    migrate_database(empty_database)

    with empty_database.engine.connect() as connection:
        statuses = connection.scalars(text("SELECT status FROM rsvps ORDER BY id")).all()
    assert statuses == ["waitlisted", "confirmed", "waitlisted"]
