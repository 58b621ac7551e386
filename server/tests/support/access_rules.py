"""The terms in which a route spec states who may call a route."""

from dataclasses import dataclass

PUBLIC = "public"
# No session: a mailed code or an unsubscribe token is the credential.
MAILED_CODE = "mailed code"
# A session and no permission: the route reads and changes nothing but the caller's own data.
ANY_ACCOUNT = "any account"


@dataclass(frozen=True)
class SuperAdmin:
    permission: str


@dataclass(frozen=True)
class ChapterAdmin:
    """An admin of the path's chapter with any of permissions; with none, every admin of it."""

    permissions: tuple[str, ...]

    def __init__(self, *permissions):
        object.__setattr__(self, "permissions", permissions)
