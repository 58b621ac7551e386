import pytest

from civic_transparency.models.accounts import Account, AdminRole
from tests.support.factories import create_chapter_admin, list_records

NOMINEE_EMAIL = "leela@example.org"


@pytest.fixture
def role(database):
    return list_records(database, AdminRole, name="Event Coordinator")[0]


@pytest.fixture
def post_nomination(chapter_admin_client, chapter, role):
    def post(email=NOMINEE_EMAIL):
        body = {"name": "Leela Nair", "email": email, "admin_role_id": role.id}
        return chapter_admin_client.post(f"/api/admin/chapters/{chapter.id}/nominations", json=body)

    return post


@pytest.fixture
def get_team(chapter_admin_client, chapter):
    url = f"/api/admin/chapters/{chapter.id}/team"
    return lambda: chapter_admin_client.get(url).raise_for_status().json()["data"]


@pytest.fixture
def nomination_url(post_nomination, get_team):
    post_nomination().raise_for_status()
    return f"/api/admin/nominations/{get_team()['nominations'][0]['id']}"


def test_team_lists_only_the_chapters_current_admins(
    get_team, database, chapter, other_chapter, chapter_admin
):
    colleague = create_chapter_admin(database, chapter)
    create_chapter_admin(database, chapter, status="inactive")
    create_chapter_admin(database, other_chapter)

    emails = [admin["email"] for admin in get_team()["admins"]]

    assert emails == [chapter_admin.email, colleague.email]


@pytest.mark.usefixtures("nomination_url")
def test_nomination_creates_no_account(database):
    assert list_records(database, Account, email=NOMINEE_EMAIL) == []


@pytest.mark.usefixtures("nomination_url")
def test_nomination_waits_on_the_platform_overview(super_admin_client):
    work = super_admin_client.get("/api/admin/overview").json()["data"]["waiting_work"]

    assert [(link["kind"], link["count"]) for link in work] == [("nominations", 1)]


def test_approval_mails_the_invitation(super_admin_client, nomination_url, deliver_mail):
    super_admin_client.post(f"{nomination_url}/approve").raise_for_status()

    [mail] = deliver_mail()

    assert (mail.recipient, "/register#code=" in mail.text) == (NOMINEE_EMAIL, True)


def test_approval_turns_the_nominee_into_a_pending_admin(
    super_admin_client, nomination_url, get_team
):
    super_admin_client.post(f"{nomination_url}/approve").raise_for_status()

    team = get_team()

    admin = team["admins"][-1]
    assert (admin["admin_role_name"], admin["status"], team["nominations"]) == (
        "Event Coordinator",
        "pending",
        [],
    )


def test_declined_nomination_cannot_be_approved(super_admin_client, nomination_url):
    super_admin_client.post(f"{nomination_url}/decline").raise_for_status()

    assert super_admin_client.post(f"{nomination_url}/approve").status_code == 404


@pytest.mark.usefixtures("nomination_url")
def test_second_nomination_of_one_address_is_refused(post_nomination):
    assert post_nomination().json()["field_errors"] == {
        "email": "This person is already nominated."
    }


def test_nomination_does_not_reveal_an_account_elsewhere(post_nomination, super_admin):
    assert post_nomination(super_admin.email).status_code == 200


@pytest.mark.usefixtures("nomination_url")
def test_nominated_role_cannot_be_deleted(super_admin_client, role):
    assert super_admin_client.delete(f"/api/admin/roles/{role.id}").status_code == 409
