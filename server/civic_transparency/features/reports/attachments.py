from fastapi.responses import FileResponse
from sqlalchemy import select, update
from sqlalchemy.orm import Session
from starlette.datastructures import UploadFile

from civic_transparency.core.errors import InvalidInputError, NotFoundError
from civic_transparency.core.middleware import BYTES_PER_MEGABYTE, MAX_REPORT_FILE_MEGABYTES
from civic_transparency.core.settings import Settings
from civic_transparency.models.reports import Report, StoredFile
from civic_transparency.services.storage.content_checks import CheckedFile, check_upload
from civic_transparency.services.storage.storage import write_file


def check_attachment(upload: UploadFile) -> CheckedFile:
    # The body limit is slightly higher, to allow for the multipart headers.
    if (upload.size or 0) > MAX_REPORT_FILE_MEGABYTES * BYTES_PER_MEGABYTE:
        message = f"This file is larger than the {MAX_REPORT_FILE_MEGABYTES} MB limit."
        raise InvalidInputError(message, field="file")
    return check_upload(client_name=upload.filename or "", content=upload.file)


def store_attachment(settings: Settings, file: CheckedFile, *, chapter_id: int) -> StoredFile:
    """Write file to disk and return its row, which the caller adds to a transaction."""
    written_file = write_file(settings.files_directory, file.content)
    return StoredFile(
        chapter_id=chapter_id,
        name=file.name,
        media_type=file.media_type,
        storage_name=written_file.storage_name,
        size_bytes=written_file.size_bytes,
        sha256=written_file.sha256,
    )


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


def build_download_response(settings: Settings, file: StoredFile) -> FileResponse:
    path = settings.files_directory / file.storage_name
    return FileResponse(path, media_type=file.media_type, filename=file.name)
