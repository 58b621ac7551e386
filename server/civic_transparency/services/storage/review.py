"""A file's findings, and the rule that it is public only once each is removed or confirmed."""

from collections.abc import Iterable, Sequence

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.models.documents import FileInspection, FilePage
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.findings import (
    Finding,
    FindingGroups,
    find_matches,
    find_terms,
)

UNSEEN_LOCATION = "Parts that are not shown"
TRUNCATION_MESSAGE = "Only the first part of this long file was searched for protected names."


def get_inspection(session: Session, file: StoredFile) -> FileInspection | None:
    return session.scalar(select(FileInspection).filter_by(file_id=file.id))


def list_findings(
    session: Session, file: StoredFile, inspection: FileInspection, sensitive_terms: Sequence[str]
) -> list[Finding]:
    """Return the stored findings, and those that depend on sensitive_terms or editable fields."""
    groups = FindingGroups()
    for location, text in (("File name", file.name), ("Description", file.description)):
        for kind, start, end in find_matches(text, sensitive_terms):
            groups.add(kind, location, example=text[start:end])
    if any(sensitive_terms):
        statement = select(FilePage).filter_by(file_id=file.id).order_by(FilePage.number)
        for page in session.scalars(statement):
            location, number = ("", page.number) if file.page_count else ("Cells", None)
            for kind, start, end in find_terms(page.text, sensitive_terms):
                groups.add(kind, location, example=page.text[start:end], page_number=number)
        text = inspection.unseen_text
        for kind, start, end in find_terms(text, sensitive_terms):
            groups.add(kind, UNSEEN_LOCATION, example=text[start:end], is_cleanable=True)
        if inspection.is_text_truncated:
            groups.add("unreadable", example=TRUNCATION_MESSAGE)
    return [*groups.list_findings(), *(Finding(**fields) for fields in inspection.findings)]


def is_photo(file: StoredFile) -> bool:
    return file.media_type.startswith("image/")


def require_reviewed_files(
    session: Session, files: Iterable[StoredFile], sensitive_terms: Sequence[str]
) -> None:
    for file in files:
        inspection = get_inspection(session, file)
        if inspection is None:
            raise InvalidInputError(f"{file.name} is still being checked. Try again in a minute.")
        findings = list_findings(session, file, inspection, sensitive_terms)
        if any(finding.key not in inspection.confirmed_keys for finding in findings):
            raise InvalidInputError(
                f"{file.name} may hold personal or hidden details. "
                "In the list of files, remove or confirm each finding."
            )
        if is_photo(file) and not file.description:
            raise InvalidInputError(f"Describe the photo {file.name} in the list of files.")
