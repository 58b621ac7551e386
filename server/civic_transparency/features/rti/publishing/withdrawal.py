"""Withdrawal of a publication, and erasure of what was withdrawn. Neither can be undone."""

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.core.settings import Settings
from civic_transparency.features.reports.erasure import NOT_WITHDRAWN_MESSAGE, erase_text
from civic_transparency.features.rti.publishing.publication import list_text_matches
from civic_transparency.models.rti import RtiPublication, RtiRequest
from civic_transparency.services.search.indexing import unindex_record
from civic_transparency.services.storage.erasure import erase_files
from civic_transparency.services.storage.ownership import list_owned_files
from civic_transparency.services.storage.visibility import withdraw_files


def withdraw_request(session: Session, request: RtiRequest, *, reason: str) -> None:
    publication = session.get(RtiPublication, request.id)
    if publication is None or publication.withdrawn_at:
        raise ConflictError("This request is not public, so there is nothing to withdraw.")
    # The reason stays public permanently, so a match is refused and cannot be confirmed.
    if matches := list_text_matches(request, {"reason": reason}):
        message = f"The reason stays public. Leave out {matches[0]}, which may be personal."
        raise InvalidInputError(message, field="reason")
    request.version += 1
    publication.withdrawn_at, publication.withdrawal_reason = get_current_time(), reason
    withdraw_files(list_owned_files(session, request))
    unindex_record(session, publication)


def erase_withdrawn_content(session: Session, settings: Settings, request: RtiRequest) -> None:
    """Erase the withdrawn files, and a withdrawn publication's text. The private record stays."""
    publication = session.get(RtiPublication, request.id)
    files = [file for file in list_owned_files(session, request) if file.visibility == "withdrawn"]
    if publication and publication.withdrawn_at:
        erase_text(session, publication)
    elif not files:
        raise ConflictError(NOT_WITHDRAWN_MESSAGE)
    erase_files(session, settings, files)
