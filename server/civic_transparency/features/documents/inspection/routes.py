from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.documents.files import (
    DOCUMENTS_PATH,
    get_managed_file,
    load_managed_file,
)
from civic_transparency.features.documents.inspection.reviews import (
    load_review,
    set_confirmation,
    update_details,
)
from civic_transparency.features.documents.inspection.schemas import (
    FileDetailsRequest,
    FileReview,
    FindingConfirmation,
    ReviewRequest,
)
from civic_transparency.features.documents.inspection.storing import complete_inspection
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.storage.review import get_inspection
from civic_transparency.services.storage.schemas import FileSummary

router = APIRouter(prefix=DOCUMENTS_PATH, tags=["documents"])


@router.post("/{file_id}/review")
def review_file(
    access: ContentManager,
    file_id: RecordId,
    body: ReviewRequest,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[FileReview]:
    """Return the file's findings and originals. Inspect the file first if that is still due."""
    with database.begin_read() as session:
        inspection = get_inspection(session, get_managed_file(session, access, file_id))
    if inspection is None:
        complete_inspection(database, settings, load_managed_file(database, access, file_id))
    with database.begin_read() as session:
        file = get_managed_file(session, access, file_id)
        return Envelope(data=load_review(session, file, body.sensitive_terms))


@router.put("/{file_id}/confirmation")
def confirm_finding(
    access: ContentManager, file_id: RecordId, body: FindingConfirmation, database: DatabaseDep
) -> Envelope[None]:
    """Accept a finding for publication, or take the acceptance back."""
    with database.begin_write() as session:
        set_confirmation(session, get_managed_file(session, access, file_id), body)
        verb = "Confirmed" if body.is_confirmed else "Reopened"
        summary = f"{verb} a finding in file #{file_id}"
        record_chapter_action(session, access, action="file.review", summary=summary)
    return Envelope(data=None)


@router.put("/{file_id}")
def update_file_details(
    access: ContentManager, file_id: RecordId, body: FileDetailsRequest, database: DatabaseDep
) -> Envelope[FileSummary]:
    with database.begin_write() as session:
        file = get_managed_file(session, access, file_id)
        update_details(file, body)
        summary = f"Changed the name or description of file #{file_id}"
        record_chapter_action(session, access, action="file.update", summary=summary)
        return Envelope(data=FileSummary.model_validate(file))
