from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.features.reports.schemas import (
    DEFAULT_LICENSE,
    ReportContentRequest,
    ReportDraftUpdate,
)
from civic_transparency.models.reports import Report
from civic_transparency.services.storage.ownership import attach_files, get_chapter_files


def write_content(session: Session, report: Report, content: ReportContentRequest) -> None:
    report.title = content.title
    report.summary = content.summary
    report.topic = content.topic
    report.body = content.body
    report.sources = [source.model_dump() for source in content.sources]
    for name in content.model_fields_set & {"byline", "license", "original_date"}:
        setattr(report, name, getattr(content, name))
    report.file_ids = list(dict.fromkeys(content.file_ids))
    files = get_chapter_files(session, chapter_id=report.chapter_id, file_ids=content.file_ids)
    attach_files(session, report, files)


def create_draft(session: Session, *, chapter_id: int, content: ReportContentRequest) -> Report:
    report = Report(chapter_id=chapter_id, license=DEFAULT_LICENSE)
    session.add(report)
    write_content(session, report, content)
    return report


def update_draft(session: Session, report: Report, *, changes: ReportDraftUpdate) -> None:
    report.advance_version(expected_version=changes.version)
    if report.status != "draft":
        raise ConflictError("This report has been published, so a change needs a correction note.")
    write_content(session, report, changes)


def delete_draft(session: Session, report: Report) -> None:
    if report.status != "draft":
        raise ConflictError("A report that has been published cannot be deleted, only withdrawn.")
    # Unsaved text in another editor can still list the draft's files.
    attach_files(session, report, files=[])
    session.delete(report)
