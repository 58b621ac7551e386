"""Erasure of a file's bytes, name and hash. Its row stays, with the reason for its withdrawal."""

from collections.abc import Iterable
from pathlib import Path

from sqlalchemy import event
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.settings import Settings
from civic_transparency.models.files import StoredFile
from civic_transparency.services.compaction import request_compaction
from civic_transparency.services.storage.files import get_file_path


def erase_files(session: Session, settings: Settings, files: Iterable[StoredFile]) -> None:
    """The bytes are deleted after session commits. After a crash, the orphan job deletes them."""
    paths: list[Path] = []
    for file in files:
        if file.erased_at is None:
            paths.append(get_file_path(settings, file))
            file.name, file.sha256, file.size_bytes, file.storage_name = "", "", 0, None
            file.visibility, file.erased_at = "withdrawn", get_current_time()
    request_compaction(session)

    @event.listens_for(session, "after_commit", once=True)
    def delete_paths(_session: Session) -> None:
        for path in paths:
            path.unlink(missing_ok=True)
