"""ASGI middleware: HEAD requests, the language, request logging and security headers."""

import logging
import secrets
import time

from starlette.datastructures import Headers, MutableHeaders, QueryParams
from starlette.types import ASGIApp, Message, Receive, Scope, Send

from civic_transparency.core.error_handlers import build_error_response, log_exception
from civic_transparency.core.languages import negotiate_language, use_language
from civic_transparency.core.translation import gettext

logger = logging.getLogger("civic_transparency.requests")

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


class HeadRequestMiddleware:
    """Routes HEAD as GET, which FastAPI does not. The ASGI server discards the body."""

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        # scope is copied, because the server reads the method from the original.
        is_head = scope.get("method") == "HEAD"
        await self.app({**scope, "method": "GET"} if is_head else scope, receive, send)


class LanguageMiddleware:
    """Sets the request's language from the `lang` parameter, or else from Accept-Language.

    `lang` is for a download link or a preload, whose headers a page cannot set.
    """

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http":
            await self.app(scope, receive, send)
            return

        parameter = QueryParams(scope["query_string"]).get("lang")
        header = Headers(scope=scope).get("accept-language", "")
        with use_language(negotiate_language(parameter or header)):
            await self.app(scope, receive, send)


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
                response = build_error_response(
                    500, gettext("Server error. Please try again later.")
                )
                await response(scope, receive, send_with_request_id)
        logger.info(
            "request_id=%s method=%s route=%s status=%s duration_ms=%.1f",
            request_id,
            scope["method"],
            getattr(scope.get("route"), "path", "-"),
            status_code,
            (time.perf_counter() - start_time) * 1000,
        )
