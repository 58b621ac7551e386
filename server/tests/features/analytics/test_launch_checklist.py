import pytest

from tests.support.account_factories import update_account
from tests.support.factories import create_chapter, create_chapter_admin

PATH = "/api/admin/launch-checklist"


@pytest.fixture
def get_checklist(super_admin_client):
    return lambda: super_admin_client.get(PATH).json()["data"]


def test_new_installation_has_every_step_open(get_checklist):
    assert get_checklist() == {
        "has_delivered_mail": False,
        "has_two_step": False,
        "unpublished_pages": ["about", "terms", "code-of-conduct", "privacy"],
        "chapters_without_organizer_count": 20,
    }


@pytest.mark.parametrize("is_server_available", [True, False])
def test_mail_step_needs_a_delivered_message(
    super_admin_client, get_checklist, smtp_server, deliver_mail, is_server_available
):
    smtp_server.is_available = is_server_available
    super_admin_client.post(f"{PATH}/test-mail").raise_for_status()

    deliver_mail()

    assert get_checklist()["has_delivered_mail"] is is_server_available


def test_repeated_test_request_queues_one_mail(super_admin, super_admin_client, deliver_mail):
    for _ in range(2):
        super_admin_client.post(f"{PATH}/test-mail").raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [super_admin.email]


def test_two_step_step_follows_the_own_account(database, super_admin, get_checklist):
    update_account(database, super_admin, totp_secret="JBSWY3DPEHPK3PXP")

    assert get_checklist()["has_two_step"] is True


def test_published_page_leaves_the_checklist(super_admin_client, get_checklist):
    body = {"body": "Run by volunteers.", "version": 0}
    super_admin_client.put("/api/admin/pages/about", json=body).raise_for_status()

    assert get_checklist()["unpublished_pages"] == ["terms", "code-of-conduct", "privacy"]


def test_organizer_step_counts_only_listed_chapters_without_admin(database, chapter, get_checklist):
    create_chapter_admin(database, chapter)
    create_chapter(database, is_active=False)

    assert get_checklist()["chapters_without_organizer_count"] == 20
