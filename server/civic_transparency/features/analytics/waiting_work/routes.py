from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope, ResponseModel
from civic_transparency.features.analytics.waiting_work.schedules import (
    get_frequency,
    set_frequency,
)
from civic_transparency.models.analytics import SummaryFrequency
from civic_transparency.services.access.dependencies import CurrentAccount

router = APIRouter(prefix="/admin/work-summary", tags=["stats"])


class WorkSummarySetting(ResponseModel):
    frequency: SummaryFrequency


@router.get("")
def get_work_summary_setting(
    caller: CurrentAccount, database: DatabaseDep
) -> Envelope[WorkSummarySetting]:
    with database.begin_read() as session:
        frequency = get_frequency(session, account_id=caller.id)
    return Envelope(data=WorkSummarySetting(frequency=frequency))


@router.put("")
def update_work_summary_setting(
    setting: WorkSummarySetting, caller: CurrentAccount, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        set_frequency(session, caller, setting.frequency)
    return Envelope(data=None)
