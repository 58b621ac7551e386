import datetime as dt
import re
from html import escape
from typing import Annotated, Literal

from pydantic import BaseModel, Field, computed_field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import BlankAsNone, InitialText, Line, RecordId, Slug
from civic_transparency.core.pagination import PageQuery
from civic_transparency.features.reports.schemas import ReportChapter, ReportWithdrawal
from civic_transparency.features.rti.progress import RtiStatus
from civic_transparency.features.rti.publishing.snapshot import PublishedEntry
from civic_transparency.models.rti import ReplyOutcome
from civic_transparency.services.search.excerpts import SearchExcerpt
from civic_transparency.services.storage.schemas import FileSummary

Search = Annotated[Line, Field(max_length=200)]
OptionalId = Annotated[RecordId | None, BlankAsNone]
ScoreboardGroup = Literal["authority", "city"]

# A number that the writer typed before a question. "2.5 km" is not one.
QUESTION_NUMBER = re.compile(r"^\(?\d{1,2}[.)]\s+")


class PublicRtiFilters(BaseModel):
    search: Search = ""
    chapter: Slug = ""
    outcome: ReplyOutcome | Literal[""] = ""
    authority_id: OptionalId = None
    # Selects the request that this published report was started from.
    report_id: OptionalId = None


class PublicRtiQuery(PublicRtiFilters, PageQuery):
    pass


class PublicRtiSummary(ResponseModel):
    id: int
    subject: str
    ward: str
    authority_id: int
    authority_name: str
    authority_place: str
    chapter_name: InitialText
    status: RtiStatus
    filed_on: dt.date
    reply_due_on: dt.date | None
    replied_on: dt.date | None
    outcome: ReplyOutcome | None
    has_appeal: bool
    # The timeline is as of this time.
    updated_at: dt.datetime


class PublicRtiResult(PublicRtiSummary):
    excerpt: SearchExcerpt | None


class ExportedRtiRequest(PublicRtiSummary):
    url: str
    questions: str
    entries: list[PublishedEntry]


class RtiCorrection(ResponseModel):
    corrected_at: dt.datetime
    note: str


class PublicRtiReport(ResponseModel):
    id: int
    title: str


class PublicRtiContent(PublicRtiSummary):
    questions: str
    entries: list[PublishedEntry]
    files: list[FileSummary]
    # Oldest first.
    corrections: list[RtiCorrection]
    reports: list[PublicRtiReport]

    @computed_field  # type: ignore[prop-decorator]
    @property
    def questions_html(self) -> str:
        """The non-empty lines of questions, numbered as in the letter."""
        lines = (QUESTION_NUMBER.sub("", line.strip()) for line in self.questions.split("\n"))
        items = "".join(f"<li>{escape(line)}</li>" for line in lines if line)
        return f"<ol>{items}</ol>" if items else ""


class PublicRtiRequest(ResponseModel):
    """A withdrawn request has a withdrawal and no content."""

    id: int
    chapter: ReportChapter
    published_at: dt.datetime
    withdrawal: ReportWithdrawal | None
    content: PublicRtiContent | None


class ScoreboardFilters(BaseModel):
    group: ScoreboardGroup = "authority"
    search: Search = ""


class ScoreboardQuery(ScoreboardFilters, PageQuery):
    pass


class RtiFigures(ResponseModel):
    request_count: int
    # The requests that have a reply, or whose due date has passed without one.
    due_count: int
    # None below five requests in due_count.
    in_time_percent: int | None
    # None below five replies.
    median_reply_days: float | None
    refusal_count: int
    appeal_count: int


class ScoreboardRow(RtiFigures):
    # Of the authority, or of the city's chapter.
    id: int
    name: str
    # The authority's place, or the city's state.
    place: str
    # None for an authority.
    chapter_slug: str | None
