from fastapi import APIRouter

from civic_transparency.core.envelope import Envelope
from civic_transparency.features.rti.deadlines.calculation import Timeline, calculate_deadlines
from civic_transparency.features.rti.deadlines.schemas import DeadlineList, DeadlineRequest
from civic_transparency.features.rti.deadlines.timeline import require_possible_timeline

router = APIRouter(tags=["rti"])


@router.post("/rti/deadlines")
def calculate_rti_deadlines(body: DeadlineRequest) -> Envelope[DeadlineList]:
    """Stores nothing, and accepts future dates."""
    require_possible_timeline(body.entries, field="entries")
    timeline = Timeline(body.entries, body.is_life_or_liberty, body.is_via_assistant_officer)
    return Envelope(data=DeadlineList(deadlines=calculate_deadlines(timeline)))
