"""Sample files. Every person and number in them is invented."""

import io

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from civic_transparency.features.documents.inspection.results import InspectionResult
from civic_transparency.features.documents.inspection.storing import (
    inspect_file,
    save_inspected_file,
)
from civic_transparency.models.documents import FileInspection
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.files import store_file
from civic_transparency.services.storage.review import list_findings

# The same bytes are attached to several samples, and each inspection starts a process.
RESULTS_BY_SHA256: dict[str, InspectionResult] = {}


def store_inspected_file(
    session: Session, settings: Settings, *, chapter_id: int, name: str, content: bytes
) -> StoredFile:
    file = store_file(
        settings, chapter_id=chapter_id, client_name=name, content=io.BytesIO(content)
    )
    if file.sha256 not in RESULTS_BY_SHA256:
        RESULTS_BY_SHA256[file.sha256] = inspect_file(settings, file)
    save_inspected_file(session, file, RESULTS_BY_SHA256[file.sha256])
    return file


def store_reviewed_file(
    session: Session, settings: Settings, *, chapter_id: int, name: str, content: bytes
) -> StoredFile:
    """Return a file whose findings are all confirmed, so that it can be published."""
    file = store_inspected_file(
        session, settings, chapter_id=chapter_id, name=name, content=content
    )
    inspection = session.scalars(select(FileInspection).filter_by(file_id=file.id)).one()
    inspection.confirmed_keys = [
        finding.key for finding in list_findings(session, file, inspection, sensitive_terms=[])
    ]
    return file
