"""Publication of a draft as version 1, and of a correction as the next version."""

from functools import partial
from urllib.parse import unquote

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.features.reports.content import list_versions
from civic_transparency.features.reports.drafts import write_content
from civic_transparency.features.reports.indexing import index_report
from civic_transparency.features.reports.mail_kinds import REPORT_ANNOUNCEMENT
from civic_transparency.features.reports.mails import build_publication_mail
from civic_transparency.features.reports.personal_data import (
    list_personal_data_matches,
    list_report_terms,
)
from civic_transparency.features.reports.schemas import (
    PersonalDataMatch,
    ReportCheckRequest,
    ReportContentRequest,
    ReportPublicationRequest,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.reports import ContentMixin, Report, ReportVersion
from civic_transparency.services.mail.outbox import enqueue_bulk_mail
from civic_transparency.services.mail.recipients import list_member_recipients
from civic_transparency.services.mail.updates import replace_undelivered_content
from civic_transparency.services.storage.ownership import get_chapter_files, list_owned_files
from civic_transparency.services.storage.visibility import publish_files
from civic_transparency.services.text.placements import list_placed_file_ids
from civic_transparency.services.text.plain_text import render_plain_text


def require_attached_placements(content: ReportCheckRequest) -> None:
    if missing_ids := list_placed_file_ids(content.body).difference(content.file_ids):
        raise InvalidInputError(
            f"The line with /files/{min(missing_ids)} places a file that is not attached. "
            "Delete that line. If a copy has replaced the file, place the copy.",
            field="body",
        )


def scan_content(
    session: Session, *, chapter_id: int, report_id: int | None, content: ReportCheckRequest
) -> list[PersonalDataMatch]:
    """Scan the text as readers will see it, with URLs decoded. publish_files checks files."""
    files = get_chapter_files(session, chapter_id=chapter_id, file_ids=content.file_ids)
    require_attached_placements(content)
    return list_personal_data_matches(
        {
            "title": content.title,
            "summary": content.summary,
            "byline": content.byline,
            "body": unquote(render_plain_text(content.body)),
            "sources": unquote("\n".join(f"{item.label}\n{item.url}" for item in content.sources)),
            "files": "\n".join(file.name for file in files),
            "correction_note": content.correction_note,
        },
        list_report_terms(session, chapter_id=chapter_id, report_id=report_id),
    )


def require_confirmed_matches(
    session: Session, *, chapter_id: int, report_id: int | None, request: ReportPublicationRequest
) -> None:
    matches = scan_content(session, chapter_id=chapter_id, report_id=report_id, content=request)
    if {match.value for match in matches}.difference(request.confirmed_matches):
        raise InvalidInputError(
            "Confirm each number or address that may be personal data, or remove it.",
            field="confirmed_matches",
        )


def get_content_values(record: ContentMixin) -> dict[str, object]:
    return {name: getattr(record, name) for name in ReportContentRequest.model_fields}


def publish_version(
    session: Session, report: Report, *, request: ReportPublicationRequest
) -> ReportVersion:
    if report.status == "withdrawn":
        raise ConflictError("This report has been withdrawn and can no longer be changed.")
    report.advance_version(expected_version=request.version)
    is_correction = report.status == "published"
    if is_correction and not request.correction_note:
        raise InvalidInputError("Tell readers what changed and why.", field="correction_note")
    previous_values = get_content_values(report)
    write_content(session, report, request)
    if is_correction and get_content_values(report) == previous_values:
        raise InvalidInputError("Nothing differs from the published version.")

    version = ReportVersion(
        **get_content_values(report),
        report_id=report.id,
        number=len(list_versions(session, report.id)) + 1,
        correction_note=request.correction_note if is_correction else None,
        created_at=get_current_time(),
    )
    session.add(version)
    terms = list_report_terms(session, chapter_id=report.chapter_id, report_id=report.id)
    publish_files(session, list_owned_files(session, report), sensitive_terms=terms)
    if is_correction:
        report.corrected_at = version.created_at
    else:
        report.status, report.published_at = "published", version.created_at
    index_report(session, report)
    return version


def announce_version(session: Session, report: Report, version: ReportVersion) -> int:
    """Mail version 1 to members and return their count. A correction only updates queued mail."""
    build_content = partial(
        build_publication_mail, report, session.get_one(Chapter, report.chapter_id)
    )
    if version.number > 1:
        replace_undelivered_content(
            session, REPORT_ANNOUNCEMENT, source_id=report.id, build_content=build_content
        )
        return 0
    members = list_member_recipients(
        session, chapter_id=report.chapter_id, permission="view_content"
    )
    return enqueue_bulk_mail(
        session,
        REPORT_ANNOUNCEMENT,
        recipients=members,
        build_content=build_content,
        source_id=report.id,
        chapter_id=report.chapter_id,
    )
