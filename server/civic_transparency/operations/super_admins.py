"""Creation and recovery of super admin accounts from the command line."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.models.accounts import Account
from civic_transparency.operations.errors import OperationError
from civic_transparency.services.access.sessions import delete_account_sessions
from civic_transparency.services.access.two_step import disable_two_step
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.codes.verification import revoke_codes


def add_super_admin(session: Session, *, name: str, email: str, password_hash: str) -> None:
    if session.scalar(select(Account.id).where(Account.email == email)):
        raise OperationError(f"An account with email {email} already exists.")
    account = Account(
        name=name, email=email, role="super_admin", status="active", password_hash=password_hash
    )
    session.add(account)
    session.flush()
    record_audit_entry(
        session,
        account,
        action="account.create",
        summary="Was made a super admin on the server's command line",
    )


def reset_super_admin(session: Session, *, email: str, password_hash: str) -> None:
    """Activate the account with a new password, and revoke every other way into it."""
    account = session.scalar(select(Account).filter_by(email=email, role="super_admin"))
    if account is None:
        raise OperationError(f"There is no super admin with email {email}.")
    account.password_hash = password_hash
    account.status = "active"
    account.version += 1
    disable_two_step(session, account)
    delete_account_sessions(session, account_id=account.id)
    revoke_codes(session, "invitation", "password_reset", "email_change", subject_id=account.id)
    record_audit_entry(
        session,
        account,
        action="account.recover",
        summary="Had their password and two-step sign-in reset on the server's command line",
    )
