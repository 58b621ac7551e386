from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.accounts.auth.audit import record_account_action
from civic_transparency.features.accounts.auth.credentials import (
    get_verified_account,
    verify_current_password,
)
from civic_transparency.features.accounts.auth.email_change import request_email_change
from civic_transparency.features.accounts.auth.passwords import change_password
from civic_transparency.features.accounts.auth.profile import (
    apply_profile_update,
    describe_security,
    end_session,
)
from civic_transparency.features.accounts.auth.schemas import (
    AccountSecurity,
    EmailChangeRequest,
    PasswordChangeRequest,
    ProfileUpdate,
    User,
)
from civic_transparency.features.accounts.auth.sign_in import build_user
from civic_transparency.services.access.dependencies import CurrentAccount
from civic_transparency.services.access.sessions import delete_account_sessions
from civic_transparency.services.mail.outbox import MailReceipt, get_mail_receipt

router = APIRouter()


@router.put("/profile")
def update_profile(
    profile: ProfileUpdate, caller: CurrentAccount, database: DatabaseDep
) -> Envelope[User]:
    with database.begin_write() as session, attach_current_record(session, build_user):
        account = apply_profile_update(session, account_id=caller.id, profile=profile)
        return Envelope(data=build_user(session, account))


@router.get("/security")
def get_account_security(
    caller: CurrentAccount, database: DatabaseDep
) -> Envelope[AccountSecurity]:
    with database.begin_read() as session:
        return Envelope(data=describe_security(session, caller=caller))


@router.post("/change-password")
def change_own_password(
    change: PasswordChangeRequest,
    caller: CurrentAccount,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[MailReceipt]:
    return Envelope(data=change_password(database, settings, caller=caller, change=change))


@router.post("/change-email")
def change_own_email(
    change: EmailChangeRequest, caller: CurrentAccount, database: DatabaseDep, settings: SettingsDep
) -> Envelope[MailReceipt]:
    password_hash = verify_current_password(
        database, settings, account_id=caller.id, password=change.current_password
    )
    with database.begin_write() as session:
        account = get_verified_account(session, account_id=caller.id, password_hash=password_hash)
        request_email_change(session, settings, account, new_email=change.email)
        return Envelope(data=get_mail_receipt(session))


@router.post("/logout-others")
def log_out_other_sessions(caller: CurrentAccount, database: DatabaseDep) -> Envelope[None]:
    with database.begin_write() as session:
        delete_account_sessions(session, account_id=caller.id, except_token_id=caller.token_id)
        record_account_action(
            session, caller, action="account.sign_out_others", summary="Signed out other sessions"
        )
    return Envelope(data=None)


@router.delete("/sessions/{session_id}")
def delete_own_session(
    session_id: RecordId, caller: CurrentAccount, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        end_session(session, caller=caller, session_id=session_id)
    return Envelope(data=None)
