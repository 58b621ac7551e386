from datetime import datetime

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL
from civic_transparency.models.base import Record


class Notification(Record):
    __tablename__ = "notifications"

    account_id: Mapped[int] = mapped_column(
        ForeignKey("accounts.id", ondelete="CASCADE"), index=True
    )
    title: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    link_path: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    read_at: Mapped[datetime | None]
