"""The backup format: a ZIP file of the database, the stored files and a manifest of checksums."""

import hashlib
import sqlite3
from contextlib import closing
from datetime import datetime
from pathlib import Path
from typing import IO, Annotated, Literal

from pydantic import BaseModel, Field

from civic_transparency.operations.errors import OperationError

MANIFEST_ENTRY = "manifest.json"
DATABASE_ENTRY = "database.sqlite3"
FILES_ENTRY_PREFIX = "files/"
CHUNK_BYTES = 1024 * 1024

# One path component with no leading dot, so that an entry cannot leave the files directory.
StorageName = Annotated[str, Field(pattern=r"^[\w-][\w.-]*$")]


class BackupManifest(BaseModel):
    format_version: Literal[1] = 1
    created_at: datetime
    schema_revision: str
    database_sha256: str
    file_sha256_by_name: dict[StorageName, str]


def copy_stream(source: IO[bytes], target: IO[bytes]) -> str:
    """Copy source to target, and return the SHA-256 of the copied bytes."""
    digest = hashlib.sha256()
    while chunk := source.read(CHUNK_BYTES):
        digest.update(chunk)
        target.write(chunk)
    return digest.hexdigest()


def require_intact_database(path: Path) -> None:
    with closing(sqlite3.connect(path)) as connection:
        [result] = connection.execute("PRAGMA integrity_check(1)").fetchone()
    if result != "ok":
        raise OperationError(f"The database failed SQLite's integrity check: {result}")
