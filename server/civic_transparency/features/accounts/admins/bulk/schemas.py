from typing import Annotated

from pydantic import BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import NonEmpty, Text
from civic_transparency.services.mail.outbox import MailReceipt


class InvitationList(BaseModel):
    # One line an admin: name, e-mail address, chapter and, optionally, role.
    text: Annotated[Text, NonEmpty, Field(max_length=50_000)]


class InvitationRow(ResponseModel):
    line_number: int
    name: str
    email: str
    # As typed, until the matching id is set.
    chapter: str
    admin_role: str
    chapter_id: int | None = None
    admin_role_id: int | None = None
    # Why the row is skipped.
    problem: str | None = None


class BulkInvitationReceipt(MailReceipt):
    invited_count: int
    skipped_count: int
