import pytest
from sqlalchemy import select, update

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.files import StoredFile
from civic_transparency.operations.migration_transaction import begin_migration
from civic_transparency.operations.schema import migrate_database, upgrade_schema
from tests.support.reflected_rows import fill_tables, reflect_tables

WITHDRAWN = {"withdrawn_at": get_current_time().replace(tzinfo=None)}
# Row 1 of each table: a published report whose version lists the file.
PUBLISHED_VALUES_BY_TABLE = {
    "reports": {"status": "published", "withdrawn_at": None, "sources": [], "file_ids": [1]},
    "report_versions": {"file_ids": [1], "withdrawn_at": None},
    "stored_files": {"report_id": 1, "withdrawn_at": None},
}


def migrate_released_file(database, overrides_by_table):
    with begin_migration(database) as connection:
        upgrade_schema(connection, "0001")
        fill_tables(connection)
        tables = {table.name: table for table in reflect_tables(connection)}
        for name, values in PUBLISHED_VALUES_BY_TABLE.items():
            values = values | overrides_by_table.get(name, {})
            connection.execute(update(tables[name]).filter_by(id=1).values(values))
    migrate_database(database)
    statement = select(StoredFile.owner_table, StoredFile.owner_id, StoredFile.visibility)
    with database.begin_read() as session:
        return session.execute(statement.filter_by(id=1)).one()


@pytest.mark.parametrize(
    ("overrides_by_table", "expected_row"),
    [
        ({}, ("reports", 1, "public")),
        ({"reports": {"status": "draft"}}, ("reports", 1, "private")),
        ({"reports": {"status": "withdrawn"} | WITHDRAWN}, ("reports", 1, "withdrawn")),
        ({"report_versions": WITHDRAWN}, ("reports", 1, "withdrawn")),
        ({"stored_files": WITHDRAWN}, ("reports", 1, "withdrawn")),
        (
            {"stored_files": {"report_id": None}, "report_versions": {"file_ids": []}},
            (None, None, "private"),
        ),
    ],
    ids=["public", "draft", "report-withdrawn", "version-withdrawn", "file-withdrawn", "unowned"],
)
def test_released_file_keeps_its_state(empty_database, overrides_by_table, expected_row):
    assert migrate_released_file(empty_database, overrides_by_table) == expected_row
