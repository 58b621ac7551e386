"""Queries for the public report routes."""

from datetime import date
from typing import Any

from sqlalchemy import ColumnElement, Row, Select, SQLColumnExpression, and_, or_, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST, get_day_start
from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.pagination import Page
from civic_transparency.features.reports.content import (
    build_withdrawal,
    get_version,
    load_content,
    load_history,
)
from civic_transparency.features.reports.schemas import (
    PublicReport,
    PublicReportQuery,
    PublicReportResult,
    PublicReportSummary,
    ReportChapter,
    ReportContent,
    ReportFilters,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.reports import Report
from civic_transparency.services.access.records import get_record
from civic_transparency.services.search.excerpts import load_excerpts
from civic_transparency.services.search.matching import apply_search

NEWEST_FIRST = (Report.published_at.desc(), Report.id.desc())
SELECT_SUMMARIES = select(
    Report.id,
    Report.title,
    Report.summary,
    Report.topic,
    Chapter.name.label("chapter_name"),
    Report.published_at,
    Report.corrected_at,
    Report.original_date,
).join(Chapter)


def build_year_filter(year: int) -> ColumnElement[bool]:
    """A report belongs to the year of its original date, or else to that of its publication."""
    first_day, next_first_day = date(year, 1, 1), date(year + 1, 1, 1)
    is_published_in_year = and_(
        Report.published_at >= get_day_start(first_day),
        Report.published_at < get_day_start(next_first_day),
    )
    return or_(
        and_(Report.original_date >= first_day, Report.original_date < next_first_day),
        and_(Report.original_date.is_(None), is_published_in_year),
    )


def list_report_years(session: Session) -> list[int]:
    rows = session.execute(
        select(Report.original_date, Report.published_at).filter_by(status="published")
    )
    years = {(row.original_date or row.published_at.astimezone(IST)).year for row in rows}
    return sorted(years, reverse=True)


def select_published_reports(session: Session, filters: ReportFilters) -> Select[*tuple[Any, ...]]:
    """Select the best matches of a search first, and otherwise the newest reports."""
    statement = SELECT_SUMMARIES.where(Report.status == "published")
    if filters.chapter:
        statement = statement.where(Chapter.slug == filters.chapter)
    if filters.topic:
        statement = statement.where(Report.topic == filters.topic)
    if filters.year:
        statement = statement.where(build_year_filter(filters.year))
    return apply_search(session, statement, Report, filters.search, has_large_rows=True).order_by(
        *NEWEST_FIRST
    )


def list_report_ids(session: Session, filters: ReportFilters) -> list[int]:
    statement = select_published_reports(session, filters).with_only_columns(Report.id)
    return list(session.connection().scalars(statement).all())


def fetch_report_rows(
    session: Session, report_ids: list[int], *columns: SQLColumnExpression[Any]
) -> list[Row[*tuple[Any, ...]]]:
    """Return the summaries with columns, in order, without reports withdrawn since the listing."""
    statement = SELECT_SUMMARIES.add_columns(*columns).where(
        Report.id.in_(report_ids), Report.withdrawn_at.is_(None)
    )
    return sorted(session.execute(statement), key=lambda row: report_ids.index(row.id))


def load_report_page(session: Session, query: PublicReportQuery) -> Page[PublicReportResult]:
    """Listing all ids runs a search once for both the page and the count, on indexes alone."""
    report_ids = list_report_ids(session, query)
    page_ids = query.slice_page(report_ids)
    rows = fetch_report_rows(session, page_ids)
    excerpts = load_excerpts(session, Report, page_ids, query.search)
    items = [PublicReportResult(**row._asdict(), excerpt=excerpts.get(row.id)) for row in rows]
    return Page(items=items, total_count=len(report_ids))


def list_newest_reports(
    session: Session, filters: ReportFilters, *, limit: int
) -> list[PublicReportSummary]:
    statement = select_published_reports(session, filters).order_by(None).order_by(*NEWEST_FIRST)
    rows = session.execute(statement.limit(limit))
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
