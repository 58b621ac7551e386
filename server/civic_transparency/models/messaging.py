from typing import Literal

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import ConsentMixin, LanguageMixin, Record
from civic_transparency.models.search import SearchMixin

AudienceType = Literal[
    "subscribers",
    "members",
    "member_role",
    "member_tag",
    "attendees",
    "admins",
    "all_members",
    "chosen_members",
]


class Subscription(ConsentMixin, LanguageMixin, Record):
    """A confirmed newsletter address. Its opt-out is a MailPreference."""

    __tablename__ = "subscriptions"

    email: Mapped[str] = mapped_column(unique=True, info=mark_personal("subscription"))


class Broadcast(SearchMixin, Record):
    """One message that an admin composed and sent to many recipients."""

    __tablename__ = "broadcasts"
    SEARCH_FIELDS = ("subject",)

    # NULL for a newsletter.
    chapter_id: Mapped[int | None] = mapped_column(ForeignKey("chapters.id"), index=True)
    subject: Mapped[str] = mapped_column(info=mark_personal("broadcast"))
    body: Mapped[str] = mapped_column(info=mark_personal("broadcast"))
    search_text: Mapped[str] = mapped_column(info=mark_personal("broadcast", is_exported=False))
    audience_type: Mapped[AudienceType] = mapped_column(default="subscribers", info=NOT_PERSONAL)
    # As in BroadcastDraft. Neither is a foreign key, for the reason below.
    audience_id: Mapped[int | None]
    audience_tag: Mapped[str | None] = mapped_column(info=mark_personal("broadcast"))
    # Both names are copied, so that the history outlives the role, event or account.
    audience_name: Mapped[str] = mapped_column(default="", info=NOT_PERSONAL)
    sender_name: Mapped[str] = mapped_column(default="", info=mark_personal("broadcast"))
    recipient_count: Mapped[int]
    # The audience's people who had no email, or a refused one, when it was sent.
    unreached_count: Mapped[int] = mapped_column(default=0)
