"""Password reset by mailed link, and password change by a signed-in admin."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.rate_limits import require_quota, reset_rate_limit
from civic_transparency.core.settings import Settings
from civic_transparency.features.accounts.auth.audit import record_account_action
from civic_transparency.features.accounts.auth.credentials import (
    get_account_by_code,
    get_verified_account,
    verify_current_password,
)
from civic_transparency.features.accounts.auth.devices import create_device_token
from civic_transparency.features.accounts.auth.mails import (
    PASSWORD_RESET_MAIL,
    enqueue_security_notice,
)
from civic_transparency.features.accounts.auth.schemas import (
    PasswordChangeRequest,
    PasswordResetReceipt,
    PasswordResetRequest,
)
from civic_transparency.features.accounts.auth.sign_in_limits import build_account_limit
from civic_transparency.features.accounts.mail_kinds import PASSWORD_RESET
from civic_transparency.models.accounts import Account
from civic_transparency.services.access.passwords import hash_password
from civic_transparency.services.access.sessions import (
    SignedInAccount,
    delete_account_sessions,
    delete_session,
)
from civic_transparency.services.codes.public_forms import EmailForm, build_email_limit
from civic_transparency.services.codes.submissions import store_submission
from civic_transparency.services.codes.verification import revoke_codes
from civic_transparency.services.mail.outbox import MailReceipt, enqueue_mail, get_mail_receipt


def request_password_reset(session: Session, settings: Settings, *, form: EmailForm) -> None:
    if form.website:
        return
    # Not claim_form_mail: anyone can exhaust its limits through other forms.
    require_quota(session, build_email_limit(settings, key=f"password-reset:{form.email}"))
    account_id = session.scalar(select(Account.id).filter_by(email=form.email, status="active"))
    if account_id is None:
        return
    code = store_submission(
        session, settings, purpose="password_reset", email=form.email, subject_id=account_id
    )
    if code is None:
        return
    enqueue_mail(
        session,
        PASSWORD_RESET,
        recipient=form.email,
        source_id=account_id,
        content=PASSWORD_RESET_MAIL,
        code=code,
    )


def get_account_by_reset_code(session: Session, *, secret: str) -> Account:
    return get_account_by_code(session, purpose="password_reset", secret=secret, status="active")


def reset_password(
    database: Database,
    settings: Settings,
    *,
    reset: PasswordResetRequest,
    client_ip: str,
    caller_token_id: str | None,
) -> PasswordResetReceipt:
    """Set the password. No session is started, so two-step sign-in still applies."""
    # Validate the code first, because hashing the password is expensive.
    with database.begin_read() as session:
        get_account_by_reset_code(session, secret=reset.code)
    password_hash = hash_password(reset.password, rounds=settings.password_hash_rounds)

    with database.begin_write() as session:
        account = get_account_by_reset_code(session, secret=reset.code)
        replace_password(session, account, password_hash=password_hash, except_token_id=None)
        # The client discards its token, which can belong to another account.
        delete_session(session, token_id=caller_token_id)
        # Failed sign-ins usually precede a reset, and would throttle the new password too.
        sign_in_limit = build_account_limit(settings, email=account.email, client_ip=client_ip)
        reset_rate_limit(session, sign_in_limit)
        record_account_action(
            session, account, action="account.reset_password", summary="Reset their password"
        )
        return PasswordResetReceipt(
            is_mail_delayed=get_mail_receipt(session).is_mail_delayed,
            device_token=create_device_token(settings, email=account.email),
        )


def change_password(
    database: Database,
    settings: Settings,
    *,
    caller: SignedInAccount,
    change: PasswordChangeRequest,
) -> MailReceipt:
    current_hash = verify_current_password(
        database, settings, account_id=caller.id, password=change.current_password
    )
    new_hash = hash_password(change.password, rounds=settings.password_hash_rounds)

    with database.begin_write() as session:
        account = get_verified_account(session, account_id=caller.id, password_hash=current_hash)
        replace_password(session, account, password_hash=new_hash, except_token_id=caller.token_id)
        record_account_action(
            session, account, action="account.change_password", summary="Changed their password"
        )
        return get_mail_receipt(session)


def replace_password(
    session: Session, account: Account, *, password_hash: str, except_token_id: str | None
) -> None:
    """Store password_hash, and revoke the account's sessions and pending codes."""
    account.password_hash = password_hash
    delete_account_sessions(session, account_id=account.id, except_token_id=except_token_id)
    revoke_codes(session, "password_reset", "email_change", subject_id=account.id)
    enqueue_security_notice(
        session,
        account,
        subject="Your password was changed",
        text="The password of your Civic Transparency admin account was changed, "
        "and other devices were signed out.",
    )
