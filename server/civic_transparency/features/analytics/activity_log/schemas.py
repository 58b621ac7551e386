from datetime import date, datetime
from typing import Annotated

from pydantic import Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import BlankAsNone, Line, RecordId
from civic_transparency.core.pagination import PageQuery

FilterDate = Annotated[date, Field(ge=date(2000, 1, 1), le=date(2099, 12, 31))]


class AuditQuery(PageQuery):
    # The part of an action before the dot, such as "member".
    subject: Annotated[Line, Field(max_length=60)] = ""
    account_id: Annotated[RecordId | None, BlankAsNone] = None
    chapter_id: Annotated[RecordId | None, BlankAsNone] = None
    # Days in IST, both inclusive.
    from_date: Annotated[FilterDate | None, BlankAsNone] = None
    to_date: Annotated[FilterDate | None, BlankAsNone] = None


class AuditEntrySummary(ResponseModel):
    id: int
    created_at: datetime
    # None once the account is deleted, and for a member's action.
    account_id: int | None
    account_name: str
    is_account_deleted: bool
    chapter_id: int | None
    chapter: str | None
    action: str
    summary: str


class AuditAccountOption(ResponseModel):
    id: int
    name: str


class AuditFilterOptions(ResponseModel):
    subjects: list[str]
    accounts: list[AuditAccountOption]
