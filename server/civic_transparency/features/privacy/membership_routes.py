"""A member's own export and erasure, authenticated by the code of their link."""

from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.translation import gettext
from civic_transparency.features.members.phone_requests import get_request
from civic_transparency.features.privacy.erasure import (
    erase_join_requests,
    erase_members,
    erase_national_records,
)
from civic_transparency.features.privacy.export import export_own_records
from civic_transparency.features.privacy.schemas import LeaveRequest, OwnPersonalData
from civic_transparency.services.codes.membership import authenticate_member
from civic_transparency.services.codes.verification import CodeRequest

router = APIRouter(tags=["privacy"])


@router.post("/membership/data")
def export_membership_data(body: CodeRequest, database: DatabaseDep) -> Envelope[OwnPersonalData]:
    with database.begin_read() as session:
        return Envelope(data=export_own_records(session, authenticate_member(session, body.code)))


@router.post("/membership/leave")
@idempotent
def leave_chapter(
    body: LeaveRequest, database: DatabaseDep, settings: SettingsDep
) -> Envelope[None]:
    with database.begin_write() as session:
        member = authenticate_member(session, body.code)
        email = member.email
        erase_members(session, settings, [member], has_left=True)
        if email:
            erase_national_records(session, body, email=email)
        return Envelope(data=None)


@router.post("/join-requests/withdraw")
def withdraw_join_request(body: CodeRequest, database: DatabaseDep) -> Envelope[None]:
    with database.begin_write() as session:
        member = get_request(session, body.code)
        if member.status == "pending":
            erase_join_requests(session, [member])
        elif member.status != "erased":
            raise ConflictError(
                gettext("Your request was approved. To leave, use your membership link.")
            )
        return Envelope(data=None)
