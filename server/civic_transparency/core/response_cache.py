"""A bounded, per-worker cache of compressed public responses.

An entry is valid while the database's data version is unchanged, so a write by any worker shows
on the next read. It also expires after MAX_AGE_SECONDS, for fields that depend on the time.
"""

import gzip
import hashlib
import threading
import time
from collections.abc import Callable
from dataclasses import dataclass

from fastapi import Request, Response
from pydantic_core import to_json
from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.tables import DataVersion

MAX_AGE_SECONDS = 30
MAX_ENTRY_COUNT = 256
MAX_TOTAL_BYTES = 8 * 1024 * 1024
SELECT_DATA_VERSION = select(DataVersion.version)


@dataclass(frozen=True)
class CacheEntry:
    data_version: str
    expires_at: float
    gzip_body: bytes
    etag: str


class ResponseCache:
    def __init__(self, database: Database) -> None:
        self._database = database
        self._entries: dict[str, CacheEntry] = {}
        self._build_lock = threading.Lock()

    def get_entry(self, key: str, render_body: Callable[[Session], bytes]) -> CacheEntry:
        with self._database.engine.connect() as connection:
            data_version = connection.execute(SELECT_DATA_VERSION).scalar_one()
        if entry := self._find_valid_entry(key, data_version):
            return entry
        # Concurrent misses of one key wait here, and reuse the first one's result.
        with self._build_lock:
            return self._find_valid_entry(key, data_version) or self._build_entry(key, render_body)

    def _find_valid_entry(self, key: str, data_version: str) -> CacheEntry | None:
        entry = self._entries.get(key)
        is_valid = entry and entry.data_version == data_version and time.time() < entry.expires_at
        return entry if is_valid else None

    def _build_entry(self, key: str, render_body: Callable[[Session], bytes]) -> CacheEntry:
        with self._database.begin_read() as session:
            # The version is read first, so the body is never older than the version.
            data_version = session.execute(SELECT_DATA_VERSION).scalar_one()
            body = render_body(session)
        entry = CacheEntry(
            data_version=data_version,
            expires_at=time.time() + MAX_AGE_SECONDS,
            gzip_body=gzip.compress(body, compresslevel=6),
            etag=f'W/"{hashlib.sha256(body).hexdigest()[:32]}"',
        )
        self._entries.pop(key, None)
        while len(self._entries) >= MAX_ENTRY_COUNT or self.count_bytes() > MAX_TOTAL_BYTES:
            del self._entries[next(iter(self._entries))]
        self._entries[key] = entry
        return entry

    def count_bytes(self) -> int:
        return sum(len(entry.gzip_body) for entry in self._entries.values())


def serve_cached_body(
    request: Request, render_body: Callable[[Session], bytes], *, media_type: str
) -> Response:
    """Answer a public GET. render_body must depend only on the URL and the database."""
    cache: ResponseCache = request.app.state.response_cache
    key = f"{request.scope['path']}?{request.scope['query_string']!r}"
    entry = cache.get_entry(key, render_body)
    headers = {"etag": entry.etag, "cache-control": "no-cache", "vary": "accept-encoding"}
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
