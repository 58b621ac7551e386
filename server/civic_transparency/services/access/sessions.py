"""Sign-in sessions. A JWT names a row, so deleting the row ends the session at once."""

import secrets
from dataclasses import dataclass
from datetime import timedelta

import jwt
from sqlalchemy import bindparam, delete, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import AuthenticationError
from civic_transparency.core.settings import Settings
from civic_transparency.models.accounts import Account, AccountRole, AccountSession, AdminRole
from civic_transparency.services.access.permissions import (
    PLATFORM_PERMISSIONS,
    ChapterPermission,
    Permission,
)

JWT_ALGORITHM = "HS256"
SESSION_LIFETIME = timedelta(hours=12)
REMEMBERED_SESSION_LIFETIME = timedelta(days=30)

SELECT_SESSION_ACCOUNT = (
    select(Account.id, Account.name, Account.email, Account.role, Account.chapter_id)
    .add_columns(AdminRole.permissions)
    .join(AccountSession)
    .outerjoin(AdminRole)
    .where(AccountSession.token_id == bindparam("token_id"), Account.status == "active")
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

    def has_permission(self, *permissions: ChapterPermission) -> bool:
        """Return whether any of permissions is held. manage_chapters implies all of them."""
        return "manage_chapters" in self.permissions or any(
            permission in self.permissions for permission in permissions
        )


def create_session_token(
    session: Session, settings: Settings, *, account_id: int, is_remembered: bool
) -> str:
    lifetime = REMEMBERED_SESSION_LIFETIME if is_remembered else SESSION_LIFETIME
    expires_at = get_current_time() + lifetime
    token_id = secrets.token_urlsafe(16)
    session.add(AccountSession(token_id=token_id, account_id=account_id, expires_at=expires_at))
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
    row = session.execute(SELECT_SESSION_ACCOUNT, {"token_id": token_id}).one_or_none()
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
    )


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
    session.execute(delete(AccountSession).where(AccountSession.expires_at <= get_current_time()))
