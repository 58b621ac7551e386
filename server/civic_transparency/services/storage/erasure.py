"""Erasure of a file's bytes, name, hash and text. Its row stays, with any withdrawal reason."""

from collections.abc import Iterable
from pathlib import Path

from sqlalchemy import delete, event
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.settings import Settings
from civic_transparency.models.documents import FileInspection, FilePage
from civic_transparency.models.files import StoredFile
from civic_transparency.services.compaction import request_compaction
from civic_transparency.services.storage.derived import delete_derived_files
from civic_transparency.services.storage.files import get_file_path
from civic_transparency.services.storage.originals import list_originals


def erase_files(session: Session, settings: Settings, files: Iterable[StoredFile]) -> None:
    """Also erase the unattached originals of files, which nobody could reach afterwards.

    The bytes are deleted after session commits. After a crash, the orphan job deletes them.
    """
    files = list(files)
    originals = [original for file in files for original in list_originals(session, file)]
    paths: list[Path] = []
    for file in files + [original for original in originals if original.owner_id is None]:
        if file.erased_at is None:
            paths.append(get_file_path(settings, file))
            file.name, file.sha256, file.size_bytes, file.storage_name = "", "", 0, None
            file.description, file.page_count = "", None
            file.visibility, file.erased_at = "withdrawn", get_current_time()
            session.execute(delete(FileInspection).filter_by(file_id=file.id))
            session.execute(delete(FilePage).filter_by(file_id=file.id))
    request_compaction(session)

    @event.listens_for(session, "after_commit", once=True)
    def delete_paths(_session: Session) -> None:
        for path in paths:
            path.unlink(missing_ok=True)
            delete_derived_files(settings, path.name)
