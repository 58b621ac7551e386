"""Completion of a super admin's invitation, which is the only way to register."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.settings import Settings
from civic_transparency.features.accounts.auth.audit import record_account_action
from civic_transparency.features.accounts.auth.credentials import get_account_by_code
from civic_transparency.features.accounts.auth.schemas import (
    AuthResponse,
    InvitationSummary,
    RegistrationRequest,
)
from civic_transparency.features.accounts.auth.sign_in import start_session
from civic_transparency.models.accounts import Account
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.passwords import hash_password
from civic_transparency.services.access.sessions import delete_session
from civic_transparency.services.codes.verification import revoke_codes


def get_invited_account(session: Session, *, secret: str) -> Account:
    return get_account_by_code(session, purpose="invitation", secret=secret, status="pending")


def describe_invitation(session: Session, *, secret: str) -> InvitationSummary:
    account = get_invited_account(session, secret=secret)
    chapter_name = session.scalar(select(Chapter.name).where(Chapter.id == account.chapter_id))
    return InvitationSummary(name=account.name, email=account.email, chapter=chapter_name)


def complete_invitation(
    database: Database,
    settings: Settings,
    *,
    registration: RegistrationRequest,
    caller_token_id: str | None,
    device_name: str | None,
) -> AuthResponse:
    # Validate the code first, because hashing the password is expensive.
    with database.begin_read() as session:
        get_invited_account(session, secret=registration.code)
    password_hash = hash_password(registration.password, rounds=settings.password_hash_rounds)

    with database.begin_write() as session:
        account = get_invited_account(session, secret=registration.code)
        revoke_codes(session, "invitation", subject_id=account.id)
        account.name = registration.name
        account.password_hash = password_hash
        account.status = "active"
        account.version += 1
        record_account_action(
            session, account, action="account.register", summary="Accepted the invitation"
        )
        # The client replaces its token, after which it could not end that session.
        delete_session(session, token_id=caller_token_id)
        return start_session(
            session, settings, account, is_remembered=False, device_name=device_name
        )
