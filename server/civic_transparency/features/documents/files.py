"""A chapter's files as its content managers see them, whatever record owns them."""

from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.models.files import StoredFile
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.access.records import get_record

DOCUMENTS_PATH = "/admin/chapters/{chapter_id}/documents"


def get_managed_file(session: Session, access: ChapterAccess, file_id: int) -> StoredFile:
    return get_record(session, StoredFile, file_id, chapter_id=access.chapter_id, erased_at=None)


def load_managed_file(database: Database, access: ChapterAccess, file_id: int) -> StoredFile:
    """Return a detached row, so that no connection is held while the file is processed."""
    with database.begin_read() as session:
        file = get_managed_file(session, access, file_id)
        session.expunge(file)
        return file
