"""Filling and reading of a database by reflection, without the current models."""

from datetime import date, datetime, timedelta

from sqlalchemy import JSON, MetaData, insert, select

UNMODELLED_TABLE_PREFIXES = ("alembic_version", "search_index")
ROW_IDS = (1, 2, 3)
# In this row, every nullable column is NULL.
SPARSE_ROW_ID = 3
# Released columns that a later revision drops or rewrites -> why no data is lost.
REPLACED_COLUMNS = {
    "outbox_messages.is_server_failure": "The next failure sets smtp_state.",
    "broadcasts.delivered_count": "It moved to mailings.",
    "mail_preferences.mailing_list": "It became chapter_id.",
    "outbox_messages.broadcast_id": "It became source_id.",
    "outbox_messages.priority": "It follows from the new column kind.",
    "search_text": "In every table, it is rebuilt from other columns.",
    "verification_codes.code_hash": "It moved to verification_secrets.",
    "broadcasts.idempotency_key": "It only recognised the retry of a send.",
    "stored_files.report_id": "It moved to owner_table and owner_id.",
    "data_version.version": "It only keyed the in-memory response cache.",
}


def reflect_tables(connection):
    metadata = MetaData()
    metadata.reflect(
        connection, only=lambda name, _metadata: not name.startswith(UNMODELLED_TABLE_PREFIXES)
    )
    return metadata.sorted_tables


def build_value(column, row_id):
    """Return a value that is unique to the row. A foreign key names the parent's row_id."""
    if isinstance(column.type, JSON):
        return {"नाम": [row_id, None, "\\ ' \""]}
    return {
        int: row_id,
        bool: row_id % 2 == 0,
        str: f"{column.name} {row_id} पुणे\t\\N ' \"\n",
        date: date(2027, 1, row_id),
        datetime: datetime.fromisoformat("2027-01-01T10:20:30.000456") + timedelta(days=row_id),
    }[column.type.python_type]


def fill_tables(connection):
    for table in reflect_tables(connection):
        for row_id in ROW_IDS:
            columns = [
                column for column in table.c if row_id != SPARSE_ROW_ID or not column.nullable
            ]
            # The database issues the id, equal to row_id, so that its sequence advances.
            values = {
                column.name: build_value(column, row_id)
                for column in columns
                if column is not table.autoincrement_column
            }
            connection.execute(insert(table).values(values))


def read_tables(connection):
    """Map each table name to its rows, as dictionaries in primary key order."""
    return {table.name: read_rows(connection, table) for table in reflect_tables(connection)}


def read_rows(connection, table):
    columns = [
        column for column in table.c if not {str(column), column.name} & REPLACED_COLUMNS.keys()
    ]
    rows = connection.execute(select(*columns).order_by(*table.primary_key))
    return [row._asdict() for row in rows]


def select_known_columns(rows_by_table, known_rows_by_table):
    """Return rows_by_table without the tables and columns that known_rows_by_table lacks."""
    return {
        table_name: [
            {name: row[name] for name in known_rows[0]} for row in rows_by_table[table_name]
        ]
        for table_name, known_rows in known_rows_by_table.items()
    }
