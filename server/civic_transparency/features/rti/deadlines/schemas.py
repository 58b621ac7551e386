import datetime as dt
from typing import Annotated, Literal

from pydantic import BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.rti import EntryKind

MAX_ENTRY_COUNT = 100

# The Act was passed in 2005.
RtiDate = Annotated[dt.date, Field(ge=dt.date(2005, 1, 1), le=dt.date(2200, 1, 1))]
DeadlineKind = Literal["reply", "first_appeal", "first_appeal_decision", "second_appeal"]
DeadlineActor = Literal["information_officer", "applicant", "appellate_authority"]
DeadlineStart = Literal[
    "filed",
    "received",
    "transferred",
    # Five days after the first receipt, for a transfer that came later.
    "transfer_limit",
    "replied",
    "reply_due",
    "first_appeal_filed",
    "first_appeal_decided",
    "decision_due",
]
AdjustmentKind = Literal[
    "life_or_liberty", "third_party", "assistant_officer", "fee_paid", "fee_unpaid", "extended"
]


class DatedEntry(BaseModel):
    kind: EntryKind
    date: RtiDate


class DeadlineRequest(BaseModel):
    is_life_or_liberty: bool = False
    is_via_assistant_officer: bool = False
    entries: Annotated[list[DatedEntry], Field(max_length=MAX_ENTRY_COUNT)]


class DeadlineAdjustment(ResponseModel):
    kind: AdjustmentKind
    # Added to the ordinary period. Negative for life_or_liberty, and 0 for fee_unpaid.
    day_count: int
    section: str


class Deadline(ResponseModel):
    kind: DeadlineKind
    actor: DeadlineActor
    section: str
    # None while a further fee is unpaid.
    due_date: dt.date | None
    # The date of the entry that met the deadline, in time or late.
    met_on: dt.date | None
    start: DeadlineStart
    start_date: dt.date
    # The ordinary period, before adjustments.
    day_count: int
    adjustments: list[DeadlineAdjustment]
    # If true, due_date is an admin's, and the other fields describe the count that it replaces.
    is_overridden: bool
    # The fields above as sentences.
    explanation: str


class DeadlineList(ResponseModel):
    deadlines: list[Deadline]
