from sqlalchemy import select, update
from sqlalchemy.orm import Session

from civic_transparency.core.errors import InvalidInputError, NotFoundError
from civic_transparency.models.reports import Report, StoredFile


def get_attachments(session: Session, *, chapter_id: int, file_ids: list[int]) -> list[StoredFile]:
    statement = select(StoredFile).filter_by(chapter_id=chapter_id)
    files = {
        file.id: file for file in session.scalars(statement.where(StoredFile.id.in_(file_ids)))
    }
    for position, file_id in enumerate(file_ids, start=1):
        if file_id not in files:
            raise NotFoundError(
                f"File {position} in the list is no longer stored. Remove it and attach it again."
            )
    return list(files.values())


def attach_files(session: Session, report: Report, file_ids: list[int]) -> None:
    """Make file_ids the report's files. Those of its published versions stay attached to it."""
    if report.status == "draft":
        session.execute(
            update(StoredFile)
            .where(StoredFile.report_id == report.id, StoredFile.id.not_in(file_ids))
            .values(report_id=None)
        )
    for file in get_attachments(session, chapter_id=report.chapter_id, file_ids=file_ids):
        # One report a file, so that a withdrawal takes the file down everywhere.
        if file.report_id not in (None, report.id):
            raise InvalidInputError("One of these files belongs to another report.")
        file.report_id = report.id
    report.file_ids = list(dict.fromkeys(file_ids))
