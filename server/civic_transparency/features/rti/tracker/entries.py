"""Changes to a request's timeline and deadlines. Each advances the request's version."""

from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.core.formats import format_date
from civic_transparency.features.rti.deadlines.schemas import MAX_ENTRY_COUNT, DeadlineKind
from civic_transparency.features.rti.deadlines.timeline import (
    require_possible_timeline,
)
from civic_transparency.features.rti.progress import list_request_deadlines, refresh_request
from civic_transparency.features.rti.tracker.editing import require_anonymous_text
from civic_transparency.features.rti.tracker.schemas import RtiEntryFields, RtiOverrideRequest
from civic_transparency.models.rti import RtiEntry, RtiPublication, RtiRequest
from civic_transparency.services.storage.ownership import (
    attach_files,
    get_chapter_files,
    list_owned_files,
)


def add_entry(session: Session, request: RtiRequest, fields: RtiEntryFields) -> None:
    if len(request.entries) >= MAX_ENTRY_COUNT:
        raise ConflictError(f"A request can have at most {MAX_ENTRY_COUNT} entries.")
    request.version += 1
    entry = RtiEntry()
    request.entries.append(entry)
    write_entry(session, request, entry, fields)


def write_entry(
    session: Session, request: RtiRequest, entry: RtiEntry, fields: RtiEntryFields
) -> None:
    is_reply = fields.kind == "replied"
    if is_reply and not fields.outcome:
        raise InvalidInputError("Say what the reply gave.", field="outcome")
    entry.kind, entry.date, entry.note = fields.kind, fields.date, fields.note
    entry.outcome, entry.clause = (fields.outcome, fields.clause) if is_reply else (None, "")
    entry.file_ids = list(dict.fromkeys(fields.file_ids))
    require_possible_timeline(request.entries, field="date")
    require_anonymous_text(request)
    save_timeline(session, request)


def delete_entry(session: Session, request: RtiRequest, entry: RtiEntry) -> None:
    publication = session.get(RtiPublication, request.id)
    is_public = publication and not publication.withdrawn_at
    if publication and is_public and any(item["id"] == entry.id for item in publication.entries):
        raise ConflictError("This entry is public. Publish a correction without it first.")
    request.version += 1
    request.entries.remove(entry)
    require_possible_timeline(request.entries, field=None)
    save_timeline(session, request)


def save_timeline(session: Session, request: RtiRequest) -> None:
    refresh_request(request)
    # A withdrawn file stays in its entry as private evidence, but cannot be attached again.
    withdrawn_ids = {
        file.id for file in list_owned_files(session, request) if file.visibility == "withdrawn"
    }
    file_ids = [
        file_id
        for entry in request.entries
        for file_id in entry.file_ids
        if file_id not in withdrawn_ids
    ]
    files = get_chapter_files(session, chapter_id=request.chapter_id, file_ids=file_ids)
    attach_files(session, request, files)


def set_override(request: RtiRequest, kind: DeadlineKind, override: RtiOverrideRequest) -> None:
    request.advance_version(expected_version=override.version)
    deadlines = {item.kind: item for item in list_request_deadlines(request, request.entries)}
    if kind not in deadlines:
        raise ConflictError("This request does not have that deadline yet.")
    if request.filed_on and override.due_date < request.filed_on:
        message = f"A due date cannot be before the filing on {format_date(request.filed_on)}."
        raise InvalidInputError(message, field="due_date")
    values = override.model_dump(mode="json", include={"due_date", "reason"})
    request.overrides = request.overrides | {kind: values}
    refresh_request(request)


def clear_override(request: RtiRequest, kind: DeadlineKind) -> None:
    request.version += 1
    request.overrides = {name: item for name, item in request.overrides.items() if name != kind}
    refresh_request(request)
