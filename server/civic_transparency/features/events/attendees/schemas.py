import datetime as dt
from typing import Annotated, Literal

from pydantic import BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import Name, RecordId
from civic_transparency.core.pagination import PageQuery
from civic_transparency.models.events import RsvpStatus
from civic_transparency.services.mail.unreached import UnreachedPerson
from civic_transparency.services.spreadsheets.export import SpreadsheetFormat

MAX_DECISION_COUNT = 200


class AttendeeQuery(PageQuery):
    status: Literal["", "confirmed", "waitlisted", "pending"] = ""


class AttendeeExportQuery(BaseModel):
    format: SpreadsheetFormat = "csv"


class AttendeeCreateRequest(BaseModel):
    name: Name


class AttendeeName(ResponseModel):
    id: int
    name: str
    status: RsvpStatus
    has_attended: bool


class Attendee(AttendeeName):
    email: str | None
    phone: str | None
    position: int | None
    created_at: dt.datetime


class AttendanceSheet(ResponseModel):
    event_id: int
    title: str
    starts_at: dt.datetime
    attendees: list[AttendeeName]


class RsvpDecisionRequest(BaseModel):
    rsvp_ids: Annotated[list[RecordId], Field(min_length=1, max_length=MAX_DECISION_COUNT)]
    decision: Literal["confirm", "decline"]


class RsvpDecisionReceipt(ResponseModel):
    # A request that is no longer pending is in none of these.
    confirmed_count: int = 0
    waitlisted_count: int = 0
    declined_count: int = 0


class UnreachedNotice(ResponseModel):
    """One message, and the people to whom an admin must pass it on."""

    event_id: int
    title: str
    # The language in which these people sent their RSVP, and in which text is written.
    language: str
    text: str
    texts_by_language: dict[str, str]
    people: list[UnreachedPerson]
