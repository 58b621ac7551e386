from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.accounts.auth.audit import record_account_action
from civic_transparency.features.accounts.auth.schemas import (
    AccountSecurity,
    ProfileUpdate,
    SessionSummary,
)
from civic_transparency.models.accounts import Account, AccountSession
from civic_transparency.models.codes import VerificationCode
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount, build_live_session_filter


def apply_profile_update(session: Session, *, account_id: int, profile: ProfileUpdate) -> Account:
    account = get_record(session, Account, account_id)
    account.advance_version(expected_version=profile.version)
    account.name = profile.name
    record_account_action(
        session, account, action="account.update_profile", summary="Updated their profile"
    )
    return account


def describe_security(session: Session, *, caller: SignedInAccount) -> AccountSecurity:
    account = get_record(session, Account, caller.id)
    now = get_current_time()
    sessions = list_sessions(session, caller=caller)
    pending_email = session.scalar(
        select(VerificationCode.email).where(
            VerificationCode.purpose == "email_change",
            VerificationCode.subject_id == account.id,
            VerificationCode.expires_at > now,
            VerificationCode.used_at.is_(None),
        )
    )
    return AccountSecurity(
        is_two_step_enabled=account.totp_secret is not None,
        recovery_code_count=len(account.recovery_code_hashes),
        other_session_count=sum(not summary.is_current for summary in sessions),
        sessions=sessions,
        pending_email=pending_email,
    )


def list_sessions(session: Session, *, caller: SignedInAccount) -> list[SessionSummary]:
    is_current = (AccountSession.token_id == caller.token_id).label("is_current")
    rows = session.execute(
        select(AccountSession.__table__, is_current)
        .where(AccountSession.account_id == caller.id, build_live_session_filter())
        .order_by(is_current.desc(), AccountSession.last_active_at.desc())
    )
    return [SessionSummary.model_validate(row) for row in rows]


def end_session(session: Session, *, caller: SignedInAccount, session_id: int) -> None:
    session.delete(get_record(session, AccountSession, session_id, account_id=caller.id))
    record_account_action(
        session, caller, action="account.end_session", summary="Signed out one of their sessions"
    )
