from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.rti.access import RTI_PATH, get_request
from civic_transparency.features.rti.deadlines.schemas import DeadlineKind
from civic_transparency.features.rti.tracker.entries import (
    add_entry,
    clear_override,
    delete_entry,
    set_override,
    write_entry,
)
from civic_transparency.features.rti.tracker.reading import load_managed_request
from civic_transparency.features.rti.tracker.schemas import (
    ManagedRtiRequest,
    RtiEntryFields,
    RtiEntryUpdate,
    RtiOverrideRequest,
)
from civic_transparency.models.rti import RtiEntry
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.access.records import get_record
from civic_transparency.services.audit import record_chapter_action

router = APIRouter(prefix=RTI_PATH + "/requests/{request_id}", tags=["rti"])


@router.post("/entries", status_code=201)
@idempotent
def add_rti_entry(
    access: ContentManager, request_id: RecordId, body: RtiEntryFields, database: DatabaseDep
) -> Envelope[ManagedRtiRequest]:
    with database.begin_write() as session:
        request = get_request(session, access, request_id)
        add_entry(session, request, body)
        summary = f"Added an entry to RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.add_entry", summary=summary)
        return Envelope(data=load_managed_request(session, request))


@router.put("/entries/{entry_id}")
def update_rti_entry(
    access: ContentManager,
    request_id: RecordId,
    entry_id: RecordId,
    body: RtiEntryUpdate,
    database: DatabaseDep,
) -> Envelope[ManagedRtiRequest]:
    with database.begin_write() as session, attach_current_record(session, load_managed_request):
        request = get_request(session, access, request_id)
        entry = get_record(session, RtiEntry, entry_id, request_id=request_id)
        request.advance_version(expected_version=body.version)
        write_entry(session, request, entry, body)
        summary = f"Edited an entry of RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.update_entry", summary=summary)
        return Envelope(data=load_managed_request(session, request))


@router.delete("/entries/{entry_id}")
def delete_rti_entry(
    access: ContentManager, request_id: RecordId, entry_id: RecordId, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        request = get_request(session, access, request_id)
        entry = get_record(session, RtiEntry, entry_id, request_id=request_id)
        delete_entry(session, request, entry)
        summary = f"Deleted an entry of RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.delete_entry", summary=summary)
    return Envelope(data=None)


@router.put("/overrides/{deadline_kind}")
def override_rti_deadline(
    access: ContentManager,
    request_id: RecordId,
    deadline_kind: DeadlineKind,
    body: RtiOverrideRequest,
    database: DatabaseDep,
) -> Envelope[ManagedRtiRequest]:
    with database.begin_write() as session, attach_current_record(session, load_managed_request):
        request = get_request(session, access, request_id)
        set_override(request, deadline_kind, body)
        summary = f"Set a deadline of RTI request #{request_id} to {body.due_date}"
        record_chapter_action(session, access, action="rti.override", summary=summary)
        return Envelope(data=load_managed_request(session, request))


@router.delete("/overrides/{deadline_kind}")
def restore_rti_deadline(
    access: ContentManager, request_id: RecordId, deadline_kind: DeadlineKind, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        clear_override(get_request(session, access, request_id), deadline_kind)
        summary = f"Restored a counted deadline of RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.override", summary=summary)
    return Envelope(data=None)
