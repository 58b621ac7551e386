"""Publication of a request, and its later updates and corrections."""

from typing import Any

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.core.text import normalize_line
from civic_transparency.features.rti.applicants import (
    list_private_details,
    require_absent_details,
)
from civic_transparency.features.rti.deadlines.timeline import require_possible_timeline
from civic_transparency.features.rti.publishing.indexing import index_publication
from civic_transparency.features.rti.publishing.schemas import (
    RtiPublicationChoice,
    RtiPublicationRequest,
)
from civic_transparency.features.rti.publishing.snapshot import write_snapshot
from civic_transparency.models.rti import RtiEntry, RtiPublication, RtiRequest
from civic_transparency.services.storage.findings import find_matches
from civic_transparency.services.storage.ownership import list_owned_files
from civic_transparency.services.storage.visibility import publish_files, withdraw_files

COMPARED_COLUMNS = (
    *("subject", "questions", "ward", "authority_id"),
    *("is_life_or_liberty", "is_via_assistant_officer"),
)
COMPARED_ENTRY_KEYS = ("id", "kind", "date", "outcome", "clause")


def list_chosen_entries(request: RtiRequest, choice: RtiPublicationChoice) -> list[RtiEntry]:
    entries = [entry for entry in request.entries if entry.id in choice.entry_ids]
    kinds = {entry.kind for entry in entries}
    if "filed" not in kinds:
        raise InvalidInputError("A published request needs its filing.", field="entry_ids")
    if "note" in kinds:
        raise InvalidInputError("A note is never published.", field="entry_ids")
    require_possible_timeline(entries, field="entry_ids")
    return entries


def list_text_matches(request: RtiRequest, texts: dict[str, str]) -> list[str]:
    """Refuse the applicant's details, and return the values that only might be personal."""
    require_absent_details(texts, list_private_details(request))
    values = (
        normalize_line(text[start:end])
        for text in texts.values()
        for _kind, start, end in find_matches(text, request.list_sensitive_terms())
    )
    return list(dict.fromkeys(values))


def check_publication(request: RtiRequest, choice: RtiPublicationChoice) -> list[str]:
    texts = choice.model_dump(include={"subject", "questions", "ward", "correction_note"})
    clauses = "\n".join(entry.clause for entry in list_chosen_entries(request, choice))
    return list_text_matches(request, texts | {"entry_ids": clauses})


def list_public_facts(publication: RtiPublication) -> set[tuple[Any, ...]]:
    """An update only adds to this set. A correction removes something from it."""
    entries = publication.entries
    return {
        *((name, getattr(publication, name)) for name in COMPARED_COLUMNS),
        *(tuple(entry[key] for key in COMPARED_ENTRY_KEYS) for entry in entries),
        *(("file", file_id) for entry in entries for file_id in entry["file_ids"]),
    }


def publish_request(session: Session, request: RtiRequest, choice: RtiPublicationRequest) -> None:
    previous = session.get(RtiPublication, request.id)
    if previous and previous.withdrawn_at:
        raise ConflictError("This request has been withdrawn and cannot be published again.")
    request.advance_version(expected_version=choice.version)
    if set(check_publication(request, choice)).difference(choice.confirmed_matches):
        message = "Confirm each word or number that may be personal, or remove it."
        raise InvalidInputError(message, field="confirmed_matches")

    entries = list_chosen_entries(request, choice)
    file_ids = publish_chosen_files(session, request, entries, choice.file_ids)
    previous_facts = list_public_facts(previous) if previous else set()
    now = get_current_time()
    publication = previous or RtiPublication(id=request.id, published_at=now)
    publication.subject, publication.questions = choice.subject, choice.questions
    publication.ward, publication.updated_at = choice.ward, now
    write_snapshot(publication, request, entries=entries, file_ids=file_ids)
    if previous_facts - list_public_facts(publication) and not choice.correction_note:
        raise InvalidInputError("Tell readers what changed and why.", field="correction_note")
    if previous and choice.correction_note:
        correction = {"corrected_at": now.isoformat(), "note": choice.correction_note}
        publication.corrections = [*publication.corrections, correction]
    session.add(publication)
    index_publication(session, publication)


def publish_chosen_files(
    session: Session, request: RtiRequest, entries: list[RtiEntry], chosen_ids: list[int]
) -> set[int]:
    """Withdraw the public files that are no longer chosen. Return the ids of the public ones."""
    file_ids = {file_id for entry in entries for file_id in entry.file_ids} & set(chosen_ids)
    files = list_owned_files(session, request)
    withdraw_files(file for file in files if file.id not in file_ids)
    chosen_files = [file for file in files if file.id in file_ids]
    publish_files(session, chosen_files, sensitive_terms=request.list_sensitive_terms())
    return {file.id for file in chosen_files if file.visibility == "public"}
