from typing import Any

from sqlalchemy import ColumnElement, Select, case, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.features.rti.progress import FIRST_WARNING_PERIOD, build_status_column
from civic_transparency.features.rti.tracker.schemas import (
    RtiDeskSummary,
    RtiOption,
    RtiRequestFilters,
    RtiRequestQuery,
    RtiRequestSummary,
)
from civic_transparency.models.accounts import Account
from civic_transparency.models.rti import RtiAuthority, RtiPublication, RtiRequest


def select_summaries() -> Select[*tuple[Any, ...]]:
    """Select the fields of RtiRequestSummary."""
    return (
        select(
            RtiRequest.id,
            RtiRequest.subject,
            RtiRequest.ward,
            RtiRequest.registration_number,
            RtiRequest.filed_on,
            RtiAuthority.name.label("authority_name"),
            Account.name.label("owner_name"),
            build_status_column(RtiRequest).label("status"),
            build_next_due_column().label("next_due_on"),
            (RtiPublication.id.is_not(None) & RtiPublication.withdrawn_at.is_(None)).label(
                "is_published"
            ),
        )
        .join(RtiAuthority, RtiAuthority.id == RtiRequest.authority_id)
        .outerjoin(Account, Account.id == RtiRequest.owner_id)
        .outerjoin(RtiPublication, RtiPublication.id == RtiRequest.id)
    )


def build_next_due_column() -> ColumnElement[Any]:
    is_awaited = RtiRequest.authority_due_on >= get_current_date()
    return case((is_awaited, RtiRequest.authority_due_on), else_=RtiRequest.appeal_due_on)


def build_status_filter(status: str) -> ColumnElement[bool]:
    today = get_current_date()
    if status == "closing":
        return RtiRequest.appeal_due_on.between(today, today + FIRST_WARNING_PERIOD)
    if status == "overdue":
        return (RtiRequest.authority_due_on < today) & (RtiRequest.appeal_due_on >= today)
    return build_status_column(RtiRequest) == status


def select_requests(chapter_id: int, filters: RtiRequestFilters) -> Select[*tuple[Any, ...]]:
    """Select summaries, with the steps that the chapter must take first, by due date."""
    today = get_current_date()
    urgency_rank = case(
        (RtiRequest.stage == "fee_due", 1),
        (RtiRequest.authority_due_on >= today, 2),
        (RtiRequest.appeal_due_on >= today, 0),
        (RtiRequest.stage == "draft", 3),
        (RtiRequest.appeal_due_on < today, 4),
        else_=5,
    )
    upcoming_date = case((RtiRequest.appeal_due_on >= today, build_next_due_column()))
    statement = (
        select_summaries()
        .where(
            RtiRequest.chapter_id == chapter_id,
            build_search_filter(
                RtiRequest.search_text + " " + RtiAuthority.search_text, filters.search
            ),
        )
        .order_by(urgency_rank, upcoming_date, RtiRequest.id.desc())
    )
    if filters.status:
        statement = statement.where(build_status_filter(filters.status))
    if filters.authority_id:
        statement = statement.where(RtiRequest.authority_id == filters.authority_id)
    if filters.owner_id:
        statement = statement.where(RtiRequest.owner_id == filters.owner_id)
    return statement


def load_request_page(
    session: Session, chapter_id: int, query: RtiRequestQuery
) -> Page[RtiRequestSummary]:
    rows, total_count = fetch_page_rows(session, select_requests(chapter_id, query), query)
    items = [RtiRequestSummary.model_validate(row) for row in rows]
    return Page(items=items, total_count=total_count)


def list_possible_owners(session: Session, chapter_id: int) -> list[Account]:
    statement = select(Account).filter_by(chapter_id=chapter_id, status="active")
    return list(session.scalars(statement.order_by(Account.name)))


def load_desk_summary(session: Session, chapter_id: int) -> RtiDeskSummary:
    request_count, awaited_count, overdue_count, closing_count = session.execute(
        select(
            func.count(),
            func.count().filter(RtiRequest.authority_due_on >= get_current_date()),
            func.count().filter(build_status_filter("overdue")),
            func.count().filter(build_status_filter("closing")),
        ).where(RtiRequest.chapter_id == chapter_id)
    ).one()
    authority_ids = select(RtiRequest.authority_id).filter_by(chapter_id=chapter_id)
    authorities = session.execute(
        select(RtiAuthority.id, (RtiAuthority.name + ", " + RtiAuthority.place).label("name"))
        .where(RtiAuthority.id.in_(authority_ids))
        .order_by(RtiAuthority.search_text)
    )
    return RtiDeskSummary(
        request_count=request_count,
        awaited_count=awaited_count,
        overdue_count=overdue_count,
        closing_count=closing_count,
        owners=list(map(RtiOption.model_validate, list_possible_owners(session, chapter_id))),
        authorities=list(map(RtiOption.model_validate, authorities)),
    )
