"""Alembic's environment. The `alembic` command opens the database that the settings name."""

from typing import Literal

from alembic import context
from sqlalchemy import Connection

import civic_transparency.models  # noqa: F401
from civic_transparency.core.database import Database
from civic_transparency.core.settings import StorageSettings
from civic_transparency.core.tables import Base, UtcDateTime
from civic_transparency.models.search_entries import is_declared_name
from civic_transparency.operations.migration_transaction import begin_migration


def render_item(item_type: str, item: object, _context: object) -> str | Literal[False]:
    """Render UtcDateTime as its storage type, so that migrations import no application code."""
    return "sa.DateTime()" if item_type == "type" and isinstance(item, UtcDateTime) else False


def run_migrations(connection: Connection) -> None:
    context.configure(
        connection=connection,
        target_metadata=Base.metadata,
        include_name=is_declared_name,
        render_as_batch=True,
        render_item=render_item,
        transactional_ddl=True,
    )
    with context.begin_transaction():
        context.run_migrations()


if provided_connection := context.config.attributes.get("connection"):
    run_migrations(provided_connection)
else:
    with begin_migration(Database(StorageSettings().sqlalchemy_url)) as new_connection:
        run_migrations(new_connection)
