from fastapi import APIRouter
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import (
    RequestContext,
    RequestContextDep,
    find_response_data,
    idempotent,
)
from civic_transparency.features.reports.drafts import create_draft
from civic_transparency.features.reports.management import get_visible_report, load_managed_report
from civic_transparency.features.reports.publication import (
    announce_version,
    publish_version,
    require_confirmed_matches,
    scan_content,
)
from civic_transparency.features.reports.schemas import (
    PersonalDataMatch,
    ReportCheckRequest,
    ReportPublicationReceipt,
    ReportPublicationRequest,
)
from civic_transparency.models.reports import Report
from civic_transparency.services.access.dependencies import ChapterAccess, ContentManager
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.mail.outbox import get_mail_receipt

router = APIRouter(prefix="/admin/chapters/{chapter_id}/reports", tags=["reports"])


@router.post("/check")
def check_report_content(
    access: ContentManager,
    body: ReportCheckRequest,
    database: DatabaseDep,
    report_id: RecordId | None = None,
) -> Envelope[list[PersonalDataMatch]]:
    """With report_id, also find the applicant of the RTI request that the report came from."""
    with database.begin_read() as session:
        matches = scan_content(
            session, chapter_id=access.chapter_id, report_id=report_id, content=body
        )
    return Envelope(data=matches)


@router.post("/publish", status_code=201)
@idempotent
def publish_new_report(
    access: ContentManager,
    body: ReportPublicationRequest,
    context: RequestContextDep,
    database: DatabaseDep,
) -> Envelope[ReportPublicationReceipt]:
    """Create and publish a report in one transaction, so that a refusal leaves no draft."""
    with database.begin_read() as session:
        require_confirmed_matches(
            session, chapter_id=access.chapter_id, report_id=None, request=body
        )
    with database.begin_write() as session:
        report = find_unacknowledged_draft(session, context) or create_draft(
            session, chapter_id=access.chapter_id, content=body
        )
        return Envelope(data=complete_publication(session, access, report, request=body))


@router.post("/{report_id}/versions", status_code=201)
@idempotent
def publish_report_version(
    access: ContentManager,
    report_id: RecordId,
    body: ReportPublicationRequest,
    database: DatabaseDep,
) -> Envelope[ReportPublicationReceipt]:
    # The scan of a long text is slow, so it does not hold the write lock.
    with database.begin_read() as session:
        require_confirmed_matches(
            session, chapter_id=access.chapter_id, report_id=report_id, request=body
        )
    with database.begin_write() as session, attach_current_record(session, load_managed_report):
        report = get_visible_report(session, access, report_id)
        return Envelope(data=complete_publication(session, access, report, request=body))


def find_unacknowledged_draft(session: Session, context: RequestContext) -> Report | None:
    """Return the draft that was saved with this idempotency key, though the response was lost."""
    if context.header_key is None:
        return None
    draft_path = context.path.removesuffix("/publish")
    saved_draft = find_response_data(session, key=context.header_key, path=draft_path)
    report = session.get(Report, saved_draft["id"]) if saved_draft else None
    if report and report.version != saved_draft["version"]:
        raise ConflictError(
            "Your draft was saved, and has been changed since. Open it from the list of reports."
        )
    return report


def complete_publication(
    session: Session, access: ChapterAccess, report: Report, *, request: ReportPublicationRequest
) -> ReportPublicationReceipt:
    """Publish the next version, queue its mail and record the action."""
    version = publish_version(session, report, request=request)
    recipient_count = announce_version(session, report, version)
    action = "report.publish" if version.number == 1 else "report.correct"
    summary = f"Published version {version.number} of report #{report.id}"
    record_chapter_action(session, access, action=action, summary=summary)
    return ReportPublicationReceipt(
        report_id=report.id,
        number=version.number,
        recipient_count=recipient_count,
        is_mail_delayed=recipient_count > 0 and get_mail_receipt(session).is_mail_delayed,
    )
