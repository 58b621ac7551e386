"""The effect of a delivery attempt on its message, its recipient and the queue."""

from sqlalchemy import update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.mail import Mailing, OutboxMessage
from civic_transparency.services.mail.connection_schedule import (
    compute_backoff,
    pause_queue,
    resume_queue,
)
from civic_transparency.services.mail.deletion import delete_unreferenced_bodies
from civic_transparency.services.mail.failures import DeliveryFailure
from civic_transparency.services.mail.outbox import RETRY_PERIOD
from civic_transparency.services.mail.refusals import delete_refusals, record_refusal

MAX_DEFERRAL_BACKOFF_SECONDS = 30 * 60


def record_attempt(
    session: Session, *, message_id: int, recipient: str, failure: DeliveryFailure | None
) -> None:
    # During the SMTP exchange, the message can have been deleted or given another recipient.
    message = session.get(OutboxMessage, message_id)
    if message:
        message.claimed_until = None
    if message and message.recipient == recipient:
        update_message(session, message, failure)

    if failure is None or failure.type != "server_failure":
        resume_queue(session)
    elif pause_queue(session, description=failure.description) >= RETRY_PERIOD:
        fail_overdue_messages(session, description=failure.description)


def update_message(
    session: Session, message: OutboxMessage, failure: DeliveryFailure | None
) -> None:
    message.attempt_count += 1
    message.last_attempt_at = get_current_time()
    message.last_error = failure.description if failure else None
    if failure is None:
        mark_delivered(session, message)
    elif failure.type == "recipient_refusal":
        mark_recipient_refused(session, message)
    elif failure.type == "message_refusal":
        message.status = "failed"
    elif failure.type == "deferral":
        defer_message(message)


def mark_delivered(session: Session, message: OutboxMessage) -> None:
    refused_change = -1 if message.is_recipient_refused else 0
    update_mailing(session, message, delivered_change=1, refused_change=refused_change)
    delete_refusals(session, emails=[message.recipient])
    body_id = message.body_id
    message.status = "delivered"
    message.is_recipient_refused = False
    message.body_id = message.verification_code_id = None
    delete_unreferenced_bodies(session, body_id=body_id)


def mark_recipient_refused(session: Session, message: OutboxMessage) -> None:
    if not message.is_recipient_refused:
        update_mailing(session, message, refused_change=1)
    record_refusal(session, email=message.recipient)
    message.status = "failed"
    message.is_recipient_refused = True


def defer_message(message: OutboxMessage) -> None:
    now = get_current_time()
    # The daily cap can delay a first attempt by days, which must not count as retrying.
    if message.attempt_count == 1:
        message.retry_until = now + RETRY_PERIOD
    if now >= message.retry_until:
        message.status = "failed"
    backoff = compute_backoff(message.attempt_count, max_seconds=MAX_DEFERRAL_BACKOFF_SECONDS)
    message.next_attempt_at = now + backoff


def update_mailing(
    session: Session, message: OutboxMessage, *, delivered_change: int = 0, refused_change: int = 0
) -> None:
    """Do nothing for a message that is not bulk mail."""
    session.execute(
        update(Mailing)
        .filter_by(kind=message.kind, source_id=message.source_id)
        .values(
            delivered_count=Mailing.delivered_count + delivered_change,
            refused_count=Mailing.refused_count + refused_change,
        )
    )


def fail_overdue_messages(session: Session, *, description: str) -> None:
    now = get_current_time()
    session.execute(
        update(OutboxMessage)
        .where(OutboxMessage.status == "queued", OutboxMessage.retry_until <= now)
        .values(status="failed", last_attempt_at=now, last_error=description)
    )
