"""The figures of /transparency.

They count rows that erasure and the retention jobs anonymise but keep, so past years do not change.
"""

import statistics
from collections import defaultdict
from datetime import datetime
from typing import Any

from sqlalchemy import ColumnElement, Select, SQLColumnExpression, case, extract, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST, get_current_date, get_current_time
from civic_transparency.features.analytics.transparency_schemas import (
    StateFigures,
    TransparencyReport,
    WithdrawnReportEntry,
    YearFigures,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member
from civic_transparency.models.reports import Report, ReportVersion
from civic_transparency.services.national_office import (
    IS_LISTED_CHAPTER,
)
from civic_transparency.services.public_events import IS_PUBLIC_EVENT, build_attendance_count

SECONDS_PER_HOUR = 3600
# No stored time precedes this year.
EARLIEST_YEAR = 2000


def compute_transparency_report(session: Session) -> TransparencyReport:
    counted_at = get_current_time()
    counts = {
        name: {int(year): count for year, count in session.execute(statement.group_by("year"))}
        for name, statement in build_yearly_count_statements().items()
    }
    answer_seconds = list_join_answer_seconds(session)
    years = sorted({get_current_date().year}.union(answer_seconds, *counts.values()))
    return TransparencyReport(
        counted_at=counted_at,
        years=[
            YearFigures(
                year=year,
                median_join_answer_hours=compute_median_hours(answer_seconds.get(year, [])),
                **{name: count_by_year.get(year, 0) for name, count_by_year in counts.items()},
            )
            for year in years
        ],
        states=list_state_figures(session),
        withdrawals=list_withdrawals(session),
        median_join_answer_hours=compute_median_hours(
            [seconds for durations in answer_seconds.values() for seconds in durations]
        ),
    )


def select_ist_year(time: SQLColumnExpression[Any]) -> ColumnElement[int]:
    """Return the IST year of time. The two databases share no function for time zones."""
    years = range(get_current_date().year, EARLIEST_YEAR, -1)
    cases = [(time >= datetime(year, 1, 1, tzinfo=IST), year) for year in years]
    return case(*cases, else_=EARLIEST_YEAR).label("year")


def build_yearly_count_statements() -> dict[str, Select[int, int]]:
    """Map each count of YearFigures to a statement that selects "year" and the count."""
    count = func.count()
    is_held = (Event.ends_at <= get_current_time()) & Event.cancelled_at.is_(None) & IS_PUBLIC_EVENT
    return {
        "members_joined": select(extract("year", Member.joined_at).label("year"), count).where(
            Member.joined_at.is_not(None)
        ),
        "events_held": select(select_ist_year(Event.starts_at), count).where(is_held),
        "attendance": select(
            select_ist_year(Event.starts_at), func.sum(build_attendance_count())
        ).where(is_held),
        "reports_published": select(select_ist_year(Report.published_at), count).where(
            Report.published_at.is_not(None)
        ),
        # Version 2 is the first correction, so the sum of all years counts a report once.
        "reports_corrected": select(select_ist_year(ReportVersion.created_at), count).where(
            ReportVersion.number == 2
        ),
        "reports_withdrawn": select(select_ist_year(Report.withdrawn_at), count).where(
            Report.status == "withdrawn"
        ),
    }


def list_join_answer_seconds(session: Session) -> dict[int, list[float]]:
    """Map each year to the waiting times of the join requests answered in it."""
    duration = extract("epoch", Member.answered_at) - extract("epoch", Member.requested_at)
    rows = session.execute(
        select(select_ist_year(Member.answered_at), duration).where(
            Member.requested_at.is_not(None), Member.answered_at.is_not(None)
        )
    )
    seconds_by_year = defaultdict(list)
    for year, seconds in rows:
        seconds_by_year[year].append(float(seconds))
    return seconds_by_year


def compute_median_hours(seconds: list[float]) -> float | None:
    return round(statistics.median(seconds) / SECONDS_PER_HOUR, 1) if seconds else None


def list_state_figures(session: Session) -> list[StateFigures]:
    member_count = (
        select(func.count())
        .where(Member.chapter_id == Chapter.id, Member.status == "active")
        .scalar_subquery()
    )
    rows = session.execute(
        select(
            Chapter.state, func.count().label("chapters"), func.sum(member_count).label("members")
        )
        .where(IS_LISTED_CHAPTER)
        .group_by(Chapter.state)
        .order_by(func.count().desc(), Chapter.state)
    )
    return [StateFigures.model_validate(row) for row in rows]


def list_withdrawals(session: Session) -> list[WithdrawnReportEntry]:
    rows = session.execute(
        select(
            Report.id.label("report_id"),
            Chapter.name.label("chapter_name"),
            Report.withdrawn_at,
            Report.withdrawal_reason.label("reason"),
        )
        .join(Chapter)
        .where(Report.status == "withdrawn")
        .order_by(Report.withdrawn_at.desc())
    )
    return [WithdrawnReportEntry.model_validate(row) for row in rows]
