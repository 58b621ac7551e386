"""A member's own export and erasure, authenticated by the code of their membership link."""

from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.members.membership import get_member_email
from civic_transparency.features.privacy.erasure import erase_member, erase_national_records
from civic_transparency.features.privacy.export import export_own_records
from civic_transparency.features.privacy.schemas import LeaveRequest, OwnPersonalData
from civic_transparency.services.codes.membership import authenticate_member
from civic_transparency.services.codes.verification import CodeRequest

router = APIRouter(prefix="/membership", tags=["privacy"])


@router.post("/data")
def export_membership_data(body: CodeRequest, database: DatabaseDep) -> Envelope[OwnPersonalData]:
    with database.begin_read() as session:
        return Envelope(data=export_own_records(session, authenticate_member(session, body.code)))


@router.post("/leave")
@idempotent
def leave_chapter(body: LeaveRequest, database: DatabaseDep) -> Envelope[None]:
    with database.begin_write() as session:
        member = authenticate_member(session, body.code)
        email = get_member_email(member)
        erase_member(session, member, has_left=True)
        erase_national_records(session, body, email=email)
        return Envelope(data=None)
