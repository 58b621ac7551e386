"""Backup of a SQLite installation, consistent while the server runs.

The database is copied in one read transaction, and the files are those that this snapshot lists.
A stored file never changes, and stays on disk for an hour after its row is deleted.
"""

import os
import sqlite3
from contextlib import closing
from dataclasses import dataclass
from pathlib import Path
from tempfile import TemporaryDirectory
from zipfile import ZIP_DEFLATED, ZIP_STORED, ZipFile, ZipInfo

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import LOCK_TIMEOUT_SECONDS
from civic_transparency.core.settings import StorageSettings
from civic_transparency.operations.archive import (
    DATABASE_ENTRY,
    FILES_ENTRY_PREFIX,
    MANIFEST_ENTRY,
    BackupManifest,
    copy_stream,
    require_intact_database,
)
from civic_transparency.operations.errors import OperationError
from civic_transparency.operations.schema import get_revision, require_known_revision


@dataclass(frozen=True)
class BackupResult:
    archive_path: Path
    file_count: int
    # Listed files that are missing on disk or differ from their recorded checksum. They do not
    # abort the backup: one lost file must not leave the database without one.
    damaged_file_names: list[str]


def build_archive_path(directory: Path, *, prefix: str) -> Path:
    return directory / f"{prefix}-{get_current_time():%Y%m%dT%H%M%S.%f}Z.zip"


def require_sqlite(settings: StorageSettings) -> None:
    if settings.database_url:
        raise OperationError(
            "DATABASE_URL is set, and this command works only on SQLite. "
            "Use pg_dump and pg_restore, as docs/deployment.md describes."
        )


def create_backup(settings: StorageSettings, archive_path: Path) -> BackupResult:
    """Write the archive. It appears at archive_path only once it is complete."""
    require_sqlite(settings)
    revision = get_revision(settings)
    require_known_revision(revision)
    if archive_path.exists():
        raise OperationError(f"{archive_path} already exists. Choose another path.")
    archive_path.parent.mkdir(mode=0o700, parents=True, exist_ok=True)

    with TemporaryDirectory(prefix=".backup-", dir=archive_path.parent) as staging_directory:
        snapshot_path = Path(staging_directory, DATABASE_ENTRY)
        create_snapshot(settings.sqlite_path, snapshot_path)
        recorded_sha256_by_name = list_stored_files(snapshot_path)
        file_paths = [settings.files_directory / name for name in recorded_sha256_by_name]
        staged_path = Path(staging_directory, "archive.zip")
        manifest = write_archive(
            staged_path, revision=revision, snapshot_path=snapshot_path, file_paths=file_paths
        )
        staged_path.rename(archive_path)

    damaged_file_names = [
        name
        for name, sha256 in recorded_sha256_by_name.items()
        if manifest.file_sha256_by_name.get(name) != sha256
    ]
    return BackupResult(archive_path, len(manifest.file_sha256_by_name), damaged_file_names)


def create_snapshot(database_path: Path, snapshot_path: Path) -> None:
    with closing(sqlite3.connect(database_path, timeout=LOCK_TIMEOUT_SECONDS)) as connection:
        connection.execute("VACUUM INTO ?", (str(snapshot_path),))
    require_intact_database(snapshot_path)


def list_stored_files(snapshot_path: Path) -> dict[str, str]:
    """Map each storage_name to its SHA-256.

    The query is plain SQL because `migrate` runs it on schemas that are older than the models.
    """
    with closing(sqlite3.connect(snapshot_path)) as connection:
        query = "SELECT storage_name, sha256 FROM stored_files WHERE storage_name IS NOT NULL"
        return dict(connection.execute(query))


def write_archive(
    path: Path, *, revision: str, snapshot_path: Path, file_paths: list[Path]
) -> BackupManifest:
    path.touch(mode=0o600)
    with path.open("wb") as stream:
        with ZipFile(stream, "w") as archive:
            manifest = BackupManifest(
                created_at=get_current_time(),
                schema_revision=revision,
                database_sha256=add_entry(archive, snapshot_path, DATABASE_ENTRY, ZIP_DEFLATED),
                # Uploads are mostly in formats that are already compressed.
                file_sha256_by_name={
                    file_path.name: add_entry(
                        archive, file_path, FILES_ENTRY_PREFIX + file_path.name, ZIP_STORED
                    )
                    for file_path in file_paths
                    if file_path.exists()
                },
            )
            archive.writestr(MANIFEST_ENTRY, manifest.model_dump_json(indent=2))
        stream.flush()
        os.fsync(stream.fileno())
    return manifest


def add_entry(archive: ZipFile, path: Path, entry_name: str, compression: int) -> str:
    """Add the file at path, and return its SHA-256."""
    entry = ZipInfo.from_file(path, entry_name, strict_timestamps=False)
    entry.compress_type = compression
    with path.open("rb") as source, archive.open(entry, "w") as target:
        return copy_stream(source, target)
