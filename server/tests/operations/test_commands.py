import re

import pytest
from sqlalchemy import text

from civic_transparency.models.accounts import Account, AdminRole
from civic_transparency.models.chapters import Chapter
from tests.support.factories import PASSWORD, list_records
from tests.support.server_process import ServerProcess, find_free_port

REQUIRED_SETTINGS = ["SECRET_KEY", "SITE_URL", "SMTP_HOST", "MAIL_FROM", "CONTACT_EMAIL"]
ACCOUNT_COMMANDS = [
    ["create-super-admin", "--name=Asha", "--email=asha@example.org"],
    ["recover-super-admin", "--email=asha@example.org"],
]


@pytest.mark.usefixtures("migrated")
def test_first_migrate_loads_only_the_initial_data(database):
    row_counts = [len(list_records(database, model)) for model in (Chapter, AdminRole, Account)]

    # The national office is the 21st row of chapters.
    assert row_counts == [21, 3, 0]


@pytest.mark.usefixtures("migrated")
def test_later_migrate_does_not_load_the_initial_data_again(run_command, database):
    with database.begin_write() as session:
        session.execute(text("DELETE FROM chapters"))

    result = run_command("migrate")

    names = [chapter.name for chapter in list_records(database, Chapter)]
    assert (result.exit_code, names) == (0, ["National Office"])


def test_serve_names_every_missing_setting(run_command):
    result = run_command("serve", **dict.fromkeys(REQUIRED_SETTINGS, ""))

    assert result.exit_code == 1
    assert re.findall(r"(\w+): Field required", result.stderr) == REQUIRED_SETTINGS


@pytest.mark.parametrize(
    ("name", "value"),
    [
        ("SECRET_KEY", "short-secret"),
        ("SECRET_KEY", "ab" * 32),
        ("DATABASE_URL", "mysql://civic:hunter2@127.0.0.1/civic"),
        ("DATABASE_URL", "postgresql://civic:hunter2@127.0.0.1:port/civic"),
        ("SMTP_PASSWORD", "पासवर्ड"),
        ("TRUSTED_PROXIES", "192.0.2.1"),
    ],
)
def test_serve_names_an_invalid_setting_without_its_value(run_command, name, value):
    result = run_command("serve", **{name: value})

    assert result.exit_code == 1
    assert name in result.stderr.upper()
    assert value not in result.output


def test_serve_refuses_a_directory_without_a_built_app(run_command, tmp_path):
    result = run_command("serve", APP_DIRECTORY=tmp_path)

    assert (result.exit_code, "Run `npm run build`" in result.stderr) == (1, True)


@pytest.mark.parametrize("arguments", [["serve"], *ACCOUNT_COMMANDS])
def test_command_on_an_unmigrated_database_says_to_migrate(run_command, arguments):
    result = run_command(*arguments)

    assert result.exit_code == 1
    assert "run `civic-transparency migrate` to create one" in result.stderr


@pytest.mark.usefixtures("migrated")
@pytest.mark.parametrize("arguments", [["serve"], *ACCOUNT_COMMANDS])
def test_command_on_an_older_schema_says_to_migrate(run_command, install_next_release, arguments):
    install_next_release()

    result = run_command(*arguments)

    assert result.exit_code == 1
    assert "older than this release (revision next). Run `civic-transparency m" in result.stderr


@pytest.mark.usefixtures("migrated")
@pytest.mark.parametrize("arguments", [["serve"], ["migrate"], *ACCOUNT_COMMANDS])
def test_command_on_a_newer_schema_says_to_install_that_release(run_command, database, arguments):
    with database.begin_write() as session:
        session.execute(text("UPDATE alembic_version SET version_num = '9999'"))

    result = run_command(*arguments)

    assert result.exit_code == 1
    assert re.search(r"\(revision 9999\) is newer .* Install the release", result.stderr)


@pytest.mark.parametrize("arguments", [["serve"], ["migrate"], *ACCOUNT_COMMANDS])
def test_command_on_an_unreachable_database_says_so_without_the_password(run_command, arguments):
    url = f"postgresql://civic:hunter2@127.0.0.1:{find_free_port()}/civic"

    result = run_command(*arguments, DATABASE_URL=url)

    assert result.exit_code == 1
    assert result.stderr.startswith("The database cannot be used: connection failed")
    assert "hunter2" not in result.output


@pytest.mark.usefixtures("migrated")
def test_either_of_two_workers_serves_a_signed_in_client(environment, tmp_path, super_admin):
    with ServerProcess(tmp_path, environment, worker_count=2) as server:
        credentials = {"email": super_admin.email, "password": PASSWORD}
        login = server.create_client().post("/api/auth/login", json=credentials)
        client = server.create_client(login.json()["data"]["token"])

        statuses = {client.get(path).status_code for path in ["/", "/api/auth/me"] * 20}

    assert statuses == {200}
