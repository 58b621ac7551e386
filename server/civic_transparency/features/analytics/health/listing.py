"""Only the figure that orders the table is computed for all chapters; the rest, for one page."""

from typing import Any

from sqlalchemy import ColumnElement, func, literal, select
from sqlalchemy.orm import Session

from civic_transparency.core.pagination import Page
from civic_transparency.features.analytics.health.figures import (
    Figure,
    build_dormancy_condition,
    build_figures,
)
from civic_transparency.features.analytics.health.schemas import (
    ChapterHealth,
    FigureName,
    HealthQuery,
)
from civic_transparency.features.chapters.listing import search_chapter_ids
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.national_office import (
    IS_LISTED_CHAPTER,
)
from civic_transparency.services.organizers import HAS_ORGANIZER


def list_health_page(session: Session, query: HealthQuery) -> Page[ChapterHealth]:
    figures = build_figures()
    # Sliced here, because a second statement for total_count would compute the figure again.
    chapter_ids = list_chapter_ids(session, query, figures)
    offset = (query.page - 1) * query.page_size
    items = load_health(session, chapter_ids[offset : offset + query.page_size], figures)
    return Page(items=items, total_count=len(chapter_ids))


def list_all_health(session: Session, query: HealthQuery) -> list[ChapterHealth]:
    figures = build_figures()
    return load_health(session, list_chapter_ids(session, query, figures), figures)


def list_chapter_ids(
    session: Session, query: HealthQuery, figures: dict[FigureName, Figure]
) -> list[int]:
    """Return the ids of the listed chapters that match query, in its order."""
    statement = select(Chapter.id).where(IS_LISTED_CHAPTER)
    if query.search:
        statement = statement.where(Chapter.id.in_(search_chapter_ids(session, query.search)))
    if query.is_dormant is not None:
        is_dormant = build_dormancy_condition()
        statement = statement.where(is_dormant if query.is_dormant else ~is_dormant)
    sort_key: ColumnElement[Any] = func.lower(Chapter.name)
    if query.sort != "name":
        figure = figures[query.sort]
        values = figure.select_by_chapter().subquery()
        chapter_id, value = values.columns
        statement = statement.outerjoin(values, chapter_id == Chapter.id)
        sort_key = func.coalesce(value, literal(figure.missing_value, value.type))
    order = sort_key.desc() if query.order == "descending" else sort_key
    return list(
        session.scalars(statement.order_by(order, func.lower(Chapter.name), Chapter.id)).all()
    )


def load_health(
    session: Session, chapter_ids: list[int], figures: dict[FigureName, Figure]
) -> list[ChapterHealth]:
    """Return the rows in the order of chapter_ids."""
    chapters = session.execute(
        select(Chapter.id, Chapter.name, Chapter.state)
        .add_columns(HAS_ORGANIZER.label("has_organizer"))
        .add_columns(build_dormancy_condition().label("is_dormant"))
        .where(Chapter.id.in_(chapter_ids))
    )
    values_by_id = {row["id"]: dict(row) for row in chapters.mappings()}
    for name, figure in figures.items():
        for chapter_id, value in session.execute(figure.select_by_chapter(chapter_ids)):
            values_by_id[chapter_id][name] = value
    return [ChapterHealth(**values_by_id[chapter_id]) for chapter_id in chapter_ids]
