from datetime import datetime

from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL


class WithdrawalMixin:
    """Published content that an admin can take down, and that a super admin can then erase."""

    withdrawn_at: Mapped[datetime | None]
    # Public, also after erasure.
    withdrawal_reason: Mapped[str | None] = mapped_column(info=NOT_PERSONAL)
    erased_at: Mapped[datetime | None]
