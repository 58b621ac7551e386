from contextlib import nullcontext
from dataclasses import dataclass
from unittest.mock import patch

import pytest
from fastapi.testclient import TestClient

from civic_transparency.main import create_app
from civic_transparency.operations.schema import migrate_database
from civic_transparency.services.access.permissions import CHAPTER_PERMISSIONS
from tests.support.databases import TEST_DATABASE_URL, create_postgresql_database
from tests.support.factories import create_chapter, create_chapter_admin
from tests.support.installations import build_environment, parse_settings, write_minimal_app
from tests.support.route_table import API_ROUTES
from tests.support.sample_inputs import SampleInputs
from tests.support.sample_records import create_token


@dataclass(frozen=True, kw_only=True)
class SampleSite:
    client: TestClient
    samples: SampleInputs
    other_chapter_id: int
    other_chapter_token: str
    deactivated_token: str
    # The session of an admin of the sample chapter, by the admin's set of permissions.
    tokens_by_permissions: dict[frozenset, str]


def list_permission_sets():
    """Return, for each chapter guard, the set of all the permissions that it does not accept."""
    guards = [route.chapter_guard for route in API_ROUTES if route.chapter_guard]
    all_permissions = frozenset(CHAPTER_PERMISSIONS)
    return {all_permissions, *(all_permissions.difference(guard.permissions) for guard in guards)}


def build_sample_site(client, database, settings):
    def create_admin_token(chapter, permissions=CHAPTER_PERMISSIONS, **overrides):
        admin = create_chapter_admin(database, chapter, permissions=list(permissions), **overrides)
        return create_token(database, settings, admin)

    samples = SampleInputs(database, settings, client)
    chapter = samples.records.chapter
    other_chapter = create_chapter(database, name="Akola Chapter", city="Akola")
    return SampleSite(
        client=client,
        samples=samples,
        other_chapter_id=other_chapter.id,
        other_chapter_token=create_admin_token(other_chapter),
        deactivated_token=create_admin_token(chapter, status="inactive"),
        tokens_by_permissions={
            permissions: create_admin_token(chapter, permissions)
            for permissions in list_permission_sets()
        },
    )


@pytest.fixture(scope="session")
def site(tmp_path_factory):
    """A populated app that rolls back in place of each commit, so that requests are isolated."""
    directory = tmp_path_factory.mktemp("site")
    write_minimal_app(directory / "dist")
    with create_postgresql_database() if TEST_DATABASE_URL else nullcontext() as url:
        # No background job runs, so nothing connects to the SMTP port.
        settings = parse_settings(build_environment(directory, smtp_port=25, database_url=url))
        settings.data_directory.mkdir()
        app = create_app(settings)
        database = app.state.database
        migrate_database(database)
        sample_site = build_sample_site(TestClient(app), database, settings)
        dialect = database.engine.dialect
        with patch.object(dialect, "do_commit", dialect.do_rollback):
            yield sample_site
        database.engine.dispose()
