"""Errors that become an error envelope. Their messages are shown to the user."""

import math

from civic_transparency.core.translation import gettext, gettext_noop, ngettext


class AppError(Exception):
    status_code = 400
    default_message = gettext_noop("Request failed")

    def __init__(self, message: str | None = None, *, field: str | None = None) -> None:
        """field names the request field beside which the form shows message."""
        self.message = message or gettext(self.default_message)
        self.field = field
        super().__init__(self.message)


class AuthenticationError(AppError):
    status_code = 401
    default_message = "Session expired. Please log in again."


class PermissionDeniedError(AppError):
    status_code = 403
    default_message = gettext_noop("You do not have permission to perform this action.")


class NotFoundError(AppError):
    status_code = 404
    default_message = gettext_noop("We could not find that. It may have been removed.")


class ConflictError(AppError):
    status_code = 409


class StaleVersionError(ConflictError):
    default_message = gettext_noop(
        "Someone else changed this while you were editing, so nothing was saved."
    )

    def __init__(self, record: object, *, current_version: int) -> None:
        super().__init__()
        self.record = record
        self.current_version = current_version
        # Set by attach_current_record.
        self.current_record: dict[str, object] | None = None


class InvalidInputError(AppError):
    status_code = 422


class RateLimitError(AppError):
    status_code = 429
    default_message = gettext_noop("Too many requests.")

    def __init__(self, message: str | None = None, *, retry_after_seconds: int) -> None:
        """message states the cause. A sentence that states retry_after_seconds is appended."""
        super().__init__(
            f"{message or gettext(self.default_message)} {describe_wait(retry_after_seconds)}"
        )
        self.retry_after_seconds = retry_after_seconds


def describe_wait(seconds: int) -> str:
    minutes = math.ceil(seconds / 60)
    if minutes <= 60:
        return ngettext(
            "Please try again in a minute.", "Please try again in {count} minutes.", minutes
        )
    hours = math.ceil(minutes / 60)
    return ngettext("Please try again in an hour.", "Please try again in {count} hours.", hours)


class UnavailableError(AppError):
    status_code = 503
    default_message = gettext_noop(
        "The server cannot reach or save its data just now. Please try again soon."
    )
