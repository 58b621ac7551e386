"""Queries on the SQLite file that conversion.py writes."""

import sqlite3
from pathlib import Path
from typing import Any

from sqlalchemy import (
    Boolean,
    ColumnElement,
    Connection,
    Float,
    NullPool,
    Select,
    Text,
    asc,
    column,
    create_engine,
    desc,
    func,
    select,
    table,
)

from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.pagination import Page
from civic_transparency.core.search import build_search_filter
from civic_transparency.core.translation import gettext
from civic_transparency.features.documents.tables.schemas import (
    AmountSum,
    LabelSum,
    SheetLayout,
    TableQuery,
    TableRow,
    TableTotals,
    TableView,
)

MAX_LABEL_COUNT = 20
# Removes the rounding error of a sum of floats.
DECIMAL_PLACE_COUNT = 6


def load_table_view(path: Path, query: TableQuery) -> TableView:
    uri = f"{path.absolute().as_uri()}?mode=ro"
    engine = create_engine(
        "sqlite://",
        creator=lambda: sqlite3.connect(uri, uri=True),
        poolclass=NullPool,
        hide_parameters=True,
    )
    with engine.connect() as connection:
        stored_layouts = connection.exec_driver_sql("SELECT layout FROM sheets ORDER BY rowid")
        layouts = list(map(SheetLayout.model_validate_json, stored_layouts.scalars()))
        if query.sheet > len(layouts):
            raise NotFoundError(gettext("This file does not have that sheet."))
        layout = layouts[query.sheet - 1]
        indexes = (query.sort, query.label, query.amount)
        if any(index is not None and index >= len(layout.columns) for index in indexes):
            raise NotFoundError(gettext("This sheet does not have that column."))
        for table_column in layout.columns:
            default_label = gettext("Column {letter}", letter=table_column.letter)
            table_column.label = table_column.label or default_label
        return TableView(
            sheet_names=[other.name for other in layouts],
            layout=layout,
            rows=load_rows(connection, layout, query),
            totals=None if query.amount is None else load_totals(connection, query),
        )


def select_matching(query: TableQuery, *columns: ColumnElement[Any]) -> Select[*tuple[Any, ...]]:
    is_match = build_search_filter(column("search_text", Text), query.search)
    return select(*columns).select_from(table(f"rows_{query.sheet}")).where(is_match)


def build_sort_keys(query: TableQuery) -> list[ColumnElement[Any]]:
    """In either order, numbers precede text, and empty cells and total rows come last."""
    if query.sort is None:
        return []
    direction = desc if query.order == "descending" else asc
    text = column(f"text_{query.sort}", Text)
    return [
        column("is_total"),
        direction(column(f"amount_{query.sort}")).nulls_last(),
        text == "",
        direction(text.collate("NOCASE")),
    ]


def load_rows(connection: Connection, layout: SheetLayout, query: TableQuery) -> Page[TableRow]:
    texts = [column(f"text_{index}", Text) for index in range(len(layout.columns))]
    rows = connection.execute(
        select_matching(query, column("is_total"), *texts)
        .order_by(*build_sort_keys(query), column("rowid"))
        .limit(query.page_size)
        .offset((query.page - 1) * query.page_size)
    )
    return Page(
        items=[TableRow(is_total=is_total, cells=cells) for is_total, *cells in rows],
        total_count=connection.execute(select_matching(query, func.count())).scalar_one(),
    )


def load_totals(connection: Connection, query: TableQuery) -> TableTotals:
    amount = column(f"amount_{query.amount}", Float)
    is_total = column("is_total", Boolean)
    amount_sum = func.round(func.sum(amount), DECIMAL_PLACE_COUNT)
    sums = select_matching(
        query,
        amount_sum.label("amount"),
        func.count(amount).label("number_count"),
        (func.count() - func.count(amount)).label("non_number_count"),
    ).where(~is_total)
    totals = TableTotals(
        overall=AmountSum.model_validate(connection.execute(sums).one()),
        labels=[],
        remainder=None,
        total_row_count=connection.scalar(select_matching(query, func.count()).where(is_total)),
    )
    if query.label is not None:
        label = column(f"text_{query.label}", Text).collate("NOCASE")
        groups = sums.add_columns(func.min(label).label("label")).group_by(label)
        groups = groups.order_by(func.abs(amount_sum).desc().nulls_last(), label)
        rows = connection.execute(groups.limit(MAX_LABEL_COUNT))
        totals.labels = list(map(LabelSum.model_validate, rows))
        other_sums = sums.where(label.not_in([group.label for group in totals.labels]))
        remainder = AmountSum.model_validate(connection.execute(other_sums).one())
        if remainder.number_count or remainder.non_number_count:
            totals.remainder = remainder
    return totals
