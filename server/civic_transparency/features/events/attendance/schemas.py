from typing import Annotated, Self

from pydantic import BaseModel, Field, model_validator

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import Line, Name, RecordId
from civic_transparency.core.translation import gettext
from civic_transparency.models.events import RsvpStatus
from civic_transparency.services.codes.verification import CodeRequest


class AttendanceRequest(BaseModel):
    has_attended: bool


class MemberAttendanceRequest(CodeRequest, AttendanceRequest):
    rsvp_id: RecordId


class CheckInQuery(BaseModel):
    search: Annotated[Line, Field(max_length=200)] = ""


class CheckInRequest(AttendanceRequest):
    """Identifies a person by the first of rsvp_id, member_id and name that is set."""

    rsvp_id: RecordId | None = None
    member_id: RecordId | None = None
    name: Name | None = None

    @model_validator(mode="after")
    def require_person(self) -> Self:
        if not (self.rsvp_id or self.member_id or self.name):
            raise ValueError(gettext("Choose a person, or enter a name."))
        return self


class MemberCheckInQuery(CodeRequest, CheckInQuery):
    event_id: RecordId


class MemberCheckInRequest(CodeRequest, CheckInRequest):
    event_id: RecordId


class CheckInEntry(ResponseModel):
    # Exactly one is set. A roster member keeps member_id after check-in, so a row keeps its key.
    rsvp_id: int | None = None
    member_id: int | None = None
    name: str
    # None for a roster member who made no RSVP.
    status: RsvpStatus | None = None
    has_attended: bool = False


class CheckInList(ResponseModel):
    present_count: int
    entries: list[CheckInEntry]
    # More people match than entries holds.
    is_truncated: bool
