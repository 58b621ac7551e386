"""How a deadline was counted, in English."""

import datetime as dt

from civic_transparency.features.rti.deadlines.schemas import (
    AdjustmentKind,
    DeadlineAdjustment,
    DeadlineStart,
)
from civic_transparency.features.rti.deadlines.timeline import format_date

START_SENTENCES: dict[DeadlineStart, str] = {
    "filed": "{days} from filing on {date}, since the date of receipt is not known.",
    "received": "{days} from receipt on {date}.",
    "transferred": "{days} from the transfer on {date} (section 6(3)).",
    "transfer_limit": "{days} from {date}, the last day for a transfer (section 6(3)).",
    "replied": "{days} from receiving the reply on {date}.",
    "reply_due": "{days} from {date}, the due date of the reply, if none comes.",
    "first_appeal_filed": "{days} from filing the appeal on {date}.",
    "first_appeal_decided": "{days} from receiving the decision on {date}.",
    "decision_due": "{days} from {date}, the due date of the decision, if none comes.",
}
ADJUSTMENT_SENTENCES: dict[AdjustmentKind, str] = {
    "life_or_liberty": "It concerns life or liberty, so the limit is 48 hours (section {section}).",
    "third_party": "That includes {days} because a third party got notice (section {section}).",
    "assistant_officer": "That includes {days} for an assistant officer (section {section}).",
    "fee_paid": "That includes {days} from the fee demand to its payment (section {section}).",
    "fee_unpaid": "The count is paused until the further fee is paid (section {section}).",
    "extended": "That includes {days} by which the authority extended it (section {section}).",
}


def format_day_count(day_count: int) -> str:
    return "1 day" if day_count == 1 else f"{day_count} days"


def explain_count(
    start: DeadlineStart,
    start_date: dt.date,
    *,
    total_day_count: int,
    adjustments: list[DeadlineAdjustment],
) -> str:
    days = format_day_count(total_day_count)
    sentences = [START_SENTENCES[start].format(days=days, date=format_date(start_date))]
    for adjustment in adjustments:
        sentence = ADJUSTMENT_SENTENCES[adjustment.kind]
        days = format_day_count(adjustment.day_count)
        sentences.append(sentence.format(days=days, section=adjustment.section))
    return " ".join(sentences)
