"""Copying of the SQLite database to an empty PostgreSQL database."""

from typing import cast

import psycopg
from psycopg import sql
from sqlalchemy import Connection, Table, column, func, inspect, select, table

from civic_transparency.core.settings import StorageSettings
from civic_transparency.core.tables import Base
from civic_transparency.operations.errors import OperationError
from civic_transparency.operations.migration_transaction import get_last_issued_ids
from civic_transparency.operations.schema import (
    open_database,
    open_migrated_database,
    upgrade_schema,
)


def copy_to_postgresql(settings: StorageSettings) -> dict[str, int]:
    """Copy the SQLite database in data_directory to database_url, in one transaction.

    Return the row count of each table.
    """
    if settings.database_url is None:
        raise OperationError("Set DATABASE_URL to the empty PostgreSQL database to copy to.")
    with (
        open_migrated_database(settings.model_copy(update={"database_url": None})) as sqlite,
        open_database(settings) as postgresql,
        # The write lock keeps the tables consistent with each other during the copy.
        sqlite.write_engine.begin() as source,
        postgresql.write_engine.begin() as target,
    ):
        if inspect(target).get_table_names():
            raise OperationError(
                "The database at DATABASE_URL already has tables. "
                "Create an empty one, and do not run `migrate` on it before the copy."
            )
        upgrade_schema(target)
        for model_table in Base.metadata.sorted_tables:
            copy_rows(model_table, source=source, target=target)
        for table_name, last_id in get_last_issued_ids(source).items():
            # A sequence cannot be set to 0, and a new one already starts at 1.
            if last_id:
                sequence_name = func.pg_get_serial_sequence(table_name, "id")
                target.execute(select(func.setval(sequence_name, last_id)))
        return verify_row_counts(source=source, target=target)


def copy_rows(model_table: Table, *, source: Connection, target: Connection) -> None:
    # Untyped columns return SQLite's stored values, which COPY parses without a round trip
    # through Python types. That keeps a JSON null distinct from an SQL NULL.
    column_names = model_table.columns.keys()
    rows = source.execute(select(table(model_table.name, *map(column, column_names))))
    statement = sql.SQL("COPY {} ({}) FROM STDIN").format(
        sql.Identifier(model_table.name), sql.SQL(", ").join(map(sql.Identifier, column_names))
    )
    driver_connection = cast(psycopg.Connection, target.connection.driver_connection)
    with driver_connection.cursor() as cursor, cursor.copy(statement) as copy:
        for row in rows:
            copy.write_row(row)


def verify_row_counts(*, source: Connection, target: Connection) -> dict[str, int]:
    row_counts = {}
    for table_name, model_table in sorted(Base.metadata.tables.items()):
        count_statement = select(func.count()).select_from(model_table)
        source_count = source.execute(count_statement).scalar_one()
        target_count = target.execute(count_statement).scalar_one()
        if source_count != target_count:
            raise OperationError(
                f"The copy was rolled back: {table_name} has {source_count} rows in SQLite "
                f"and {target_count} in PostgreSQL."
            )
        row_counts[table_name] = source_count
    return row_counts
