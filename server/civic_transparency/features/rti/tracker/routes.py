from typing import Annotated

from fastapi import APIRouter, Query
from fastapi.responses import StreamingResponse

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.features.rti.access import RTI_PATH, RtiViewer, get_request
from civic_transparency.features.rti.privacy import erase_applicant
from civic_transparency.features.rti.tracker.editing import (
    copy_request,
    create_request,
    delete_request,
    start_report,
    update_request,
)
from civic_transparency.features.rti.tracker.export import export_requests
from civic_transparency.features.rti.tracker.listing import load_desk_summary, load_request_page
from civic_transparency.features.rti.tracker.reading import (
    load_managed_request,
    load_visible_request,
)
from civic_transparency.features.rti.tracker.schemas import (
    ManagedRtiRequest,
    RtiCopyRequest,
    RtiDeskSummary,
    RtiExportQuery,
    RtiLinkedReport,
    RtiRequestCreation,
    RtiRequestQuery,
    RtiRequestSummary,
    RtiRequestUpdate,
)
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.audit import record_chapter_action

router = APIRouter(prefix=RTI_PATH, tags=["rti"])


@router.get("/summary")
def get_rti_desk_summary(access: RtiViewer, database: DatabaseDep) -> Envelope[RtiDeskSummary]:
    with database.begin_read() as session:
        return Envelope(data=load_desk_summary(session, access.chapter_id))


@router.get("/export", response_class=StreamingResponse)
def export_rti_requests(
    access: RtiViewer, query: Annotated[RtiExportQuery, Query()], database: DatabaseDep
) -> StreamingResponse:
    with database.begin_read() as session:
        response = export_requests(session, access, query)
    with database.begin_write() as session:
        record_chapter_action(session, access, action="rti.export", summary="Exported RTI requests")
    return response


@router.get("/requests")
def list_managed_rti_requests(
    access: RtiViewer, query: Annotated[RtiRequestQuery, Query()], database: DatabaseDep
) -> Envelope[Page[RtiRequestSummary]]:
    with database.begin_read() as session:
        return Envelope(data=load_request_page(session, access.chapter_id, query))


@router.post("/requests", status_code=201)
@idempotent
def create_rti_request(
    access: ContentManager, body: RtiRequestCreation, database: DatabaseDep
) -> Envelope[ManagedRtiRequest]:
    with database.begin_write() as session:
        request = create_request(session, chapter_id=access.chapter_id, fields=body)
        summary = f"Added RTI request #{request.id}"
        record_chapter_action(session, access, action="rti.create", summary=summary)
        return Envelope(data=load_managed_request(session, request))


@router.get("/requests/{request_id}")
def get_managed_rti_request(
    access: RtiViewer, request_id: RecordId, database: DatabaseDep
) -> Envelope[ManagedRtiRequest]:
    with database.begin_read() as session:
        request = get_request(session, access, request_id)
        return Envelope(data=load_visible_request(session, access, request))


@router.put("/requests/{request_id}")
def update_rti_request(
    access: ContentManager, request_id: RecordId, body: RtiRequestUpdate, database: DatabaseDep
) -> Envelope[ManagedRtiRequest]:
    with database.begin_write() as session, attach_current_record(session, load_managed_request):
        request = get_request(session, access, request_id)
        update_request(session, request, body)
        summary = f"Edited RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.update", summary=summary)
        return Envelope(data=load_managed_request(session, request))


@router.delete("/requests/{request_id}")
def delete_rti_request(
    access: ContentManager, request_id: RecordId, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        delete_request(session, get_request(session, access, request_id))
        summary = f"Deleted RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.delete", summary=summary)
    return Envelope(data=None)


@router.delete("/requests/{request_id}/applicant")
def erase_rti_applicant(
    access: ContentManager, request_id: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Envelope[None]:
    with database.begin_write() as session:
        erase_applicant(session, settings, get_request(session, access, request_id))
        summary = f"Erased the applicant of RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.erase_applicant", summary=summary)
    return Envelope(data=None)


@router.post("/requests/{request_id}/copies", status_code=201)
@idempotent
def copy_rti_request(
    access: ContentManager, request_id: RecordId, body: RtiCopyRequest, database: DatabaseDep
) -> Envelope[int]:
    """Returns the number of copies."""
    with database.begin_write() as session:
        request = get_request(session, access, request_id)
        copy_count = copy_request(session, request, body.authority_ids)
        summary = f"Copied RTI request #{request_id} to other authorities ({copy_count})"
        record_chapter_action(session, access, action="rti.copy", summary=summary)
    return Envelope(data=copy_count)


@router.post("/requests/{request_id}/reports", status_code=201)
@idempotent
def start_rti_report(
    access: ContentManager, request_id: RecordId, database: DatabaseDep
) -> Envelope[RtiLinkedReport]:
    with database.begin_write() as session:
        report = start_report(session, get_request(session, access, request_id))
        summary = f"Started draft report #{report.id} from RTI request #{request_id}"
        record_chapter_action(session, access, action="report.create", summary=summary)
        return Envelope(data=RtiLinkedReport.model_validate(report))
