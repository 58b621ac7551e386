from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.reports.erasure_routes import ContentEraser
from civic_transparency.features.reports.schemas import WithdrawalRequest
from civic_transparency.features.rti.access import RTI_PATH, get_request
from civic_transparency.features.rti.publishing.publication import (
    check_publication,
    publish_request,
)
from civic_transparency.features.rti.publishing.schemas import (
    RtiPublicationChoice,
    RtiPublicationRequest,
)
from civic_transparency.features.rti.publishing.withdrawal import (
    erase_withdrawn_content,
    withdraw_request,
)
from civic_transparency.features.rti.tracker.reading import load_managed_request
from civic_transparency.features.rti.tracker.schemas import ManagedRtiRequest
from civic_transparency.services.access.dependencies import ContentManager
from civic_transparency.services.audit import record_chapter_action

router = APIRouter(prefix=RTI_PATH + "/requests/{request_id}/publication", tags=["rti"])


@router.post("/check")
def check_rti_publication(
    access: ContentManager, request_id: RecordId, body: RtiPublicationChoice, database: DatabaseDep
) -> Envelope[list[str]]:
    """Returns the words and numbers that must be confirmed. Stores nothing."""
    with database.begin_read() as session:
        return Envelope(data=check_publication(get_request(session, access, request_id), body))


@router.post("")
@idempotent
def publish_rti_request(
    access: ContentManager, request_id: RecordId, body: RtiPublicationRequest, database: DatabaseDep
) -> Envelope[ManagedRtiRequest]:
    with database.begin_write() as session, attach_current_record(session, load_managed_request):
        request = get_request(session, access, request_id)
        publish_request(session, request, body)
        summary = f"Published RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.publish", summary=summary)
        return Envelope(data=load_managed_request(session, request))


@router.post("/withdraw")
@idempotent
def withdraw_rti_request(
    access: ContentManager, request_id: RecordId, body: WithdrawalRequest, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        withdraw_request(session, get_request(session, access, request_id), reason=body.reason)
        summary = f"Withdrew RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.withdraw", summary=summary)
    return Envelope(data=None)


@router.post("/erase")
def erase_rti_publication(
    access: ContentEraser, request_id: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Envelope[None]:
    with database.begin_write() as session:
        erase_withdrawn_content(session, settings, get_request(session, access, request_id))
        summary = f"Erased the withdrawn content of RTI request #{request_id}"
        record_chapter_action(session, access, action="rti.erase", summary=summary)
    return Envelope(data=None)
