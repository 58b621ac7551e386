"""Creation of a StoredFile from an upload, and the path of its bytes."""

import shutil
from pathlib import Path
from tempfile import NamedTemporaryFile
from typing import BinaryIO

from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.settings import Settings
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.content_checks import check_upload
from civic_transparency.services.storage.disk import write_file


def store_file(
    settings: Settings, *, chapter_id: int, client_name: str, content: BinaryIO
) -> StoredFile:
    """Check content and write it to disk. Return its row, which the caller adds to a transaction.

    The bytes are durable before the row exists, so no failure leaves a row without a file.
    """
    with NamedTemporaryFile() as temporary_file:
        shutil.copyfileobj(content, temporary_file)
        temporary_file.flush()
        path = Path(temporary_file.name)
        checked_file = check_upload(client_name=client_name, path=path)
        written_file = write_file(settings.files_directory, source_path=path)
    return StoredFile(
        chapter_id=chapter_id,
        name=checked_file.name,
        media_type=checked_file.media_type,
        storage_name=written_file.storage_name,
        size_bytes=written_file.size_bytes,
        sha256=written_file.sha256,
    )


def get_file_path(settings: Settings, file: StoredFile) -> Path:
    """Raise NotFoundError if file has been erased."""
    if file.storage_name is None:
        raise NotFoundError
    return settings.files_directory / file.storage_name
