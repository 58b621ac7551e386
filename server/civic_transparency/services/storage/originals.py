"""The files from which a cleaned, redacted or combined copy was made."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.models.documents import FileSource
from civic_transparency.models.files import StoredFile


def list_originals(session: Session, file: StoredFile) -> list[StoredFile]:
    """Return the sources of file, and their sources in turn, apart from erased ones."""
    source_ids = select(FileSource.source_id).filter_by(file_id=file.id).cte(recursive=True)
    source_ids = source_ids.union(
        select(FileSource.source_id).where(FileSource.file_id == source_ids.c.source_id)
    )
    statement = select(StoredFile).where(
        StoredFile.id.in_(select(source_ids)), StoredFile.erased_at.is_(None)
    )
    return list(session.scalars(statement.order_by(StoredFile.id)))
