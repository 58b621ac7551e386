"""Removal of erased values from SQLite's files.

secure_delete overwrites a deleted row, but older copies stay in the write-ahead log, and in the
unused part of a page that a B-tree rebalance has rewritten. Only VACUUM removes the latter.
"""

import sqlite3
from contextlib import closing

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.idempotency import clear_stored_outcomes
from civic_transparency.core.settings import Settings
from civic_transparency.models.compaction import CompactionRequest

# A checkpoint blocks writers while it waits for readers. If it times out, the next run repeats it.
CHECKPOINT_TIMEOUT_SECONDS = 1
# FTS5 only marks deleted terms. They stay in the index until its segments are merged.
OPTIMIZE_SEARCH_INDEX = "INSERT INTO search_index (search_index) VALUES ('optimize')"


def request_compaction(session: Session) -> None:
    """Make the next compact_database run remove every copy of what session erases."""
    clear_stored_outcomes(session)
    session.add(CompactionRequest())


def compact_database(database: Database, _settings: Settings) -> None:
    """On PostgreSQL this only deletes the requests: autovacuum reclaims the dead rows."""
    with database.begin_read() as session:
        request_ids = session.scalars(select(CompactionRequest.id)).all()
    if database.engine.name == "sqlite":
        if request_ids:
            with database.engine.connect() as connection:
                connection.exec_driver_sql(OPTIMIZE_SEARCH_INDEX)
                connection.exec_driver_sql("VACUUM")
        truncate_write_ahead_log(str(database.engine.url.database))
    if request_ids:
        with database.begin_write() as session:
            session.execute(delete(CompactionRequest).where(CompactionRequest.id.in_(request_ids)))


def truncate_write_ahead_log(database_path: str) -> None:
    with closing(sqlite3.connect(database_path, timeout=CHECKPOINT_TIMEOUT_SECONDS)) as connection:
        connection.execute("PRAGMA wal_checkpoint(TRUNCATE)")
