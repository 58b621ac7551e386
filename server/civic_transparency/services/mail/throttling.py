"""The rate limit and the daily cap of mass mail, which is all mail that is not URGENT.

Both windows are sliding, as providers' quotas are.
"""

import math
from dataclasses import dataclass
from datetime import datetime, timedelta

from sqlalchemy import Select, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.settings import Settings
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.services.mail.kinds import MailPriority

RATE_WINDOW = timedelta(minutes=1)
CAP_WINDOW = timedelta(days=1)
# Each priority stops at this percentage of MAILS_PER_DAY, and leaves the rest to the higher ones.
CAP_PERCENTAGES = {MailPriority.NOTICE: 90, MailPriority.ANNOUNCEMENT: 70}


def get_daily_cap(settings: Settings, priority: MailPriority) -> int:
    return math.ceil(settings.mails_per_day * CAP_PERCENTAGES[priority] / 100)


def select_recent_delivery_times() -> Select[datetime | None]:
    return select(OutboxMessage.last_attempt_at).where(
        OutboxMessage.last_attempt_at > get_current_time() - CAP_WINDOW,
        OutboxMessage.status == "delivered",
    )


def is_throttled(session: Session, settings: Settings, priority: MailPriority) -> bool:
    if priority == MailPriority.URGENT:
        return False
    select_attempt_count = select(func.count()).where(
        OutboxMessage.last_attempt_at > get_current_time() - RATE_WINDOW,
        OutboxMessage.priority != MailPriority.URGENT,
    )
    if session.scalars(select_attempt_count).one() >= settings.bulk_mails_per_minute:
        return True
    select_delivery_count = select_recent_delivery_times().with_only_columns(func.count())
    return session.scalars(select_delivery_count).one() >= get_daily_cap(settings, priority)


@dataclass(frozen=True, kw_only=True)
class DeliveryForecast:
    """When announcements will be sent, if the server works and no other mail is queued."""

    start_time: datetime
    mails_per_minute: int
    daily_cap: int
    queued_count: int
    # The latest deliveries within CAP_WINDOW, at most daily_cap, the oldest first.
    delivery_times: list[datetime]

    def estimate_finish_time(self, message_count: int) -> datetime:
        """Return when message_count further messages will have been sent."""
        return self.estimate_delivery_time(self.queued_count + message_count)

    def estimate_delivery_time(self, position: int) -> datetime:
        """position counts from 1, at the head of the queue."""
        day_count, index = divmod(max(position - 1, 0), self.daily_cap)
        cap_time = self.start_time + RATE_WINDOW * (index // self.mails_per_minute)
        unused_count = self.daily_cap - len(self.delivery_times)
        if index >= unused_count:
            cap_time = max(cap_time, self.delivery_times[index - unused_count] + CAP_WINDOW)
        rate_time = self.start_time + RATE_WINDOW * math.ceil(position / self.mails_per_minute)
        return max(rate_time, cap_time + CAP_WINDOW * day_count + RATE_WINDOW)


def build_delivery_forecast(session: Session, settings: Settings) -> DeliveryForecast:
    daily_cap = get_daily_cap(settings, MailPriority.ANNOUNCEMENT)
    delivery_times = sorted(filter(None, session.scalars(select_recent_delivery_times())))
    select_queued_count = select(func.count()).where(OutboxMessage.status == "queued")
    return DeliveryForecast(
        start_time=get_current_time(),
        mails_per_minute=settings.bulk_mails_per_minute,
        daily_cap=daily_cap,
        queued_count=session.scalars(select_queued_count).one(),
        delivery_times=delivery_times[-daily_cap:],
    )
