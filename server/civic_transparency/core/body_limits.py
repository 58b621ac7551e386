"""Limits on the size of a request body. They apply before the body is read."""

from dataclasses import dataclass

from starlette.datastructures import Headers
from starlette.exceptions import HTTPException
from starlette.types import ASGIApp, Message, Receive, Scope, Send

from civic_transparency.core.translation import gettext, gettext_noop
from civic_transparency.core.units import BYTES_PER_MEGABYTE


@dataclass(frozen=True)
class BodyLimit:
    max_bytes: int
    message: str

    def check_size(self, size_bytes: int) -> None:
        # FastAPI turns any other exception during its read of a JSON body into a 400.
        if size_bytes > self.max_bytes:
            raise HTTPException(413, gettext(self.message))


DEFAULT_BODY_LIMIT = BodyLimit(
    BYTES_PER_MEGABYTE, gettext_noop("This request is larger than the 1 MB limit.")
)


class BodyLimitMiddleware:
    """Enforces request.state.body_limit, which a route can replace before it reads the body.

    Starlette's RequestBodyLimitMiddleware answers in plain text, without the error envelope.
    """

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http" or scope["method"] in ("GET", "HEAD"):
            await self.app(scope, receive, send)
            return

        state = scope["state"]
        state["body_limit"] = DEFAULT_BODY_LIMIT
        content_length = int(Headers(scope=scope).get("content-length", 0))
        received_bytes = 0

        async def receive_within_limit() -> Message:
            nonlocal received_bytes
            state["body_limit"].check_size(content_length)
            message = await receive()
            received_bytes += len(message.get("body", b""))
            state["body_limit"].check_size(received_bytes)
            return message

        await self.app(scope, receive_within_limit, send)
