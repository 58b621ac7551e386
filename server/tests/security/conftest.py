from contextlib import nullcontext
from dataclasses import dataclass
from unittest.mock import patch

import pytest
from fastapi.testclient import TestClient

from civic_transparency.main import create_app
from civic_transparency.operations.schema import migrate_database
from civic_transparency.services.access.permissions import CHAPTER_PERMISSIONS
from tests.support.access_rules import ChapterAdmin
from tests.support.account_factories import create_token
from tests.support.databases import TEST_DATABASE_URL, create_postgresql_database
from tests.support.factories import create_chapter, create_chapter_admin
from tests.support.installations import build_environment, parse_settings, write_minimal_app
from tests.support.route_specs import ACCESS_BY_ROUTE
from tests.support.sample_inputs import SampleInputs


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
    """Return, for each rule, its first permission alone and all that it does not accept."""
    all_permissions = frozenset(CHAPTER_PERMISSIONS)
    rules = {rule for rule in ACCESS_BY_ROUTE.values() if isinstance(rule, ChapterAdmin)}
    return {
        all_permissions,
        *(frozenset(rule.permissions[:1]) for rule in rules),
        *(all_permissions.difference(rule.permissions) for rule in rules),
    }


def build_sample_site(app):
    database, settings = app.state.database, app.state.settings

    def create_admin_token(chapter, permissions=CHAPTER_PERMISSIONS, **overrides):
        admin = create_chapter_admin(database, chapter, permissions=list(permissions), **overrides)
        return create_token(database, settings, admin)

    samples = SampleInputs(app)
    chapter = samples.base.chapter
    other_chapter = create_chapter(database, name="Akola Chapter", city="Akola")
    return SampleSite(
        client=TestClient(app),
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
        sample_site = build_sample_site(app)
        dialect = database.engine.dialect
        with patch.object(dialect, "do_commit", dialect.do_rollback):
            yield sample_site
        database.engine.dispose()
