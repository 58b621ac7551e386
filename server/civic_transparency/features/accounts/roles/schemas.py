from typing import Annotated

from pydantic import AfterValidator

from civic_transparency.core.fields import RecordId
from civic_transparency.services.access.permissions import ChapterPermission
from civic_transparency.services.access.roles import RoleFields, RoleSummary, remove_duplicates


class AdminRoleCreate(RoleFields):
    permissions: Annotated[list[ChapterPermission], AfterValidator(remove_duplicates)]


class AdminRoleUpdate(AdminRoleCreate):
    version: RecordId


class AdminRoleSummary(RoleSummary):
    permissions: list[ChapterPermission]
    assigned_count: int
