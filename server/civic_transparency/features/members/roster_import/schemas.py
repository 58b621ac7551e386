from datetime import date
from typing import Literal

from pydantic import Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.members import MemberStatus
from civic_transparency.services.spreadsheets.export import SpreadsheetFormat
from civic_transparency.services.spreadsheets.preview import (
    ColumnIndexes,
    ImportFileQuery,
    ImportReport,
)

RosterField = Literal[
    "name",
    "middle_name",
    "last_name",
    "email",
    "phone",
    "country_code",
    "role",
    "designation",
    "status",
    "joined_at",
    "subscribed",
    "unsubscribed",
    "tags",
]
# Field -> zero-based column indexes. Only email, phone and tags read more than the first.
ColumnMapping = dict[RosterField, list[int]]
RowOutcome = Literal["created", "updated", "skipped", "rejected"]


class RosterFileQuery(ImportFileQuery):
    name_column: ColumnIndexes = ()
    middle_name_column: ColumnIndexes = ()
    last_name_column: ColumnIndexes = ()
    email_column: ColumnIndexes = ()
    phone_column: ColumnIndexes = ()
    country_code_column: ColumnIndexes = ()
    role_column: ColumnIndexes = ()
    designation_column: ColumnIndexes = ()
    status_column: ColumnIndexes = ()
    joined_at_column: ColumnIndexes = ()
    subscribed_column: ColumnIndexes = ()
    unsubscribed_column: ColumnIndexes = ()
    tags_column: ColumnIndexes = ()


class RosterImportQuery(RosterFileQuery):
    dry_run: bool = False


class RejectedRowsQuery(RosterFileQuery):
    format: SpreadsheetFormat = "csv"


class ImportRow(ResponseModel):
    """A rejected row has only the values that were valid."""

    row_number: int
    outcome: RowOutcome = "created"
    # Why the row is skipped or rejected, or what it adds to an existing member.
    reason: str | None = None
    # What the import dropped from the row or decided about it.
    notes: list[str] = Field(default_factory=list)
    name: str = ""
    email: str | None = None
    phone: str | None = None
    role: str = ""
    designation: str = ""
    tags: list[str] = Field(default_factory=list)
    status: MemberStatus = "active"
    joined_at: date | None = None
    has_opted_out: bool = False


class RosterImportReport(ImportReport[RosterField]):
    created_count: int
    updated_count: int
    skipped_count: int
    rejected_count: int
    rows: list[ImportRow]
