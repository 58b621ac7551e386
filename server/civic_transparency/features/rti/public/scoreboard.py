"""How authorities answer published requests."""

import statistics
from collections import defaultdict
from collections.abc import Sequence
from itertools import chain, repeat
from typing import Any

from sqlalchemy import Row, Select, func, null, select
from sqlalchemy.orm import Session

from civic_transparency.core.bundled_data import INITIAL_CITIES
from civic_transparency.core.clock import get_current_date
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.core.translation import translate_initial_text
from civic_transparency.features.rti.public.reading import IS_PUBLIC_REQUEST
from civic_transparency.features.rti.public.schemas import (
    RtiFigures,
    ScoreboardFilters,
    ScoreboardGroup,
    ScoreboardQuery,
    ScoreboardRow,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.rti import RtiAuthority, RtiPublication
from civic_transparency.services.spreadsheets.export import render_csv

AnyRow = Row[*tuple[Any, ...]]

MIN_SAMPLE_SIZE = 5
GROUP_KEYS = {"authority": RtiPublication.authority_id, "city": RtiPublication.chapter_id}
CSV_FIELDS = ("name", "place", *RtiFigures.model_fields)


def select_histogram() -> Select[*tuple[Any, ...]]:
    """Count requests by days to reply, from which a median follows. SQLite has no median."""
    # A reply has no due date if it came while an unpaid fee paused the count.
    is_in_time = RtiPublication.replied_on <= func.coalesce(
        RtiPublication.reply_due_on, RtiPublication.replied_on
    )
    is_due = RtiPublication.replied_on.is_not(None) | (
        RtiPublication.reply_due_on < get_current_date()
    )
    return select(
        RtiPublication.reply_day_count,
        func.count().label("request_count"),
        func.count().filter(is_due).label("due_count"),
        func.count().filter(is_in_time).label("in_time_count"),
        func.count().filter(RtiPublication.outcome == "refused").label("refusal_count"),
        func.count().filter(RtiPublication.has_appeal).label("appeal_count"),
    ).where(IS_PUBLIC_REQUEST)


def compute_figures(histogram: Sequence[AnyRow]) -> RtiFigures:
    due_count = sum(row.due_count for row in histogram)
    in_time_count = sum(row.in_time_count for row in histogram)
    reply_days: list[int] = []
    for row in histogram:
        if row.reply_day_count is not None:
            reply_days += repeat(row.reply_day_count, row.request_count)
    has_rate, has_median = due_count >= MIN_SAMPLE_SIZE, len(reply_days) >= MIN_SAMPLE_SIZE
    return RtiFigures(
        request_count=sum(row.request_count for row in histogram),
        due_count=due_count,
        in_time_percent=round(100 * in_time_count / due_count) if has_rate else None,
        median_reply_days=statistics.median(reply_days) if has_median else None,
        refusal_count=sum(row.refusal_count for row in histogram),
        appeal_count=sum(row.appeal_count for row in histogram),
    )


def compute_totals(session: Session) -> RtiFigures:
    statement = select_histogram().group_by(RtiPublication.reply_day_count)
    return compute_figures(session.execute(statement).all())


def select_groups(filters: ScoreboardFilters) -> Select[*tuple[Any, ...]]:
    """Select the authorities or cities that have a published request, most requests first."""
    key = GROUP_KEYS[filters.group]
    counts = (
        select(key.label("id"), func.count().label("request_count"))
        .where(IS_PUBLIC_REQUEST)
        .group_by(key)
        .subquery()
    )
    statement: Select[*tuple[Any, ...]]
    if filters.group == "authority":
        statement = (
            select(counts.c.id, RtiAuthority.name, RtiAuthority.place, null().label("chapter_slug"))
            .join_from(counts, RtiAuthority, RtiAuthority.id == counts.c.id)
            .where(build_search_filter(RtiAuthority.search_text, filters.search))
        )
    else:
        # The national office has no city.
        city = func.coalesce(func.nullif(Chapter.city, ""), Chapter.name).label("name")
        statement = (
            select(counts.c.id, city, Chapter.state.label("place"))
            .add_columns(Chapter.slug.label("chapter_slug"))
            .join_from(counts, Chapter, Chapter.id == counts.c.id)
            .where(
                city.icontains(filters.search, autoescape=True)
                | city.in_(list_translated_cities(filters.search))
            )
        )
    return statement.order_by(counts.c.request_count.desc(), "name", counts.c.id)


def list_translated_cities(search: str) -> list[str]:
    """Return the initial cities whose name in the current language contains search."""
    return [city for city in INITIAL_CITIES if search in translate_initial_text(city)]


def load_rows(
    session: Session, group: ScoreboardGroup, groups: Sequence[AnyRow]
) -> list[ScoreboardRow]:
    key = GROUP_KEYS[group]
    statement = (
        select_histogram()
        .add_columns(key.label("group_id"))
        .where(key.in_([row.id for row in groups]))
        .group_by(key, RtiPublication.reply_day_count)
    )
    histograms = defaultdict(list)
    for row in session.execute(statement).all():
        histograms[row.group_id].append(row)
    rows = [
        ScoreboardRow(**row._asdict(), **dict(compute_figures(histograms[row.id])))
        for row in groups
    ]
    if group == "city":
        for city_row in rows:
            city_row.name = translate_initial_text(city_row.name)
    return rows


def load_scoreboard_page(session: Session, query: ScoreboardQuery) -> Page[ScoreboardRow]:
    groups, total_count = fetch_page_rows(session, select_groups(query), query)
    return Page(items=load_rows(session, query.group, groups), total_count=total_count)


def render_scoreboard_csv(session: Session, filters: ScoreboardFilters) -> bytes:
    rows = load_rows(session, filters.group, session.execute(select_groups(filters)).all())
    cells = ([getattr(row, name) for name in CSV_FIELDS] for row in rows)
    return render_csv(chain([CSV_FIELDS], cells))
