from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.models.accounts import Account
from civic_transparency.services.access.permissions import CHAPTER_PERMISSIONS
from civic_transparency.services.mail.delivery import deliver_due_mail
from tests.support.admin_requests import invite_admin, register_account, send_admin_command
from tests.support.factories import create_chapter_admin, list_records


def copy_invitation_code(client, account):
    url = (
        send_admin_command(client, account, "invitation-link")
        .raise_for_status()
        .json()["data"]["url"]
    )
    return url.removeprefix("https://civic.example.org/register#code=")


def test_invitation_creates_pending_admin_with_default_role(super_admin_client, chapter):
    admin = invite_admin(super_admin_client, chapter).json()["data"]["admin"]

    assert (admin["status"], admin["admin_role_name"], admin["chapter"]) == (
        "pending",
        "Chapter Administrator",
        "Nashik Chapter",
    )


def test_invited_super_admin_has_no_chapter(super_admin_client, chapter):
    admin = invite_admin(super_admin_client, chapter, role="super_admin").json()["data"]["admin"]

    assert (admin["role"], admin["chapter_id"]) == ("super_admin", None)


def test_mailed_link_completes_registration(client, chapter, invited_admin, deliver_mail):
    [mail] = deliver_mail()

    assert register_account(client, mail.code).json()["data"]["user"]["chapter_id"] == chapter.id


def test_mailed_link_ignores_host_header(super_admin_client, chapter, deliver_mail):
    super_admin_client.headers["Host"] = "other.example.org"
    invite_admin(super_admin_client, chapter).raise_for_status()

    assert "https://civic.example.org/register#code=" in deliver_mail()[0].text


def test_invitation_rejects_address_in_use_in_another_case(
    super_admin_client, chapter, invited_admin
):
    response = invite_admin(super_admin_client, chapter, email="RAVI@example.org")

    assert "email" in response.json()["field_errors"]


def test_invitation_of_chapter_admin_requires_chapter(super_admin_client, chapter):
    response = invite_admin(super_admin_client, chapter, chapter_id=None)

    assert "chapter_id" in response.json()["field_errors"]


@pytest.mark.parametrize("field", ["chapter_id", "admin_role_id"])
def test_invitation_with_unknown_id_creates_nothing(database, super_admin_client, chapter, field):
    response = invite_admin(super_admin_client, chapter, **{field: 9999})

    assert response.status_code == 404
    assert list_records(database, Account, status="pending") == []


def test_anonymous_visitor_cannot_invite(client, chapter):
    assert invite_admin(client, chapter).status_code == 401


def test_admin_with_every_chapter_permission_cannot_invite(database, chapter, create_client):
    admin = create_chapter_admin(database, chapter, permissions=list(CHAPTER_PERMISSIONS))

    assert invite_admin(create_client(admin), chapter).status_code == 403


def test_resend_invalidates_mailed_link(client, super_admin_client, invited_admin, deliver_mail):
    [first_mail] = deliver_mail()

    send_admin_command(super_admin_client, invited_admin, "resend-invitation").raise_for_status()

    assert register_account(client, first_mail.code).status_code == 400


def test_resend_invalidates_copied_link(client, super_admin_client, invited_admin):
    code = copy_invitation_code(super_admin_client, invited_admin)

    send_admin_command(super_admin_client, invited_admin, "resend-invitation").raise_for_status()

    assert register_account(client, code).status_code == 400


def test_resend_replaces_undelivered_mail(client, super_admin_client, invited_admin, deliver_mail):
    send_admin_command(super_admin_client, invited_admin, "resend-invitation").raise_for_status()

    [mail] = deliver_mail()

    assert register_account(client, mail.code).status_code == 200


def test_copied_link_completes_registration(client, super_admin_client, invited_admin):
    code = copy_invitation_code(super_admin_client, invited_admin)

    assert register_account(client, code).status_code == 200


def test_copy_keeps_mailed_link_valid(client, super_admin_client, invited_admin, deliver_mail):
    [mail] = deliver_mail()

    copy_invitation_code(super_admin_client, invited_admin)

    assert register_account(client, mail.code).status_code == 200


def test_registration_invalidates_other_links(
    client, super_admin_client, invited_admin, deliver_mail
):
    code = copy_invitation_code(super_admin_client, invited_admin)

    register_account(client, deliver_mail()[0].code).raise_for_status()

    assert register_account(client, code).status_code == 400


@pytest.mark.parametrize("command", ["resend-invitation", "invitation-link"])
def test_active_admin_gets_no_invitation(super_admin_client, chapter_admin, command):
    assert send_admin_command(super_admin_client, chapter_admin, command).status_code == 409


def test_invitation_reports_delay_during_smtp_outage(
    super_admin_client, chapter, invited_admin, smtp_server, deliver_mail
):
    smtp_server.is_available = False
    deliver_mail()

    response = invite_admin(super_admin_client, chapter, email="second@example.org")

    assert response.json()["data"]["is_mail_delayed"]


def test_invitation_arrives_once_after_a_restart_during_an_outage(
    client, settings, invited_admin, smtp_server, deliver_mail, time_machine
):
    smtp_server.is_available = False
    deliver_mail()
    smtp_server.is_available = True

    for _ in range(2):
        time_machine.move_to(get_current_time() + timedelta(hours=1))
        deliver_due_mail(Database(settings.sqlalchemy_url), settings)

    [mail] = smtp_server.received
    assert register_account(client, mail.code).status_code == 200


def test_line_break_in_name_adds_no_header(super_admin_client, chapter, deliver_mail):
    invite_admin(
        super_admin_client, chapter, name="<b>Ravi</b>\r\nBcc: x@example.org"
    ).raise_for_status()

    [mail] = deliver_mail()

    assert mail.message["Bcc"] is None


def test_markup_in_name_stays_text(super_admin_client, chapter, deliver_mail):
    invite_admin(
        super_admin_client, chapter, name="<b>Ravi</b>\r\nBcc: x@example.org"
    ).raise_for_status()

    [mail] = deliver_mail()

    assert "&lt;b&gt;Ravi&lt;/b&gt; Bcc: x@example.org" in mail.html
