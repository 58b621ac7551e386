import pytest
from pydantic import HttpUrl

from tests.support.community_factories import (
    create_subscription,
    get_unsubscribe_token,
    send_chapter_message,
    send_newsletter,
)
from tests.support.factories import create_member

EMAIL = "reader@example.org"
ONE_CLICK_FORM = {"List-Unsubscribe": "One-Click"}


@pytest.fixture
def unsubscribe_path(database, super_admin_client, deliver_mail):
    """The one-click path in a newsletter that EMAIL has received."""
    create_subscription(database, EMAIL)
    send_newsletter(super_admin_client).raise_for_status()
    [mail] = deliver_mail()
    return f"/api/unsubscribe/{get_unsubscribe_token(mail)}"


def get_list_status(client, unsubscribe_path):
    return client.get(f"{unsubscribe_path}/status").raise_for_status().json()["data"]


def test_long_one_click_url_is_received_on_one_line(
    database, settings, super_admin_client, deliver_mail
):
    origin = f"https://{'a' * 60}.chapters.example.org"
    settings.site_url = HttpUrl(origin)
    create_subscription(database)
    send_newsletter(super_admin_client).raise_for_status()

    [mail] = deliver_mail()

    expected_headers = (
        f"\r\nList-Unsubscribe: <{origin}/api/unsubscribe/{get_unsubscribe_token(mail)}>\r\n"
        "List-Unsubscribe-Post: List-Unsubscribe=One-Click\r\n"
    )
    assert expected_headers.encode() in mail.raw_bytes


def test_html_part_links_to_unsubscribe_page(database, super_admin_client, deliver_mail):
    create_subscription(database)
    send_newsletter(super_admin_client).raise_for_status()

    [mail] = deliver_mail()

    assert f'"https://civic.example.org/unsubscribe/{get_unsubscribe_token(mail)}"' in mail.html


@pytest.mark.parametrize("method", ["GET", "HEAD"])
@pytest.mark.parametrize("prefix", ["/api", ""])
def test_opening_link_does_not_unsubscribe(client, unsubscribe_path, method, prefix):
    client.request(method, prefix + unsubscribe_path.removeprefix("/api"))

    assert get_list_status(client, unsubscribe_path)["is_subscribed"]


def test_get_of_one_click_url_redirects_to_page(client, unsubscribe_path):
    response = client.get(unsubscribe_path, follow_redirects=False)

    assert response.headers["location"] == unsubscribe_path.removeprefix("/api")


@pytest.mark.parametrize(
    "request_body",
    [{"data": ONE_CLICK_FORM}, {"files": {"List-Unsubscribe": (None, "One-Click")}}],
    ids=["urlencoded", "multipart"],
)
def test_one_click_post_without_session_unsubscribes(client, unsubscribe_path, request_body):
    response = client.post(unsubscribe_path, **request_body)

    assert response.status_code == 200
    assert not get_list_status(client, unsubscribe_path)["is_subscribed"]


def test_unsubscribed_address_gets_no_later_mail(
    client, database, super_admin_client, unsubscribe_path, deliver_mail
):
    create_subscription(database, "other@example.org")
    client.post(unsubscribe_path, data=ONE_CLICK_FORM).raise_for_status()

    send_newsletter(super_admin_client).raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == ["other@example.org"]


def test_unsubscribed_address_gets_no_mail_that_was_already_queued(
    client, super_admin_client, unsubscribe_path, deliver_mail
):
    send_newsletter(super_admin_client).raise_for_status()

    client.post(unsubscribe_path, data=ONE_CLICK_FORM).raise_for_status()

    assert deliver_mail() == []


def test_resubscribed_address_gets_mail(client, super_admin_client, unsubscribe_path, deliver_mail):
    client.post(unsubscribe_path).raise_for_status()

    client.post(f"{unsubscribe_path}/resubscribe").raise_for_status()

    send_newsletter(super_admin_client).raise_for_status()
    assert [mail.recipient for mail in deliver_mail()] == [EMAIL]


def test_newsletter_opt_out_keeps_chapter_mail(
    client, database, chapter, chapter_admin_client, unsubscribe_path, deliver_mail
):
    create_member(database, chapter, email=EMAIL)
    client.post(unsubscribe_path).raise_for_status()

    send_chapter_message(chapter_admin_client, chapter).raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [EMAIL]


def test_status_describes_the_list_without_the_address(
    client, database, chapter, chapter_admin_client, deliver_mail
):
    create_member(database, chapter)
    send_chapter_message(chapter_admin_client, chapter).raise_for_status()
    [mail] = deliver_mail()

    status = get_list_status(client, f"/api/unsubscribe/{get_unsubscribe_token(mail)}")

    assert status == {"chapter_name": "Nashik Chapter", "is_subscribed": True}


def test_unknown_token_is_not_found(client):
    assert client.post("/api/unsubscribe/unknown").status_code == 404
