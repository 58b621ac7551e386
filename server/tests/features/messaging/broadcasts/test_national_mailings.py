import pytest

from civic_transparency.models.mail import MailPreference
from civic_transparency.services.mail.preferences import set_opt_out
from tests.support.factories import create_chapter, create_member, list_records

DRAFT = {"subject": "Annual meeting", "body": "Come.", "idempotency_key": "key"}


@pytest.fixture
def broadcasts_url(super_admin_client):
    response = super_admin_client.get("/api/admin/chapters/national-office").raise_for_status()
    return f"/api/admin/chapters/{response.json()['data']['id']}/broadcasts"


@pytest.fixture
def send_mailing(super_admin_client, broadcasts_url, deliver_mail):
    def send(audience_type, **fields):
        body = DRAFT | {"audience_type": audience_type, **fields}
        super_admin_client.post(broadcasts_url, json=body).raise_for_status()
        return sorted(mail.recipient for mail in deliver_mail())

    return send


@pytest.fixture(autouse=True)
def create_members(database, chapter, other_chapter):
    create_member(database, chapter, email="first@example.org")
    create_member(database, chapter, email="both@example.org")
    create_member(database, other_chapter, email="both@example.org")
    create_member(database, other_chapter, email="second@example.org")
    create_member(database, chapter, email="pending@example.org", status="pending")
    closed_chapter = create_chapter(database, name="Akola Chapter", is_active=False)
    create_member(database, closed_chapter, email="closed@example.org")


def test_each_active_member_gets_one_copy(send_mailing):
    recipients = send_mailing("all_members")

    assert recipients == ["both@example.org", "first@example.org", "second@example.org"]


def test_only_chosen_chapters_get_a_copy(send_mailing, other_chapter):
    recipients = send_mailing("chosen_members", chapter_ids=[other_chapter.id])

    assert recipients == ["both@example.org", "second@example.org"]


def test_opt_out_from_any_list_is_honoured(send_mailing, database, other_chapter):
    with database.begin_write() as session:
        set_opt_out(
            session, chapter_id=other_chapter.id, email="both@example.org", has_opted_out=True
        )
        set_opt_out(session, chapter_id=None, email="first@example.org", has_opted_out=True)

    assert send_mailing("all_members") == ["second@example.org"]


def test_each_admin_gets_a_copy(send_mailing, super_admin, chapter_admin):
    assert send_mailing("admins") == sorted([super_admin.email, chapter_admin.email])


def test_deleted_admin_leaves_the_list(send_mailing, super_admin_client, database, chapter_admin):
    send_mailing("admins")

    super_admin_client.delete(f"/api/admin/admins/{chapter_admin.id}").raise_for_status()

    assert list_records(database, MailPreference, email=chapter_admin.email) == []


def test_options_count_the_recipients(super_admin_client, broadcasts_url, chapter):
    response = super_admin_client.get(f"{broadcasts_url}/audiences?chapter_ids={chapter.id}")

    assert [(option["name"], option["recipient_count"]) for option in response.json()["data"]] == [
        ("All admins", 1),
        ("Members of all chapters", 3),
        ("Members of Nashik Chapter", 2),
    ]


def test_history_totals_the_copies_of_all_chapters(
    send_mailing, super_admin_client, broadcasts_url
):
    send_mailing("all_members")

    [broadcast] = super_admin_client.get(broadcasts_url).json()["data"]["items"]

    assert (broadcast["recipient_count"], broadcast["delivered_count"]) == (3, 3)


@pytest.mark.parametrize("audience_type", ["admins", "all_members", "chosen_members"])
def test_chapter_cannot_use_a_national_audience(chapter_admin_client, chapter, audience_type):
    response = chapter_admin_client.post(
        f"/api/admin/chapters/{chapter.id}/broadcasts",
        json=DRAFT | {"audience_type": audience_type},
    )

    assert response.status_code == 403
