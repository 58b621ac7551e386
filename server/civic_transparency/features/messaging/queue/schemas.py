from datetime import datetime
from typing import Annotated

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import BlankAsNone
from civic_transparency.core.pagination import PageQuery
from civic_transparency.models.mail import OutboxStatus
from civic_transparency.services.mail.delivery_state import DeliveryState
from civic_transparency.services.mail.outbox import MailReceipt


class OutboxQuery(PageQuery):
    status: Annotated[OutboxStatus | None, BlankAsNone] = None


class OutboxMessageSummary(ResponseModel):
    id: int
    created_at: datetime
    recipient: str
    subject: str
    status: OutboxStatus
    state: DeliveryState
    attempt_count: int
    last_attempt_at: datetime | None
    next_attempt_at: datetime
    last_error: str | None


class OutboxSummary(MailReceipt):
    queued_count: int
    failed_count: int
    held_count: int
    # While is_mail_delayed: the server's failure, and the time of the next connection.
    server_error: str | None
    next_connection_at: datetime | None


class OutboxRetryReceipt(MailReceipt):
    message_count: int
