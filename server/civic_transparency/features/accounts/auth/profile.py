from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.accounts.auth.audit import record_account_action
from civic_transparency.features.accounts.auth.schemas import AccountSecurity, ProfileUpdate
from civic_transparency.models.accounts import Account, AccountSession
from civic_transparency.models.codes import VerificationCode
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount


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
    other_session_count = session.execute(
        select(func.count()).where(
            AccountSession.account_id == account.id,
            AccountSession.token_id != caller.token_id,
            AccountSession.expires_at > now,
        )
    ).scalar_one()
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
        other_session_count=other_session_count,
        pending_email=pending_email,
    )
