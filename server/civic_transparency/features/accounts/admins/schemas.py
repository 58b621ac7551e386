from datetime import datetime
from typing import Annotated, Literal

from pydantic import BaseModel

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import BlankAsNone, Email, Name, RecordId
from civic_transparency.core.pagination import PageQuery
from civic_transparency.models.accounts import AccountRole, AccountStatus
from civic_transparency.services.access.permissions import Permission
from civic_transparency.services.mail.delivery_state import DeliveryState
from civic_transparency.services.mail.outbox import MailReceipt


class AdminQuery(PageQuery):
    status: Annotated[AccountStatus | None, BlankAsNone] = None
    role: Annotated[AccountRole | None, BlankAsNone] = None
    admin_role_id: Annotated[RecordId | None, BlankAsNone] = None
    chapter_id: Annotated[RecordId | None, BlankAsNone] = None


class AdminInvitation(BaseModel):
    name: Name
    email: Email
    role: AccountRole = "chapter_admin"
    # Both are ignored for a super admin. None for admin_role_id selects the default role.
    chapter_id: Annotated[RecordId | None, BlankAsNone] = None
    admin_role_id: Annotated[RecordId | None, BlankAsNone] = None


class AdminUpdate(AdminInvitation):
    role: AccountRole
    version: RecordId


class InvitationProgress(ResponseModel):
    """The latest invitation mail of a pending account."""

    # "unsent": a link is valid, but the mail was discarded.
    state: DeliveryState | Literal["expired", "unsent"]
    message_id: int | None


class AdminSummary(ResponseModel):
    id: int
    name: str
    email: str
    role: AccountRole
    admin_role_id: int | None
    admin_role_name: str | None
    chapter: str | None
    chapter_id: int | None
    status: AccountStatus
    created_at: datetime
    last_login: datetime | None
    permissions: list[Permission]
    has_two_step: bool
    is_email_refused: bool
    # None unless status is "pending".
    invitation: InvitationProgress | None
    version: int


class SavedAdmin(MailReceipt):
    admin: AdminSummary


class InvitationLink(ResponseModel):
    url: str
    expires_at: datetime
