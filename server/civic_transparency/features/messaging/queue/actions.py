"""A super admin's actions on queued, held and failed messages."""

from sqlalchemy import ColumnElement, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError
from civic_transparency.features.messaging.queue.schemas import OutboxRetryReceipt
from civic_transparency.models.mail import OutboxMessage, OutboxStatus
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.mail.connection_schedule import end_backoff, is_queue_paused
from civic_transparency.services.mail.deletion import delete_messages
from civic_transparency.services.mail.outbox import RETRY_PERIOD

STATUS_CONFLICT_MESSAGES: dict[OutboxStatus, str] = {
    "queued": "This message is already in the queue.",
    "held": "This message is held since a restore. Release it first.",
    "delivered": "This message has already been sent.",
    "failed": "This message has failed, and is no longer in the queue.",
}


def retry_message(
    session: Session, *, actor: SignedInAccount, message_id: int
) -> OutboxRetryReceipt:
    require_status(session, message_id, "failed", "held")
    receipt = requeue_messages(session, OutboxMessage.id == message_id)
    record_audit_entry(session, actor, action="mail.retry", summary=f"Retried e-mail #{message_id}")
    return receipt


def retry_failed_messages(session: Session, *, actor: SignedInAccount) -> OutboxRetryReceipt:
    receipt = requeue_messages(session, OutboxMessage.status == "failed")
    summary = f"Retried all failed e-mail ({receipt.message_count})"
    record_audit_entry(session, actor, action="mail.retry", summary=summary)
    return receipt


def release_held_messages(session: Session, *, actor: SignedInAccount) -> OutboxRetryReceipt:
    receipt = requeue_messages(session, OutboxMessage.status == "held")
    summary = f"Released the e-mail held since a restore ({receipt.message_count})"
    record_audit_entry(session, actor, action="mail.release", summary=summary)
    return receipt


def expedite_message(session: Session, *, actor: SignedInAccount, message_id: int) -> None:
    """End the backoff of the message and that of the queue. The order of delivery is kept."""
    require_status(session, message_id, "queued")
    session.get_one(OutboxMessage, message_id).next_attempt_at = get_current_time()
    end_backoff(session)
    record_audit_entry(session, actor, action="mail.retry", summary=f"Retried e-mail #{message_id}")


def discard_message(session: Session, *, actor: SignedInAccount, message_id: int) -> None:
    """A queued message is refused, because a worker may be sending it."""
    require_status(session, message_id, "failed", "held")
    delete_messages(session, OutboxMessage.id == message_id)
    record_audit_entry(
        session, actor, action="mail.discard", summary=f"Discarded e-mail #{message_id}"
    )


def discard_held_messages(session: Session, *, actor: SignedInAccount) -> None:
    delete_messages(session, OutboxMessage.status == "held")
    summary = "Discarded the e-mail held since a restore"
    record_audit_entry(session, actor, action="mail.discard", summary=summary)


def require_status(session: Session, message_id: int, *statuses: OutboxStatus) -> None:
    status = get_record(session, OutboxMessage, message_id).status
    if status not in statuses:
        raise ConflictError(STATUS_CONFLICT_MESSAGES[status])


def requeue_messages(session: Session, *conditions: ColumnElement[bool]) -> OutboxRetryReceipt:
    """Start a new retry period for each message, and end the backoff of the queue."""
    now = get_current_time()
    message_ids = session.scalars(
        update(OutboxMessage)
        .where(*conditions)
        .values(
            status="queued", attempt_count=0, next_attempt_at=now, retry_until=now + RETRY_PERIOD
        )
        .returning(OutboxMessage.id)
    ).all()
    end_backoff(session)
    return OutboxRetryReceipt(
        message_count=len(message_ids), is_mail_delayed=is_queue_paused(session)
    )
