import datetime as dt
from typing import Annotated, Literal
from urllib.parse import urlsplit

from pydantic import AfterValidator, BaseModel, Field

from civic_transparency.core.fields import BlankAsNone, Line, NonEmpty, RecordId, Text
from civic_transparency.features.events.recurrence import MAX_OCCURRENCE_COUNT
from civic_transparency.models.events import Recurrence

MAX_CAPACITY = 100_000

# "following" is the event and the later occurrences of its series.
SeriesScope = Literal["one", "following"]


def require_web_url(url: str) -> str:
    parts = urlsplit(url)
    if parts.scheme not in ("http", "https") or not parts.hostname or " " in url:
        raise ValueError("Paste a whole link, starting with https://.")
    return url


def require_wall_clock_time(value: dt.time) -> dt.time:
    if value.tzinfo or value.second or value.microsecond:
        raise ValueError("Enter hours and minutes in IST, such as 18:30.")
    return value


EventDate = Annotated[dt.date, Field(ge=dt.date(2000, 1, 1), le=dt.date(2200, 1, 1))]
EventTime = Annotated[dt.time, AfterValidator(require_wall_clock_time)]
Capacity = Annotated[int, Field(ge=1, le=MAX_CAPACITY)]
OccurrenceCount = Annotated[int, Field(ge=2, le=MAX_OCCURRENCE_COUNT)]
LinkUrl = Annotated[Line, Field(max_length=500), AfterValidator(require_web_url)]


class EventDetails(BaseModel):
    title: Annotated[Line, NonEmpty, Field(max_length=150)]
    description: Annotated[Text, NonEmpty, Field(max_length=5000)]
    date: EventDate
    time: EventTime
    end_time: EventTime
    end_date: Annotated[EventDate | None, BlankAsNone] = None
    location: Annotated[Line, NonEmpty, Field(max_length=300)]
    link_url: Annotated[LinkUrl | None, BlankAsNone] = None
    max_attendees: Annotated[Capacity | None, BlankAsNone] = None
    organizer_member_id: Annotated[RecordId | None, BlankAsNone] = None


class EventPublishRequest(BaseModel):
    should_announce: bool = False
    # A start that has passed is refused without this.
    is_past_confirmed: bool = False


class EventCreateRequest(EventDetails, EventPublishRequest):
    is_draft: bool = False
    recurrence: Annotated[Recurrence | None, BlankAsNone] = None
    occurrence_count: Annotated[OccurrenceCount | None, BlankAsNone] = None


class EventUpdateRequest(EventDetails):
    version: RecordId
    scope: SeriesScope = "one"
    # The time of a finished event is corrected only with this.
    is_past_confirmed: bool = False


class EventOutcomeRequest(BaseModel):
    version: RecordId
    headcount: Annotated[Capacity | None, BlankAsNone] = None
    outcome_note: Annotated[Text, Field(max_length=5000)] = ""


class EventDuplicateRequest(EventPublishRequest):
    date: EventDate


class EventCancelRequest(BaseModel):
    reason: Annotated[Line, NonEmpty, Field(max_length=500)]
    scope: SeriesScope = "one"
