"""Connections and transactions.

A handler opens its transaction itself, in a `with` block. The commit therefore precedes the
response, and a thread that holds a connection or the write lock never waits for another thread.
"""

import secrets
import sqlite3
import threading
from collections.abc import Iterator
from contextlib import contextmanager

from sqlalchemy import URL, Connection, Engine, create_engine, event, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.errors import UnavailableError
from civic_transparency.core.table_tracking import track_written_tables
from civic_transparency.core.tables import DataVersion

POSTGRESQL_POOL_SIZE = 10
# Each connection has a page cache of 2 MB, and more of them add no throughput.
SQLITE_POOL_SIZE = 5
# One for the writer and one for read_table_versions, so that neither waits behind slow reads.
RESERVED_CONNECTION_COUNT = 2
LOCK_TIMEOUT_SECONDS = 20
CONNECT_TIMEOUT_SECONDS = 5
SELECT_TABLE_VERSIONS = select(DataVersion.table_versions)


class Database:
    def __init__(self, url: URL) -> None:
        is_sqlite = url.get_backend_name() == "sqlite"
        self.engine = create_sqlite_engine(url) if is_sqlite else create_postgresql_engine(url)
        # On SQLite, a transaction on write_engine starts with BEGIN IMMEDIATE.
        self.write_engine = self.engine.execution_options(is_write=True)
        self._write_lock = threading.Lock()
        pool_size = SQLITE_POOL_SIZE if is_sqlite else POSTGRESQL_POOL_SIZE
        self.max_reader_count = pool_size - RESERVED_CONNECTION_COUNT
        self._read_semaphore = threading.Semaphore(self.max_reader_count)

    def read_table_versions(self) -> dict[str, str]:
        with self.engine.connect() as connection:
            versions: dict[str, str] = connection.execute(SELECT_TABLE_VERSIONS).scalar_one()
            return versions

    @contextmanager
    def begin_read(self) -> Iterator[Session]:
        """Open a transaction that is never committed."""
        with acquire_lock(self._read_semaphore), Session(self.engine) as session:
            yield session

    @contextmanager
    def begin_write(self) -> Iterator[Session]:
        """Open a transaction that excludes every other writer, and commit it on exit.

        A check followed by a write inside the block is atomic across workers. Do not hash
        passwords, use SMTP, process files or call begin_write again inside it.
        """
        # Writers of one process queue here, not in SQLite's busy loop or on pooled connections.
        with (
            acquire_lock(self._write_lock),
            Session(self.write_engine, expire_on_commit=False) as session,
            session.begin(),
        ):
            # FOR UPDATE takes the write lock on PostgreSQL.
            versions = session.execute(SELECT_TABLE_VERSIONS.with_for_update()).scalar_one()
            written_tables = track_written_tables(session.connection())
            yield session
            session.flush()
            if written_tables:
                versions |= dict.fromkeys(written_tables, secrets.token_hex(8))
                session.execute(update(DataVersion).values(table_versions=versions))


@contextmanager
def acquire_lock(lock: "threading.Lock | threading.Semaphore") -> Iterator[None]:
    """Hold lock for the block. Raise UnavailableError after a wait of LOCK_TIMEOUT_SECONDS."""
    if not lock.acquire(timeout=LOCK_TIMEOUT_SECONDS):
        raise UnavailableError
    try:
        yield
    finally:
        lock.release()


def create_postgresql_engine(url: URL) -> Engine:
    return create_engine(
        url,
        pool_size=POSTGRESQL_POOL_SIZE,
        max_overflow=0,
        pool_pre_ping=True,
        hide_parameters=True,
        connect_args={
            "connect_timeout": CONNECT_TIMEOUT_SECONDS,
            # With keepalives, the server releases the write lock of a machine that lost power
            # after 30 seconds; the operating system's default is two hours.
            "options": (
                f"-c lock_timeout={LOCK_TIMEOUT_SECONDS}s -c tcp_keepalives_idle=15 "
                "-c tcp_keepalives_interval=5 -c tcp_keepalives_count=3"
            ),
        },
    )


def create_sqlite_engine(url: URL) -> Engine:
    engine = create_engine(
        url,
        pool_size=SQLITE_POOL_SIZE,
        max_overflow=0,
        pool_use_lifo=True,
        hide_parameters=True,
        # isolation_level=None disables the driver's own BEGIN, which is deferred.
        connect_args={"timeout": LOCK_TIMEOUT_SECONDS, "isolation_level": None},
    )

    @event.listens_for(engine, "connect")
    def configure_connection(connection: sqlite3.Connection, _record: object) -> None:
        connection.execute("PRAGMA journal_mode = WAL")
        connection.execute("PRAGMA synchronous = FULL")
        connection.execute("PRAGMA foreign_keys = ON")
        # Overwrites deleted rows, so that erased personal data leaves the file.
        connection.execute("PRAGMA secure_delete = ON")

    @event.listens_for(engine, "begin")
    def begin_transaction(connection: Connection) -> None:
        if connection.get_execution_options().get("is_write"):
            connection.exec_driver_sql("BEGIN IMMEDIATE")

    return engine
