from collections.abc import AsyncIterator
from typing import Annotated, Any

from fastapi import Depends, Request
from starlette.datastructures import UploadFile

from civic_transparency.core.errors import InvalidInputError

MAX_FORM_FIELD_COUNT = 10

# For the openapi_extra argument of a route that takes an UploadedFile.
UPLOAD_OPENAPI: dict[str, Any] = {
    "requestBody": {
        "required": True,
        "content": {
            "multipart/form-data": {
                "schema": {
                    "type": "object",
                    "required": ["file"],
                    "properties": {"file": {"type": "string", "format": "binary"}},
                }
            }
        },
    }
}


async def receive_upload(request: Request) -> AsyncIterator[UploadFile]:
    async with request.form(max_files=1, max_fields=MAX_FORM_FIELD_COUNT) as form:
        upload = form.get("file")
        if not isinstance(upload, UploadFile):
            raise InvalidInputError("Choose a file to upload.", field="file")
        yield upload


# Declare it after the permission parameter. FastAPI's own File() parameter reads the whole body
# before any dependency runs; this one reads it only after the preceding dependencies have passed.
UploadedFile = Annotated[UploadFile, Depends(receive_upload)]
