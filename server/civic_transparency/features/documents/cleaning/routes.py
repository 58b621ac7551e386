from functools import partial

from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.documents.child_jobs import rebuild_pdf, rebuild_spreadsheet
from civic_transparency.features.documents.copies import create_copy
from civic_transparency.features.documents.files import DOCUMENTS_PATH, load_managed_file
from civic_transparency.features.documents.media_types import PDF_MEDIA_TYPE
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.storage.files import get_file_path
from civic_transparency.services.storage.review import is_photo
from civic_transparency.services.storage.schemas import FileSummary

router = APIRouter(prefix=DOCUMENTS_PATH, tags=["documents"])


@router.post("/{file_id}/cleaned-copies", status_code=201)
@idempotent
def create_cleaned_copy(
    access: ContentManager, file_id: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Envelope[FileSummary]:
    """Make a copy without the file's properties and hidden content."""
    file = load_managed_file(database, access, file_id)
    if is_photo(file):
        raise InvalidInputError("A photo is cleaned when it is attached.")
    path = get_file_path(settings, file)
    if file.media_type == PDF_MEDIA_TYPE:
        write_copy = partial(rebuild_pdf, path)
    else:
        write_copy = partial(rebuild_spreadsheet, path, file.media_type)
    copy = create_copy(
        database,
        settings,
        access,
        sources=[file],
        name=file.name,
        write_copy=write_copy,
        action="file.clean",
    )
    return Envelope(data=copy)
