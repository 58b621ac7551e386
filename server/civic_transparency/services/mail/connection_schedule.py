"""When a worker may connect to the SMTP server. One lease and one backoff serve all workers."""

from datetime import timedelta

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.mail import SmtpState

SMTP_STATE_ID = 1
# Renewed with each message. It is short, so that a dead or stalled worker delays little mail.
LEASE_DURATION = timedelta(seconds=15)
FIRST_BACKOFF_SECONDS = 5
MAX_SERVER_BACKOFF_SECONDS = 10 * 60


def get_smtp_state(session: Session) -> SmtpState:
    """Return the stored state, or an initial one that a writer must add to session."""
    return session.get(SmtpState, SMTP_STATE_ID) or SmtpState(id=SMTP_STATE_ID, failure_count=0)


def is_queue_paused(session: Session) -> bool:
    return get_smtp_state(session).failure_count > 0


def can_connect(session: Session) -> bool:
    next_connection_at = get_smtp_state(session).next_connection_at
    return next_connection_at is None or next_connection_at <= get_current_time()


def defer_connections(session: Session, delay: timedelta) -> None:
    state = get_smtp_state(session)
    state.next_connection_at = get_current_time() + delay
    session.add(state)


def release_lease(session: Session) -> None:
    if not is_queue_paused(session):
        get_smtp_state(session).next_connection_at = None


def end_backoff(session: Session) -> None:
    if is_queue_paused(session):
        get_smtp_state(session).next_connection_at = None


def pause_queue(session: Session, *, description: str) -> timedelta:
    """Record a server failure. Return the time since the first one of this outage."""
    now = get_current_time()
    state = get_smtp_state(session)
    state.failure_count += 1
    state.first_failure_at = state.first_failure_at or now
    state.last_error = description
    backoff = compute_backoff(state.failure_count, max_seconds=MAX_SERVER_BACKOFF_SECONDS)
    state.next_connection_at = now + backoff
    return now - state.first_failure_at


def resume_queue(session: Session) -> None:
    state = get_smtp_state(session)
    state.failure_count = 0
    state.first_failure_at = state.last_error = None


def compute_backoff(failure_count: int, *, max_seconds: int) -> timedelta:
    return timedelta(seconds=min(FIRST_BACKOFF_SECONDS * 2 ** (failure_count - 1), max_seconds))
