"""ASGI middleware: request logging, security headers and body limits."""

import logging
import secrets
import time

from starlette.datastructures import Headers, MutableHeaders
from starlette.middleware.body_limit import RequestBodyLimitMiddleware
from starlette.types import ASGIApp, Message, Receive, Scope, Send

from civic_transparency.core.error_handlers import build_error_response, log_exception

logger = logging.getLogger("civic_transparency.requests")

BYTES_PER_MEGABYTE = 1024 * 1024
MAX_JSON_BODY_MEGABYTES = 1
MAX_ROSTER_FILE_MEGABYTES = 10
MAX_REPORT_FILE_MEGABYTES = 25
MULTIPART_OVERHEAD_BYTES = 16 * 1024
UPLOAD_MEGABYTES_BY_PATH_SUFFIX = {
    "/members/import": MAX_ROSTER_FILE_MEGABYTES,
    "/members/import/rejected-rows": MAX_ROSTER_FILE_MEGABYTES,
    "/files": MAX_REPORT_FILE_MEGABYTES,
}

SECURITY_HEADERS = {
    # Radix UI, sonner and recharts set inline styles; scripts are never inline.
    "content-security-policy": (
        "default-src 'self'; script-src 'self'; style-src 'self' 'unsafe-inline'; "
        "img-src 'self' data:; object-src 'none'; base-uri 'none'; form-action 'self'; "
        "frame-ancestors 'none'"
    ),
    "cross-origin-opener-policy": "same-origin",
    "permissions-policy": "camera=(), geolocation=(), microphone=()",
    "referrer-policy": "no-referrer",
    "x-content-type-options": "nosniff",
}


class SecurityHeadersMiddleware:
    """Adds SECURITY_HEADERS, and forbids caching unless the response sets Cache-Control."""

    def __init__(self, app: ASGIApp, *, is_https: bool) -> None:
        self.app = app
        hsts_header = {"strict-transport-security": "max-age=31536000"} if is_https else {}
        self.raw_headers = Headers(SECURITY_HEADERS | hsts_header).raw

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        async def send_with_headers(message: Message) -> None:
            if message["type"] == "http.response.start":
                MutableHeaders(scope=message).setdefault("cache-control", "no-store")
                message["headers"].extend(self.raw_headers)
            await send(message)

        await self.app(scope, receive, send_with_headers)


class RequestLogMiddleware:
    """Logs one line a request, and converts an unhandled exception to a 500 envelope.

    The line holds the route template, since a path or query can hold a token or a name.
    """

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http":
            await self.app(scope, receive, send)
            return

        request_id = secrets.token_hex(8)
        scope.setdefault("state", {})["request_id"] = request_id
        start_time = time.perf_counter()
        status_code = None

        async def send_with_request_id(message: Message) -> None:
            nonlocal status_code
            if message["type"] == "http.response.start":
                status_code = message["status"]
                message["headers"] = [*message["headers"], (b"x-request-id", request_id.encode())]
            await send(message)

        try:
            await self.app(scope, receive, send_with_request_id)
        except Exception as error:
            log_exception(error, context=f"request_id={request_id}")
            if status_code is None:
                response = build_error_response(500, "Server error. Please try again later.")
                await response(scope, receive, send_with_request_id)
        logger.info(
            "request_id=%s method=%s route=%s status=%s duration_ms=%.1f",
            request_id,
            scope["method"],
            getattr(scope.get("route"), "path", "-"),
            status_code,
            (time.perf_counter() - start_time) * 1000,
        )


class BodyLimitMiddleware:
    """Applies Starlette's body limit with the size that the request's path allows.

    Starlette answers an oversized Content-Length in plain text, so that case is refused here.
    """

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http" or scope["method"] in ("GET", "HEAD"):
            await self.app(scope, receive, send)
            return

        max_bytes, message = get_body_limit(scope["path"])
        if int(Headers(scope=scope).get("content-length", 0)) > max_bytes:
            await build_error_response(413, message)(scope, receive, send)
            return
        scope["state"]["body_limit_message"] = message
        await RequestBodyLimitMiddleware(self.app, max_bytes)(scope, receive, send)


def get_body_limit(path: str) -> tuple[int, str]:
    """Return the maximum body size in bytes for path, and the message for a larger body."""
    for suffix, megabytes in UPLOAD_MEGABYTES_BY_PATH_SUFFIX.items():
        if path.endswith(suffix):
            max_bytes = megabytes * BYTES_PER_MEGABYTE + MULTIPART_OVERHEAD_BYTES
            return max_bytes, f"This file is larger than the {megabytes} MB limit."
    return (
        MAX_JSON_BODY_MEGABYTES * BYTES_PER_MEGABYTE,
        f"This request is larger than the {MAX_JSON_BODY_MEGABYTES} MB limit.",
    )
