from datetime import timedelta

from sqlalchemy import ColumnElement, exists, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_day_start
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.features.analytics.activity_log.schemas import (
    AuditAccountOption,
    AuditEntrySummary,
    AuditFilterOptions,
    AuditQuery,
)
from civic_transparency.models.accounts import Account
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.audit import MEMBER_ATTENDANCE_ACTION

IS_ACCOUNT_DELETED = AuditEntry.account_id.is_(None) & (
    AuditEntry.action != MEMBER_ATTENDANCE_ACTION
)


def search_audit_entries(session: Session, query: AuditQuery) -> Page[AuditEntrySummary]:
    # A subquery, unlike a join, is left out of the count of all pages.
    chapter_name = select(Chapter.name).where(Chapter.id == AuditEntry.chapter_id)
    statement = (
        select(AuditEntry.__table__, chapter_name.label("chapter"))
        .add_columns(IS_ACCOUNT_DELETED.label("is_account_deleted"))
        .where(*build_filters(query))
        .order_by(AuditEntry.id.desc())
    )
    rows, total_count = fetch_page_rows(session, statement, query)
    items = [AuditEntrySummary.model_validate(row) for row in rows]
    return Page(items=items, total_count=total_count)


def build_filters(query: AuditQuery) -> list[ColumnElement[bool]]:
    filters = [build_search_filter(AuditEntry.search_text, query.search)]
    if query.subject:
        filters.append(AuditEntry.action.startswith(f"{query.subject}.", autoescape=True))
    if query.account_id:
        filters.append(AuditEntry.account_id == query.account_id)
    if query.chapter_id:
        filters.append(AuditEntry.chapter_id == query.chapter_id)
    if query.from_date:
        filters.append(AuditEntry.created_at >= get_day_start(query.from_date))
    if query.to_date:
        filters.append(AuditEntry.created_at < get_day_start(query.to_date + timedelta(days=1)))
    return filters


def list_filter_options(session: Session) -> AuditFilterOptions:
    """Return the subjects and the accounts that have at least one entry."""
    actions = session.scalars(select(AuditEntry.action).distinct())
    accounts = session.execute(
        select(Account.id, Account.name)
        .where(exists().where(AuditEntry.account_id == Account.id))
        .order_by(func.lower(Account.name), Account.id)
    )
    return AuditFilterOptions(
        subjects=sorted({action.partition(".")[0] for action in actions}),
        accounts=[AuditAccountOption.model_validate(account) for account in accounts],
    )
