import pytest

from tests.support.factories import create_member, create_membership_secret
from tests.support.member_factories import get_roster_path

GROUP_URL = "https://chat.example.org/invite"


@pytest.fixture
def save_welcome(chapter_admin_client, chapter):
    def put_welcome(**overrides):
        body = {"welcome_text": "Bring <b>a pen", "group_url": GROUP_URL, "version": 1} | overrides
        return chapter_admin_client.put(f"/api/admin/chapters/{chapter.id}/welcome", json=body)

    return put_welcome


@pytest.fixture
def view_membership(client, database, chapter, save_welcome):
    save_welcome().raise_for_status()

    def get_membership(status):
        code = create_membership_secret(database, create_member(database, chapter, status=status))
        return client.post("/api/membership/view", json={"code": code}).raise_for_status()

    return get_membership


def test_active_member_sees_the_group(view_membership):
    assert view_membership("active").json()["data"]["group_url"] == GROUP_URL


def test_welcome_text_stays_text(view_membership):
    assert "Bring &lt;b&gt;a pen" in view_membership("active").json()["data"]["welcome_html"]


@pytest.mark.parametrize("status", ["pending", "inactive"])
def test_other_members_see_no_welcome(view_membership, status):
    membership = view_membership(status).json()["data"]

    assert (membership["group_url"], membership["welcome_html"]) == (None, "")


def test_public_directory_has_no_group(client, save_welcome):
    save_welcome().raise_for_status()

    assert GROUP_URL not in client.get("/api/chapters").raise_for_status().text


def test_welcome_mail_has_the_group(
    save_welcome, chapter_admin_client, database, chapter, deliver_mail
):
    save_welcome().raise_for_status()
    member = create_member(database, chapter, status="pending")

    chapter_admin_client.post(
        f"{get_roster_path(chapter)}/approve", json={"member_ids": [member.id]}
    ).raise_for_status()

    [mail] = deliver_mail()
    assert GROUP_URL in mail.text


@pytest.mark.parametrize("group_url", ["javascript:alert(1)", "chat", "http://example.org"])
def test_group_link_must_be_https(save_welcome, group_url):
    assert list(save_welcome(group_url=group_url).json()["field_errors"]) == ["group_url"]
