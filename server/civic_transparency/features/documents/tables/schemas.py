from typing import Annotated, Literal

from pydantic import Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import RecordId
from civic_transparency.core.pagination import Page, PageQuery
from civic_transparency.services.spreadsheets.cells import MAX_COLUMN_COUNT

ColumnIndex = Annotated[int, Field(ge=0, lt=MAX_COLUMN_COUNT)]


class TableQuery(PageQuery):
    """sheet counts visible sheets from 1. The other numbers index the sheet's columns from 0."""

    sheet: RecordId = 1
    sort: ColumnIndex | None = None
    order: Literal["ascending", "descending"] = "ascending"
    label: ColumnIndex | None = None
    amount: ColumnIndex | None = None


class TableColumn(ResponseModel):
    # Stored empty if the column has no header; a response then names it by its letter.
    label: str
    letter: str
    # 100000 if label states that the column is in lakhs. Totals have been multiplied by it.
    multiplier: int
    has_amounts: bool
    # Whether most of its cells are numbers.
    is_numeric: bool


class SheetLayout(ResponseModel):
    # Empty for a CSV file.
    name: str
    # The rows above the header.
    notes: list[str]
    # Whether a note states a unit. It is not applied, because it need not cover every column.
    has_unit_note: bool
    is_too_large: bool
    columns: list[TableColumn]


class TableRow(ResponseModel):
    cells: list[str]
    is_total: bool


class AmountSum(ResponseModel):
    # None if no cell is a number.
    amount: float | None
    number_count: int
    # Includes empty cells.
    non_number_count: int


class LabelSum(AmountSum):
    label: str


class TableTotals(ResponseModel):
    """Covers the rows that match the search, apart from the file's own total rows."""

    overall: AmountSum
    # The largest first. remainder sums the labels that are not listed.
    labels: list[LabelSum]
    remainder: AmountSum | None
    total_row_count: int


class TableView(ResponseModel):
    sheet_names: list[str]
    layout: SheetLayout
    rows: Page[TableRow]
    # Set if the query names an amount column.
    totals: TableTotals | None
