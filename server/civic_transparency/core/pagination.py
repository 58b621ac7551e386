from collections.abc import Sequence
from typing import Annotated, Any, Generic, TypeVar

from pydantic import BaseModel, Field
from sqlalchemy import Row, Select, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import Line

MAX_PAGE_SIZE = 100
MAX_PAGE_NUMBER = 1_000_000

ItemT = TypeVar("ItemT")


class PageQuery(BaseModel):
    """Query parameters of a paged list. Subclass it to add filters."""

    page: int = Field(default=1, ge=1, le=MAX_PAGE_NUMBER)
    page_size: int = Field(default=25, ge=1, le=MAX_PAGE_SIZE)
    search: Annotated[Line, Field(max_length=200)] = ""

    def slice_page(self, items: Sequence[ItemT]) -> list[ItemT]:
        """Return this page's part of all items."""
        return list(items[(self.page - 1) * self.page_size : self.page * self.page_size])


class Page(ResponseModel, Generic[ItemT]):
    items: list[ItemT]
    total_count: int


def fetch_page_rows(
    session: Session, statement: Select[*tuple[Any, ...]], query: PageQuery
) -> tuple[Sequence[Row[*tuple[Any, ...]]], int]:
    """Return one page of the rows of statement, and the row count of all pages."""
    offset = (query.page - 1) * query.page_size
    rows = session.execute(statement.limit(query.page_size).offset(offset)).all()
    if len(rows) < query.page_size and (rows or offset == 0):
        return rows, offset + len(rows)
    count_statement = select(func.count()).select_from(statement.order_by(None).subquery())
    return rows, session.execute(count_statement).scalar_one()
