"""Inspection of a stored file in a child process, and storage of the result."""

from dataclasses import asdict

from sqlalchemy.orm import Session

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.settings import Settings
from civic_transparency.features.documents.inspection.pdfs import inspect_pdf
from civic_transparency.features.documents.inspection.results import (
    MAX_TEXT_LENGTH,
    InspectionResult,
)
from civic_transparency.features.documents.inspection.spreadsheets import inspect_spreadsheet
from civic_transparency.features.documents.rendering import PDF_MEDIA_TYPE
from civic_transparency.models.documents import FileInspection, FilePage
from civic_transparency.models.files import StoredFile
from civic_transparency.services.child_process import run_in_child_process
from civic_transparency.services.search.indexing import index_file_pages
from civic_transparency.services.storage.files import get_file_path
from civic_transparency.services.storage.review import is_photo


def inspect_file(settings: Settings, file: StoredFile) -> InspectionResult:
    """Call this outside a transaction. A file that cannot be inspected yields a finding."""
    result = InspectionResult()
    if is_photo(file):
        # store_file has removed the metadata, so only the pixels are left to look at.
        result.page_count = 1
        result.groups.add("picture")
        return result
    path = get_file_path(settings, file)
    try:
        if file.media_type == PDF_MEDIA_TYPE:
            return run_in_child_process(inspect_pdf, path)
        return run_in_child_process(inspect_spreadsheet, path, file.media_type)
    except InvalidInputError as error:
        result.groups.add("unreadable", example=error.message)
        return result


def save_inspected_file(session: Session, file: StoredFile, result: InspectionResult) -> None:
    """Add file to session, if it is new, with the result of inspect_file."""
    file.page_count = result.page_count
    session.add(file)
    session.flush()
    session.add(
        FileInspection(
            file_id=file.id,
            is_signed=result.is_signed,
            is_text_truncated=result.text_length > MAX_TEXT_LENGTH,
            findings=[asdict(finding) for finding in result.groups.list_findings()],
            unseen_text="\n".join(result.unseen_texts),
        )
    )
    session.add_all(
        FilePage(file_id=file.id, number=number, text=text)
        for number, text in result.texts_by_page_number.items()
    )
    index_file_pages(session, file.id)
