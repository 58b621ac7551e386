"""Delivery of queued mail.

Each message is claimed, sent and recorded in three steps, so no lock is held during SMTP. A worker
that dies after sending and before recording causes one duplicate; no message is lost.
"""

import threading
from contextlib import closing
from dataclasses import dataclass
from datetime import timedelta

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.settings import Settings
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.mail import MailPreference, OutboxBody, OutboxMessage
from civic_transparency.services.codes.verification import issue_secret
from civic_transparency.services.mail.attempts import record_attempt
from civic_transparency.services.mail.connection_schedule import (
    LEASE_DURATION,
    can_connect,
    defer_connections,
    release_lease,
)
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.kinds import MailPriority
from civic_transparency.services.mail.rendering import render_message
from civic_transparency.services.mail.smtp import SmtpClient
from civic_transparency.services.mail.throttling import is_throttled

# Longer than an SMTP exchange in which every command takes its maximum timeout.
CLAIM_DURATION = timedelta(minutes=15)
# An idle connection stays open this long, because providers limit sign-ins. Below LEASE_DURATION.
IDLE_SECONDS = 8
IDLE_POLL_SECONDS = 0.5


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
    """Send due messages over one connection, until none is left or the SMTP server fails.

    With stop_event, also wait IDLE_SECONDS for more, and return as soon as it is set.
    """
    if not acquire_lease(database, settings):
        return
    with closing(SmtpClient(settings)) as client:
        while deliver_next_message(database, settings, client):
            if stop_event and not wait_for_due_message(database, settings, stop_event):
                break
    with database.begin_write() as session:
        release_lease(session)


def acquire_lease(database: Database, settings: Settings) -> bool:
    # Checked in a read transaction first, so that polling takes no write lock.
    with database.begin_read() as session:
        if not (can_connect(session) and find_due_message(session, settings)):
            return False
    with database.begin_write() as session:
        if not can_connect(session):
            return False
        defer_connections(session, LEASE_DURATION)
        return True


def deliver_next_message(database: Database, settings: Settings, client: SmtpClient) -> bool:
    """Return False if no message is due or the server failed."""
    with database.begin_write() as session:
        claimed = claim_next_message(session, settings)
    if claimed is None:
        return False
    message = render_message(
        settings,
        claimed.content,
        recipient=claimed.recipient,
        secret=claimed.secret,
        unsubscribe_token=claimed.unsubscribe_token,
    )
    failure = client.send_message(message, recipient=claimed.recipient)
    with database.begin_write() as session:
        record_attempt(session, message_id=claimed.id, recipient=claimed.recipient, failure=failure)
    return failure is None or failure.type != "server_failure"


def wait_for_due_message(
    database: Database, settings: Settings, stop_event: threading.Event
) -> bool:
    for _ in range(int(IDLE_SECONDS / IDLE_POLL_SECONDS)):
        if stop_event.is_set():
            return False
        with database.begin_read() as session:
            if find_due_message(session, settings):
                return True
        stop_event.wait(IDLE_POLL_SECONDS)
    return False


def find_due_message(session: Session, settings: Settings) -> OutboxMessage | None:
    now = get_current_time()
    message = session.scalar(
        select(OutboxMessage)
        .where(
            OutboxMessage.status == "queued",
            OutboxMessage.next_attempt_at <= now,
            OutboxMessage.claimed_until.is_(None) | (OutboxMessage.claimed_until <= now),
        )
        .order_by(OutboxMessage.priority, OutboxMessage.id)
        .limit(1)
    )
    if message is None or is_throttled(session, settings, MailPriority(message.priority)):
        return None
    return message


def claim_next_message(session: Session, settings: Settings) -> ClaimedMessage | None:
    message = find_due_message(session, settings)
    if message is None:
        return None
    defer_connections(session, LEASE_DURATION)
    message.claimed_until = get_current_time() + CLAIM_DURATION
    secret = unsubscribe_token = None
    if message.verification_code_id:
        code = session.get_one(VerificationCode, message.verification_code_id)
        secret = issue_secret(session, code)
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
