"""A change of an account's email, which takes effect when the new email is confirmed."""

from sqlalchemy import exists, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.core.rate_limits import RateLimit, require_quota
from civic_transparency.core.settings import Settings
from civic_transparency.features.accounts.auth.audit import record_account_action
from civic_transparency.features.accounts.auth.mails import (
    EMAIL_CONFIRMATION_MAIL,
    enqueue_security_notice,
)
from civic_transparency.features.accounts.auth.schemas import EmailChangePreview
from civic_transparency.features.accounts.mail_kinds import EMAIL_CONFIRMATION
from civic_transparency.features.accounts.mailing_list import delete_list_entry
from civic_transparency.models.accounts import Account
from civic_transparency.models.codes import VerificationCode
from civic_transparency.services.access.sessions import delete_account_sessions
from civic_transparency.services.codes.verification import (
    InvalidCodeError,
    create_code,
    get_unexpired_code,
    get_valid_code,
    mark_codes_used,
    revoke_codes,
)
from civic_transparency.services.mail.outbox import enqueue_mail


def request_email_change(
    session: Session, settings: Settings, account: Account, *, new_email: str
) -> None:
    """Mail a link to new_email. The response does not reveal whether an account has it."""
    if new_email == account.email:
        raise InvalidInputError("This is already your address.", field="email")
    limit = RateLimit(
        key=f"email-change:{account.id}",
        max_hit_count=settings.form_mails_per_address,
        window_seconds=settings.rate_limit_window_seconds,
    )
    require_quota(session, limit)
    revoke_codes(session, "email_change", subject_id=account.id)
    code = create_code(
        session,
        purpose="email_change",
        email=new_email,
        subject_id=account.id,
        payload={"previous_email": account.email},
    )
    enqueue_mail(
        session,
        EMAIL_CONFIRMATION,
        recipient=new_email,
        source_id=account.id,
        content=EMAIL_CONFIRMATION_MAIL,
        code=code,
    )
    enqueue_security_notice(
        session,
        account,
        subject="A change of your e-mail address was requested",
        text=f"Someone signed in to your admin account asked to move it to {new_email}. "
        "Changing your password cancels the request.",
    )
    record_account_action(
        session,
        account,
        action="account.request_email_change",
        summary="Asked to change their e-mail address",
    )


def get_account_by_change_code(session: Session, code: VerificationCode) -> Account:
    """Return the code's account, unless its email or status was changed in another way."""
    email = code.email if code.used_at else code.payload["previous_email"]
    account = session.scalar(
        select(Account).filter_by(id=code.subject_id, email=email, status="active")
    )
    if account is None:
        raise InvalidCodeError
    return account


def preview_email_change(session: Session, *, secret: str) -> EmailChangePreview:
    code = get_unexpired_code(session, purpose="email_change", secret=secret)
    account = get_account_by_change_code(session, code)
    return EmailChangePreview(email=code.email, is_confirmed=account.email == code.email)


def confirm_email_change(session: Session, *, secret: str, caller_token_id: str | None) -> str:
    """Apply the change, end every session but the caller's, and return the new email."""
    code = get_valid_code(session, purpose="email_change", secret=secret)
    new_email = code.email
    account = get_account_by_change_code(session, code)
    if session.scalar(select(exists().where(Account.email == new_email))):
        raise ConflictError("Another admin account already uses this address.")
    mark_codes_used(session, VerificationCode.id == code.id)
    revoke_codes(session, "password_reset", subject_id=account.id)
    enqueue_security_notice(
        session,
        account,
        subject="Your e-mail address was changed",
        text=f"Your Civic Transparency admin account now signs in with {new_email}.",
    )
    delete_account_sessions(session, account_id=account.id, except_token_id=caller_token_id)
    delete_list_entry(session, account)
    account.email = new_email
    account.version += 1
    record_account_action(
        session, account, action="account.change_email", summary="Changed their e-mail address"
    )
    return new_email
