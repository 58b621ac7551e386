"""An admin's own management of two-step sign-in."""

import hmac
from collections.abc import Iterator
from contextlib import contextmanager

from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.settings import Settings
from civic_transparency.features.accounts.auth.audit import record_account_action
from civic_transparency.features.accounts.auth.credentials import (
    get_verified_account,
    verify_current_password,
)
from civic_transparency.features.accounts.auth.mails import enqueue_security_notice
from civic_transparency.features.accounts.auth.schemas import (
    RecoveryCodes,
    TwoStepEnrolment,
    TwoStepRequest,
)
from civic_transparency.models.accounts import Account
from civic_transparency.services.access.sessions import SignedInAccount, delete_account_sessions
from civic_transparency.services.access.two_step import (
    InvalidTwoStepCodeError,
    consume_two_step_code,
    disable_two_step,
    enforce_totp_attempt_limits,
    find_totp_step,
    replace_recovery_codes,
)
from civic_transparency.services.mail.outbox import MailReceipt, get_mail_receipt


def enrol_authenticator(
    database: Database, settings: Settings, *, caller: SignedInAccount, enrolment: TwoStepEnrolment
) -> RecoveryCodes:
    password_hash = verify_current_password(
        database, settings, account_id=caller.id, password=enrolment.current_password
    )
    with database.begin_write() as session:
        account = get_verified_account(session, account_id=caller.id, password_hash=password_hash)
        # A retry after a lost response. Its code is used up, but the secret itself proves more.
        if account.totp_secret and hmac.compare_digest(account.totp_secret, enrolment.secret):
            return issue_recovery_codes(session, account)
        if account.totp_secret:
            raise ConflictError("Two-step sign-in is already on.")
        step = find_totp_step(enrolment.secret, enrolment.two_step_code)
        if step is None:
            raise InvalidTwoStepCodeError
        account.totp_secret = enrolment.secret
        account.totp_last_step = step
        # The other sessions were started with the password alone.
        delete_account_sessions(session, account_id=account.id, except_token_id=caller.token_id)
        record_account_action(
            session, account, action="account.enable_two_step", summary="Turned on two-step sign-in"
        )
        enqueue_security_notice(
            session,
            account,
            subject="Two-step sign-in is on",
            text="Signing in to your admin account now needs a code from your authenticator app.",
        )
        return issue_recovery_codes(session, account)


def remove_authenticator(
    database: Database, settings: Settings, *, account_id: int, credentials: TwoStepRequest
) -> MailReceipt:
    with begin_two_step_write(database, settings, account_id, credentials) as (session, account):
        disable_two_step(session, account)
        record_account_action(
            session,
            account,
            action="account.disable_two_step",
            summary="Turned off two-step sign-in",
        )
        enqueue_security_notice(
            session,
            account,
            subject="Two-step sign-in is off",
            text="Signing in to your admin account now needs only your password.",
        )
        return get_mail_receipt(session)


def renew_recovery_codes(
    database: Database, settings: Settings, *, account_id: int, credentials: TwoStepRequest
) -> RecoveryCodes:
    with begin_two_step_write(database, settings, account_id, credentials) as (session, account):
        record_account_action(
            session,
            account,
            action="account.renew_recovery_codes",
            summary="Replaced their recovery codes",
        )
        enqueue_security_notice(
            session,
            account,
            subject="Your recovery codes were replaced",
            text="Your admin account has new recovery codes. The earlier ones no longer work.",
        )
        return issue_recovery_codes(session, account)


def issue_recovery_codes(session: Session, account: Account) -> RecoveryCodes:
    return RecoveryCodes(
        recovery_codes=replace_recovery_codes(account),
        is_mail_delayed=get_mail_receipt(session).is_mail_delayed,
    )


@contextmanager
def begin_two_step_write(
    database: Database, settings: Settings, account_id: int, credentials: TwoStepRequest
) -> Iterator[tuple[Session, Account]]:
    """Open a write transaction if both the password and the code in credentials are valid."""
    password_hash = verify_current_password(
        database, settings, account_id=account_id, password=credentials.current_password
    )
    enforce_totp_attempt_limits(database, account_id=account_id, code=credentials.two_step_code)
    with database.begin_write() as session:
        account = get_verified_account(session, account_id=account_id, password_hash=password_hash)
        if account.totp_secret is None:
            raise ConflictError("Two-step sign-in is off.")
        consume_two_step_code(session, account, credentials.two_step_code)
        yield session, account
