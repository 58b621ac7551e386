"""Sign-in sessions. A JWT names a row, so deleting the row ends the session at once."""

import secrets
from contextlib import suppress
from dataclasses import dataclass
from datetime import datetime, timedelta

import jwt
from sqlalchemy import ColumnElement, bindparam, delete, exists, select, update
from sqlalchemy.exc import OperationalError
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.errors import AuthenticationError
from civic_transparency.core.settings import Settings
from civic_transparency.models.accounts import (
    Account,
    AccountRole,
    AccountSession,
    AdminRole,
    SignInPolicy,
)
from civic_transparency.services.access.permissions import (
    PLATFORM_PERMISSIONS,
    ChapterPermission,
    Permission,
)

JWT_ALGORITHM = "HS256"
SESSION_LIFETIME = timedelta(hours=12)
REMEMBERED_SESSION_LIFETIME = timedelta(days=30)
# Only for a session without Remember me.
IDLE_TIMEOUT = timedelta(hours=2)
# last_active_at is written at most once in this interval, so that most reads write nothing.
ACTIVITY_RESOLUTION = timedelta(minutes=2)

IS_TWO_STEP_REQUIRED = exists().where(SignInPolicy.is_two_step_required)
MUST_ENABLE_TWO_STEP = Account.totp_secret.is_(None) & IS_TWO_STEP_REQUIRED
SELECT_SESSION_ACCOUNT = (
    select(Account.id, Account.name, Account.email, Account.role, Account.chapter_id)
    .add_columns(AdminRole.permissions, AccountSession.last_active_at)
    .add_columns(MUST_ENABLE_TWO_STEP.label("must_enable_two_step"))
    .join(AccountSession)
    .outerjoin(AdminRole)
    .where(AccountSession.token_id == bindparam("token_id"), Account.status == "active")
    .where(
        AccountSession.is_remembered | (AccountSession.last_active_at > bindparam("idle_cutoff"))
    )
)


@dataclass(frozen=True, kw_only=True)
class SignedInAccount:
    id: int
    name: str
    email: str
    role: AccountRole
    chapter_id: int | None
    permissions: tuple[Permission, ...]
    token_id: str
    last_active_at: datetime
    must_enable_two_step: bool

    def has_permission(self, *permissions: ChapterPermission) -> bool:
        """Return whether any of permissions is held. manage_chapters implies all of them."""
        return "manage_chapters" in self.permissions or any(
            permission in self.permissions for permission in permissions
        )


def create_session_token(
    session: Session,
    settings: Settings,
    *,
    account_id: int,
    is_remembered: bool,
    device_name: str | None = None,
) -> str:
    lifetime = REMEMBERED_SESSION_LIFETIME if is_remembered else SESSION_LIFETIME
    expires_at = get_current_time() + lifetime
    token_id = secrets.token_urlsafe(16)
    session.add(
        AccountSession(
            token_id=token_id,
            account_id=account_id,
            expires_at=expires_at,
            is_remembered=is_remembered,
            device_name=device_name,
        )
    )
    claims = {"jti": token_id, "exp": expires_at}
    return jwt.encode(claims, settings.secret_key.get_secret_value(), JWT_ALGORITHM)


def decode_token_id(settings: Settings, token: str) -> str | None:
    """Return the jti claim of token, or None if token is forged, malformed or expired."""
    try:
        claims = jwt.decode(
            token,
            settings.secret_key.get_secret_value(),
            algorithms=[JWT_ALGORITHM],
            options={"require": ["exp", "jti"]},
        )
    except jwt.InvalidTokenError:
        return None
    return str(claims["jti"])


def authenticate_token(session: Session, settings: Settings, token: str) -> SignedInAccount:
    token_id = decode_token_id(settings, token)
    if token_id is None:
        raise AuthenticationError
    parameters = {"token_id": token_id, "idle_cutoff": get_current_time() - IDLE_TIMEOUT}
    row = session.execute(SELECT_SESSION_ACCOUNT, parameters).one_or_none()
    if row is None:
        raise AuthenticationError
    return SignedInAccount(
        id=row.id,
        name=row.name,
        email=row.email,
        role=row.role,
        chapter_id=row.chapter_id,
        permissions=PLATFORM_PERMISSIONS if row.role == "super_admin" else tuple(row.permissions),
        token_id=token_id,
        last_active_at=row.last_active_at,
        must_enable_two_step=row.must_enable_two_step,
    )


def record_session_activity(database: Database, account: SignedInAccount) -> None:
    now = get_current_time()
    if now - account.last_active_at < ACTIVITY_RESOLUTION:
        return
    # A read must still be answered when the database cannot be written, as on a full disk.
    with suppress(OperationalError), database.begin_write() as session:
        session.execute(
            update(AccountSession).filter_by(token_id=account.token_id).values(last_active_at=now)
        )


def build_live_session_filter() -> ColumnElement[bool]:
    now = get_current_time()
    is_in_use = AccountSession.is_remembered | (AccountSession.last_active_at > now - IDLE_TIMEOUT)
    return is_in_use & (AccountSession.expires_at > now)


def delete_session(session: Session, *, token_id: str | None) -> None:
    session.execute(delete(AccountSession).where(AccountSession.token_id == token_id))


def delete_account_sessions(
    session: Session, *, account_id: int, except_token_id: str | None = None
) -> None:
    session.execute(
        delete(AccountSession).where(
            AccountSession.account_id == account_id, AccountSession.token_id != except_token_id
        )
    )


def delete_expired_sessions(session: Session) -> None:
    session.execute(delete(AccountSession).where(~build_live_session_filter()))
