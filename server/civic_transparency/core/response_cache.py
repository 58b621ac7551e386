"""A bounded, per-worker cache of compressed public responses.

An entry is valid until a table that it was built from is written, so a write by any worker shows
on the next read. It also expires after MAX_AGE_SECONDS, for fields that depend on the time.
A hit uses neither the request threads nor their connections, so it never waits behind a search.
"""

import asyncio
import gzip
import hashlib
import threading
import time
from collections.abc import Callable, Collection
from concurrent.futures import Future, ThreadPoolExecutor
from dataclasses import dataclass
from weakref import WeakValueDictionary

from cachetools import TTLCache
from fastapi import Request, Response
from pydantic_core import to_json
from sqlalchemy.orm import Session
from starlette.concurrency import run_in_threadpool

from civic_transparency.core.database import SELECT_TABLE_VERSIONS, Database
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.languages import get_language
from civic_transparency.core.table_tracking import track_read_tables

MAX_AGE_SECONDS = 30
MAX_LAG_SECONDS = 5
MAX_TOTAL_BYTES = 8 * 1024 * 1024
# Added to each entry's size for its key and metadata, which bounds the number of small entries.
ENTRY_OVERHEAD_BYTES = 8 * 1024
VARYING_HEADERS = "accept-encoding, accept-language"


@dataclass(frozen=True, kw_only=True)
class CacheEntry:
    # The version of each table that the body was built from; None if it was never written.
    table_versions: dict[str, str | None]
    build_start_ns: int
    # Until this Unix time, a write to one of the route's lagging_tables keeps the entry valid.
    lag_deadline: float
    gzip_body: bytes
    etag: str

    def count_bytes(self) -> int:
        """Return the size, at most MAX_TOTAL_BYTES: TTLCache refuses a larger entry."""
        return min(len(self.gzip_body) + ENTRY_OVERHEAD_BYTES, MAX_TOTAL_BYTES)

    def matches_versions(
        self, current_versions: dict[str, str], lagging_tables: Collection[str]
    ) -> bool:
        ignored_tables = lagging_tables if time.time() < self.lag_deadline else ()
        return all(
            current_versions.get(table_name) == version or table_name in ignored_tables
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
        self._version_executor = ThreadPoolExecutor(max_workers=1)
        self._version_future: Future[dict[str, str]] | None = None

    async def get_entry(
        self,
        key: str,
        render_body: Callable[[Session], bytes],
        lagging_tables: Collection[str] = (),
    ) -> CacheEntry:
        arrival_ns = time.monotonic_ns()
        versions = await self._read_versions()

        def find_usable_entry() -> CacheEntry | None:
            with self._state_lock:
                entry = self._entries.get(key)
            # A build that started after this request arrived has every write that preceded it.
            if entry and (
                entry.build_start_ns > arrival_ns
                or entry.matches_versions(versions, lagging_tables)
            ):
                return entry
            return None

        def build_entry_once() -> CacheEntry:
            with self._state_lock:
                build_lock = self._build_locks.setdefault(key, threading.Lock())
            with build_lock:
                return find_usable_entry() or self._build_entry(key, render_body)

        if entry := find_usable_entry():
            return entry
        return await run_in_threadpool(build_entry_once)

    async def _read_versions(self) -> dict[str, str]:
        """Requests share a read that has not started: it sees every write that preceded them."""
        future = self._version_future
        if future is None or future.running() or future.done():
            future = self._version_executor.submit(self._database.read_table_versions)
            self._version_future = future
        return await asyncio.shield(asyncio.wrap_future(future))

    def _build_entry(self, key: str, render_body: Callable[[Session], bytes]) -> CacheEntry:
        build_start_ns = time.monotonic_ns()
        lag_deadline = time.time() + MAX_LAG_SECONDS
        with self._database.begin_read() as session:
            # The versions are read first, so the body is never older than they are.
            versions = session.execute(SELECT_TABLE_VERSIONS).scalar_one()
            read_tables = track_read_tables(session.connection())
            body = render_body(session)
        entry = CacheEntry(
            table_versions={table_name: versions.get(table_name) for table_name in read_tables},
            build_start_ns=build_start_ns,
            lag_deadline=lag_deadline,
            gzip_body=gzip.compress(body, compresslevel=6),
            etag=f'W/"{hashlib.sha256(body).hexdigest()[:32]}"',
        )
        with self._state_lock:
            self._entries[key] = entry
        return entry

    def count_bytes(self) -> float:
        return self._entries.currsize


async def serve_cached_body(
    request: Request,
    render_body: Callable[[Session], bytes],
    *,
    media_type: str,
    lagging_tables: Collection[str] = (),
) -> Response:
    """Answer a public GET. render_body must depend only on the URL, language and database.

    A write to one of lagging_tables can take MAX_LAG_SECONDS to show. Use that only for site-wide
    totals that no withdrawal or erasure changes through those tables.
    """
    cache: ResponseCache = request.app.state.response_cache
    key = f"{get_language()} {request.scope['path']}?{request.scope['query_string']!r}"
    entry = await cache.get_entry(key, render_body, lagging_tables)
    headers = {"etag": entry.etag, "cache-control": "no-cache", "vary": VARYING_HEADERS}
    if request.headers.get("if-none-match") == entry.etag:
        return Response(status_code=304, headers=headers)
    if "gzip" not in request.headers.get("accept-encoding", ""):
        return Response(gzip.decompress(entry.gzip_body), headers=headers, media_type=media_type)
    headers["content-encoding"] = "gzip"
    return Response(entry.gzip_body, headers=headers, media_type=media_type)


async def serve_cached_data(
    request: Request,
    load_data: Callable[[Session], object],
    *,
    lagging_tables: Collection[str] = (),
) -> Response:
    """Answer a public GET with the result of load_data in an envelope."""

    def render_envelope(session: Session) -> bytes:
        return to_json(Envelope(data=load_data(session)))

    return await serve_cached_body(
        request, render_envelope, media_type="application/json", lagging_tables=lagging_tables
    )
