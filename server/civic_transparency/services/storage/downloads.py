from contextlib import suppress

from starlette.requests import ClientDisconnect, Request
from starlette.responses import FileResponse
from starlette.types import Message, Receive, Scope, Send

from civic_transparency.core.settings import Settings
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.files import get_file_path


class DownloadResponse(FileResponse):
    """Stops when the client disconnects. FileResponse would read the file to its end."""

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        request = Request(scope, receive)

        async def send_while_connected(message: Message) -> None:
            await send(message)
            if await request.is_disconnected():
                raise ClientDisconnect

        with suppress(ClientDisconnect):
            await super().__call__(scope, receive, send_while_connected)


def build_download_response(settings: Settings, file: StoredFile) -> DownloadResponse:
    path = get_file_path(settings, file)
    return DownloadResponse(path, media_type=file.media_type, filename=file.name)
