"""Inspection of a stored file in a child process, and storage of the result."""

from dataclasses import asdict

from sqlalchemy import insert
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.settings import Settings
from civic_transparency.features.documents.child_jobs import inspect_pdf, inspect_spreadsheet
from civic_transparency.features.documents.inspection.results import (
    MAX_TEXT_LENGTH,
    InspectionResult,
)
from civic_transparency.features.documents.media_types import PDF_MEDIA_TYPE
from civic_transparency.models.documents import FileInspection, FilePage
from civic_transparency.models.files import StoredFile
from civic_transparency.services.child_process import TIMEOUT_MESSAGE, run_in_child_process
from civic_transparency.services.notifications import notify_chapter_admins
from civic_transparency.services.search.indexing import index_file_pages
from civic_transparency.services.storage.files import get_file_path
from civic_transparency.services.storage.review import get_inspection, is_photo

# Leaves a job the rest of the child process's timeout to finish its page or the structure.
PDF_JOB_SECONDS = 18
MAX_JOB_COUNT = 6


def inspect_file(
    settings: Settings, file: StoredFile, partial_result: InspectionResult | None = None
) -> InspectionResult:
    """Run one job, outside a transaction. A file that cannot be inspected yields a finding."""
    if is_photo(file):
        # store_file has removed the metadata, so only the pixels are left to look at.
        result = InspectionResult(page_count=1)
        result.groups.add("picture")
        return result
    path = get_file_path(settings, file)
    try:
        if file.media_type == PDF_MEDIA_TYPE:
            return run_in_child_process(inspect_pdf, path, partial_result, PDF_JOB_SECONDS)
        return run_in_child_process(inspect_spreadsheet, path, file.media_type)
    except InvalidInputError as error:
        return build_unreadable_result(error.message)


def inspect_whole_file(settings: Settings, file: StoredFile) -> InspectionResult:
    """A long PDF can take several jobs on a busy host."""
    result = None
    for _ in range(MAX_JOB_COUNT):
        result = inspect_file(settings, file, result)
        if result.is_complete:
            return result
    return build_unreadable_result(TIMEOUT_MESSAGE)


def build_unreadable_result(message: str) -> InspectionResult:
    result = InspectionResult()
    result.groups.add("unreadable", example=message)
    return result


def save_inspected_file(session: Session, file: StoredFile, result: InspectionResult) -> None:
    """Add file to session, if it is new, with the result of inspect_file.

    An incomplete result is discarded, which leaves the file to complete_inspection.
    """
    session.add(file)
    session.flush()
    if not result.is_complete:
        return
    file.page_count = result.page_count
    session.add(
        FileInspection(
            file_id=file.id,
            is_signed=result.is_signed,
            is_text_truncated=result.text_length > MAX_TEXT_LENGTH,
            findings=[asdict(finding) for finding in result.groups.list_findings()],
            unseen_text="\n".join(result.unseen_texts),
        )
    )
    # A statement for each page: one for all pages holds several copies of the whole text.
    for number, text in result.texts_by_page_number.items():
        session.execute(insert(FilePage), {"file_id": file.id, "number": number, "text": text})


def complete_inspection(database: Database, settings: Settings, file: StoredFile) -> None:
    """Inspect a stored file that has no inspection. file is a detached row."""
    result = inspect_whole_file(settings, file)
    with database.begin_write() as session:
        current_file = session.get(StoredFile, file.id)
        # Meanwhile, an admin can have erased the file, or another worker can have inspected it.
        if not current_file or current_file.erased_at or get_inspection(session, current_file):
            return
        save_inspected_file(session, current_file, result)
        index_file_pages(session, file.id)
        if current_file.visibility == "public" and result.groups.list_findings():
            notify_of_findings(session, current_file)


def notify_of_findings(session: Session, file: StoredFile) -> None:
    """Only a report can have a public file that was never inspected."""
    notify_chapter_admins(
        session,
        chapter_id=file.chapter_id,
        permissions={"manage_content"},
        title=f"A public file of report #{file.owner_id} may hold personal or hidden details",
        tab_path=f"reports/{file.owner_id}",
    )
