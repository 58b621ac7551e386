from pathlib import Path

from fastapi import APIRouter, Request, Response
from fastapi.responses import FileResponse

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.fields import RecordId
from civic_transparency.features.documents.previews.images import PreviewSize, write_preview
from civic_transparency.models.files import StoredFile
from civic_transparency.services.child_process import run_in_child_process
from civic_transparency.services.storage.derived import prepare_derived_file
from civic_transparency.services.storage.visibility import get_public_file

router = APIRouter(tags=["documents"])


@router.get("/files/{file_id}/pages/{number}", response_class=Response)
async def get_page_image(
    file_id: RecordId,
    number: RecordId,
    request: Request,
    database: DatabaseDep,
    settings: SettingsDep,
    size: PreviewSize = "small",
) -> Response:
    """A page of a PDF, or a photo, as a WebP image. A small one is under 100 kB."""

    def load_file() -> StoredFile:
        with database.begin_read() as session:
            file = get_public_file(session, file_id)
        if number > (file.page_count or 0):
            raise NotFoundError
        return file

    def write_output(file: StoredFile, source_path: Path, output_path: Path) -> None:
        run_in_child_process(
            write_preview,
            source_path,
            output_path,
            media_type=file.media_type,
            number=number,
            size=size,
        )

    path = await prepare_derived_file(
        settings, load_file, name=f"page-{number}-{size}.webp", write_output=write_output
    )
    # With no-cache, a browser asks before each use, and so never shows a withdrawn page.
    headers = {"etag": f'"{path.stat().st_mtime_ns}"', "cache-control": "private, no-cache"}
    if request.headers.get("if-none-match") == headers["etag"]:
        return Response(status_code=304, headers=headers)
    return FileResponse(path, media_type="image/webp", headers=headers)
