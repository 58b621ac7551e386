import re
from datetime import date, datetime
from typing import Annotated, Literal

from pydantic import AfterValidator, BaseModel, Field, HttpUrl, ValidationError, computed_field

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import (
    BlankAsNone,
    InitialText,
    Line,
    NonEmpty,
    RecordId,
    Slug,
    Text,
)
from civic_transparency.core.pagination import PageQuery
from civic_transparency.models.reports import ReportLicense, ReportStatus, ReportTopic
from civic_transparency.services.mail.outbox import MailReceipt
from civic_transparency.services.search.excerpts import SearchExcerpt
from civic_transparency.services.storage.schemas import FileSummary
from civic_transparency.services.text.markdown import MAX_MARKDOWN_LENGTH, render_markdown
from civic_transparency.services.text.personal_data import PersonalDataKind

MAX_FILE_COUNT = 20
MAX_SOURCE_COUNT = 50
MIN_YEAR = 1947
DEFAULT_LICENSE: ReportLicense = "CC-BY-4.0"
WEB_URL = re.compile(r"https?://\S+", re.IGNORECASE)

ReportField = Literal["title", "summary", "byline", "body", "sources", "files", "correction_note"]


def validate_optional_web_url(url: str) -> str:
    """Return url as typed: HttpUrl would percent-encode Indic text, which readers see."""
    if not url:
        return url
    error = ValueError("Enter a full web address, such as https://example.org/budget.")
    if not WEB_URL.fullmatch(url):
        raise error
    try:
        HttpUrl(url)
    except ValidationError:
        raise error from None
    return url


def validate_original_date(day: date | None) -> date | None:
    if day and (day.year < MIN_YEAR or day > get_current_date()):
        raise ValueError(f"Enter a date from {MIN_YEAR} up to today.")
    return day


class ReportSource(BaseModel):
    label: Annotated[Line, NonEmpty, Field(max_length=200)]
    # Empty for a source on paper.
    url: Annotated[Line, Field(max_length=2000), AfterValidator(validate_optional_web_url)] = ""


class ReportContentRequest(BaseModel):
    """A draft may lack its summary and body."""

    title: Annotated[Line, NonEmpty, Field(max_length=200)]
    topic: ReportTopic
    summary: Annotated[Line, Field(max_length=500)] = ""
    body: Annotated[Text, Field(max_length=MAX_MARKDOWN_LENGTH)] = ""
    sources: list[ReportSource] = Field(default=[], max_length=MAX_SOURCE_COUNT)
    file_ids: list[RecordId] = Field(default=[], max_length=MAX_FILE_COUNT)
    # A request that omits one of these three leaves it as it is.
    byline: Annotated[Line, Field(max_length=200)] = ""
    license: ReportLicense = DEFAULT_LICENSE
    original_date: Annotated[date | None, BlankAsNone, AfterValidator(validate_original_date)] = (
        None
    )


class ReportDraftUpdate(ReportContentRequest):
    version: RecordId


class ReportCheckRequest(ReportContentRequest):
    """Content that is complete enough to publish."""

    summary: Annotated[Line, NonEmpty, Field(max_length=500)]
    body: Annotated[Text, NonEmpty, Field(max_length=MAX_MARKDOWN_LENGTH)]
    correction_note: Annotated[Text, Field(max_length=1000)] = ""


class ReportPublicationRequest(ReportCheckRequest):
    version: RecordId
    # The value of each PersonalDataMatch that the author has confirmed for publication.
    confirmed_matches: list[Annotated[Line, Field(max_length=500)]] = Field(
        default=[], max_length=MAX_MARKDOWN_LENGTH
    )


class WithdrawalRequest(BaseModel):
    reason: Annotated[Line, NonEmpty, Field(max_length=500)]


class ReportFilters(BaseModel):
    search: Annotated[Line, Field(max_length=200)] = ""
    chapter: Slug = ""
    topic: ReportTopic | Literal[""] = ""
    year: Annotated[Annotated[int, Field(ge=MIN_YEAR, le=9998)] | None, BlankAsNone] = None


class PublicReportQuery(ReportFilters, PageQuery):
    pass


class ManagedReportQuery(PageQuery):
    status: ReportStatus | Literal[""] = ""


class PersonalDataMatch(ResponseModel):
    kind: Literal[PersonalDataKind, "sensitive_term"]
    value: str
    field: ReportField
    excerpt: str


class ReportWithdrawal(ResponseModel):
    withdrawn_at: datetime
    reason: str
    erased_at: datetime | None


class ReportContent(ResponseModel):
    title: str
    summary: str
    topic: ReportTopic
    byline: str
    license: ReportLicense
    original_date: date | None
    body: str
    sources: list[ReportSource]
    files: list[FileSummary]
    # Notices only: a file's name can hold personal data.
    withdrawn_files: list[ReportWithdrawal]

    @computed_field  # type: ignore[prop-decorator]
    @property
    def body_html(self) -> str:
        return render_markdown(self.body)


class ReportHistoryEntry(ResponseModel):
    number: int
    created_at: datetime
    # None for version 1 and for a withdrawn version.
    correction_note: str | None
    withdrawal: ReportWithdrawal | None


class ReportChapter(ResponseModel):
    slug: str
    name: InitialText
    is_active: bool


class PublicReport(ResponseModel):
    """A withdrawn report has a withdrawal, no content and an empty history."""

    id: int
    chapter: ReportChapter
    published_at: datetime
    withdrawal: ReportWithdrawal | None
    content: ReportContent | None
    # The latest version first.
    history: list[ReportHistoryEntry]


class PublicReportSummary(ResponseModel):
    id: int
    title: str
    summary: str
    topic: ReportTopic
    chapter_name: InitialText
    published_at: datetime
    corrected_at: datetime | None
    original_date: date | None


class PublicReportResult(PublicReportSummary):
    # Set by a search, unless only the title or the chapter matches.
    excerpt: SearchExcerpt | None = None


class ExportedFile(FileSummary):
    url: str


class ExportedReport(PublicReportSummary):
    url: str
    version: int
    version_url: str
    byline: str
    license: ReportLicense
    # Markdown.
    body: str
    sources: list[ReportSource]
    files: list[ExportedFile]


class ManagedReportSummary(ResponseModel):
    id: int
    title: str
    topic: ReportTopic
    status: ReportStatus
    created_at: datetime
    published_at: datetime | None
    corrected_at: datetime | None
    erased_at: datetime | None


class ManagedReport(ResponseModel):
    id: int
    version: int
    status: ReportStatus
    withdrawal: ReportWithdrawal | None
    content: ReportContent
    history: list[ReportHistoryEntry]
    # Files that an earlier version lists and the latest one does not.
    earlier_files: list[FileSummary]
    # Withdrawn files that are not erased yet, apart from those in content.files.
    withdrawn_files: list[FileSummary]
    # The RTI request from which the report was started.
    rti_request_id: int | None


class ReportPublicationReceipt(MailReceipt):
    report_id: int
    number: int
    recipient_count: int
