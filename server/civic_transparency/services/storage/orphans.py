"""Deletion of uploads that have no owner, and of files on disk that have no row."""

from datetime import timedelta

from sqlalchemy import ColumnElement, delete, exists, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.core.tables import Base
from civic_transparency.models.documents import FileSource
from civic_transparency.models.files import OrphanFile, StoredFile
from civic_transparency.services.compaction import request_compaction
from civic_transparency.services.storage.derived import purge_derived_files

# Unsaved text in an author's browser can refer to an upload that has no owner yet.
UNATTACHED_UPLOAD_RETENTION = timedelta(days=7)
# A file can lack its row briefly: an upload or a restore writes the file first. A running backup
# can also still need the file of a row that was just deleted.
ORPHAN_GRACE_PERIOD = timedelta(days=1)


def delete_unattached_uploads(database: Database, _settings: Settings) -> None:
    """An original stays for as long as its copy does."""
    cutoff = get_current_time() - UNATTACHED_UPLOAD_RETENTION
    has_copy = exists().where(FileSource.source_id == StoredFile.id)
    with database.begin_write() as session:
        delete_rows(
            session, StoredFile.owner_id.is_(None), StoredFile.created_at <= cutoff, ~has_copy
        )


def delete_files_of_deleted_owners(database: Database, _settings: Settings) -> None:
    """No foreign key can cascade here, because owner_id refers to more than one table."""
    with database.begin_write() as session:
        table_names = session.scalars(select(StoredFile.owner_table).distinct()).all()
        for table_name in filter(None, table_names):
            has_owner = exists().where(Base.metadata.tables[table_name].c.id == StoredFile.owner_id)
            delete_rows(session, StoredFile.owner_table == table_name, ~has_owner)


def delete_rows(session: Session, *conditions: ColumnElement[bool]) -> None:
    """The deletion cascades to the files' findings and text."""
    if session.scalars(delete(StoredFile).where(*conditions).returning(StoredFile.id)).all():
        request_compaction(session)


def delete_orphan_files(database: Database, settings: Settings) -> None:
    """Mark each file that has no row, and delete those marked for ORPHAN_GRACE_PERIOD."""
    disk_names = {path.name for path in settings.files_directory.glob("*") if path.is_file()}
    cutoff = get_current_time() - ORPHAN_GRACE_PERIOD
    expired_names = []
    with database.begin_write() as session:
        orphan_names = disk_names.difference(session.scalars(select(StoredFile.storage_name)))
        marks = {mark.storage_name: mark for mark in session.scalars(select(OrphanFile))}
        session.add_all(OrphanFile(storage_name=name) for name in orphan_names.difference(marks))
        for name, mark in marks.items():
            if name not in orphan_names:
                session.delete(mark)
            elif mark.created_at <= cutoff:
                expired_names.append(name)
    for name in expired_names:
        (settings.files_directory / name).unlink(missing_ok=True)


JOBS = [
    Job(purge_derived_files, timedelta(minutes=1)),
    Job(delete_unattached_uploads, timedelta(hours=1)),
    Job(delete_files_of_deleted_owners, timedelta(hours=1)),
    Job(delete_orphan_files, timedelta(hours=1)),
]
