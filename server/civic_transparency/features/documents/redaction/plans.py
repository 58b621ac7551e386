"""Validation of a redaction, and the choice of the function that performs it."""

from collections.abc import Callable
from functools import partial
from pathlib import Path, PurePosixPath

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.documents.child_jobs import (
    rebuild_pdf,
    rebuild_spreadsheet,
    redact_photo,
)
from civic_transparency.features.documents.media_types import PDF_MEDIA_TYPE
from civic_transparency.features.documents.redaction.schemas import RedactionRequest
from civic_transparency.features.documents.redaction.targets import Box, ColumnReference
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.review import is_photo


def plan_redaction(file: StoredFile, path: Path, body: RedactionRequest) -> Callable[[Path], None]:
    """Return the write_copy argument of create_copy."""
    if file.media_type != PDF_MEDIA_TYPE and not is_photo(file):
        if not body.dropped_columns:
            raise InvalidInputError("Choose at least one column.", field="dropped_columns")
        columns = [ColumnReference(**column.model_dump()) for column in body.dropped_columns]
        return partial(rebuild_spreadsheet, path, file.media_type, dropped_columns=columns)
    if not body.boxes:
        raise InvalidInputError("Draw at least one box.", field="boxes")
    if any(box.page_number > (file.page_count or 0) for box in body.boxes):
        raise InvalidInputError("A box is on a page that this file does not have.", field="boxes")
    boxes = [Box(**box.model_dump()) for box in body.boxes]
    return partial(redact_photo if is_photo(file) else rebuild_pdf, path, boxes=boxes)


def build_redacted_name(file: StoredFile) -> str:
    """The original's name is not kept, because it often names the person who is being removed."""
    return f"document-{file.id}-redacted{PurePosixPath(file.name).suffix}"
