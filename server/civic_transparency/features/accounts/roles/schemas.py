from datetime import datetime
from typing import Annotated, TypeVar

from pydantic import AfterValidator, BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import Line, NonEmpty, RecordId
from civic_transparency.services.access.permissions import ChapterPermission, MemberPermission

PermissionT = TypeVar("PermissionT", bound=str)


def remove_duplicates(permissions: list[PermissionT]) -> list[PermissionT]:
    return list(dict.fromkeys(permissions))


class RoleFields(BaseModel):
    name: Annotated[Line, NonEmpty, Field(max_length=60)]
    description: Annotated[Line, Field(max_length=300)] = ""


class AdminRoleCreate(RoleFields):
    permissions: Annotated[list[ChapterPermission], AfterValidator(remove_duplicates)]


class AdminRoleUpdate(AdminRoleCreate):
    version: RecordId


class MemberRoleCreate(RoleFields):
    permissions: Annotated[list[MemberPermission], AfterValidator(remove_duplicates)]


class MemberRoleUpdate(MemberRoleCreate):
    version: RecordId


class RoleSummary(ResponseModel):
    id: int
    name: str
    description: str
    is_default: bool
    created_at: datetime
    version: int


class AdminRoleSummary(RoleSummary):
    permissions: list[ChapterPermission]
    assigned_count: int


class MemberRoleSummary(RoleSummary):
    permissions: list[MemberPermission]
    user_count: int
