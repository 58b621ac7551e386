"""Proof that a request comes from an account's owner: a mailed code or the current password."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.rate_limits import RateLimit, enforce_rate_limits, reset_rate_limit
from civic_transparency.core.settings import Settings
from civic_transparency.models.accounts import Account, AccountStatus
from civic_transparency.models.codes import CodePurpose
from civic_transparency.services.access.passwords import verify_password
from civic_transparency.services.codes.verification import InvalidCodeError, get_valid_code


class WrongPasswordError(InvalidInputError):
    """Not a 401, which would end the client's session."""

    default_message = "That is not your current password."

    def __init__(self) -> None:
        super().__init__(field="current_password")


def get_account_by_code(
    session: Session, *, purpose: CodePurpose, secret: str, status: AccountStatus
) -> Account:
    """Return the code's account, if it has status and still has the email that was mailed."""
    code = get_valid_code(session, purpose=purpose, secret=secret)
    account = session.scalar(
        select(Account).filter_by(id=code.subject_id, email=code.email, status=status)
    )
    if account is None:
        raise InvalidCodeError
    return account


def verify_current_password(
    database: Database, settings: Settings, *, account_id: int, password: str
) -> str:
    """Return the verified password hash, for get_verified_account. Attempts are rate-limited."""
    limit = RateLimit(
        key=f"current-password:{account_id}",
        max_hit_count=settings.sign_in_attempts_per_account_and_ip,
        window_seconds=settings.rate_limit_window_seconds,
    )
    enforce_rate_limits(database, limit)
    with database.begin_read() as session:
        password_hash = session.scalar(select(Account.password_hash).filter_by(id=account_id))
    if not password_hash or not verify_password(
        password, password_hash, rounds=settings.password_hash_rounds
    ):
        raise WrongPasswordError
    with database.begin_write() as session:
        reset_rate_limit(session, limit)
    return password_hash


def get_verified_account(session: Session, *, password_hash: str, account_id: int) -> Account:
    """Return the account, unless its password or status changed during verification."""
    account = session.scalar(
        select(Account).filter_by(id=account_id, password_hash=password_hash, status="active")
    )
    if account is None:
        raise WrongPasswordError
    return account
