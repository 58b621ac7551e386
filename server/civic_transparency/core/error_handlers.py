"""Conversion of exceptions to error envelopes."""

import logging
import os
import sqlite3
import traceback
from collections.abc import Mapping
from typing import Any

from fastapi import FastAPI, Request
from fastapi.exceptions import RequestValidationError
from fastapi.responses import JSONResponse
from sqlalchemy.exc import DBAPIError, OperationalError
from sqlalchemy.exc import TimeoutError as PoolTimeoutError
from starlette.exceptions import HTTPException
from starlette.requests import ClientDisconnect

from civic_transparency.core.envelope import ErrorEnvelope
from civic_transparency.core.errors import (
    AppError,
    NotFoundError,
    RateLimitError,
    StaleVersionError,
    UnavailableError,
)
from civic_transparency.core.translation import gettext, gettext_noop

logger = logging.getLogger(__name__)

# Pydantic error type -> text for the user, formatted with the error's context.
VALIDATION_MESSAGES = {
    "missing": gettext_noop("This field is required."),
    "string_too_short": gettext_noop("Use at least {min_length} characters."),
    "string_too_long": gettext_noop("Use at most {max_length} characters."),
    "too_long": gettext_noop("This is over the limit of {max_length}."),
    "too_short": gettext_noop("Choose at least {min_length}."),
    "greater_than_equal": gettext_noop("This must be {ge} or more."),
    "less_than_equal": gettext_noop("This must be {le} or less."),
    "int_parsing": gettext_noop("Enter a whole number."),
    "int_type": gettext_noop("Enter a whole number."),
    "literal_error": gettext_noop("Choose one of the listed options."),
}


def build_error_response(status_code: int, message: str, **details: Any) -> JSONResponse:
    envelope = ErrorEnvelope(error=message, **details)
    absent_fields = {name for name, value in envelope if value is None and name != "data"}
    return JSONResponse(envelope.model_dump(exclude=absent_fields), status_code)


def log_exception(error: BaseException, *, context: str) -> None:
    """Log the type and stack of error. Its message is omitted: it can hold personal data."""
    stack = "".join(traceback.format_tb(error.__traceback__))
    logger.error("%s raised %s\n%s", context, describe_exception(error), stack)


def describe_exception(error: BaseException) -> str:
    """Return the type of error, with the driver's or operating system's error code if any."""
    type_name = type(error).__qualname__
    cause = error.orig if isinstance(error, DBAPIError) else error
    if isinstance(cause, sqlite3.Error):
        # An error that the sqlite3 module raises itself has no sqlite_errorname.
        return f"{type_name} ({getattr(cause, 'sqlite_errorname', 'sqlite3')})"
    if isinstance(error, DBAPIError):
        return f"{type_name} (PostgreSQL {type(cause).__name__})"
    if isinstance(cause, OSError) and cause.errno:
        return f"{type_name} ({os.strerror(cause.errno)})"
    return type_name


def describe_validation_error(error: Mapping[str, Any]) -> str:
    # A validator has already translated the message of its ValueError.
    if error["type"] == "value_error":
        return str(error["ctx"]["error"])
    template = VALIDATION_MESSAGES.get(error["type"], gettext_noop("This value is not valid."))
    return gettext(template, **error.get("ctx", {}))


def register_error_handlers(app: FastAPI) -> None:
    @app.exception_handler(AppError)
    async def handle_app_error(_request: Request, error: AppError) -> JSONResponse:
        return build_error_response(
            error.status_code,
            error.message,
            field_errors={error.field: error.message} if error.field else None,
        )

    @app.exception_handler(StaleVersionError)
    async def handle_stale_version(_request: Request, error: StaleVersionError) -> JSONResponse:
        return build_error_response(
            error.status_code,
            error.message,
            current_version=error.current_version,
            current_record=error.current_record,
        )

    @app.exception_handler(RateLimitError)
    async def handle_rate_limit_error(_request: Request, error: RateLimitError) -> JSONResponse:
        response = build_error_response(error.status_code, error.message)
        response.headers["retry-after"] = str(error.retry_after_seconds)
        return response

    @app.exception_handler(RequestValidationError)
    async def handle_validation_error(
        _request: Request, error: RequestValidationError
    ) -> JSONResponse:
        if any(item["loc"][0] == "path" for item in error.errors()):
            return build_error_response(404, NotFoundError().message)
        # loc is ("body", "sources", 0, "url"); the form's field name is "sources.0.url".
        field_errors = {
            ".".join(map(str, item["loc"][1:])): describe_validation_error(item)
            for item in error.errors()
        }
        message = field_errors.pop("", gettext("Please correct the highlighted fields."))
        return build_error_response(422, message, field_errors=field_errors)

    @app.exception_handler(HTTPException)
    async def handle_http_error(_request: Request, error: HTTPException) -> JSONResponse:
        return build_error_response(error.status_code, error.detail)

    @app.exception_handler(ClientDisconnect)
    async def handle_client_disconnect(_request: Request, _error: Exception) -> JSONResponse:
        return build_error_response(400, gettext("The upload was interrupted. Please try again."))

    @app.exception_handler(OperationalError)
    @app.exception_handler(PoolTimeoutError)
    @app.exception_handler(OSError)
    async def handle_storage_error(request: Request, error: Exception) -> JSONResponse:
        log_exception(error, context=f"request_id={request.state.request_id}")
        return build_error_response(503, UnavailableError().message)
