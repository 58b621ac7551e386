from datetime import datetime
from typing import Any

from sqlalchemy import ColumnElement, Index
from sqlalchemy.orm import InstrumentedAttribute, Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL
from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import StaleVersionError
from civic_transparency.core.languages import SOURCE_LANGUAGE
from civic_transparency.core.tables import Base


class Record(Base):
    __abstract__ = True
    # Without AUTOINCREMENT, SQLite reuses the identifier of a deleted last row.
    __table_args__: Any = {"sqlite_autoincrement": True}  # noqa: RUF012

    id: Mapped[int] = mapped_column(primary_key=True, sort_order=-1)
    created_at: Mapped[datetime] = mapped_column(default=get_current_time)


class VersionedRecord(Record):
    """A record with an edit form. The form submits the version that it loaded."""

    __abstract__ = True

    version: Mapped[int] = mapped_column(default=1)

    def advance_version(self, *, expected_version: int) -> None:
        if self.version != expected_version:
            raise StaleVersionError(self, current_version=self.version)
        self.version += 1


class ConsentMixin:
    """When a visitor agreed on a public form, to which version of its privacy notice, and in
    which language the form was shown.
    """

    consented_at: Mapped[datetime | None]
    notice_version: Mapped[str | None] = mapped_column(info=NOT_PERSONAL)
    consent_language: Mapped[str | None] = mapped_column(info=NOT_PERSONAL)


class LanguageMixin:
    """The language of the mail that a person gets."""

    language: Mapped[str] = mapped_column(server_default=SOURCE_LANGUAGE, info=NOT_PERSONAL)


def declare_partial_index(*columns: InstrumentedAttribute[Any], where: ColumnElement[bool]) -> None:
    Index(None, *columns, sqlite_where=where, postgresql_where=where)
