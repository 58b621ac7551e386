"""The declarative base, and the tables that core itself needs."""

from datetime import UTC, datetime
from typing import Any, ClassVar, Literal

from sqlalchemy import JSON, DateTime, Dialect, MetaData, Text, TypeDecorator
from sqlalchemy.orm import DeclarativeBase, Mapped, mapped_column

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal


class UtcDateTime(TypeDecorator[datetime]):
    """Stores an aware datetime as naive UTC, because SQLite drops offsets."""

    impl = DateTime
    cache_ok = True

    def process_bind_param(self, value: datetime | None, dialect: Dialect) -> datetime | None:
        if value is None:
            return None
        if value.tzinfo is None:
            raise ValueError(f"value must be timezone-aware, got {value!r}")
        return value.astimezone(UTC).replace(tzinfo=None)

    def process_result_value(self, value: datetime | None, dialect: Dialect) -> datetime | None:
        return None if value is None else value.replace(tzinfo=UTC)


class Base(DeclarativeBase):
    metadata = MetaData(
        naming_convention={
            "ix": "ix_%(table_name)s_%(column_0_N_name)s",
            "uq": "uq_%(table_name)s_%(column_0_N_name)s",
            "fk": "fk_%(table_name)s_%(column_0_N_name)s",
            "pk": "pk_%(table_name)s",
        }
    )
    type_annotation_map: ClassVar[dict[Any, Any]] = {
        datetime: UtcDateTime,
        str: Text,
        Literal: Text,
        list[str]: JSON,
        dict[str, Any]: JSON,
    }


class DataVersion(Base):
    """A single row: the write lock on PostgreSQL, and the versions that key cached responses."""

    __tablename__ = "data_version"

    id: Mapped[int] = mapped_column(primary_key=True)
    # Table name -> a value that changes with each write to that table. It is random, not a counter:
    # a restored backup must not repeat a version that a worker has cached.
    table_versions: Mapped[dict[str, Any]] = mapped_column(default=dict, info=NOT_PERSONAL)


class RateLimitCounter(Base):
    __tablename__ = "rate_limit_counters"

    key_hash: Mapped[str] = mapped_column(
        primary_key=True, info=mark_personal("form_submission", is_exported=False)
    )
    hit_count: Mapped[int]
    expires_at: Mapped[datetime] = mapped_column(index=True)


class IdempotencyRecord(Base):
    """The outcome of a creating request. Only its client can decrypt it: see core/idempotency."""

    __tablename__ = "idempotency_records"

    key_hash: Mapped[str] = mapped_column(primary_key=True, info=NOT_PERSONAL)
    encrypted_outcome: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    expires_at: Mapped[datetime] = mapped_column(index=True)
