import shutil
from contextlib import nullcontext
from pathlib import Path

import pytest
from alembic.script import ScriptDirectory
from typer.testing import CliRunner

from civic_transparency import cli
from civic_transparency.core.settings import StorageSettings
from civic_transparency.operations import schema
from tests.support.databases import TEST_DATABASE_URL, create_postgresql_database
from tests.support.installations import build_environment, write_minimal_app

NEXT_REVISION_TEMPLATE = """
import sqlalchemy as sa
from alembic import op

revision = "next"
down_revision = {down_revision!r}

def upgrade():
    {statement}
"""


@pytest.fixture
def database_url():
    """The URL of an empty PostgreSQL database, or None on SQLite."""
    with create_postgresql_database() if TEST_DATABASE_URL else nullcontext() as url:
        yield url


@pytest.fixture
def environment(tmp_path, smtp_server, database_url):
    write_minimal_app(tmp_path / "dist")
    return build_environment(tmp_path, smtp_port=smtp_server.port, database_url=database_url)


@pytest.fixture
def storage(tmp_path, database_url):
    """Replaces the migrated copy, so that the app uses the storage that the commands create."""
    return {"data_directory": tmp_path / "data", "database_url": database_url}


@pytest.fixture
def empty_database(storage):
    storage["data_directory"].mkdir()
    with schema.open_database(StorageSettings(_env_file=None, **storage)) as database:
        yield database


@pytest.fixture
def run_command(environment, tmp_path, monkeypatch):
    """A function that runs the CLI in this process. Keyword arguments override variables."""
    monkeypatch.chdir(tmp_path)

    def invoke_cli(*arguments, stdin=None, **overrides):
        return CliRunner().invoke(
            cli.app,
            [str(argument) for argument in arguments],
            input=stdin,
            env=environment | {name: str(value) for name, value in overrides.items()},
            catch_exceptions=False,
        )

    return invoke_cli


@pytest.fixture
def migrated(run_command):
    assert run_command("migrate").exit_code == 0


@pytest.fixture
def install_next_release(tmp_path, monkeypatch):
    """A function that adds a revision, whose upgrade runs statement, to a copy of the scripts."""

    def add_revision(statement="pass"):
        scripts = ScriptDirectory.from_config(schema.build_alembic_config())
        directory = Path(shutil.copytree(scripts.dir, tmp_path / "migrations"))
        source = NEXT_REVISION_TEMPLATE.format(
            down_revision=scripts.get_current_head(), statement=statement
        )
        (directory / "versions" / "next.py").write_text(source)
        monkeypatch.setattr(schema, "SCRIPT_LOCATION", str(directory))

    return add_revision
