from collections.abc import Callable
from dataclasses import dataclass
from datetime import timedelta

from civic_transparency.core.database import Database
from civic_transparency.core.settings import Settings


@dataclass(frozen=True)
class Job:
    """Periodic background work. Every worker runs it, so function must be idempotent."""

    function: Callable[[Database, Settings], None]
    interval: timedelta
