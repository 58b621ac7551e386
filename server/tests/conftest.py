import shutil
from contextlib import nullcontext

import pytest
from fastapi.testclient import TestClient
from hypothesis import settings as hypothesis_settings

from civic_transparency.core.database import Database
from civic_transparency.core.settings import Settings, StorageSettings
from civic_transparency.main import create_app
from civic_transparency.operations.schema import migrate_database
from civic_transparency.services.access.sessions import create_session_token
from civic_transparency.services.mail.delivery import deliver_due_mail
from tests.support.databases import TEST_DATABASE_URL, create_postgresql_database
from tests.support.factories import create_chapter, create_chapter_admin, create_super_admin
from tests.support.installations import build_environment, parse_settings
from tests.support.smtp_server import SmtpServer

hypothesis_settings.register_profile("seeded", derandomize=True, deadline=None, database=None)
hypothesis_settings.load_profile("seeded")


@pytest.fixture(scope="session")
def template_storage(tmp_path_factory):
    """A migrated database, with the 20 initial chapters and the initial roles."""
    with create_postgresql_database() if TEST_DATABASE_URL else nullcontext() as url:
        directory = tmp_path_factory.mktemp("template")
        storage = StorageSettings(_env_file=None, data_directory=directory, database_url=url)
        database = Database(storage.sqlalchemy_url)
        migrate_database(database)
        database.engine.dispose()
        yield storage


@pytest.fixture
def storage(template_storage, tmp_path):
    """The storage settings of this test's own copy of the template."""
    data_directory = shutil.copytree(template_storage.data_directory, tmp_path / "data")
    template_url = template_storage.database_url
    with (
        create_postgresql_database(template_url=template_url.get_secret_value())
        if template_url
        else nullcontext()
    ) as url:
        yield {"data_directory": data_directory, "database_url": url}


@pytest.fixture
def smtp_server():
    server = SmtpServer()
    yield server
    server.stop_server()


@pytest.fixture
def settings(storage, smtp_server, tmp_path):
    """A test may assign to a field; the app reads most settings on each request."""
    return Settings(
        _env_file=None,
        **storage,
        secret_key="test-secret-0123456789abcdefghijklmnop",
        site_url="https://civic.example.org",
        app_directory=tmp_path / "dist",
        smtp_host="127.0.0.1",
        smtp_port=smtp_server.port,
        smtp_security="none",
        mail_from="no-reply@example.org",
        contact_email="contact@example.org",
        password_hash_rounds=4,
    )


@pytest.fixture(scope="session")
def shared_routes(tmp_path_factory):
    """Routes hold no state, and FastAPI would take 0.2 s to compile them for each test's app."""
    environment = build_environment(tmp_path_factory.mktemp("routes"), smtp_port=25)
    return create_app(parse_settings(environment)).routes


@pytest.fixture
def app(settings, shared_routes):
    app = create_app(settings)
    app.router.routes = shared_routes
    yield app
    app.state.database.engine.dispose()


@pytest.fixture
def database(app):
    return app.state.database


@pytest.fixture
def client(app):
    """An anonymous client. It does not run the lifespan, so no background job runs."""
    return TestClient(app)


@pytest.fixture
def create_client(app, database, settings):
    """A function that returns a client signed in as the given account, with no idle timeout."""

    def create_signed_in_client(account):
        with database.begin_write() as session:
            token = create_session_token(
                session, settings, account_id=account.id, is_remembered=True
            )
        return TestClient(app, headers={"Authorization": f"Bearer {token}"})

    return create_signed_in_client


@pytest.fixture
def deliver_mail(database, settings, smtp_server):
    """A function that runs the delivery job and returns the mail received during that run."""

    def run_delivery():
        previous_count = len(smtp_server.received)
        deliver_due_mail(database, settings)
        return smtp_server.received[previous_count:]

    return run_delivery


@pytest.fixture
def chapter(database):
    return create_chapter(database)


@pytest.fixture
def other_chapter(database):
    return create_chapter(database, name="Thane Chapter", city="Thane")


@pytest.fixture
def super_admin(database):
    return create_super_admin(database)


@pytest.fixture
def super_admin_client(create_client, super_admin):
    return create_client(super_admin)


@pytest.fixture
def chapter_admin(database, chapter):
    return create_chapter_admin(database, chapter)


@pytest.fixture
def chapter_admin_client(create_client, chapter_admin):
    return create_client(chapter_admin)
