from fastapi import APIRouter

from civic_transparency.core.envelope import Envelope
from civic_transparency.features.rti.deadlines.calculation import Timeline, calculate_deadlines
from civic_transparency.features.rti.deadlines.schemas import (
    Deadline,
    DeadlineList,
    DeadlineRequest,
)
from civic_transparency.features.rti.deadlines.timeline import require_possible_timeline

router = APIRouter(tags=["rti"])


def calculate_request_deadlines(body: DeadlineRequest) -> list[Deadline]:
    require_possible_timeline(body.entries, field="entries")
    timeline = Timeline(body.entries, body.is_life_or_liberty, body.is_via_assistant_officer)
    return calculate_deadlines(timeline)


@router.post("/rti/deadlines")
def calculate_rti_deadlines(body: DeadlineRequest) -> Envelope[DeadlineList]:
    """Stores nothing, and accepts future dates."""
    return Envelope(data=DeadlineList(deadlines=calculate_request_deadlines(body)))
