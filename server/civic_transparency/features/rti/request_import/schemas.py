import datetime as dt
from typing import Literal

from pydantic import Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.rti import EntryKind
from civic_transparency.services.spreadsheets.export import SpreadsheetFormat
from civic_transparency.services.spreadsheets.preview import (
    ColumnIndexes,
    ImportFileQuery,
    ImportReport,
)

# A field that is an EntryKind holds dates, except "note", which holds text.
RtiField = Literal[
    "subject",
    "questions",
    "ward",
    "registration_number",
    "is_life_or_liberty",
    "is_via_assistant_officer",
    "applicant_name",
    "applicant_address",
    "applicant_email",
    "applicant_phone",
    "authority",
    "place",
    "level",
    "owner",
    "outcome",
    "clause",
    EntryKind,
]
ColumnMapping = dict[RtiField, list[int]]


class RtiFileQuery(ImportFileQuery):
    subject_column: ColumnIndexes = ()
    questions_column: ColumnIndexes = ()
    ward_column: ColumnIndexes = ()
    registration_number_column: ColumnIndexes = ()
    is_life_or_liberty_column: ColumnIndexes = ()
    is_via_assistant_officer_column: ColumnIndexes = ()
    applicant_name_column: ColumnIndexes = ()
    applicant_address_column: ColumnIndexes = ()
    applicant_email_column: ColumnIndexes = ()
    applicant_phone_column: ColumnIndexes = ()
    authority_column: ColumnIndexes = ()
    place_column: ColumnIndexes = ()
    level_column: ColumnIndexes = ()
    owner_column: ColumnIndexes = ()
    outcome_column: ColumnIndexes = ()
    clause_column: ColumnIndexes = ()
    filed_column: ColumnIndexes = ()
    received_column: ColumnIndexes = ()
    transferred_column: ColumnIndexes = ()
    third_party_notice_column: ColumnIndexes = ()
    fee_demanded_column: ColumnIndexes = ()
    fee_paid_column: ColumnIndexes = ()
    replied_column: ColumnIndexes = ()
    first_appeal_filed_column: ColumnIndexes = ()
    first_appeal_extended_column: ColumnIndexes = ()
    hearing_column: ColumnIndexes = ()
    first_appeal_decided_column: ColumnIndexes = ()
    second_appeal_filed_column: ColumnIndexes = ()
    second_appeal_decided_column: ColumnIndexes = ()
    note_column: ColumnIndexes = ()
    closed_column: ColumnIndexes = ()


class RtiImportQuery(RtiFileQuery):
    dry_run: bool = False


class RtiRejectedRowsQuery(RtiFileQuery):
    format: SpreadsheetFormat = "csv"


class RtiImportRow(ResponseModel):
    row_number: int
    outcome: Literal["created", "updated", "skipped", "rejected"] = "created"
    # Why the row is skipped or rejected, or what it adds to an existing request.
    reason: str | None = None
    # What the import dropped from the row or decided about it.
    notes: list[str] = Field(default_factory=list)
    subject: str
    authority: str
    filed_on: dt.date | None = None
    entry_count: int = 0


class RtiImportReport(ImportReport[RtiField]):
    created_count: int
    updated_count: int
    skipped_count: int
    rejected_count: int
    rows: list[RtiImportRow]
