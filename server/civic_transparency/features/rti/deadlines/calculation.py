"""The deadlines of the Right to Information Act, 2005, as a pure function of a timeline.

Days are calendar days. The day of the cause is not counted, and holidays extend nothing. Where the
Act can be read two ways, the earlier date is taken, because a late appeal can be refused.
"""

import datetime as dt
from collections.abc import Mapping, Sequence
from dataclasses import dataclass, field
from itertools import zip_longest
from typing import NamedTuple

from civic_transparency.features.rti.deadlines.explanations import explain_count
from civic_transparency.features.rti.deadlines.schemas import (
    Deadline,
    DeadlineActor,
    DeadlineAdjustment,
    DeadlineKind,
    DeadlineStart,
)
from civic_transparency.features.rti.deadlines.timeline import (
    TimelineEntry,
    get_first_date,
    list_dates,
)
from civic_transparency.models.rti import EntryKind


class Rule(NamedTuple):
    actor: DeadlineActor
    section: str
    day_count: int
    met_by: EntryKind


RULES: dict[DeadlineKind, Rule] = {
    "reply": Rule("information_officer", "7(1)", 30, "replied"),
    "first_appeal": Rule("applicant", "19(1)", 30, "first_appeal_filed"),
    "first_appeal_decision": Rule("appellate_authority", "19(6)", 30, "first_appeal_decided"),
    "second_appeal": Rule("applicant", "19(3)", 90, "second_appeal_filed"),
}
TRANSFER_LIMIT = dt.timedelta(days=5)
LIFE_OR_LIBERTY = DeadlineAdjustment(kind="life_or_liberty", day_count=2 - 30, section="7(1)")
THIRD_PARTY = DeadlineAdjustment(kind="third_party", day_count=40 - 30, section="11(3)")
ASSISTANT_OFFICER = DeadlineAdjustment(kind="assistant_officer", day_count=5, section="5(2)")
UNPAID_FEE = DeadlineAdjustment(kind="fee_unpaid", day_count=0, section="7(3)(a)")
EXTENSION = DeadlineAdjustment(kind="extended", day_count=45 - 30, section="19(6)")


@dataclass(frozen=True)
class Timeline:
    """entries must have passed require_possible_timeline."""

    entries: Sequence[TimelineEntry]
    is_life_or_liberty: bool = False
    is_via_assistant_officer: bool = False
    # Due dates by deadline kind. A deadline that is counted from one of them moves with it.
    overrides: Mapping[str, dt.date] = field(default_factory=dict)


def calculate_deadlines(timeline: Timeline) -> list[Deadline]:
    """Return every deadline that follows from timeline, met or not."""
    deadlines = []
    if filed_on := get_first_date(timeline.entries, "filed"):
        reply = calculate_reply(timeline, filed_on)
        deadlines.append(reply)
        if reply.met_on:
            deadlines.append(build_deadline(timeline, "first_appeal", "replied", reply.met_on))
        elif reply.due_date:
            deadlines.append(build_deadline(timeline, "first_appeal", "reply_due", reply.due_date))
    if appealed_on := get_first_date(timeline.entries, "first_appeal_filed"):
        adjustments = [EXTENSION] if list_dates(timeline.entries, "first_appeal_extended") else []
        decision = build_deadline(
            timeline, "first_appeal_decision", "first_appeal_filed", appealed_on, *adjustments
        )
        deadlines.append(decision)
        start: DeadlineStart = "first_appeal_decided" if decision.met_on else "decision_due"
        if start_date := decision.met_on or decision.due_date:
            deadlines.append(build_deadline(timeline, "second_appeal", start, start_date))
    return deadlines


def calculate_reply(timeline: Timeline, filed_on: dt.date) -> Deadline:
    start, start_date = get_reply_start(timeline.entries, filed_on)
    adjustments = []
    if timeline.is_life_or_liberty:
        adjustments.append(LIFE_OR_LIBERTY)
    elif list_dates(timeline.entries, "third_party_notice"):
        adjustments.append(THIRD_PARTY)
    if timeline.is_via_assistant_officer:
        adjustments.append(ASSISTANT_OFFICER)
    due_date = start_date + dt.timedelta(days=count_days("reply", adjustments))
    adjustments += list_fee_adjustments(timeline.entries, start_date=start_date, due_date=due_date)
    return build_deadline(timeline, "reply", start, start_date, *adjustments)


def get_reply_start(
    entries: Sequence[TimelineEntry], filed_on: dt.date
) -> tuple[DeadlineStart, dt.date]:
    received_on = get_first_date(entries, "received")
    if transfer_dates := list_dates(entries, "transferred"):
        limit = (received_on or filed_on) + TRANSFER_LIMIT
        last_date = transfer_dates[-1]
        return ("transferred", last_date) if last_date <= limit else ("transfer_limit", limit)
    return ("received", received_on) if received_on else ("filed", filed_on)


def list_fee_adjustments(
    entries: Sequence[TimelineEntry], *, start_date: dt.date, due_date: dt.date
) -> list[DeadlineAdjustment]:
    """A demand after the due date pauses nothing: by then the information is free (7(6))."""
    adjustments: list[DeadlineAdjustment] = []
    resumed_on = start_date
    demand_dates = list_dates(entries, "fee_demanded")
    for demanded_on, paid_on in zip_longest(demand_dates, list_dates(entries, "fee_paid")):
        if demanded_on > due_date:
            break
        if paid_on is None:
            return [*adjustments, UNPAID_FEE]
        pause = paid_on - max(demanded_on, resumed_on)
        if pause.days > 0:
            adjustments.append(
                DeadlineAdjustment(kind="fee_paid", day_count=pause.days, section="7(3)(a)")
            )
            due_date, resumed_on = due_date + pause, paid_on
    return adjustments


def count_days(kind: DeadlineKind, adjustments: Sequence[DeadlineAdjustment]) -> int:
    return RULES[kind].day_count + sum(adjustment.day_count for adjustment in adjustments)


def build_deadline(
    timeline: Timeline,
    kind: DeadlineKind,
    start: DeadlineStart,
    start_date: dt.date,
    *adjustments: DeadlineAdjustment,
) -> Deadline:
    rule = RULES[kind]
    total_day_count = count_days(kind, adjustments)
    due_date = None if UNPAID_FEE in adjustments else start_date + dt.timedelta(total_day_count)
    return Deadline(
        kind=kind,
        actor=rule.actor,
        section=rule.section,
        due_date=timeline.overrides.get(kind, due_date),
        met_on=get_first_date(timeline.entries, rule.met_by),
        start=start,
        start_date=start_date,
        day_count=rule.day_count,
        adjustments=list(adjustments),
        is_overridden=kind in timeline.overrides,
        explanation=explain_count(
            start, start_date, total_day_count=total_day_count, adjustments=list(adjustments)
        ),
    )
