from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.rti.access import can_see_applicant
from civic_transparency.features.rti.deadlines.timeline import sort_entries
from civic_transparency.features.rti.progress import list_request_deadlines
from civic_transparency.features.rti.tracker.listing import select_summaries
from civic_transparency.features.rti.tracker.schemas import (
    ManagedRtiEntry,
    ManagedRtiRequest,
    RtiApplicant,
)
from civic_transparency.models.files import StoredFile
from civic_transparency.models.reports import Report
from civic_transparency.models.rti import (
    RtiAuthority,
    RtiEntry,
    RtiPublication,
    RtiReportLink,
    RtiRequest,
)
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.storage.ownership import list_owned_files


def load_managed_request(session: Session, request: RtiRequest) -> ManagedRtiRequest:
    """Return the whole record, for an admin who holds manage_content."""
    summary = session.execute(select_summaries().where(RtiRequest.id == request.id)).one()
    files = {file.id: file for file in list_owned_files(session, request) if not file.erased_at}
    publication = session.get(RtiPublication, request.id)
    reports = session.execute(
        select(Report.id, Report.title, Report.status)
        .join(RtiReportLink)
        .where(RtiReportLink.request_id == request.id, Report.erased_at.is_(None))
        .order_by(Report.id)
    )
    return ManagedRtiRequest(
        **summary._asdict(),
        version=request.version,
        questions=request.questions,
        is_life_or_liberty=request.is_life_or_liberty,
        is_via_assistant_officer=request.is_via_assistant_officer,
        owner_id=request.owner_id,
        authority=session.get_one(RtiAuthority, request.authority_id),
        applicant=build_applicant(request),
        entries=[build_entry(entry, files) for entry in sort_entries(request.entries)],
        deadlines=list_request_deadlines(request, request.entries),
        override_reasons={kind: item["reason"] for kind, item in request.overrides.items()},
        sensitive_terms=request.list_sensitive_terms(),
        publication=publication,
        has_erasable_content=any(file.visibility == "withdrawn" for file in files.values())
        or bool(publication and publication.withdrawn_at and not publication.erased_at),
        reports=reports.all(),
    )


def load_visible_request(
    session: Session, access: ChapterAccess, request: RtiRequest
) -> ManagedRtiRequest:
    response = load_managed_request(session, request)
    if not can_see_applicant(access):
        response.applicant, response.override_reasons, response.sensitive_terms = None, {}, []
        for entry in response.entries:
            entry.note, entry.files = "", []
    return response


def build_applicant(request: RtiRequest) -> RtiApplicant | None:
    values = {name: getattr(request, f"applicant_{name}") for name in RtiApplicant.model_fields}
    return RtiApplicant(**values) if any(values.values()) else None


def build_entry(entry: RtiEntry, files_by_id: dict[int, StoredFile]) -> ManagedRtiEntry:
    return ManagedRtiEntry(
        id=entry.id,
        kind=entry.kind,
        date=entry.date,
        outcome=entry.outcome,
        clause=entry.clause,
        note=entry.note,
        files=[files_by_id[file_id] for file_id in entry.file_ids if file_id in files_by_id],
    )
