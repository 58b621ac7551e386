"""Queries for the public report routes."""

from typing import Any

from sqlalchemy import Select, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.features.reports.content import (
    build_withdrawal,
    get_version,
    load_content,
    load_history,
)
from civic_transparency.features.reports.schemas import (
    PublicReport,
    PublicReportQuery,
    PublicReportSummary,
    ReportChapter,
    ReportContent,
    ReportFilters,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.reports import Report
from civic_transparency.services.access.records import get_record


def select_published_reports(filters: ReportFilters) -> Select[*tuple[Any, ...]]:
    statement = (
        select(
            Report.id,
            Report.title,
            Report.summary,
            Report.topic,
            Chapter.name.label("chapter_name"),
            Report.published_at,
            Report.corrected_at,
        )
        .join(Chapter)
        .where(
            Report.status == "published", build_search_filter(Report.search_text, filters.search)
        )
        .order_by(Report.published_at.desc(), Report.id.desc())
    )
    if filters.chapter:
        statement = statement.where(Chapter.slug == filters.chapter)
    if filters.topic:
        statement = statement.where(Report.topic == filters.topic)
    return statement


def load_report_page(session: Session, query: PublicReportQuery) -> Page[PublicReportSummary]:
    rows, total_count = fetch_page_rows(session, select_published_reports(query), query)
    items = [PublicReportSummary.model_validate(row) for row in rows]
    return Page(items=items, total_count=total_count)


def list_report_summaries(
    session: Session, filters: ReportFilters, *, limit: int | None = None
) -> list[PublicReportSummary]:
    rows = session.execute(select_published_reports(filters).limit(limit))
    return [PublicReportSummary.model_validate(row) for row in rows]


def load_public_report(session: Session, report_id: int) -> PublicReport:
    report = get_record(session, Report, report_id)
    if report.status == "draft":
        raise NotFoundError
    is_published = report.status == "published"
    return PublicReport(
        id=report.id,
        chapter=ReportChapter.model_validate(session.get_one(Chapter, report.chapter_id)),
        published_at=report.published_at,
        withdrawal=build_withdrawal(report),
        content=load_content(session, report, report) if is_published else None,
        history=load_history(session, report.id) if is_published else [],
    )


def load_public_version(session: Session, *, report_id: int, number: int) -> ReportContent:
    report = get_record(session, Report, report_id, status="published")
    version = get_version(session, report_id=report_id, number=number)
    if version.withdrawn_at:
        raise NotFoundError
    return load_content(session, report, version)
