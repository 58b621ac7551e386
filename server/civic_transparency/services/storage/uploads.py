from collections.abc import AsyncIterator
from typing import Any

from fastapi import Request
from starlette.datastructures import UploadFile

from civic_transparency.core.body_limits import BodyLimit
from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.units import BYTES_PER_MEGABYTE

MAX_FORM_FIELD_COUNT = 10
MULTIPART_OVERHEAD_BYTES = 16 * 1024

# For the openapi_extra argument of a route that depends on ReceiveUpload.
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


class ReceiveUpload:
    """A dependency that returns the form's file, and holds the route's limit on its size.

    Declare it after the permission parameter. FastAPI's own File() parameter reads the whole body
    before any dependency runs; this one reads it only after the preceding dependencies have passed.
    """

    def __init__(self, *, max_megabytes: int) -> None:
        self.max_bytes = max_megabytes * BYTES_PER_MEGABYTE
        self.message = f"This file is larger than the {max_megabytes} MB limit."

    async def __call__(self, request: Request) -> AsyncIterator[UploadFile]:
        max_body_bytes = self.max_bytes + MULTIPART_OVERHEAD_BYTES
        request.state.body_limit = BodyLimit(max_body_bytes, self.message)
        async with request.form(max_files=1, max_fields=MAX_FORM_FIELD_COUNT) as form:
            upload = form.get("file")
            if not isinstance(upload, UploadFile):
                raise InvalidInputError("Choose a file to upload.", field="file")
            if (upload.size or 0) > self.max_bytes:
                raise InvalidInputError(self.message, field="file")
            yield upload
