"""Full-text search of published records: FTS5 on SQLite, and a tsvector index on PostgreSQL."""

from typing import Any

from sqlalchemy import (
    Select,
    Subquery,
    case,
    cast,
    column,
    func,
    literal,
    select,
    table,
    union_all,
)
from sqlalchemy.dialects.postgresql import TSQUERY
from sqlalchemy.orm import Session

from civic_transparency.models.base import Record
from civic_transparency.models.search_entries import SearchEntry
from civic_transparency.services.search.terms import Clause, parse_query

# A record's score is the sum over its matching entries. The databases' own ranking functions
# differ, and PostgreSQL's reads every matching text.
WEIGHTS_BY_KIND = {"title": 200, "summary": 60, "chapter": 60, "body": 20, "file": 10, "page": 1}
FTS_TABLE = table("search_index", column("rowid"), column("terms"))
MATCH_COLUMNS = (SearchEntry.id, SearchEntry.owner_table, SearchEntry.owner_id, SearchEntry.kind)


def apply_search(
    session: Session,
    statement: Select[*tuple[Any, ...]],
    model: type[Record],
    query: str,
    *,
    has_large_rows: bool = False,
) -> Select[*tuple[Any, ...]]:
    """Keep the rows of model that match every clause of query, and order them best first.

    A later order_by breaks ties. A query without words changes nothing.
    has_large_rows needs a covering index that starts with an equality filter of statement.
    Without one, SQLite scans the whole table once for each match.
    """
    clauses = parse_query(query)
    if not clauses:
        return statement
    matches = select_matches(session, model, clauses)
    score = func.sum(case(WEIGHTS_BY_KIND, value=matches.c.kind))
    indexes = range(len(clauses))
    owners = (
        select(matches.c.owner_id, score.label("score"))
        .group_by(matches.c.owner_id)
        .having(*(func.count().filter(matches.c.clause_index == index) > 0 for index in indexes))
        .cte()
        .prefix_with("MATERIALIZED")
    )
    # With "+ 0", SQLite can scan a covering index of model instead of reading each matching row.
    is_owner = owners.c.owner_id == (model.id + 0 if has_large_rows else model.id)
    return statement.join(owners, is_owner).order_by(owners.c.score.desc())


def select_matches(
    session: Session, model: type[Record], clauses: list[Clause], owner_ids: list[int] | None = None
) -> Subquery:
    """Select MATCH_COLUMNS and clause_index for each clause and each entry that it matches."""
    is_sqlite = session.get_bind().dialect.name == "sqlite"
    select_entries = select_sqlite_entries if is_sqlite else select_postgresql_entries
    statements = []
    for index, clause in enumerate(clauses):
        statement = select_entries(clause)
        columns = statement.selected_columns
        statement = statement.where(columns.owner_table == model.__tablename__)
        if owner_ids is not None:
            statement = statement.where(columns.owner_id.in_(owner_ids))
        statements.append(statement.add_columns(literal(index).label("clause_index")))
    return union_all(*statements).subquery()


def select_sqlite_entries(clause: Clause) -> Select[*tuple[Any, ...]]:
    expression = f'"{" ".join(clause.terms)}"{"*" if clause.is_prefix else ""}'
    entry_ids = select(FTS_TABLE.c.rowid).where(FTS_TABLE.c.terms.match(expression))
    # With "+ 0", SQLite scans the covering index instead of reading each matching entry's wide row.
    return select(*MATCH_COLUMNS).where((SearchEntry.id + 0).in_(entry_ids))


def select_postgresql_entries(clause: Clause) -> Select[*tuple[Any, ...]]:
    expression = " & ".join(f"'{term}'" for term in clause.terms) + ":*" * clause.is_prefix
    is_match = func.search_index_vector(SearchEntry.terms).bool_op("@@")(cast(expression, TSQUERY))
    # MATERIALIZED makes the planner use the index. Any other plan computes each row's tsvector.
    entries = select(*MATCH_COLUMNS, SearchEntry.terms).where(is_match)
    matches = entries.cte().prefix_with("MATERIALIZED")
    statement = select(*(matches.c[column.key] for column in MATCH_COLUMNS))
    if len(clause.terms) == 1:
        return statement
    # A tsquery phrase would miss matches: a tsvector keeps only 256 positions of a term.
    words = func.concat(" ", func.replace(matches.c.terms, "\n", " "), " ")
    return statement.where(func.strpos(words, f" {' '.join(clause.terms)} ") > 0)
