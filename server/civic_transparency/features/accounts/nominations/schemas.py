from datetime import datetime

from pydantic import BaseModel

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import Email, Name, RecordId
from civic_transparency.models.accounts import AccountStatus


class NominationRequest(BaseModel):
    name: Name
    email: Email
    admin_role_id: RecordId


class NominationSummary(ResponseModel):
    id: int
    created_at: datetime
    name: str
    email: str
    admin_role_name: str
    chapter_name: str
    nominator_name: str


class TeamAdmin(ResponseModel):
    id: int
    name: str
    email: str
    admin_role_name: str
    status: AccountStatus


class RoleOption(ResponseModel):
    id: int
    name: str
    description: str


class ChapterTeam(ResponseModel):
    # Active and invited ones.
    admins: list[TeamAdmin]
    nominations: list[NominationSummary]
    roles: list[RoleOption]
