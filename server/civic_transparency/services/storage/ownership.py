"""Attachment of files to a record of any table. A file has at most one owner."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import InvalidInputError, NotFoundError
from civic_transparency.models.base import Record
from civic_transparency.models.files import StoredFile


def list_owned_files(session: Session, owner: Record) -> list[StoredFile]:
    statement = select(StoredFile).filter_by(owner_table=owner.__tablename__, owner_id=owner.id)
    return list(session.scalars(statement.order_by(StoredFile.id)))


def get_chapter_files(
    session: Session, *, chapter_id: int, file_ids: list[int]
) -> list[StoredFile]:
    """Return the files in the order of file_ids."""
    statement = select(StoredFile).filter_by(chapter_id=chapter_id)
    files_by_id = {
        file.id: file for file in session.scalars(statement.where(StoredFile.id.in_(file_ids)))
    }
    for position, file_id in enumerate(file_ids, start=1):
        if file_id not in files_by_id:
            raise NotFoundError(
                f"File {position} in the list is no longer stored. Remove it and attach it again."
            )
    return [files_by_id[file_id] for file_id in file_ids]


def attach_files(session: Session, owner: Record, files: list[StoredFile]) -> None:
    """Attach files to owner, and detach its other private files. Published files stay attached."""
    # Assigns a new owner its id.
    session.flush()
    owned_files = list_owned_files(session, owner)
    for position, file in enumerate(files, start=1):
        if file.visibility == "withdrawn":
            raise InvalidInputError(
                f"File {position} in the list has been withdrawn. Remove it to continue."
            )
        if file.owner_id is not None and file not in owned_files:
            raise InvalidInputError(
                f"File {position} in the list is already attached elsewhere. "
                "Remove it and attach it again."
            )
    for file in owned_files:
        if file.visibility == "private":
            file.owner_table, file.owner_id = None, None
    for file in files:
        file.owner_table, file.owner_id = owner.__tablename__, owner.id
