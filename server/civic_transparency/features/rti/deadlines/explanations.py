"""How a deadline was counted, in the current language."""

import datetime as dt

from civic_transparency.core.formats import format_date, format_day_count
from civic_transparency.core.translation import gettext, gettext_noop
from civic_transparency.features.rti.deadlines.schemas import (
    AdjustmentKind,
    DeadlineAdjustment,
    DeadlineStart,
)

START_SENTENCES: dict[DeadlineStart, str] = {
    "filed": gettext_noop("{days} from filing on {date}, since the date of receipt is not known."),
    "received": gettext_noop("{days} from receipt on {date}."),
    "transferred": gettext_noop("{days} from the transfer on {date} (section 6(3))."),
    "transfer_limit": gettext_noop(
        "{days} from {date}, the last day for a transfer (section 6(3))."
    ),
    "replied": gettext_noop("{days} from receiving the reply on {date}."),
    "reply_due": gettext_noop("{days} from {date}, the due date of the reply, if none comes."),
    "first_appeal_filed": gettext_noop("{days} from filing the appeal on {date}."),
    "first_appeal_decided": gettext_noop("{days} from receiving the decision on {date}."),
    "decision_due": gettext_noop(
        "{days} from {date}, the due date of the decision, if none comes."
    ),
}
ADJUSTMENT_SENTENCES: dict[AdjustmentKind, str] = {
    "life_or_liberty": gettext_noop(
        "It concerns life or liberty, so the limit is 48 hours (section {section})."
    ),
    "third_party": gettext_noop(
        "That includes {days} because a third party got notice (section {section})."
    ),
    "assistant_officer": gettext_noop(
        "That includes {days} for an assistant officer (section {section})."
    ),
    "fee_paid": gettext_noop(
        "That includes {days} from the fee demand to its payment (section {section})."
    ),
    "fee_unpaid": gettext_noop(
        "The count is paused until the further fee is paid (section {section})."
    ),
    "extended": gettext_noop(
        "That includes {days} by which the authority extended it (section {section})."
    ),
}


def explain_count(
    start: DeadlineStart,
    start_date: dt.date,
    *,
    total_day_count: int,
    adjustments: list[DeadlineAdjustment],
) -> str:
    days = format_day_count(total_day_count)
    sentences = [gettext(START_SENTENCES[start], days=days, date=format_date(start_date))]
    for adjustment in adjustments:
        sentence = ADJUSTMENT_SENTENCES[adjustment.kind]
        days = format_day_count(adjustment.day_count)
        sentences.append(gettext(sentence, days=days, section=adjustment.section))
    return " ".join(sentences)
