"""A bounded, per-worker cache of compressed public responses.

An entry is valid until a table that it was built from is written, so a write by any worker shows
on the next read. It also expires after MAX_AGE_SECONDS, for fields that depend on the time.
"""

import gzip
import hashlib
import threading
import time
from collections.abc import Callable
from dataclasses import dataclass
from weakref import WeakValueDictionary

from cachetools import TTLCache
from fastapi import Request, Response
from pydantic_core import to_json
from sqlalchemy.orm import Session

from civic_transparency.core.database import SELECT_TABLE_VERSIONS, Database
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.languages import get_language
from civic_transparency.core.table_tracking import track_read_tables

MAX_AGE_SECONDS = 30
MAX_TOTAL_BYTES = 8 * 1024 * 1024
# Added to each entry's size for its key and metadata, which bounds the number of small entries.
ENTRY_OVERHEAD_BYTES = 8 * 1024
VARYING_HEADERS = "accept-encoding, accept-language"


@dataclass(frozen=True, kw_only=True)
class CacheEntry:
    # The version of each table that the body was built from; None if it was never written.
    table_versions: dict[str, str | None]
    build_start_ns: int
    gzip_body: bytes
    etag: str

    def count_bytes(self) -> int:
        """Return the size, at most MAX_TOTAL_BYTES: TTLCache refuses a larger entry."""
        return min(len(self.gzip_body) + ENTRY_OVERHEAD_BYTES, MAX_TOTAL_BYTES)

    def matches_versions(self, current_versions: dict[str, str]) -> bool:
        return all(
            current_versions.get(table_name) == version
            for table_name, version in self.table_versions.items()
        )


class ResponseCache:
    def __init__(self, database: Database) -> None:
        self._database = database
        self._entries: TTLCache[str, CacheEntry] = TTLCache(
            MAX_TOTAL_BYTES, MAX_AGE_SECONDS, timer=time.time, getsizeof=CacheEntry.count_bytes
        )
        self._build_locks: WeakValueDictionary[str, threading.Lock] = WeakValueDictionary()
        # Guards _entries and _build_locks, which are not thread-safe.
        self._state_lock = threading.Lock()

    def get_entry(self, key: str, render_body: Callable[[Session], bytes]) -> CacheEntry:
        arrival_ns = time.monotonic_ns()
        with self._database.engine.connect() as connection:
            versions = connection.execute(SELECT_TABLE_VERSIONS).scalar_one()

        def find_usable_entry() -> CacheEntry | None:
            with self._state_lock:
                entry = self._entries.get(key)
            # A build that started after this request arrived has every write that preceded it.
            if entry and (entry.build_start_ns > arrival_ns or entry.matches_versions(versions)):
                return entry
            return None

        if entry := find_usable_entry():
            return entry
        with self._state_lock:
            build_lock = self._build_locks.setdefault(key, threading.Lock())
        with build_lock:
            return find_usable_entry() or self._build_entry(key, render_body)

    def _build_entry(self, key: str, render_body: Callable[[Session], bytes]) -> CacheEntry:
        build_start_ns = time.monotonic_ns()
        with self._database.begin_read() as session:
            # The versions are read first, so the body is never older than they are.
            versions = session.execute(SELECT_TABLE_VERSIONS).scalar_one()
            read_tables = track_read_tables(session.connection())
            body = render_body(session)
        entry = CacheEntry(
            table_versions={table_name: versions.get(table_name) for table_name in read_tables},
            build_start_ns=build_start_ns,
            gzip_body=gzip.compress(body, compresslevel=6),
            etag=f'W/"{hashlib.sha256(body).hexdigest()[:32]}"',
        )
        with self._state_lock:
            self._entries[key] = entry
        return entry

    def count_bytes(self) -> float:
        return self._entries.currsize


def serve_cached_body(
    request: Request, render_body: Callable[[Session], bytes], *, media_type: str
) -> Response:
    """Answer a public GET. render_body must depend only on the URL, language and database."""
    cache: ResponseCache = request.app.state.response_cache
    key = f"{get_language()} {request.scope['path']}?{request.scope['query_string']!r}"
    entry = cache.get_entry(key, render_body)
    headers = {"etag": entry.etag, "cache-control": "no-cache", "vary": VARYING_HEADERS}
    if request.headers.get("if-none-match") == entry.etag:
        return Response(status_code=304, headers=headers)
    if "gzip" not in request.headers.get("accept-encoding", ""):
        return Response(gzip.decompress(entry.gzip_body), headers=headers, media_type=media_type)
    headers["content-encoding"] = "gzip"
    return Response(entry.gzip_body, headers=headers, media_type=media_type)


def serve_cached_data(request: Request, load_data: Callable[[Session], object]) -> Response:
    """Answer a public GET with the result of load_data in an envelope."""

    def render_envelope(session: Session) -> bytes:
        return to_json(Envelope(data=load_data(session)))

    return serve_cached_body(request, render_envelope, media_type="application/json")
