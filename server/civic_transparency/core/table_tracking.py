"""The tables that a transaction reads or writes, from which cache invalidation is derived."""

import re
from collections.abc import Mapping
from functools import cache

from sqlalchemy import Connection, Delete, UpdateBase, event

from civic_transparency.core.tables import Base

SQL_IDENTIFIER = re.compile(r"\w+")


def track_read_tables(connection: Connection) -> set[str]:
    """Return a set that collects the name of each table in the SQL that connection executes."""
    table_names: set[str] = set()

    @event.listens_for(connection, "before_cursor_execute", named=True)
    def collect_table_names(statement: str, **_arguments: object) -> None:
        table_names.update(Base.metadata.tables.keys() & SQL_IDENTIFIER.findall(statement))

    return table_names


def track_written_tables(connection: Connection) -> set[str]:
    """Return a set that collects the name of each table that connection can have changed.

    A statement with the execution option is_private=True is skipped. Set it only on an UPDATE of
    columns that no cached response reads.
    """
    table_names: set[str] = set()

    @event.listens_for(connection, "after_execute", named=True)
    def collect_table_names(
        clauseelement: object, execution_options: Mapping[str, object], **_arguments: object
    ) -> None:
        if execution_options.get("is_private"):
            return
        if isinstance(clauseelement, UpdateBase):
            table_names.add(clauseelement.table.description)
        if isinstance(clauseelement, Delete):
            table_names.update(list_cascade_tables(clauseelement.table.description))

    return table_names


@cache
def list_cascade_tables(table_name: str) -> frozenset[str]:
    """Return the tables that ON DELETE rules change when a row of table_name is deleted."""
    table_names: set[str] = set()
    for table in Base.metadata.tables.values():
        for foreign_key in table.foreign_keys:
            if foreign_key.ondelete and foreign_key.column.table.name == table_name:
                table_names.add(table.name)
                if foreign_key.ondelete == "CASCADE" and table.name != table_name:
                    table_names |= list_cascade_tables(table.name)
    return frozenset(table_names)
