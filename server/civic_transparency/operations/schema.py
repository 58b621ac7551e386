"""Schema checks, schema migration and the data of a new installation."""

from collections.abc import Iterator
from contextlib import contextmanager

from alembic import command
from alembic.config import Config
from alembic.runtime.migration import MigrationContext
from alembic.script import ScriptDirectory
from sqlalchemy import Connection
from sqlalchemy.orm import Session

from civic_transparency.core.bundled_data import load_bundled_data
from civic_transparency.core.database import Database
from civic_transparency.core.settings import StorageSettings
from civic_transparency.core.tables import DataVersion
from civic_transparency.features.accounts.roles.initial_roles import create_initial_admin_roles
from civic_transparency.features.chapters.service import create_chapter
from civic_transparency.features.reports.indexing import index_published_reports
from civic_transparency.features.rti.publishing.indexing import index_publications
from civic_transparency.operations.errors import OperationError
from civic_transparency.operations.migration_transaction import begin_migration
from civic_transparency.operations.search_texts import rebuild_search_texts
from civic_transparency.services.national_office import ensure_national_office

SCRIPT_LOCATION = "civic_transparency:migrations"


def build_alembic_config(connection: Connection | None = None) -> Config:
    config = Config(attributes={"connection": connection})
    config.set_main_option("script_location", SCRIPT_LOCATION)
    return config


def list_revisions() -> list[str]:
    """Return the revisions of this release, newest first."""
    scripts = ScriptDirectory.from_config(build_alembic_config())
    return [script.revision for script in scripts.walk_revisions()]


def get_current_revision(connection: Connection) -> str | None:
    return MigrationContext.configure(connection).get_current_revision()


def require_known_revision(revision: str) -> None:
    revisions = list_revisions()
    if revision not in revisions:
        raise OperationError(
            f"The database schema (revision {revision}) is newer than this release "
            f"(revision {revisions[0]}). Install the release that last migrated it, "
            "or restore a backup from before that upgrade."
        )


def require_current_schema(revision: str) -> None:
    require_known_revision(revision)
    head_revision = list_revisions()[0]
    if revision != head_revision:
        raise OperationError(
            f"The database schema (revision {revision}) is older than this release "
            f"(revision {head_revision}). Run `civic-transparency migrate`."
        )


def find_revision(settings: StorageSettings) -> str | None:
    """Return the schema revision of the configured database, or None if it has no schema."""
    # Connecting would create an empty SQLite file, which `restore` would refuse to overwrite.
    if settings.database_url is None and not settings.sqlite_path.exists():
        return None
    with open_database(settings) as database, database.engine.connect() as connection:
        return get_current_revision(connection)


def get_revision(settings: StorageSettings) -> str:
    revision = find_revision(settings)
    if revision is None:
        location = "DATABASE_URL" if settings.database_url else settings.sqlite_path.absolute()
        raise OperationError(
            f"There is no migrated database at {location}. "
            "Check the settings, or run `civic-transparency migrate` to create one."
        )
    return revision


@contextmanager
def open_database(settings: StorageSettings) -> Iterator[Database]:
    database = Database(settings.sqlalchemy_url)
    try:
        yield database
    finally:
        database.engine.dispose()


@contextmanager
def open_migrated_database(settings: StorageSettings) -> Iterator[Database]:
    require_current_schema(get_revision(settings))
    with open_database(settings) as database:
        yield database


def upgrade_schema(connection: Connection, revision: str = "head") -> None:
    command.upgrade(build_alembic_config(connection), revision)


def migrate_database(database: Database) -> bool:
    """Upgrade the schema in one transaction. Return whether the database was new."""
    with begin_migration(database) as connection:
        previous_revision = get_current_revision(connection)
        is_new = previous_revision is None
        upgrade_schema(connection)
        if get_current_revision(connection) != previous_revision:
            rebuild_search_texts(connection)
            rebuild_search_index(connection)
        with Session(connection) as session:
            if is_new:
                load_initial_data(session)
            ensure_national_office(session)
            session.flush()
    return is_new


def rebuild_search_index(connection: Connection) -> None:
    with Session(connection) as session:
        index_published_reports(session)
        index_publications(session)


def load_initial_data(session: Session) -> None:
    session.add(DataVersion(id=1))
    create_initial_admin_roles(session)
    for chapter in load_bundled_data("chapters.json")["chapters"]:
        create_chapter(session, **chapter)
