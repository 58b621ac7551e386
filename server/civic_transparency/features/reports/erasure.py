"""Permanent erasure of withdrawn content. The date and reason of the withdrawal stay.

No queued mail holds such content: a withdrawal deletes the report's, and a correction replaces it.
"""

from sqlalchemy.orm import Session

from civic_transparency.core.classification import build_anonymous_values
from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.settings import Settings
from civic_transparency.features.reports.content import get_version, list_versions
from civic_transparency.models.files import StoredFile
from civic_transparency.models.reports import Report, ReportVersion
from civic_transparency.models.rti import RtiPublication
from civic_transparency.services.compaction import request_compaction
from civic_transparency.services.storage.erasure import erase_files
from civic_transparency.services.storage.ownership import list_owned_files

NOT_WITHDRAWN_MESSAGE = "Only withdrawn content can be erased. Withdraw it first."


def erase_whole_report(session: Session, settings: Settings, report: Report) -> None:
    if not report.withdrawn_at:
        raise ConflictError(NOT_WITHDRAWN_MESSAGE)
    erase_text(session, report)
    for version in list_versions(session, report.id):
        erase_text(session, version)
    erase_files(session, settings, list_owned_files(session, report))


def erase_version(session: Session, settings: Settings, report: Report, *, number: int) -> None:
    """Also erase the withdrawn files that the version lists."""
    version = get_version(session, report_id=report.id, number=number)
    if not version.withdrawn_at:
        raise ConflictError(NOT_WITHDRAWN_MESSAGE)
    erase_text(session, version)
    files = [
        file
        for file in list_owned_files(session, report)
        if file.id in version.file_ids and file.visibility == "withdrawn"
    ]
    erase_files(session, settings, files)


def erase_file(session: Session, settings: Settings, file: StoredFile) -> None:
    if file.visibility != "withdrawn":
        raise ConflictError(NOT_WITHDRAWN_MESSAGE)
    erase_files(session, settings, [file])


def erase_text(session: Session, record: Report | ReportVersion | RtiPublication) -> None:
    for column_name, empty_value in build_anonymous_values(record.__table__).items():
        setattr(record, column_name, empty_value)
    record.erased_at = record.erased_at or get_current_time()
    request_compaction(session)
