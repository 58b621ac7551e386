"""Deadlines as all-day iCalendar events."""

import datetime as dt

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.translation import gettext, gettext_noop
from civic_transparency.features.rti.deadlines.schemas import Deadline, DeadlineKind
from civic_transparency.services.text.icalendar import (
    IST_COMPONENT,
    escape_text,
    format_utc_time,
    render_calendar,
)

SUMMARIES: dict[DeadlineKind, str] = {
    "reply": gettext_noop("RTI: the reply is due"),
    "first_appeal": gettext_noop("RTI: last day for the first appeal"),
    "first_appeal_decision": gettext_noop("RTI: the decision on the first appeal is due"),
    "second_appeal": gettext_noop("RTI: last day for the second appeal"),
}
REMINDER_DAY_COUNTS = (10, 3)


def render_deadline_calendar(deadlines: list[Deadline]) -> str:
    """Return an event for each deadline that has a due date and is not met."""
    lines = []
    for deadline in deadlines:
        if deadline.due_date and not deadline.met_on:
            lines += build_deadline_lines(deadline, deadline.due_date)
    return render_calendar(lines or IST_COMPONENT)


def build_deadline_lines(deadline: Deadline, due_date: dt.date) -> list[str]:
    summary = escape_text(gettext(SUMMARIES[deadline.kind]))
    lines = [
        "BEGIN:VEVENT",
        # Stable, so that a second import of one file adds no duplicate.
        f"UID:rti-{deadline.kind}-{deadline.start_date}-{due_date}@civic-transparency",
        f"DTSTAMP:{format_utc_time(get_current_time())}",
        f"DTSTART;VALUE=DATE:{due_date:%Y%m%d}",
        f"SUMMARY:{summary}",
        f"DESCRIPTION:{escape_text(deadline.explanation)}",
    ]
    if deadline.actor == "applicant":
        for day_count in REMINDER_DAY_COUNTS:
            lines += ["BEGIN:VALARM", "ACTION:DISPLAY", f"DESCRIPTION:{summary}"]
            lines += [f"TRIGGER:-P{day_count}D", "END:VALARM"]
    return [*lines, "END:VEVENT"]
