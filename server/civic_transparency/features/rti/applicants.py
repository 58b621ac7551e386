"""Detection of an applicant's details in text that people without manage_content read."""

from collections.abc import Mapping, Sequence

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.search import normalize_search_text
from civic_transparency.models.rti import RtiRequest

# A shorter one, such as "12", also occurs as a ward or a question number.
MIN_REGISTRATION_NUMBER_LENGTH = 6


def list_applicant_details(request: RtiRequest) -> list[str]:
    """Omit a name or address of one word, which is often an ordinary word or a place too."""
    phrases = [request.applicant_name, request.applicant_address]
    contacts = [request.applicant_email, (request.applicant_phone or "").removeprefix("+91")]
    return [*(text for text in phrases if len(text.split()) > 1), *filter(None, contacts)]


def list_private_details(request: RtiRequest) -> list[str]:
    number = request.registration_number
    numbers = [number] if len(number) >= MIN_REGISTRATION_NUMBER_LENGTH else []
    return [*list_applicant_details(request), *numbers]


def require_absent_details(texts: Mapping[str, str], details: Sequence[str]) -> None:
    """texts maps field names to their text. Case and punctuation are ignored."""
    for field, text in texts.items():
        words = f" {normalize_search_text(text)} "
        for detail in details:
            if f" {normalize_search_text(detail)} " in words:
                raise InvalidInputError(
                    f"Leave out “{detail}”. It identifies the applicant, and other people can "
                    "read this text.",
                    field=field,
                )
