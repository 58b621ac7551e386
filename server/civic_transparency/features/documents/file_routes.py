from typing import Annotated

from fastapi import APIRouter, Depends, Response
from starlette.datastructures import UploadFile

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.documents.files import DOCUMENTS_PATH, get_managed_file
from civic_transparency.features.documents.inspection.storing import (
    inspect_file,
    save_inspected_file,
)
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.storage.downloads import build_download_response
from civic_transparency.services.storage.erasure import erase_files
from civic_transparency.services.storage.files import store_file
from civic_transparency.services.storage.originals import list_originals
from civic_transparency.services.storage.schemas import FileSummary
from civic_transparency.services.storage.uploads import UPLOAD_OPENAPI, ReceiveUpload

router = APIRouter(tags=["documents"])

FileUpload = Annotated[UploadFile, Depends(ReceiveUpload(max_megabytes=25))]


@router.post("/admin/chapters/{chapter_id}/files", status_code=201, openapi_extra=UPLOAD_OPENAPI)
def upload_report_file(
    access: ContentManager, upload: FileUpload, database: DatabaseDep, settings: SettingsDep
) -> Envelope[FileSummary]:
    """Store and inspect a file. It is private until the record that it is attached to is public."""
    file = store_file(
        settings,
        chapter_id=access.chapter_id,
        client_name=upload.filename or "",
        content=upload.file,
    )
    result = inspect_file(settings, file)
    with database.begin_write() as session:
        save_inspected_file(session, file, result)
        record_chapter_action(
            session, access, action="file.upload", summary=f"Uploaded file #{file.id}"
        )
        return Envelope(data=FileSummary.model_validate(file))


@router.get(DOCUMENTS_PATH + "/{file_id}", response_class=Response)
def download_document(
    access: ContentManager, file_id: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Response:
    with database.begin_read() as session:
        return build_download_response(settings, get_managed_file(session, access, file_id))


@router.delete(DOCUMENTS_PATH + "/{file_id}/originals")
def erase_originals(
    access: ContentManager, file_id: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Envelope[None]:
    """Erase the files from which this copy was made, apart from any that has been published."""
    with database.begin_write() as session:
        originals = list_originals(session, get_managed_file(session, access, file_id))
        erase_files(session, settings, [file for file in originals if file.visibility == "private"])
        summary = f"Erased the originals of file #{file_id}"
        record_chapter_action(session, access, action="file.erase", summary=summary)
    return Envelope(data=None)
