"""A file's visibility. Every public route that serves a file's data uses IS_PUBLIC_FILE."""

from collections.abc import Iterable, Sequence

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import NotFoundError
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.review import require_reviewed_files

IS_PUBLIC_FILE = StoredFile.visibility == "public"


def get_public_file(session: Session, file_id: int) -> StoredFile:
    file = session.scalar(select(StoredFile).where(StoredFile.id == file_id, IS_PUBLIC_FILE))
    if file is None:
        raise NotFoundError
    return file


def publish_files(
    session: Session, files: Iterable[StoredFile], *, sensitive_terms: Sequence[str] = ()
) -> None:
    """Make the private ones among files public, or raise if one has an unconfirmed finding.

    Each of sensitive_terms, such as a person's name, is a finding too.
    """
    private_files = [file for file in files if file.visibility == "private"]
    require_reviewed_files(session, private_files, sensitive_terms)
    for file in private_files:
        file.visibility = "public"


def withdraw_files(files: Iterable[StoredFile]) -> None:
    """Withdraw the public ones among files, permanently."""
    for file in files:
        if file.visibility == "public":
            file.visibility = "withdrawn"
