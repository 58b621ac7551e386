from pydantic import BaseModel

from civic_transparency.access.permissions import Permission
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import Email, Password
from civic_transparency.models.accounts import AccountRole


class LoginRequest(BaseModel):
    email: Email
    password: Password
    remember_me: bool = False


class User(ResponseModel):
    id: int
    name: str
    email: str
    role: AccountRole
    chapter: str | None
    chapter_id: int | None
    permissions: list[Permission]
    version: int


class AuthResponse(ResponseModel):
    user: User
    token: str
