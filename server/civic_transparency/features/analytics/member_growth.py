from datetime import date

from sqlalchemy import ColumnElement, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.members import Member

MONTH_COUNT = 12


class MonthlyCount(ResponseModel):
    # The first day of the month.
    month: date
    count: int


def count_joins_by_month(session: Session, *filters: ColumnElement[bool]) -> list[MonthlyCount]:
    """Count the members who joined in each of the last MONTH_COUNT months, oldest first."""
    today = get_current_date()
    current_index = today.year * 12 + today.month - 1
    counts = {
        date(index // 12, index % 12 + 1, 1): 0
        for index in range(current_index - MONTH_COUNT + 1, current_index + 1)
    }
    daily_counts = session.execute(
        select(Member.joined_at, func.count())
        .where(Member.joined_at.between(min(counts), today), *filters)
        .group_by(Member.joined_at)
    )
    for day, count in daily_counts:
        if day:
            counts[day.replace(day=1)] += count
    return [MonthlyCount(month=month, count=count) for month, count in counts.items()]
