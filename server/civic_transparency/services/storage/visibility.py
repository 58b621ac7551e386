"""A file's visibility. Every public route that serves a file's data uses IS_PUBLIC_FILE."""

from collections.abc import Iterable

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import NotFoundError
from civic_transparency.models.files import StoredFile

IS_PUBLIC_FILE = StoredFile.visibility == "public"


def get_public_file(session: Session, file_id: int) -> StoredFile:
    file = session.scalar(select(StoredFile).where(StoredFile.id == file_id, IS_PUBLIC_FILE))
    if file is None:
        raise NotFoundError
    return file


def publish_files(files: Iterable[StoredFile]) -> None:
    """Make the private ones among files public. A withdrawn file stays withdrawn."""
    for file in files:
        if file.visibility == "private":
            file.visibility = "public"


def withdraw_files(files: Iterable[StoredFile]) -> None:
    """Withdraw the public ones among files, permanently."""
    for file in files:
        if file.visibility == "public":
            file.visibility = "withdrawn"
