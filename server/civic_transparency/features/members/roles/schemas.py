from typing import Annotated

from pydantic import AfterValidator

from civic_transparency.core.fields import RecordId
from civic_transparency.services.access.permissions import MemberPermission
from civic_transparency.services.access.roles import RoleFields, RoleSummary, remove_duplicates


class MemberRoleCreate(RoleFields):
    permissions: Annotated[list[MemberPermission], AfterValidator(remove_duplicates)]


class MemberRoleUpdate(MemberRoleCreate):
    version: RecordId


class MemberRoleSummary(RoleSummary):
    permissions: list[MemberPermission]
    user_count: int
