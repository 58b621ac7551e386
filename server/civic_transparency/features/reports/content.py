"""Conversion of reports and versions to the response models that readers and admins share."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import NotFoundError
from civic_transparency.features.reports.schemas import (
    ReportContent,
    ReportHistoryEntry,
    ReportWithdrawal,
)
from civic_transparency.models.reports import ContentMixin, Report, ReportVersion
from civic_transparency.models.withdrawal import WithdrawalMixin
from civic_transparency.services.storage.ownership import list_owned_files
from civic_transparency.services.storage.schemas import FileSummary


def build_withdrawal(record: WithdrawalMixin) -> ReportWithdrawal | None:
    if record.withdrawn_at is None:
        return None
    return ReportWithdrawal(
        withdrawn_at=record.withdrawn_at,
        reason=record.withdrawal_reason,
        erased_at=record.erased_at,
    )


def load_content(session: Session, report: Report, record: ContentMixin) -> ReportContent:
    """record is report itself or one of its versions. Each shows all the report's file notices."""
    files = list_owned_files(session, report)
    files_by_id = {file.id: file for file in files if not (file.withdrawn_at or file.erased_at)}
    listed_files = [files_by_id[file_id] for file_id in record.file_ids if file_id in files_by_id]
    return ReportContent(
        title=record.title,
        summary=record.summary,
        topic=record.topic,
        byline=record.byline,
        license=record.license,
        original_date=record.original_date,
        body=record.body,
        sources=record.sources,
        files=[FileSummary.model_validate(file) for file in listed_files],
        withdrawn_files=[build_withdrawal(file) for file in files if file.withdrawn_at],
    )


def list_versions(session: Session, report_id: int) -> list[ReportVersion]:
    """Return the report's versions, the latest first."""
    statement = select(ReportVersion).filter_by(report_id=report_id)
    return list(session.scalars(statement.order_by(ReportVersion.number.desc())))


def get_version(session: Session, *, report_id: int, number: int) -> ReportVersion:
    version = session.scalar(select(ReportVersion).filter_by(report_id=report_id, number=number))
    if version is None:
        raise NotFoundError
    return version


def load_history(session: Session, report_id: int) -> list[ReportHistoryEntry]:
    return [
        ReportHistoryEntry(
            number=version.number,
            created_at=version.created_at,
            correction_note=None if version.withdrawn_at else version.correction_note,
            withdrawal=build_withdrawal(version),
        )
        for version in list_versions(session, report_id)
    ]
