import datetime as dt
from typing import Annotated, Literal

from pydantic import BaseModel, Field, computed_field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import InitialText, Line, RecordId, Slug
from civic_transparency.core.pagination import PageQuery
from civic_transparency.features.events.schedule import EventStatus
from civic_transparency.models.events import Recurrence, RsvpStatus
from civic_transparency.services.codes.submissions import SubmissionPreview
from civic_transparency.services.codes.verification import CodeRequest
from civic_transparency.services.mail.outbox import MailReceipt
from civic_transparency.services.text.markdown import render_linked_text


class EventFilters(BaseModel):
    search: Annotated[Line, Field(max_length=200)] = ""
    # "upcoming" is every event that has not ended.
    period: Literal["upcoming", "past"] = "upcoming"
    include_cancelled: bool = True
    # The series_id whose occurrences are listed.
    series: RecordId | None = None


class EventQuery(EventFilters, PageQuery):
    pass


class PublicEventFilters(EventFilters):
    chapter: Slug = ""


class PublicEventQuery(PublicEventFilters, EventQuery):
    pass


class PublicEventSummary(ResponseModel):
    id: int
    title: str
    location: str
    starts_at: dt.datetime
    ends_at: dt.datetime
    status: EventStatus
    attendees: int
    max_attendees: int | None
    seats_left: int | None
    chapter_name: InitialText
    chapter_slug: str
    series_id: int | None
    recurrence: Recurrence | None


class PublicEvent(PublicEventSummary):
    description: str
    # The IST wall-clock values of starts_at and ends_at, as "2027-03-04" and "18:30".
    date: dt.date
    time: str
    end_time: str
    # None unless the event lasts for several days.
    end_date: dt.date | None
    link_url: str | None
    outcome_note: str
    # The larger of the headcount and the names marked present; 0 until the event has finished.
    attendance_count: int
    attendance_source: Literal["names", "headcount"]
    cancellation_reason: str | None
    is_chapter_active: bool

    @computed_field  # type: ignore[prop-decorator]
    @property
    def description_html(self) -> str:
        return render_linked_text(self.description)

    @computed_field  # type: ignore[prop-decorator]
    @property
    def outcome_note_html(self) -> str:
        return render_linked_text(self.outcome_note)


class ManagedEvent(PublicEvent):
    version: int
    waitlisted_count: int
    pending_count: int
    attended_count: int
    headcount: int | None
    is_attendance_open: bool
    organizer_member_id: int | None
    organizer_name: str | None
    announced_at: dt.datetime | None


class SavedEvent(ManagedEvent):
    # The messages that the change queued: announcements, or notices to attendees.
    mail_count: int
    is_mail_delayed: bool


class EventOrganizer(ResponseModel):
    id: int
    name: str


class RsvpLinkRequest(CodeRequest):
    purpose: Literal["rsvp_confirmation", "rsvp_cancellation"]


class RsvpState(ResponseModel):
    status: RsvpStatus
    # The position on the waiting list, from 1; None unless status is "waitlisted".
    position: int | None
    name: str


class RsvpLinkPreview(PublicEvent):
    # submission is set until the RSVP is confirmed, and rsvp until it is cancelled or erased.
    submission: SubmissionPreview | None
    rsvp: RsvpState | None


class RsvpOutcome(RsvpState, MailReceipt):
    # Whether the email already held an RSVP under a name other than the one submitted.
    is_held_by_other_name: bool
    event: PublicEvent
