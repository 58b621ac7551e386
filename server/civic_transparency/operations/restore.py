"""Restoration of a backup archive. Nothing is installed until all of it is verified."""

import shutil
import zlib
from pathlib import Path
from tempfile import TemporaryDirectory
from zipfile import BadZipFile, ZipFile

from pydantic import ValidationError
from sqlalchemy import URL

from civic_transparency.core.database import Database
from civic_transparency.core.settings import StorageSettings
from civic_transparency.operations.archive import (
    DATABASE_ENTRY,
    FILES_ENTRY_PREFIX,
    MANIFEST_ENTRY,
    BackupManifest,
    copy_stream,
    require_intact_database,
)
from civic_transparency.operations.backup import require_sqlite
from civic_transparency.operations.errors import OperationError
from civic_transparency.operations.schema import require_known_revision

# What zipfile and pydantic raise for a truncated, altered or foreign archive. KeyError is a
# missing entry; RuntimeError is an encrypted entry or an unknown compression method.
ARCHIVE_ERRORS = (BadZipFile, EOFError, KeyError, RuntimeError, ValidationError, zlib.error)


def restore_backup(settings: StorageSettings, archive_path: Path) -> tuple[BackupManifest, int]:
    """Return the archive's manifest and the count of held messages."""
    require_sqlite(settings)
    require_no_data(settings)
    settings.data_directory.mkdir(mode=0o700, parents=True, exist_ok=True)
    with TemporaryDirectory(prefix=".restore-", dir=settings.data_directory) as staging_name:
        staging_directory = Path(staging_name)
        try:
            manifest = extract_archive(archive_path, staging_directory)
        except ARCHIVE_ERRORS as error:
            raise OperationError(
                f"{archive_path} is damaged or is not a backup, and nothing was restored: {error}"
            ) from error
        require_intact_database(staging_directory / DATABASE_ENTRY)
        database = Database(URL.create("sqlite", database=str(staging_directory / DATABASE_ENTRY)))
        held_count = quarantine_restored_state(database)
        database.engine.dispose()

        settings.files_directory.mkdir(mode=0o700, exist_ok=True)
        for path in (staging_directory / FILES_ENTRY_PREFIX).iterdir():
            shutil.move(path, settings.files_directory)
        # The database goes last, so that an interrupted restore leaves nothing that can be served.
        (staging_directory / DATABASE_ENTRY).rename(settings.sqlite_path)
    return manifest, held_count


def quarantine_restored_state(database: Database) -> int:
    """End all sessions and hold queued mail. Return the count of held messages.

    Since the backup, a session may have been ended and a message sent. The statements are plain
    SQL, because the database can be at any revision.
    """
    with database.write_engine.begin() as connection:
        connection.exec_driver_sql("DELETE FROM account_sessions")
        return connection.exec_driver_sql(
            "UPDATE outbox_messages SET status = 'held' WHERE status = 'queued'"
        ).rowcount


def require_no_data(settings: StorageSettings) -> None:
    # The pattern includes the write-ahead log, which SQLite would replay into the restored file.
    existing_paths = [
        *settings.data_directory.glob(f"{settings.sqlite_path.name}*"),
        *settings.files_directory.glob("*"),
    ]
    if existing_paths:
        raise OperationError(
            f"DATA_DIRECTORY ({settings.data_directory}) already holds data, which `restore` never "
            "overwrites. Stop the server and move that directory aside, or choose another one."
        )


def extract_archive(archive_path: Path, output_directory: Path) -> BackupManifest:
    (output_directory / FILES_ENTRY_PREFIX).mkdir()
    with ZipFile(archive_path) as archive:
        manifest = BackupManifest.model_validate_json(archive.read(MANIFEST_ENTRY))
        require_known_revision(manifest.schema_revision)
        sha256_by_entry = {DATABASE_ENTRY: manifest.database_sha256} | {
            FILES_ENTRY_PREFIX + name: sha256
            for name, sha256 in manifest.file_sha256_by_name.items()
        }
        for entry_name, expected_sha256 in sha256_by_entry.items():
            output_path = output_directory / entry_name
            output_path.touch(mode=0o600)
            with archive.open(entry_name) as source, output_path.open("wb") as target:
                if copy_stream(source, target) != expected_sha256:
                    raise BadZipFile(f"{entry_name} does not match its SHA-256 in the manifest")
    return manifest
