"""Dependencies that state, in a handler's signature, who may call it."""

from dataclasses import dataclass
from typing import Annotated

from fastapi import Depends, Request
from fastapi.security import HTTPAuthorizationCredentials, HTTPBearer
from sqlalchemy import bindparam, select
from starlette.concurrency import run_in_threadpool

from civic_transparency.core.database import Database
from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.errors import AuthenticationError, NotFoundError, PermissionDeniedError
from civic_transparency.core.fields import RecordId
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.permissions import ChapterPermission, PlatformPermission
from civic_transparency.services.access.sessions import (
    SignedInAccount,
    authenticate_token,
    decode_token_id,
    record_session_activity,
)

# The app sets it on polling, which must not keep an idle session alive.
BACKGROUND_HEADER = "X-Background-Request"
SELECT_CHAPTER_ID = select(Chapter.id).where(Chapter.id == bindparam("chapter_id"))

BearerCredentials = Annotated[
    HTTPAuthorizationCredentials | None, Depends(HTTPBearer(auto_error=False))
]


def get_current_account(
    request: Request, credentials: BearerCredentials, database: DatabaseDep, settings: SettingsDep
) -> SignedInAccount:
    if credentials is None:
        raise AuthenticationError
    with database.begin_read() as session:
        account = authenticate_token(session, settings, credentials.credentials)
    if BACKGROUND_HEADER not in request.headers:
        record_session_activity(database, account)
    return account


CurrentAccount = Annotated[SignedInAccount, Depends(get_current_account)]


def get_optional_token_id(credentials: BearerCredentials, settings: SettingsDep) -> str | None:
    return decode_token_id(settings, credentials.credentials) if credentials else None


# The caller's session, for a public route that ends sessions. It authorises nothing.
OptionalTokenId = Annotated[str | None, Depends(get_optional_token_id)]


def require_two_step_compliance(account: SignedInAccount) -> None:
    if account.must_enable_two_step:
        raise PermissionDeniedError("Turn on two-step sign-in in Settings to continue.")


class RequirePermission:
    """Admits an account that holds a platform permission."""

    def __init__(self, permission: PlatformPermission) -> None:
        self.permission = permission

    async def __call__(self, account: CurrentAccount) -> SignedInAccount:
        require_two_step_compliance(account)
        if self.permission not in account.permissions:
            raise PermissionDeniedError
        return account


@dataclass(frozen=True)
class ChapterAccess:
    account: SignedInAccount
    chapter_id: int


class RequireChapterPermission:
    """Admits, to the path's chapter_id, an account that holds any of permissions there.

    With no permissions, it admits every admin of that chapter.
    """

    def __init__(self, *permissions: ChapterPermission) -> None:
        self.permissions = permissions

    async def __call__(
        self, chapter_id: RecordId, account: CurrentAccount, database: DatabaseDep
    ) -> ChapterAccess:
        require_two_step_compliance(account)
        if "manage_chapters" in account.permissions:
            await run_in_threadpool(require_chapter_exists, database, chapter_id)
        elif account.chapter_id != chapter_id or (
            self.permissions and not account.has_permission(*self.permissions)
        ):
            raise PermissionDeniedError
        return ChapterAccess(account, chapter_id)


def require_chapter_exists(database: Database, chapter_id: int) -> None:
    with database.begin_read() as session:
        if session.scalar(SELECT_CHAPTER_ID, {"chapter_id": chapter_id}) is None:
            raise NotFoundError


AdminManager = Annotated[SignedInAccount, Depends(RequirePermission("manage_admins"))]
ChapterManager = Annotated[SignedInAccount, Depends(RequirePermission("manage_chapters"))]
RoleManager = Annotated[SignedInAccount, Depends(RequirePermission("manage_roles"))]
AnalyticsViewer = Annotated[SignedInAccount, Depends(RequirePermission("view_analytics"))]

AnyChapterAdmin = Annotated[ChapterAccess, Depends(RequireChapterPermission())]
RosterManager = Annotated[ChapterAccess, Depends(RequireChapterPermission("manage_users"))]
ContentManager = Annotated[ChapterAccess, Depends(RequireChapterPermission("manage_content"))]
