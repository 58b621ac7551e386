from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.errors import AuthenticationError
from civic_transparency.core.rate_limits import enforce_rate_limits, reset_rate_limit
from civic_transparency.core.settings import Settings
from civic_transparency.features.accounts.auth.audit import (
    record_account_action,
    record_failed_sign_in,
)
from civic_transparency.features.accounts.auth.devices import create_device_token
from civic_transparency.features.accounts.auth.schemas import (
    AuthResponse,
    LoginRequest,
    TwoStepChallenge,
    User,
)
from civic_transparency.features.accounts.auth.sign_in_limits import (
    build_account_limit,
    build_ip_limit,
    build_shared_limit,
)
from civic_transparency.models.accounts import Account, AdminRole
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.passwords import verify_password
from civic_transparency.services.access.permissions import PLATFORM_PERMISSIONS
from civic_transparency.services.access.sessions import MUST_ENABLE_TWO_STEP, create_session_token
from civic_transparency.services.access.two_step import (
    InvalidTwoStepCodeError,
    consume_two_step_code,
    enforce_totp_attempt_limits,
)


class InvalidCredentialsError(AuthenticationError):
    default_message = "Invalid credentials. Please check your username and password."


def sign_in(
    database: Database,
    settings: Settings,
    *,
    login: LoginRequest,
    client_ip: str,
    device_name: str | None,
) -> AuthResponse | TwoStepChallenge:
    verified = verify_login_password(database, settings, login=login, client_ip=client_ip)
    if verified.totp_secret:
        if not login.two_step_code:
            return TwoStepChallenge()
        enforce_totp_attempt_limits(database, account_id=verified.id, code=login.two_step_code)

    try:
        with database.begin_write() as session:
            # The account may have been deactivated, or its password changed, during verification.
            account = session.scalar(
                select(Account).filter_by(
                    email=login.email, status="active", password_hash=verified.password_hash
                )
            )
            if account is None:
                raise InvalidCredentialsError
            if account.totp_secret:
                consume_two_step_code(session, account, login.two_step_code)
            return start_session(
                session, settings, account, is_remembered=login.remember_me, device_name=device_name
            )
    except InvalidTwoStepCodeError:
        summary = "Failed sign-in: right password, wrong two-step code"
        record_failed_sign_in(database, email=login.email, summary=summary)
        raise


def verify_login_password(
    database: Database, settings: Settings, *, login: LoginRequest, client_ip: str
) -> Account:
    """Return the active account with login's email and password, detached from its session."""
    # These count wrong passwords only. Wrong two-step codes have their own limits.
    failure_limits = [
        build_account_limit(settings, email=login.email, client_ip=client_ip),
        build_shared_limit(settings, login),
    ]
    enforce_rate_limits(database, *failure_limits, build_ip_limit(settings, client_ip=client_ip))

    with database.begin_read() as session:
        account = session.scalar(select(Account).filter_by(email=login.email, status="active"))
    password_hash = account.password_hash if account else None
    is_valid = verify_password(login.password, password_hash, rounds=settings.password_hash_rounds)
    if account is None or not is_valid:
        reason = "wrong password" if account else "the account is not active"
        record_failed_sign_in(database, email=login.email, summary=f"Failed sign-in: {reason}")
        raise InvalidCredentialsError

    with database.begin_write() as session:
        for limit in failure_limits:
            reset_rate_limit(session, limit)
    return account


def start_session(
    session: Session,
    settings: Settings,
    account: Account,
    *,
    is_remembered: bool,
    device_name: str | None,
) -> AuthResponse:
    account.last_login = get_current_time()
    record_account_action(session, account, action="account.sign_in", summary="Signed in")
    token = create_session_token(
        session,
        settings,
        account_id=account.id,
        is_remembered=is_remembered,
        device_name=device_name,
    )
    return AuthResponse(
        user=build_user(session, account),
        token=token,
        device_token=create_device_token(settings, email=account.email),
    )


def build_user(session: Session, account: Account) -> User:
    chapter = session.get_one(Chapter, account.chapter_id) if account.chapter_id else None
    role = session.get_one(AdminRole, account.admin_role_id) if account.admin_role_id else None
    return User(
        id=account.id,
        name=account.name,
        email=account.email,
        role=account.role,
        chapter=chapter.name if chapter else None,
        chapter_id=account.chapter_id,
        permissions=role.permissions if role else PLATFORM_PERMISSIONS,
        version=account.version,
        must_enable_two_step=session.scalar(
            select(MUST_ENABLE_TWO_STEP).where(Account.id == account.id)
        ),
    )
