from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.accounts.admins.schemas import SavedAdmin
from civic_transparency.features.accounts.nominations.lifecycle import (
    approve_nomination,
    create_nomination,
    decline_nomination,
    withdraw_nomination,
)
from civic_transparency.features.accounts.nominations.listing import (
    list_nominations,
    load_chapter_team,
)
from civic_transparency.features.accounts.nominations.schemas import (
    ChapterTeam,
    NominationRequest,
    NominationSummary,
)
from civic_transparency.services.access.dependencies import AdminManager, AnyChapterAdmin

router = APIRouter(prefix="/admin", tags=["nominations"])


@router.get("/chapters/{chapter_id}/team")
def get_chapter_team(access: AnyChapterAdmin, database: DatabaseDep) -> Envelope[ChapterTeam]:
    with database.begin_read() as session:
        return Envelope(data=load_chapter_team(session, chapter_id=access.chapter_id))


@router.post("/chapters/{chapter_id}/nominations")
@idempotent
def nominate_admin(
    request: NominationRequest, access: AnyChapterAdmin, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        create_nomination(session, access, request)
    return Envelope(data=None)


@router.delete("/chapters/{chapter_id}/nominations/{nomination_id}")
def withdraw_admin_nomination(
    nomination_id: RecordId, access: AnyChapterAdmin, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        withdraw_nomination(session, access, nomination_id=nomination_id)
    return Envelope(data=None)


@router.get("/nominations")
def list_admin_nominations(
    _actor: AdminManager, database: DatabaseDep
) -> Envelope[list[NominationSummary]]:
    with database.begin_read() as session:
        return Envelope(data=list_nominations(session))


@router.post("/nominations/{nomination_id}/approve")
@idempotent
def approve_admin_nomination(
    nomination_id: RecordId, actor: AdminManager, database: DatabaseDep
) -> Envelope[SavedAdmin]:
    with database.begin_write() as session:
        return Envelope(data=approve_nomination(session, actor, nomination_id=nomination_id))


@router.post("/nominations/{nomination_id}/decline")
@idempotent
def decline_admin_nomination(
    nomination_id: RecordId, actor: AdminManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        decline_nomination(session, actor, nomination_id=nomination_id)
    return Envelope(data=None)
