from datetime import datetime
from typing import Literal

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import Record, declare_partial_index
from civic_transparency.models.search import SearchMixin

PostStatus = Literal["pending", "approved"]


class CommunityPost(SearchMixin, Record):
    __tablename__ = "community_posts"
    SEARCH_FIELDS = ("display_name", "body")

    chapter_id: Mapped[int] = mapped_column(ForeignKey("chapters.id"), index=True)
    member_id: Mapped[int] = mapped_column(ForeignKey("members.id"), index=True)
    display_name: Mapped[str] = mapped_column(info=mark_personal("post"))
    body: Mapped[str] = mapped_column(info=mark_personal("post"))
    status: Mapped[PostStatus] = mapped_column(default="pending", info=NOT_PERSONAL)
    approved_at: Mapped[datetime | None] = mapped_column(index=True)
    search_text: Mapped[str] = mapped_column(
        default="", info=mark_personal("post", is_exported=False)
    )


declare_partial_index(
    CommunityPost.status, CommunityPost.chapter_id, where=CommunityPost.status == "pending"
)
