from datetime import date
from typing import Annotated, Literal

from pydantic import BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.members import MemberStatus
from civic_transparency.services.spreadsheets.export import SpreadsheetFormat

RosterField = Literal[
    "name", "last_name", "email", "phone", "role", "designation", "status", "joined_at"
]
# Field -> zero-based column index.
ColumnMapping = dict[RosterField, int]
RowOutcome = Literal["created", "skipped", "rejected"]

OptionalIndex = Annotated[int | None, Field(ge=0, le=16_383)]


class RosterFileQuery(BaseModel):
    """With no *_column parameter the mapping is detected; with any, the others are unmapped."""

    sheet_index: OptionalIndex = None
    name_column: OptionalIndex = None
    last_name_column: OptionalIndex = None
    email_column: OptionalIndex = None
    phone_column: OptionalIndex = None
    role_column: OptionalIndex = None
    designation_column: OptionalIndex = None
    status_column: OptionalIndex = None
    joined_at_column: OptionalIndex = None


class RosterImportQuery(RosterFileQuery):
    dry_run: bool = False


class RejectedRowsQuery(RosterFileQuery):
    format: SpreadsheetFormat = "csv"


class ImportColumn(ResponseModel):
    label: str
    # The column's first non-empty value.
    example: str
    field: RosterField | None


class ImportRow(ResponseModel):
    """A rejected row has only the values that were valid."""

    row_number: int
    outcome: RowOutcome = "created"
    reason: str | None = None
    name: str = ""
    email: str | None = None
    phone: str | None = None
    role: str = ""
    designation: str = ""
    status: MemberStatus = "active"
    joined_at: date | None = None


class RosterImportReport(ResponseModel):
    # Empty for a text file.
    sheet_names: list[str]
    sheet_index: int | None
    header_row_number: int | None
    columns: list[ImportColumn]
    # Why the columns cannot be imported as mapped. Only a dry run sets it, and then has no rows.
    mapping_error: str | None
    created_count: int
    skipped_count: int
    rejected_count: int
    rows: list[ImportRow]
