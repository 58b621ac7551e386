"""Changes to a request's details."""

from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.features.reports.drafts import create_draft
from civic_transparency.features.reports.schemas import ReportContentRequest
from civic_transparency.features.rti.applicants import (
    list_applicant_details,
    require_absent_details,
)
from civic_transparency.features.rti.authorities.directory import get_chosen_authority
from civic_transparency.features.rti.building import build_request
from civic_transparency.features.rti.progress import refresh_request
from civic_transparency.features.rti.tracker.listing import list_possible_owners
from civic_transparency.features.rti.tracker.schemas import (
    RtiRequestCreation,
    RtiRequestFields,
    RtiRequestText,
    RtiRequestUpdate,
)
from civic_transparency.models.reports import Report
from civic_transparency.models.rti import RtiEntry, RtiPublication, RtiReportLink, RtiRequest
from civic_transparency.services.compaction import request_compaction
from civic_transparency.services.storage.ownership import attach_files


def require_anonymous_text(request: RtiRequest) -> None:
    """Admins without manage_content read, search and export these fields."""
    texts = {name: getattr(request, name) for name in RtiRequestText.model_fields}
    clauses = {"clause": "\n".join(entry.clause for entry in request.entries)}
    require_absent_details(texts | clauses, list_applicant_details(request))


def write_fields(session: Session, request: RtiRequest, fields: RtiRequestFields) -> None:
    get_chosen_authority(session, fields.authority_id, field="authority_id")
    owner_ids = [owner.id for owner in list_possible_owners(session, request.chapter_id)]
    if fields.owner_id not in (None, request.owner_id, *owner_ids):
        raise InvalidInputError("Choose one of this chapter’s admins.", field="owner_id")
    for name in RtiRequestFields.model_fields:
        setattr(request, name, getattr(fields, name))
    require_anonymous_text(request)
    refresh_request(request)


def create_request(session: Session, *, chapter_id: int, fields: RtiRequestCreation) -> RtiRequest:
    request = RtiRequest(chapter_id=chapter_id, overrides={})
    if fields.filed_on:
        request.entries.append(RtiEntry(kind="filed", date=fields.filed_on, clause=""))
    write_fields(session, request, fields)
    session.add(request)
    session.flush()
    return request


def update_request(session: Session, request: RtiRequest, changes: RtiRequestUpdate) -> None:
    request.advance_version(expected_version=changes.version)
    write_fields(session, request, changes)


def copy_request(session: Session, request: RtiRequest, authority_ids: list[int]) -> int:
    """Add a draft for each authority, since each is filed separately. Return their count."""
    if not authority_ids:
        raise InvalidInputError("Choose at least one authority.", field="authority_ids")
    values = {name: getattr(request, name) for name in RtiRequestFields.model_fields}
    unique_ids = dict.fromkeys(authority_ids)
    for authority_id in unique_ids:
        get_chosen_authority(session, authority_id, field="authority_ids")
        changes = {"authority_id": authority_id, "registration_number": ""}
        session.add(build_request(chapter_id=request.chapter_id, **values | changes))
    return len(unique_ids)


def delete_request(session: Session, request: RtiRequest) -> None:
    if session.get(RtiPublication, request.id):
        raise ConflictError("A request that has been published cannot be deleted, only withdrawn.")
    attach_files(session, request, files=[])
    session.delete(request)
    request_compaction(session)


def start_report(session: Session, request: RtiRequest) -> Report:
    """The draft takes the published wording if there is one, which has been reviewed."""
    publication = session.get(RtiPublication, request.id)
    source = publication if publication and not publication.withdrawn_at else request
    questions = "\n\n".join(source.questions.splitlines())
    body = f"## What we asked\n\n{questions}\n\n## What we learned"
    content = ReportContentRequest(title=source.subject, topic="rti_reply", body=body)
    report = create_draft(session, chapter_id=request.chapter_id, content=content)
    session.add(RtiReportLink(request_id=request.id, report_id=report.id))
    return report
