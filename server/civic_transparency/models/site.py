from typing import Literal

from sqlalchemy import UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import Record

PageSlug = Literal["about", "terms", "code-of-conduct", "privacy"]


class PageVersion(Record):
    """One saved text of an editable page. A page without any shows its bundled default."""

    __tablename__ = "page_versions"
    __table_args__ = (UniqueConstraint("slug", "number"), Record.__table_args__)

    slug: Mapped[PageSlug] = mapped_column(info=NOT_PERSONAL)
    number: Mapped[int]
    body: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    author_name: Mapped[str] = mapped_column(info=mark_personal("account"))
