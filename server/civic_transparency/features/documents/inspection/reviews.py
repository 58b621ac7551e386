"""An admin's review of a file: its findings, their confirmation, and its public details."""

from dataclasses import asdict
from pathlib import PurePosixPath

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.features.documents.inspection.schemas import (
    FileDetailsRequest,
    FileFinding,
    FileReview,
    FindingConfirmation,
)
from civic_transparency.models.documents import FileInspection
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.content_checks import normalize_file_name
from civic_transparency.services.storage.originals import list_originals
from civic_transparency.services.storage.review import get_inspection, is_photo, list_findings


def load_review(session: Session, file: StoredFile, sensitive_terms: list[str]) -> FileReview:
    inspection = session.scalars(select(FileInspection).filter_by(file_id=file.id)).one()
    findings = [
        FileFinding(
            **asdict(finding),
            key=finding.key,
            is_confirmed=finding.key in inspection.confirmed_keys,
        )
        for finding in list_findings(session, file, inspection, sensitive_terms)
    ]
    return FileReview(
        file=file,
        visibility=file.visibility,
        is_signed=inspection.is_signed,
        findings=findings,
        originals=list_originals(session, file),
    )


def set_confirmation(session: Session, file: StoredFile, request: FindingConfirmation) -> None:
    inspection = get_inspection(session, file)
    if inspection is None or all(
        finding.key != request.finding_key
        for finding in list_findings(session, file, inspection, request.sensitive_terms)
    ):
        raise ConflictError("This file’s findings have changed. Read them again.")
    other_keys = [key for key in inspection.confirmed_keys if key != request.finding_key]
    inspection.confirmed_keys = other_keys + ([request.finding_key] if request.is_confirmed else [])


def update_details(file: StoredFile, details: FileDetailsRequest) -> None:
    if file.visibility != "private":
        raise ConflictError("This file has been published, so its details cannot be changed.")
    name, suffix = normalize_file_name(details.name), PurePosixPath(file.name).suffix
    if name.suffix.lower() != suffix.lower():
        raise InvalidInputError(f"Keep {suffix} at the end of the name.", field="name")
    if is_photo(file) and not details.description:
        raise InvalidInputError("Say what the photo shows.", field="description")
    file.name, file.description = str(name), details.description
