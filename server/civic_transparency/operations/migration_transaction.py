"""The transaction in which migrations run.

Alembic alters a SQLite table by copying it and dropping the original. With foreign keys enforced,
that DROP TABLE would cascade to the rows of other tables. It also resets the AUTOINCREMENT counter.
"""

from collections.abc import Iterator
from contextlib import contextmanager

from sqlalchemy import Connection, column, delete, insert, inspect, select, table

from civic_transparency.core.database import Database
from civic_transparency.operations.errors import OperationError

SQLITE_SEQUENCE = table("sqlite_sequence", column("name"), column("seq"))


@contextmanager
def begin_migration(database: Database) -> Iterator[Connection]:
    """Open a transaction for schema changes, and commit it on exit."""
    with database.write_engine.connect() as connection:
        if connection.dialect.name != "sqlite":
            with connection.begin():
                yield connection
            return

        # The pragma has no effect inside a transaction, so it bypasses SQLAlchemy's autobegin.
        connection.connection.cursor().execute("PRAGMA foreign_keys = OFF")
        # A detached connection is closed on exit, so no other transaction inherits the pragma.
        connection.detach()
        with connection.begin():
            last_ids = get_last_issued_ids(connection)
            yield connection
            restore_last_issued_ids(connection, last_ids)
            require_valid_foreign_keys(connection)


def get_last_issued_ids(connection: Connection) -> dict[str, int]:
    """Map each SQLite table to the highest id that it has issued, including deleted rows."""
    if not inspect(connection).has_table(SQLITE_SEQUENCE.name):
        return {}
    return {row.name: row.seq for row in connection.execute(select(SQLITE_SEQUENCE))}


def restore_last_issued_ids(connection: Connection, previous_ids: dict[str, int]) -> None:
    current_ids = get_last_issued_ids(connection)
    for table_name in inspect(connection).get_table_names():
        previous_id = previous_ids.get(table_name, 0)
        if previous_id > current_ids.get(table_name, 0):
            connection.execute(delete(SQLITE_SEQUENCE).where(SQLITE_SEQUENCE.c.name == table_name))
            connection.execute(insert(SQLITE_SEQUENCE).values(name=table_name, seq=previous_id))


def require_valid_foreign_keys(connection: Connection) -> None:
    if violation := connection.exec_driver_sql("PRAGMA foreign_key_check").first():
        raise OperationError(
            f"The migration was rolled back: row {violation.rowid} of {violation.table} "
            f"refers to a missing row of {violation.parent}."
        )
