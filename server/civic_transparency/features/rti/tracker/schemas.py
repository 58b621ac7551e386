import datetime as dt
from typing import Annotated, Literal

from pydantic import AfterValidator, BaseModel, Field

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import (
    BlankAsNone,
    Line,
    NonEmpty,
    OptionalEmail,
    OptionalPhone,
    RecordId,
    Text,
)
from civic_transparency.core.formats import format_date
from civic_transparency.core.pagination import PageQuery
from civic_transparency.features.rti.authorities.schemas import Address, ManagedRtiAuthority
from civic_transparency.features.rti.deadlines.schemas import Deadline, RtiDate
from civic_transparency.features.rti.progress import RtiStatus
from civic_transparency.features.rti.publishing.snapshot import PublishedEntry
from civic_transparency.models.files import FileVisibility
from civic_transparency.models.reports import ReportStatus
from civic_transparency.models.rti import EntryKind, ReplyOutcome
from civic_transparency.services.spreadsheets.export import SpreadsheetFormat
from civic_transparency.services.storage.schemas import FileSummary


def require_past_date(day: dt.date) -> dt.date:
    if day > get_current_date():
        raise ValueError(f"{format_date(day)} is in the future. Record it once it has happened.")
    return day


PastDate = Annotated[RtiDate, AfterValidator(require_past_date)]
OptionalId = Annotated[RecordId | None, BlankAsNone]
ShortLine = Annotated[Line, Field(max_length=120)]


class RtiRequestText(BaseModel):
    subject: Annotated[Line, NonEmpty, Field(max_length=200)]
    questions: Annotated[Text, Field(max_length=10_000)] = ""
    ward: ShortLine = ""


class RtiRequestDetails(RtiRequestText):
    registration_number: ShortLine = ""
    is_life_or_liberty: bool = False
    is_via_assistant_officer: bool = False
    applicant_name: ShortLine = ""
    applicant_address: Address = ""
    applicant_email: OptionalEmail = None
    applicant_phone: OptionalPhone = None


class RtiRequestFields(RtiRequestDetails):
    authority_id: RecordId
    owner_id: OptionalId = None


class RtiRequestCreation(RtiRequestFields):
    # Becomes the first entry. Without it the request is a draft.
    filed_on: Annotated[PastDate | None, BlankAsNone] = None


class RtiRequestUpdate(RtiRequestFields):
    version: RecordId


class RtiCopyRequest(BaseModel):
    authority_ids: Annotated[list[RecordId], Field(max_length=50)]


class RtiEntryFields(BaseModel):
    kind: EntryKind
    date: PastDate
    # Both are ignored unless kind is "replied".
    outcome: Annotated[ReplyOutcome | None, BlankAsNone] = None
    clause: ShortLine = ""
    note: Annotated[Text, Field(max_length=5000)] = ""
    file_ids: Annotated[list[RecordId], Field(max_length=20)] = []


class RtiEntryUpdate(RtiEntryFields):
    # The request's version.
    version: RecordId


class RtiOverrideRequest(BaseModel):
    due_date: RtiDate
    reason: Annotated[Line, NonEmpty, Field(max_length=500)]
    version: RecordId


class RtiRequestFilters(BaseModel):
    search: Annotated[Line, Field(max_length=200)] = ""
    # "closing" selects the requests whose appeal window closes within 10 days.
    status: Literal[RtiStatus, "overdue", "closing", ""] = ""
    authority_id: OptionalId = None
    owner_id: OptionalId = None


class RtiRequestQuery(RtiRequestFilters, PageQuery):
    pass


class RtiExportQuery(RtiRequestFilters):
    format: SpreadsheetFormat = "csv"


class RtiOption(ResponseModel):
    id: int
    name: str


class RtiDeskSummary(ResponseModel):
    request_count: int
    awaited_count: int
    overdue_count: int
    closing_count: int
    # The chapter's active admins, and the authorities that its requests name.
    owners: list[RtiOption]
    authorities: list[RtiOption]


class RtiRequestSummary(ResponseModel):
    id: int
    subject: str
    ward: str
    registration_number: str
    authority_name: str
    owner_name: str | None
    filed_on: dt.date | None
    status: RtiStatus
    # The date by which the next step is due, or by which a missed appeal was due.
    next_due_on: dt.date | None
    is_published: bool


class RtiApplicant(ResponseModel):
    name: str
    address: str
    email: str | None
    phone: str | None


class RtiFile(FileSummary):
    visibility: FileVisibility


class ManagedRtiEntry(ResponseModel):
    id: int
    kind: EntryKind
    date: dt.date
    outcome: ReplyOutcome | None
    clause: str
    note: str
    files: list[RtiFile]


class ManagedRtiPublication(ResponseModel):
    subject: str
    questions: str
    ward: str
    entries: list[PublishedEntry]
    published_at: dt.datetime
    updated_at: dt.datetime
    withdrawn_at: dt.datetime | None
    withdrawal_reason: str | None
    erased_at: dt.datetime | None


class RtiLinkedReport(ResponseModel):
    id: int
    title: str
    status: ReportStatus


class ManagedRtiRequest(RtiRequestSummary):
    """Without manage_content, the applicant, notes, files, reasons and terms are empty."""

    version: int
    questions: str
    is_life_or_liberty: bool
    is_via_assistant_officer: bool
    owner_id: int | None
    authority: ManagedRtiAuthority
    applicant: RtiApplicant | None
    entries: list[ManagedRtiEntry]
    deadlines: list[Deadline]
    # By deadline kind.
    override_reasons: dict[str, str]
    # What the inspection of the request's files searches for.
    sensitive_terms: list[str]
    publication: ManagedRtiPublication | None
    has_erasable_content: bool
    reports: list[RtiLinkedReport]
