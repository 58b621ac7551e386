"""Delivery of queued mail.

Each message is claimed, sent and recorded in three steps, so no lock is held during SMTP. A worker
that dies after sending and before recording causes one duplicate; no message is lost.
"""

import threading
from contextlib import closing
from dataclasses import dataclass
from datetime import timedelta

from sqlalchemy import select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.rate_limits import RateLimit, consume_quota
from civic_transparency.core.settings import Settings
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.mail import Mailing, MailPreference, OutboxBody, OutboxMessage
from civic_transparency.services.codes.verification import issue_secret
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.deletion import delete_unreferenced_bodies
from civic_transparency.services.mail.kinds import MailPriority
from civic_transparency.services.mail.rendering import render_message
from civic_transparency.services.mail.smtp import DeliveryFailure, SmtpClient

# Longer than one SMTP exchange in which every command takes the maximum SMTP_TIMEOUT_SECONDS.
CLAIM_DURATION = timedelta(minutes=5)
FIRST_RETRY_DELAY_SECONDS = 5
MAX_RETRY_DELAY_SECONDS = 30 * 60


@dataclass(frozen=True, kw_only=True)
class ClaimedMessage:
    id: int
    recipient: str
    content: MailContent
    secret: str | None
    unsubscribe_token: str | None


def deliver_due_mail(
    database: Database, settings: Settings, stop_event: threading.Event | None = None
) -> None:
    """Send due messages until none is left, the SMTP server fails or stop_event is set."""
    with database.begin_read() as session:
        if find_due_message(session) is None:
            return
    with closing(SmtpClient(settings)) as client:
        while not (stop_event and stop_event.is_set()):
            with database.begin_write() as session:
                claimed = claim_next_message(session, settings)
            if claimed is None:
                return
            failure = client.send_message(
                render_message(
                    settings,
                    claimed.content,
                    recipient=claimed.recipient,
                    secret=claimed.secret,
                    unsubscribe_token=claimed.unsubscribe_token,
                )
            )
            with database.begin_write() as session:
                record_attempt(session, message_id=claimed.id, failure=failure)
            if failure and failure.is_server_failure:
                return


def find_due_message(session: Session) -> OutboxMessage | None:
    now = get_current_time()
    return session.scalar(
        select(OutboxMessage)
        .where(OutboxMessage.status == "queued", OutboxMessage.next_attempt_at <= now)
        .order_by(OutboxMessage.priority, OutboxMessage.next_attempt_at, OutboxMessage.id)
        .limit(1)
    )


def claim_next_message(session: Session, settings: Settings) -> ClaimedMessage | None:
    message = find_due_message(session)
    if message is None:
        return None
    bulk_limit = RateLimit(
        key="bulk-mail", max_hit_count=settings.bulk_mails_per_minute, window_seconds=60
    )
    if message.priority != MailPriority.URGENT and not consume_quota(session, bulk_limit):
        return None

    message.next_attempt_at = get_current_time() + CLAIM_DURATION
    secret = unsubscribe_token = None
    if message.verification_code_id:
        secret = issue_secret(
            session, session.get_one(VerificationCode, message.verification_code_id)
        )
    if message.mail_preference_id:
        preference = session.get_one(MailPreference, message.mail_preference_id)
        unsubscribe_token = preference.unsubscribe_token
    return ClaimedMessage(
        id=message.id,
        recipient=message.recipient,
        content=MailContent.model_validate(session.get_one(OutboxBody, message.body_id).content),
        secret=secret,
        unsubscribe_token=unsubscribe_token,
    )


def record_attempt(session: Session, *, message_id: int, failure: DeliveryFailure | None) -> None:
    message = session.get(OutboxMessage, message_id)
    if message is None:  # Deleted during the SMTP exchange, by an erasure or an opt-out.
        return
    now = get_current_time()
    message.attempt_count += 1
    message.last_attempt_at = now
    message.last_error = failure.description if failure else None
    message.is_server_failure = bool(failure and failure.is_server_failure)

    if failure is None:
        body_id = message.body_id
        message.status = "delivered"
        message.body_id = message.verification_code_id = None
        delete_unreferenced_bodies(session, body_id=body_id)
        session.execute(
            update(Mailing)
            .filter_by(kind=message.kind, source_id=message.source_id)
            .values(delivered_count=Mailing.delivered_count + 1)
        )
    elif now >= message.retry_until:
        message.status = "failed"
    else:
        delay_seconds = FIRST_RETRY_DELAY_SECONDS * 2 ** (message.attempt_count - 1)
        delay = timedelta(seconds=min(delay_seconds, MAX_RETRY_DELAY_SECONDS))
        message.next_attempt_at = now + delay
