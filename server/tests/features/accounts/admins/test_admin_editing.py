import pytest

from civic_transparency.models.accounts import AdminRole
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.notifications import Notification
from civic_transparency.services.codes.verification import create_code
from tests.support.admin_requests import ADMINS_URL, register_account, update_admin
from tests.support.factories import create_super_admin, insert_record, list_records


@pytest.fixture
def notified_client(database, chapter_admin, chapter_admin_client):
    """The client of chapter_admin, who has one unread notification."""
    link_path = "/admin/chapter-dashboard/inbox"
    insert_record(
        database, Notification(account_id=chapter_admin.id, title="", link_path=link_path)
    )
    return chapter_admin_client


def get_unread_count(client):
    return client.get("/api/notifications").raise_for_status().json()["data"]["unread_count"]


def test_move_deletes_notifications_of_previous_chapter(
    super_admin_client, other_chapter, chapter_admin, notified_client
):
    update_admin(super_admin_client, chapter_admin, chapter_id=other_chapter.id).raise_for_status()

    assert get_unread_count(notified_client) == 0


def test_rename_keeps_notifications(super_admin_client, chapter_admin, notified_client):
    update_admin(super_admin_client, chapter_admin, name="Meena Iyer").raise_for_status()

    assert get_unread_count(notified_client) == 1


def test_move_applies_to_next_request(
    super_admin_client, chapter, other_chapter, chapter_admin, chapter_admin_client
):
    update_admin(super_admin_client, chapter_admin, chapter_id=other_chapter.id).raise_for_status()

    assert chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}").status_code == 403
    assert chapter_admin_client.get(f"/api/admin/chapters/{other_chapter.id}").status_code == 200


def test_change_of_admin_role_applies_to_next_request(
    database, super_admin_client, chapter, chapter_admin, chapter_admin_client
):
    [role] = list_records(database, AdminRole, name="Content Moderator")

    update_admin(super_admin_client, chapter_admin, admin_role_id=role.id).raise_for_status()

    response = chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}/member-roles")
    assert response.status_code == 403


def test_promotion_applies_to_next_request(super_admin_client, chapter_admin, chapter_admin_client):
    update_admin(super_admin_client, chapter_admin, role="super_admin").raise_for_status()

    assert chapter_admin_client.get(ADMINS_URL).status_code == 200


def test_demotion_applies_to_next_request(database, super_admin_client, chapter, create_client):
    account = create_super_admin(database)
    demoted_client = create_client(account)

    update_admin(
        super_admin_client, account, role="chapter_admin", chapter_id=chapter.id
    ).raise_for_status()

    assert demoted_client.get(ADMINS_URL).status_code == 403


def test_second_save_of_one_version_returns_conflict(super_admin_client, chapter_admin):
    update_admin(super_admin_client, chapter_admin, name="First").raise_for_status()

    response = update_admin(super_admin_client, chapter_admin, name="Second")

    assert (response.status_code, response.json()["current_version"]) == (409, 2)


def test_update_rejects_address_of_another_admin(super_admin, super_admin_client, chapter_admin):
    response = update_admin(super_admin_client, chapter_admin, email=super_admin.email)

    assert "email" in response.json()["field_errors"]


def test_update_rejects_change_of_own_address(super_admin, super_admin_client):
    response = update_admin(super_admin_client, super_admin, email="new@example.org")

    assert response.json()["field_errors"] == {"email": "Change your own address in Settings."}


def test_address_change_is_mailed_to_previous_address(
    super_admin_client, chapter_admin, deliver_mail
):
    update_admin(super_admin_client, chapter_admin, email="new@example.org").raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [chapter_admin.email]


def test_address_change_revokes_every_code_of_the_account(
    database, super_admin_client, chapter_admin
):
    with database.begin_write() as session:
        for purpose in ("password_reset", "email_change"):
            create_code(
                session, purpose=purpose, email=chapter_admin.email, subject_id=chapter_admin.id
            )

    update_admin(super_admin_client, chapter_admin, email="new@example.org").raise_for_status()

    assert list_records(database, VerificationCode) == []


def test_address_change_moves_invitation(client, super_admin_client, invited_admin, deliver_mail):
    [previous_mail] = deliver_mail()

    update_admin(super_admin_client, invited_admin, email="new@example.org").raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == ["new@example.org"]
    assert register_account(client, previous_mail.code).status_code == 400


def test_log_entry_names_changes(database, super_admin_client, chapter_admin):
    update_admin(
        super_admin_client, chapter_admin, name="Ravi", role="super_admin"
    ).raise_for_status()

    [entry] = list_records(database, AuditEntry)
    assert entry.summary == (
        "Edited Test Admin: renamed to Ravi; "
        "from Chapter Administrator of Nashik Chapter to super admin"
    )


def test_email_change_ends_the_sessions_of_the_account(
    super_admin_client, chapter_admin, chapter_admin_client
):
    body = {
        "name": chapter_admin.name,
        "email": "moved@example.org",
        "role": "chapter_admin",
        "chapter_id": chapter_admin.chapter_id,
        "version": 1,
    }

    super_admin_client.put(f"/api/admin/admins/{chapter_admin.id}", json=body).raise_for_status()

    assert chapter_admin_client.get("/api/auth/me").status_code == 401
