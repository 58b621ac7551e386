"""Queries for published requests. They never read the chapter's private record."""

from typing import Any

from sqlalchemy import Select, select
from sqlalchemy.orm import Session

from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.features.reports.content import build_withdrawal
from civic_transparency.features.rti.progress import build_status_column
from civic_transparency.features.rti.public.schemas import (
    PublicRtiContent,
    PublicRtiFilters,
    PublicRtiQuery,
    PublicRtiRequest,
    PublicRtiResult,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.files import StoredFile
from civic_transparency.models.reports import Report
from civic_transparency.models.rti import RtiAuthority, RtiPublication, RtiReportLink
from civic_transparency.services.access.records import get_record
from civic_transparency.services.search.excerpts import load_excerpts
from civic_transparency.services.search.matching import apply_search
from civic_transparency.services.storage.visibility import IS_PUBLIC_FILE

IS_PUBLIC_REQUEST = RtiPublication.withdrawn_at.is_(None)
PUBLIC_REPORT_LINKS = select(RtiReportLink).join(Report).where(Report.status == "published")


def get_request_path(request_id: int) -> str:
    return f"/rti/requests/{request_id}"


def select_request_ids(session: Session, filters: PublicRtiFilters) -> Select[*tuple[Any, ...]]:
    """Select the best matches of a search first, and otherwise the latest publications."""
    statement = select(RtiPublication.id).where(IS_PUBLIC_REQUEST)
    if filters.chapter:
        chapter_id = select(Chapter.id).filter_by(slug=filters.chapter).scalar_subquery()
        statement = statement.where(RtiPublication.chapter_id == chapter_id)
    if filters.outcome:
        statement = statement.where(RtiPublication.outcome == filters.outcome)
    if filters.authority_id:
        statement = statement.where(RtiPublication.authority_id == filters.authority_id)
    if filters.report_id:
        links = PUBLIC_REPORT_LINKS.where(Report.id == filters.report_id)
        request_id = links.with_only_columns(RtiReportLink.request_id).scalar_subquery()
        statement = statement.where(RtiPublication.id == request_id)
    return apply_search(session, statement, RtiPublication, filters.search).order_by(
        RtiPublication.published_at.desc(), RtiPublication.id.desc()
    )


def load_request_rows(session: Session, request_ids: list[int]) -> list[dict[str, Any]]:
    """Return the public columns in the order of request_ids, apart from withdrawn requests."""
    rows = session.execute(
        select(
            RtiPublication.id,
            RtiPublication.subject,
            RtiPublication.ward,
            RtiPublication.authority_id,
            RtiAuthority.name.label("authority_name"),
            RtiAuthority.place.label("authority_place"),
            Chapter.name.label("chapter_name"),
            build_status_column(RtiPublication).label("status"),
            RtiPublication.filed_on,
            RtiPublication.reply_due_on,
            RtiPublication.replied_on,
            RtiPublication.outcome,
            RtiPublication.has_appeal,
            RtiPublication.updated_at,
            RtiPublication.questions,
            RtiPublication.entries,
        )
        .join_from(RtiPublication, RtiAuthority)
        .join_from(RtiPublication, Chapter)
        .where(RtiPublication.id.in_(request_ids), IS_PUBLIC_REQUEST)
    )
    rows_by_id = {row.id: row._asdict() for row in rows}
    return [rows_by_id[request_id] for request_id in request_ids if request_id in rows_by_id]


def fetch_page_ids(session: Session, query: PublicRtiQuery) -> tuple[list[int], int]:
    """Return the ids of one page, and the count of all pages."""
    statement = select_request_ids(session, query)
    if query.search:
        # A second statement for the count would run the search again.
        request_ids = session.scalars(statement).all()
        return query.slice_page(request_ids), len(request_ids)
    rows, total_count = fetch_page_rows(session, statement, query)
    return [row.id for row in rows], total_count


def load_request_page(session: Session, query: PublicRtiQuery) -> Page[PublicRtiResult]:
    request_ids, total_count = fetch_page_ids(session, query)
    excerpts = load_excerpts(session, RtiPublication, request_ids, query.search)
    items = [
        PublicRtiResult(**row, excerpt=excerpts.get(row["id"]))
        for row in load_request_rows(session, request_ids)
    ]
    return Page(items=items, total_count=total_count)


def load_public_request(session: Session, request_id: int) -> PublicRtiRequest:
    publication = get_record(session, RtiPublication, request_id)
    return PublicRtiRequest(
        id=publication.id,
        chapter=session.get_one(Chapter, publication.chapter_id),
        published_at=publication.published_at,
        withdrawal=build_withdrawal(publication),
        content=None if publication.withdrawn_at else load_content(session, publication),
    )


def load_content(session: Session, publication: RtiPublication) -> PublicRtiContent:
    file_ids = [file_id for entry in publication.entries for file_id in entry["file_ids"]]
    files = session.scalars(select(StoredFile).where(StoredFile.id.in_(file_ids), IS_PUBLIC_FILE))
    links = PUBLIC_REPORT_LINKS.where(RtiReportLink.request_id == publication.id)
    reports = session.execute(links.with_only_columns(Report.id, Report.title).order_by(Report.id))
    [row] = load_request_rows(session, [publication.id])
    return PublicRtiContent(
        **row,
        files=sorted(files, key=lambda file: file_ids.index(file.id)),
        corrections=publication.corrections,
        reports=reports.all(),
    )
