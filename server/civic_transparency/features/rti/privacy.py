"""Export and erasure of an applicant. The request stays, so that its figures do not change."""

import datetime as dt
import re
from collections.abc import Sequence

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.settings import Settings
from civic_transparency.models.files import StoredFile
from civic_transparency.models.members import Member
from civic_transparency.models.rti import RtiRequest
from civic_transparency.services.compaction import request_compaction
from civic_transparency.services.spreadsheets.cells import normalize_keyword
from civic_transparency.services.storage.erasure import erase_files
from civic_transparency.services.storage.findings import compile_terms
from civic_transparency.services.storage.originals import list_originals
from civic_transparency.services.storage.ownership import list_owned_files
from civic_transparency.services.storage.review import get_inspection, list_findings

ERASED_TEXT = "[erased]"


class StoredRtiApplication(ResponseModel):
    subject: str
    questions: str
    filed_on: dt.date | None
    registration_number: str
    applicant_name: str
    applicant_address: str
    applicant_email: str | None
    applicant_phone: str | None


def list_member_requests(
    session: Session, members: Sequence[Member], *, emails: Sequence[str]
) -> list[RtiRequest]:
    """Match one of emails, or a name with its phone number: a household can share a number."""
    identities = {
        (normalize_keyword(name), phone)
        for member in members
        # Anyone can request to join under an applicant's name and phone, and then leave.
        if member.status != "pending"
        for name, phone in [(member.name, member.phone), *member.previous_names_and_phones]
        if name and phone
    }
    requests = session.scalars(
        select(RtiRequest)
        .filter_by(chapter_id=members[0].chapter_id)
        .where(
            RtiRequest.applicant_email.in_(emails)
            | RtiRequest.applicant_phone.in_([phone for _name, phone in identities])
        )
        .order_by(RtiRequest.id)
    )
    return [
        request
        for request in requests
        if request.applicant_email in emails
        or (normalize_keyword(request.applicant_name), request.applicant_phone) in identities
    ]


def export_rti_applications(
    session: Session, member: Member, *, is_own_export: bool
) -> list[StoredRtiApplication]:
    """A member can edit their name and phone, so their own export matches only their email."""
    emails = [member.email] if member.email else []
    return [
        StoredRtiApplication.model_validate(request)
        for request in list_member_requests(session, [member], emails=emails)
        if request.applicant_email in emails or not is_own_export
    ]


def erase_rti_applications(
    session: Session, settings: Settings, members: Sequence[Member], *, emails: Sequence[str]
) -> None:
    for request in list_member_requests(session, members, emails=emails):
        erase_applicant(session, settings, request)


def erase_applicant(session: Session, settings: Settings, request: RtiRequest) -> None:
    erase_identifying_files(session, settings, request)
    for entry in request.entries:
        entry.note = mask_applicant(entry.note, request)
    request.overrides = {
        kind: override | {"reason": mask_applicant(override["reason"], request)}
        for kind, override in request.overrides.items()
    }
    request.registration_number = request.applicant_name = request.applicant_address = ""
    request.applicant_email = request.applicant_phone = None
    request.version += 1
    request_compaction(session)


def mask_applicant(text: str, request: RtiRequest) -> str:
    phone_digits = (request.applicant_phone or "").removeprefix("+91")
    for value in filter(None, (request.applicant_email, request.applicant_address)):
        text = re.sub(re.escape(value), ERASED_TEXT, text, flags=re.IGNORECASE)
    if phone_digits:
        text = re.sub(r"[ -]?".join(map(re.escape, phone_digits)), ERASED_TEXT, text)
    pattern = compile_terms(tuple(request.list_sensitive_terms()))
    return pattern.sub(ERASED_TEXT, text) if pattern else text


def erase_identifying_files(session: Session, settings: Settings, request: RtiRequest) -> None:
    """Once the name is gone it is no finding, so such a file could be published unnoticed."""
    files = list_owned_files(session, request)
    originals = [original for file in files for original in list_originals(session, file)]
    erased_files = {
        file.id: file
        for file in files + [original for original in originals if original.owner_id is None]
        if file.visibility != "public" and can_identify_applicant(session, file, request)
    }
    for entry in request.entries:
        entry.file_ids = [file_id for file_id in entry.file_ids if file_id not in erased_files]
    erase_files(session, settings, erased_files.values())


def can_identify_applicant(session: Session, file: StoredFile, request: RtiRequest) -> bool:
    """A picture cannot be searched, so it counts unless an admin has redacted it."""
    inspection = get_inspection(session, file)
    if inspection is None:
        return True
    findings = list_findings(session, file, inspection, request.list_sensitive_terms())
    kinds = {finding.kind for finding in findings}
    is_unsearchable = bool(kinds & {"picture", "unreadable"}) and not file.is_redacted
    return "sensitive_term" in kinds or is_unsearchable
