from dataclasses import dataclass
from enum import IntEnum


class MailPriority(IntEnum):
    """The order of delivery. The rate limit and the daily cap apply to all but URGENT."""

    # A link or reply that someone is waiting for, or a security alert.
    URGENT = 0
    # A change that concerns the recipient's own record.
    NOTICE = 1
    ANNOUNCEMENT = 2


@dataclass(frozen=True)
class MailKind:
    """A type of message. Each feature declares its own in mail_kinds.py."""

    # Stored with each message, so renaming it needs a migration.
    name: str
    priority: MailPriority
    # A new message deletes the undelivered ones of these kinds with its source and recipient.
    superseded_kind_names: tuple[str, ...] = ()
