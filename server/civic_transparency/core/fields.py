"""Pydantic field types. Every string and integer in a request uses one of them."""

from typing import Annotated

from pydantic import AfterValidator, BeforeValidator, Field

from civic_transparency.core.text import (
    normalize_email_address,
    normalize_line,
    normalize_phone_number,
    normalize_text,
)
from civic_transparency.core.translation import gettext, translate_initial_text

MAX_INTEGER = 2**31 - 1
MIN_PASSWORD_LENGTH = 12
MAX_PASSWORD_LENGTH = 128


def convert_blank_to_none(value: object) -> object:
    return None if isinstance(value, str) and not value.strip() else value


def require_non_empty(value: str) -> str:
    if not value:
        raise ValueError(gettext("This field is required."))
    return value


# Annotated metadata for an optional field: an empty form control submits "".
BlankAsNone = BeforeValidator(convert_blank_to_none)
# Annotated metadata for Line and Text: rejects a value that is empty after normalisation.
NonEmpty = AfterValidator(require_non_empty)

RecordId = Annotated[int, Field(ge=1, le=MAX_INTEGER)]

# Line and Text have no length limit; add Field(max_length=...) where they are used.
Line = Annotated[str, AfterValidator(normalize_line)]
Text = Annotated[str, AfterValidator(normalize_text)]
Name = Annotated[Line, NonEmpty, Field(max_length=120)]

Email = Annotated[str, Field(max_length=254), AfterValidator(normalize_email_address)]
OptionalEmail = Annotated[Email | None, BlankAsNone]
Phone = Annotated[str, Field(max_length=40), AfterValidator(normalize_phone_number)]
OptionalPhone = Annotated[Phone | None, BlankAsNone]

# Passwords are not trimmed. Password is one that is being checked; NewPassword is being set.
Password = Annotated[str, Field(min_length=1, max_length=MAX_PASSWORD_LENGTH)]
NewPassword = Annotated[str, Field(min_length=MIN_PASSWORD_LENGTH, max_length=MAX_PASSWORD_LENGTH)]

Code = Annotated[Line, Field(max_length=200)]
Slug = Annotated[Line, Field(max_length=80)]

# For a public response: a chapter's or role's stored text, translated while it is unedited.
InitialText = Annotated[str, AfterValidator(translate_initial_text)]
