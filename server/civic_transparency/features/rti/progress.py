"""The derived columns of a request or publication, and the status that follows from them."""

import datetime as dt
from collections.abc import Sequence
from typing import Literal

from sqlalchemy import ColumnElement, case

from civic_transparency.core.clock import get_current_date
from civic_transparency.features.rti.deadlines.calculation import Timeline, calculate_deadlines
from civic_transparency.features.rti.deadlines.schemas import Deadline, DeadlineKind
from civic_transparency.features.rti.deadlines.timeline import get_first_date, sort_entries
from civic_transparency.models.rti import (
    RequestMixin,
    RtiEntry,
    RtiRequest,
    RtiStage,
    RtiWarning,
    WarningKind,
)

RtiStatus = Literal[
    RtiStage, "reply_overdue", "decision_overdue", "first_appeal_missed", "second_appeal_missed"
]

# The deadlines whose due dates are stored as authority_due_on and appeal_due_on.
AUTHORITY_DEADLINES: dict[RtiStage, DeadlineKind] = {
    "awaiting_reply": "reply",
    "awaiting_decision": "first_appeal_decision",
}
APPEAL_DEADLINES: dict[RtiStage, DeadlineKind] = {
    "awaiting_reply": "first_appeal",
    "first_appeal_open": "first_appeal",
    "awaiting_decision": "second_appeal",
    "second_appeal_open": "second_appeal",
}
ONE_DAY = dt.timedelta(days=1)
FIRST_WARNING_PERIOD = dt.timedelta(days=10)
LAST_WARNING_PERIOD = dt.timedelta(days=3)


def list_request_deadlines(request: RtiRequest, entries: Sequence[RtiEntry]) -> list[Deadline]:
    """entries are all of the request's, or those chosen for publication."""
    overrides = {
        kind: dt.date.fromisoformat(override["due_date"])
        for kind, override in request.overrides.items()
    }
    return calculate_deadlines(
        Timeline(entries, request.is_life_or_liberty, request.is_via_assistant_officer, overrides)
    )


def get_stage(entries: Sequence[RtiEntry], deadlines: list[Deadline]) -> RtiStage:
    kinds = {entry.kind for entry in entries}
    if "closed" in kinds:
        return "closed"
    if "filed" not in kinds:
        return "draft"
    if is_fully_answered(entries):
        return "answered"
    if "second_appeal_decided" in kinds:
        return "second_appeal_decided"
    if "second_appeal_filed" in kinds:
        return "second_appeal_filed"
    if "first_appeal_decided" in kinds:
        return "second_appeal_open"
    if "first_appeal_filed" in kinds:
        return "awaiting_decision"
    if "replied" in kinds:
        return "first_appeal_open"
    return "awaiting_reply" if deadlines[0].due_date else "fee_due"


def is_fully_answered(entries: Sequence[RtiEntry]) -> bool:
    """Whether the latest reply was full, and no appeal followed it."""
    kinds = {"replied", "first_appeal_filed", "second_appeal_filed"}
    relevant_entries = sort_entries(entry for entry in entries if entry.kind in kinds)
    return bool(relevant_entries) and relevant_entries[-1].outcome == "full"


def write_progress(
    record: RequestMixin, entries: Sequence[RtiEntry], deadlines: list[Deadline]
) -> None:
    due_dates: dict[str | None, dt.date | None] = {item.kind: item.due_date for item in deadlines}
    record.stage = get_stage(entries, deadlines)
    record.filed_on = get_first_date(entries, "filed")
    record.authority_due_on = due_dates.get(AUTHORITY_DEADLINES.get(record.stage))
    record.appeal_due_on = due_dates.get(APPEAL_DEADLINES.get(record.stage))


def refresh_request(request: RtiRequest) -> None:
    """Call it after any change to the entries, flags or overrides of request."""
    write_progress(request, request.entries, list_request_deadlines(request, request.entries))
    # A warning that stays keeps its notified_at.
    stored_warnings = {(warning.kind, warning.starts_on): warning for warning in request.warnings}
    warnings = []
    for kind, starts_on, ends_on in list_warning_periods(request):
        warning = stored_warnings.get((kind, starts_on)) or RtiWarning(
            chapter_id=request.chapter_id, kind=kind, starts_on=starts_on
        )
        warning.ends_on = ends_on
        warnings.append(warning)
    request.warnings = warnings


def list_warning_periods(request: RtiRequest) -> list[tuple[WarningKind, dt.date, dt.date]]:
    if request.appeal_due_on is None:
        return []
    first_warning_on = request.appeal_due_on - FIRST_WARNING_PERIOD
    last_warning_on = request.appeal_due_on - LAST_WARNING_PERIOD
    periods: list[tuple[WarningKind, dt.date, dt.date]] = [
        ("window_closing", first_warning_on, last_warning_on - ONE_DAY),
        ("window_closing_soon", last_warning_on, request.appeal_due_on),
    ]
    if request.authority_due_on:
        periods.append(("overdue", request.authority_due_on + ONE_DAY, first_warning_on - ONE_DAY))
    return periods


def build_status_column(model: type[RequestMixin]) -> ColumnElement[RtiStatus]:
    """Return today's status of RtiRequest or RtiPublication rows. A due date is still in time."""
    today = get_current_date()
    is_first_stage = model.stage.in_(["awaiting_reply", "first_appeal_open"])
    return case(
        (is_first_stage & (model.appeal_due_on < today), "first_appeal_missed"),
        (model.appeal_due_on < today, "second_appeal_missed"),
        (is_first_stage & (model.authority_due_on < today), "reply_overdue"),
        (model.authority_due_on < today, "decision_overdue"),
        else_=model.stage,
    )
