"""Fixed-window counters, stored in the database so that they hold across workers."""

import hashlib
import math
from dataclasses import dataclass
from datetime import timedelta

from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.errors import RateLimitError
from civic_transparency.core.tables import RateLimitCounter


@dataclass(frozen=True, kw_only=True)
class RateLimit:
    key: str
    max_hit_count: int
    window_seconds: int
    # Replaces the default message of the RateLimitError.
    error_message: str | None = None

    @property
    def key_hash(self) -> str:
        """The stored form of key, which can hold an e-mail address or an IP address."""
        return hashlib.sha256(self.key.encode()).hexdigest()


def consume_quota(session: Session, limit: RateLimit) -> bool:
    """Count one hit in the caller's write transaction. Return False if limit is exhausted."""
    now = get_current_time()
    counter = session.get(RateLimitCounter, limit.key_hash)
    if counter is None or counter.expires_at <= now:
        expires_at = now + timedelta(seconds=limit.window_seconds)
        session.merge(RateLimitCounter(key_hash=limit.key_hash, hit_count=1, expires_at=expires_at))
        return True
    if counter.hit_count >= limit.max_hit_count:
        return False
    counter.hit_count += 1
    return True


def require_quota(session: Session, *limits: RateLimit) -> None:
    """Count one hit on each of limits in the caller's write transaction, or raise RateLimitError.

    The error states the longest wait among the exhausted limits.
    """
    exhausted_limits = [limit for limit in limits if not consume_quota(session, limit)]
    if exhausted_limits:
        limit = max(exhausted_limits, key=lambda limit: get_seconds_to_reset(session, limit))
        seconds = get_seconds_to_reset(session, limit)
        raise RateLimitError(limit.error_message, retry_after_seconds=seconds)


def get_seconds_to_reset(session: Session, limit: RateLimit) -> int:
    counter = session.get_one(RateLimitCounter, limit.key_hash)
    return max(1, math.ceil((counter.expires_at - get_current_time()).total_seconds()))


def enforce_rate_limits(database: Database, *limits: RateLimit) -> None:
    """Call require_quota in a separate transaction, so that the hit counts if the request fails."""
    with database.begin_write() as session:
        require_quota(session, *limits)


def reset_rate_limit(session: Session, limit: RateLimit) -> None:
    session.execute(delete(RateLimitCounter).where(RateLimitCounter.key_hash == limit.key_hash))


def delete_expired_counters(session: Session) -> None:
    now = get_current_time()
    session.execute(delete(RateLimitCounter).where(RateLimitCounter.expires_at <= now))
