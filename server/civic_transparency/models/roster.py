"""Members' tags, and the imports that created members."""

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from civic_transparency.core.classification import mark_personal
from civic_transparency.core.tables import Base
from civic_transparency.models.base import Record


class MemberTag(Base):
    __tablename__ = "member_tags"
    __table_args__ = ({"sqlite_with_rowid": False},)

    member_id: Mapped[int] = mapped_column(
        ForeignKey("members.id", ondelete="CASCADE"), primary_key=True
    )
    name: Mapped[str] = mapped_column(primary_key=True, info=mark_personal("membership"))


class RosterImport(Record):
    """An import that created members. The write lock keeps other rows out of its range of ids."""

    __tablename__ = "roster_imports"

    chapter_id: Mapped[int] = mapped_column(
        ForeignKey("chapters.id", ondelete="CASCADE"), index=True
    )
    first_member_id: Mapped[int]
    last_member_id: Mapped[int]
    created_count: Mapped[int]
