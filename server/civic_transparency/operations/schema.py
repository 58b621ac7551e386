"""Schema migration and the data of a new installation."""

import secrets

from alembic import command
from alembic.config import Config
from alembic.runtime.migration import MigrationContext
from sqlalchemy import Connection
from sqlalchemy.orm import Session

from civic_transparency.chapters.service import create_chapter
from civic_transparency.core.bundled_data import load_bundled_data
from civic_transparency.core.database import Database
from civic_transparency.core.tables import DataVersion
from civic_transparency.roles.initial_admin_roles import create_initial_admin_roles


def build_alembic_config(connection: Connection | None = None) -> Config:
    config = Config(attributes={"connection": connection})
    config.set_main_option("script_location", "civic_transparency:migrations")
    return config


def get_current_revision(connection: Connection) -> str | None:
    return MigrationContext.configure(connection).get_current_revision()


def migrate_database(database: Database) -> bool:
    """Upgrade the schema in one transaction. Return whether the database was new."""
    with database.write_engine.begin() as connection:
        is_new = get_current_revision(connection) is None
        command.upgrade(build_alembic_config(connection), "head")
        if is_new:
            with Session(connection) as session:
                load_initial_data(session)
                session.flush()
    return is_new


def load_initial_data(session: Session) -> None:
    session.add(DataVersion(id=1, version=secrets.token_hex(8)))
    create_initial_admin_roles(session)
    for chapter in load_bundled_data("chapters.json")["chapters"]:
        create_chapter(session, **chapter)
