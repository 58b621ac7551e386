"""The rule, set by a super admin, that every admin must use two-step sign-in."""

from fastapi import APIRouter
from pydantic import BaseModel
from sqlalchemy import delete, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope, ResponseModel
from civic_transparency.core.errors import ConflictError
from civic_transparency.models.accounts import Account, SignInPolicy
from civic_transparency.services.access.dependencies import AdminManager
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import IS_TWO_STEP_REQUIRED, SignedInAccount
from civic_transparency.services.audit import record_audit_entry

router = APIRouter(prefix="/admin/sign-in-policy", tags=["admins"])


class SignInPolicyUpdate(BaseModel):
    is_two_step_required: bool


class SignInPolicySummary(ResponseModel):
    is_two_step_required: bool
    # Active admins only.
    admins_without_two_step_count: int


@router.get("")
def get_sign_in_policy(
    _actor: AdminManager, database: DatabaseDep
) -> Envelope[SignInPolicySummary]:
    admin_count = select(func.count()).where(
        Account.status == "active", Account.totp_secret.is_(None)
    )
    with database.begin_read() as session:
        summary = SignInPolicySummary(
            is_two_step_required=session.scalar(select(IS_TWO_STEP_REQUIRED)),
            admins_without_two_step_count=session.scalar(admin_count),
        )
    return Envelope(data=summary)


@router.put("")
def update_sign_in_policy(
    update: SignInPolicyUpdate, actor: AdminManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        set_two_step_requirement(session, actor=actor, is_required=update.is_two_step_required)
    return Envelope(data=None)


def set_two_step_requirement(
    session: Session, *, actor: SignedInAccount, is_required: bool
) -> None:
    if is_required and get_record(session, Account, actor.id).totp_secret is None:
        raise ConflictError("Turn on two-step sign-in for your own account first, in Settings.")
    session.execute(delete(SignInPolicy))
    session.add(SignInPolicy(is_two_step_required=is_required))
    summary = (
        "Required two-step sign-in of every admin"
        if is_required
        else "Made two-step sign-in optional"
    )
    record_audit_entry(session, actor, action="admin.set_sign_in_policy", summary=summary)
