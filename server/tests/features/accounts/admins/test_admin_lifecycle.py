import pytest

from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.codes import VerificationCode
from civic_transparency.services.access.two_step import generate_totp_secret
from tests.support.admin_requests import delete_admin, register_account, send_admin_command
from tests.support.factories import PASSWORD, create_chapter_admin, create_super_admin, list_records


def log_in(client, account):
    return client.post("/api/auth/login", json={"email": account.email, "password": PASSWORD})


@pytest.fixture
def two_step_admin(database, chapter):
    return create_chapter_admin(database, chapter, totp_secret=generate_totp_secret())


def test_deactivation_applies_to_next_request(
    super_admin_client, chapter_admin, chapter_admin_client
):
    send_admin_command(super_admin_client, chapter_admin, "deactivate").raise_for_status()

    assert chapter_admin_client.get("/api/auth/me").status_code == 401


def test_deactivation_revokes_invitation(database, super_admin_client, invited_admin):
    send_admin_command(super_admin_client, invited_admin, "deactivate").raise_for_status()

    assert list_records(database, VerificationCode) == []


def test_reactivated_admin_can_sign_in(client, super_admin_client, chapter_admin):
    send_admin_command(super_admin_client, chapter_admin, "deactivate").raise_for_status()

    send_admin_command(super_admin_client, chapter_admin, "reactivate").raise_for_status()

    assert log_in(client, chapter_admin).status_code == 200


def test_reactivation_does_not_restore_sessions(
    super_admin_client, chapter_admin, chapter_admin_client
):
    send_admin_command(super_admin_client, chapter_admin, "deactivate").raise_for_status()

    send_admin_command(super_admin_client, chapter_admin, "reactivate").raise_for_status()

    assert chapter_admin_client.get("/api/auth/me").status_code == 401


def test_reactivation_without_password_sends_new_invitation(
    client, super_admin_client, invited_admin, deliver_mail
):
    send_admin_command(super_admin_client, invited_admin, "deactivate").raise_for_status()

    response = send_admin_command(super_admin_client, invited_admin, "reactivate")

    assert response.json()["data"]["admin"]["status"] == "pending"
    assert register_account(client, deliver_mail()[0].code).status_code == 200


def test_pending_admin_cannot_be_reactivated(super_admin_client, invited_admin):
    assert send_admin_command(super_admin_client, invited_admin, "reactivate").status_code == 409


def test_deletion_applies_to_next_request(super_admin_client, chapter_admin, chapter_admin_client):
    delete_admin(super_admin_client, chapter_admin).raise_for_status()

    assert chapter_admin_client.get("/api/auth/me").status_code == 401


def test_deletion_cancels_undelivered_invitation(super_admin_client, invited_admin, deliver_mail):
    delete_admin(super_admin_client, invited_admin).raise_for_status()

    assert deliver_mail() == []


def test_deletion_of_own_account_is_logged_by_name(database, super_admin, super_admin_client):
    create_super_admin(database)

    delete_admin(super_admin_client, super_admin).raise_for_status()

    [entry] = list_records(database, AuditEntry)
    assert (entry.account_id, entry.account_name) == (None, super_admin.name)


def test_two_step_reset_allows_sign_in_with_password(client, super_admin_client, two_step_admin):
    send_admin_command(super_admin_client, two_step_admin, "reset-two-step").raise_for_status()

    assert log_in(client, two_step_admin).json()["data"]["token"]


def test_two_step_reset_ends_sessions(super_admin_client, two_step_admin, create_client):
    signed_in_client = create_client(two_step_admin)

    send_admin_command(super_admin_client, two_step_admin, "reset-two-step").raise_for_status()

    assert signed_in_client.get("/api/auth/me").status_code == 401


def test_two_step_reset_is_mailed_to_admin(super_admin_client, two_step_admin, deliver_mail):
    send_admin_command(super_admin_client, two_step_admin, "reset-two-step").raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [two_step_admin.email]


def test_own_two_step_cannot_be_reset(database, create_client):
    account = create_super_admin(database, totp_secret=generate_totp_secret())

    assert send_admin_command(create_client(account), account, "reset-two-step").status_code == 409


def test_chapter_admin_cannot_reset_two_step(chapter_admin_client, two_step_admin):
    assert (
        send_admin_command(chapter_admin_client, two_step_admin, "reset-two-step").status_code
        == 403
    )


def test_each_write_is_logged(database, super_admin_client, invited_admin, two_step_admin):
    for command in ("resend-invitation", "invitation-link", "deactivate", "reactivate"):
        send_admin_command(super_admin_client, invited_admin, command).raise_for_status()
    send_admin_command(super_admin_client, two_step_admin, "reset-two-step").raise_for_status()
    delete_admin(super_admin_client, invited_admin).raise_for_status()

    assert [entry.action for entry in list_records(database, AuditEntry)] == [
        "admin.invite",
        "admin.resend_invitation",
        "admin.copy_invitation",
        "admin.deactivate",
        "admin.reactivate",
        "admin.reset_two_step",
        "admin.delete",
    ]
