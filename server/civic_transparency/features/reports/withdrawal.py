"""Withdrawal of a report, of one earlier version or of one file. None can be undone."""

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.features.reports.content import get_version, list_versions
from civic_transparency.features.reports.mail_kinds import REPORT_ANNOUNCEMENT
from civic_transparency.features.reports.personal_data import list_personal_data_matches
from civic_transparency.models.files import StoredFile
from civic_transparency.models.reports import Report
from civic_transparency.models.withdrawal import WithdrawalMixin
from civic_transparency.services.mail.deletion import delete_undelivered_mail
from civic_transparency.services.search.indexing import unindex_record
from civic_transparency.services.storage.ownership import list_owned_files
from civic_transparency.services.storage.visibility import withdraw_files


def mark_withdrawn(record: WithdrawalMixin, *, report: Report, reason: str) -> None:
    """record is report itself, one of its versions or one of its files."""
    if report.status == "draft":
        raise ConflictError("This report is still a draft, so there is nothing to withdraw.")
    if report.withdrawn_at or record.withdrawn_at:
        raise ConflictError("This has already been withdrawn.")
    # The reason stays public permanently, so a match is refused and cannot be confirmed.
    if matches := list_personal_data_matches({"body": reason}):
        message = f"The reason stays public. Leave out {matches[0].value}, which may be personal."
        raise InvalidInputError(message, field="reason")
    record.withdrawn_at = get_current_time()
    record.withdrawal_reason = reason


def withdraw_whole_report(session: Session, report: Report, *, reason: str) -> None:
    mark_withdrawn(report, report=report, reason=reason)
    report.status = "withdrawn"
    unindex_record(session, report)
    withdraw_files(list_owned_files(session, report))
    delete_undelivered_mail(session, REPORT_ANNOUNCEMENT, source_id=report.id)


def withdraw_version(session: Session, report: Report, *, number: int, reason: str) -> None:
    version = get_version(session, report_id=report.id, number=number)
    versions = list_versions(session, report.id)
    if version is versions[0]:
        raise ConflictError("Publish a correction first, or withdraw the whole report.")
    mark_withdrawn(version, report=report, reason=reason)
    readable_versions = [other for other in versions if not other.withdrawn_at]
    listed_ids = {file_id for other in readable_versions for file_id in other.file_ids}
    withdraw_files(file for file in list_owned_files(session, report) if file.id not in listed_ids)


def withdraw_file(session: Session, file: StoredFile, *, reason: str) -> None:
    if file.visibility == "private":
        raise ConflictError("This file has not been published, so there is nothing to withdraw.")
    report = session.get_one(Report, file.owner_id)
    mark_withdrawn(file, report=report, reason=reason)
    withdraw_files([file])
    # The next correction then does not count the file's absence as a change.
    report.file_ids = [file_id for file_id in report.file_ids if file_id != file.id]
