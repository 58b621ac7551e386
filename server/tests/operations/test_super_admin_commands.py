import pytest

from civic_transparency.models.accounts import Account
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.codes import VerificationCode
from civic_transparency.services.access.two_step import generate_totp_secret
from civic_transparency.services.codes.verification import create_code
from tests.support.factories import PASSWORD, create_super_admin, list_records

NEW_PASSWORD = "a new long passphrase"

pytestmark = pytest.mark.usefixtures("migrated")


@pytest.fixture
def run_account_command(run_command):
    def run_with_password(*arguments, password=NEW_PASSWORD):
        return run_command(*arguments, stdin=f"{password}\n{password}\n")

    return run_with_password


def log_in(client, email, password):
    return client.post("/api/auth/login", json={"email": email, "password": password})


def test_created_super_admin_can_sign_in(run_account_command, client):
    result = run_account_command("create-super-admin", "--name=Asha", "--email=Asha@Example.org")

    assert result.exit_code == 0
    user = log_in(client, "asha@example.org", NEW_PASSWORD).json()["data"]["user"]

    assert (user["name"], user["role"]) == ("Asha", "super_admin")


def test_create_refuses_a_short_password(run_account_command, database):
    result = run_account_command(
        "create-super-admin", "--name=Asha", "--email=asha@example.org", password="short"
    )

    assert "password: Use at least 12 characters." in result.stderr
    assert list_records(database, Account) == []


def test_create_refuses_an_address_that_has_an_account(run_account_command, super_admin):
    result = run_account_command("create-super-admin", "--name=A", f"--email={super_admin.email}")

    assert (result.exit_code, "already exists" in result.stderr) == (1, True)


def test_recovered_super_admin_signs_in_without_a_second_step(
    run_account_command, database, client
):
    account = create_super_admin(database, status="inactive", totp_secret=generate_totp_secret())

    result = run_account_command("recover-super-admin", f"--email={account.email}")

    assert result.exit_code == 0
    assert log_in(client, account.email, NEW_PASSWORD).json()["data"]["token"]


def test_recovery_invalidates_the_old_password(run_account_command, super_admin, client):
    result = run_account_command("recover-super-admin", f"--email={super_admin.email}")

    assert result.exit_code == 0
    assert log_in(client, super_admin.email, PASSWORD).status_code == 401


def test_recovery_ends_sessions(run_account_command, super_admin, super_admin_client):
    result = run_account_command("recover-super-admin", f"--email={super_admin.email}")

    assert result.exit_code == 0
    assert super_admin_client.get("/api/auth/me").status_code == 401


def test_recovery_revokes_a_pending_address_change(run_account_command, super_admin, database):
    with database.begin_write() as session:
        create_code(
            session, purpose="email_change", email="new@example.org", subject_id=super_admin.id
        )

    result = run_account_command("recover-super-admin", f"--email={super_admin.email}")

    assert result.exit_code == 0
    assert list_records(database, VerificationCode) == []


def test_recovery_is_written_to_the_activity_log(run_account_command, super_admin, database):
    result = run_account_command("recover-super-admin", f"--email={super_admin.email}")

    assert result.exit_code == 0
    assert [entry.action for entry in list_records(database, AuditEntry)] == ["account.recover"]


def test_recovery_refuses_a_chapter_admin(run_account_command, chapter_admin):
    result = run_account_command("recover-super-admin", f"--email={chapter_admin.email}")

    assert (result.exit_code, "There is no super admin" in result.stderr) == (1, True)
