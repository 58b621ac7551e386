"""The columns of the health table, and the rule that makes a chapter dormant."""

from dataclasses import dataclass
from datetime import UTC, datetime, timedelta
from typing import Any

from sqlalchemy import ColumnElement, Select, case, exists, func, literal, select, union_all

from civic_transparency.core.clock import get_current_date, get_current_time
from civic_transparency.features.analytics.health.schemas import FigureName
from civic_transparency.features.analytics.waiting_work.kinds import WORK_KINDS
from civic_transparency.features.chapters.directory import ACTIVE_MEMBER_COUNT
from civic_transparency.models.accounts import Account
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member
from civic_transparency.models.reports import Report
from civic_transparency.models.rti import RtiRequest
from civic_transparency.services.public_events import IS_PUBLIC_EVENT

ACTIVITY_PERIOD = timedelta(days=90)
DISTANT_PAST = datetime(1970, 1, 1, tzinfo=UTC)
DISTANT_FUTURE = datetime(3000, 1, 1, tzinfo=UTC)
IS_SCHEDULED_EVENT = IS_PUBLIC_EVENT & Event.cancelled_at.is_(None)
IS_OPEN_REQUEST = RtiRequest.stage.not_in(["draft", "answered", "second_appeal_decided", "closed"])


@dataclass(frozen=True)
class Figure:
    # Selects a chapter_id and an aggregate, without the GROUP BY clause.
    statement: Select[Any, Any]
    # Where a chapter without a value is sorted.
    missing_value: int | datetime

    def select_by_chapter(self, chapter_ids: list[int] | None = None) -> Select[Any, Any]:
        chapter_id, _value = self.statement.selected_columns
        statement = self.statement.group_by(chapter_id)
        return statement if chapter_ids is None else statement.where(chapter_id.in_(chapter_ids))


def build_figures() -> dict[FigureName, Figure]:
    changes = union_all(*select_member_changes()).subquery()
    work = union_all(*(kind.select_items() for kind in WORK_KINDS)).subquery()
    open_requests = select(RtiRequest.chapter_id, func.count()).where(IS_OPEN_REQUEST)
    # A subquery for each chapter reads one event, where a grouped maximum reads them all.
    last_event_at = select(func.max(Event.starts_at)).where(
        Event.chapter_id == Chapter.id, Event.starts_at <= get_current_time(), IS_SCHEDULED_EVENT
    )
    return {
        "member_count": Figure(select(Chapter.id, ACTIVE_MEMBER_COUNT), 0),
        "member_growth": Figure(select(changes.c[0], func.sum(changes.c[1])), 0),
        "last_event_at": Figure(select(Chapter.id, last_event_at.scalar_subquery()), DISTANT_PAST),
        "last_report_at": Figure(
            select(Report.chapter_id, func.max(Report.published_at)).where(
                Report.status == "published"
            ),
            DISTANT_PAST,
        ),
        "open_rti_count": Figure(open_requests, 0),
        "overdue_rti_count": Figure(
            open_requests.where(RtiRequest.authority_due_on < get_current_date()), 0
        ),
        "oldest_work_at": Figure(select(work.c[0], func.min(work.c[1])), DISTANT_FUTURE),
        "last_sign_in_at": Figure(
            select(Account.chapter_id, func.max(Account.last_login)).where(
                Account.status == "active"
            ),
            DISTANT_PAST,
        ),
    }


def select_member_changes() -> list[Select[int, int]]:
    """Select a chapter_id with 1 for each recent join, and with -1 for each recent departure."""
    today = get_current_date()
    return [
        select(Member.chapter_id, literal(1)).where(
            Member.joined_at.between(today - ACTIVITY_PERIOD, today)
        ),
        # In the WHERE clause, joined_at would make SQLite read every member through its index.
        select(Member.chapter_id, case((Member.joined_at.is_(None), 0), else_=-1)).where(
            Member.status == "erased",
            Member.erased_at >= get_current_time() - ACTIVITY_PERIOD,
        ),
    ]


def build_dormancy_condition() -> ColumnElement[bool]:
    """ChapterHealthTab.tsx and the guide state this rule to admins."""
    cutoff = get_current_time() - ACTIVITY_PERIOD
    has_event = exists().where(
        Event.chapter_id == Chapter.id, Event.starts_at >= cutoff, IS_SCHEDULED_EVENT
    )
    reporting_chapter_ids = select(Report.chapter_id).where(
        Report.status == "published", Report.published_at >= cutoff
    )
    has_filing = exists().where(
        RtiRequest.chapter_id == Chapter.id,
        RtiRequest.filed_on >= get_current_date() - ACTIVITY_PERIOD,
    )
    return (
        (Chapter.created_at < cutoff)
        & ~has_event
        & Chapter.id.not_in(reporting_chapter_ids)
        & ~has_filing
    )
