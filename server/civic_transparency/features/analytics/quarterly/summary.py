from datetime import date, datetime, timedelta

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_date, get_current_time, get_day_start
from civic_transparency.features.analytics.quarterly.schemas import (
    HeldEvent,
    PublishedReport,
    QuarterlySummary,
    QuarterQuery,
)
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member
from civic_transparency.models.reports import Report
from civic_transparency.models.rti import RtiRequest
from civic_transparency.services.public_events import IS_PUBLIC_EVENT, build_attendance_count


def get_quarter_bounds(query: QuarterQuery) -> tuple[date, date]:
    """Return the first day of the quarter and the first day of the next."""
    today = get_current_date()
    year, quarter = query.year or today.year, query.quarter or (today.month + 2) // 3
    return date(year, quarter * 3 - 2, 1), date(year + quarter // 4, quarter % 4 * 3 + 1, 1)


def compute_quarterly_summary(
    session: Session, *, chapter_id: int, query: QuarterQuery
) -> QuarterlySummary:
    first_day, next_day = get_quarter_bounds(query)
    start, end = get_day_start(first_day), get_day_start(next_day)
    has_joined = Member.joined_at < next_day
    joined_total, joined_count = session.execute(
        select(func.count(), func.count().filter(Member.joined_at >= first_day)).where(
            Member.chapter_id == chapter_id, has_joined
        )
    ).one()
    left_total, left_count = session.execute(
        select(
            func.count().filter(has_joined),
            func.count().filter(has_joined, Member.erased_at >= start),
        ).where(Member.chapter_id == chapter_id, Member.status == "erased", Member.erased_at < end)
    ).one()
    filed_rti_count = session.scalar(
        select(func.count())
        .where(RtiRequest.chapter_id == chapter_id)
        .where(RtiRequest.filed_on >= first_day, RtiRequest.filed_on < next_day)
    )
    return QuarterlySummary(
        first_day=first_day,
        last_day=next_day - timedelta(days=1),
        joined_count=joined_count,
        left_count=left_count,
        roster_count=joined_total - left_total,
        filed_rti_count=filed_rti_count,
        events=list_held_events(session, chapter_id=chapter_id, start=start, end=end),
        reports=list_published_reports(session, chapter_id=chapter_id, start=start, end=end),
    )


def list_held_events(
    session: Session, *, chapter_id: int, start: datetime, end: datetime
) -> list[HeldEvent]:
    rows = session.execute(
        select(Event.id, Event.title, Event.starts_at, build_attendance_count().label("attendance"))
        .where(Event.chapter_id == chapter_id, Event.starts_at >= start, Event.starts_at < end)
        .where(Event.ends_at <= get_current_time(), Event.cancelled_at.is_(None), IS_PUBLIC_EVENT)
        .order_by(Event.starts_at, Event.id)
    )
    return [HeldEvent.model_validate(row) for row in rows]


def list_published_reports(
    session: Session, *, chapter_id: int, start: datetime, end: datetime
) -> list[PublishedReport]:
    rows = session.execute(
        select(Report.id, Report.title, Report.published_at)
        .where(Report.chapter_id == chapter_id, Report.status == "published")
        .where(Report.published_at >= start, Report.published_at < end)
        .order_by(Report.published_at, Report.id)
    )
    return [PublishedReport.model_validate(row) for row in rows]
