from functools import partial

from fastapi import APIRouter, Response

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.errors import InvalidInputError, NotFoundError
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.documents.child_jobs import (
    combine_photos,
    list_columns,
    render_page,
    suggest_boxes,
)
from civic_transparency.features.documents.copies import create_copy
from civic_transparency.features.documents.files import DOCUMENTS_PATH, load_managed_file
from civic_transparency.features.documents.inspection.schemas import ReviewRequest
from civic_transparency.features.documents.media_types import PDF_MEDIA_TYPE
from civic_transparency.features.documents.redaction.plans import (
    build_redacted_name,
    plan_redaction,
)
from civic_transparency.features.documents.redaction.schemas import (
    CombinationRequest,
    RedactionRequest,
    RedactionSuggestions,
)
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.child_process import run_in_child_process
from civic_transparency.services.storage.files import get_file_path
from civic_transparency.services.storage.review import is_photo
from civic_transparency.services.storage.schemas import FileSummary

router = APIRouter(prefix=DOCUMENTS_PATH, tags=["documents"])

PAGE_WIDTH_PIXELS = 1400


@router.get("/{file_id}/pages/{number}", response_class=Response)
def get_managed_page_image(
    access: ContentManager,
    file_id: RecordId,
    number: RecordId,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Response:
    file = load_managed_file(database, access, file_id)
    if number > (file.page_count or 0):
        raise NotFoundError
    image = run_in_child_process(
        render_page,
        get_file_path(settings, file),
        media_type=file.media_type,
        number=number,
        width=PAGE_WIDTH_PIXELS,
    )
    return Response(image, media_type="image/webp")


@router.post("/{file_id}/redaction-suggestions")
def suggest_redaction(
    access: ContentManager,
    file_id: RecordId,
    body: ReviewRequest,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[RedactionSuggestions]:
    """Return boxes around a PDF's findings, or a spreadsheet's columns."""
    file = load_managed_file(database, access, file_id)
    path, terms = get_file_path(settings, file), body.sensitive_terms
    suggestions = RedactionSuggestions(boxes=[], columns=[])
    if file.media_type == PDF_MEDIA_TYPE:
        suggestions.boxes = run_in_child_process(suggest_boxes, path, terms)
    elif not is_photo(file):
        suggestions.columns = run_in_child_process(list_columns, path, file.media_type, terms)
    return Envelope(data=suggestions)


@router.post("/{file_id}/redacted-copies", status_code=201)
@idempotent
def create_redacted_copy(
    access: ContentManager,
    file_id: RecordId,
    body: RedactionRequest,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[FileSummary]:
    """Make a cleaned copy that also lacks what the boxes cover, or the dropped columns."""
    file = load_managed_file(database, access, file_id)
    copy = create_copy(
        database,
        settings,
        access,
        sources=[file],
        name=build_redacted_name(file),
        write_copy=plan_redaction(file, get_file_path(settings, file), body),
        action="file.redact",
        is_redacted=True,
    )
    return Envelope(data=copy)


@router.post("/combinations", status_code=201)
@idempotent
def create_combined_pdf(
    access: ContentManager, body: CombinationRequest, database: DatabaseDep, settings: SettingsDep
) -> Envelope[FileSummary]:
    """Make a PDF with one photo on each page."""
    photos = [load_managed_file(database, access, file_id) for file_id in body.file_ids]
    if not all(map(is_photo, photos)):
        raise InvalidInputError("Only photos can be combined.", field="file_ids")
    copy = create_copy(
        database,
        settings,
        access,
        sources=photos,
        name=f"document-{photos[0].id}.pdf",
        write_copy=partial(combine_photos, [get_file_path(settings, photo) for photo in photos]),
        action="file.combine",
    )
    return Envelope(data=copy)
