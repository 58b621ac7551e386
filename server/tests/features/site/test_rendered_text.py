"""Each page, preview and message shows the text that the one renderer produced."""

from tests.support.community_factories import (
    NEWSLETTERS_PATH,
    create_subscription,
    list_items,
    send_newsletter,
)
from tests.support.factories import create_chapter, create_event, create_member
from tests.support.report_factories import ReportAuthor

LINK = '<a href="https://example.org" rel="nofollow noreferrer">https://example.org</a>'


def test_preview_returns_html(super_admin_client):
    response = super_admin_client.post("/api/markdown/preview", json={"body": "**5**\n10~15"})

    assert response.json()["data"] == {"html": "<p><strong>5</strong><br>\n10~15</p>\n"}


def test_public_report_has_its_body_as_html(client, super_admin_client, chapter):
    report_id = ReportAuthor(super_admin_client, chapter).create_published_report(body="**5**")

    content = client.get(f"/api/reports/{report_id}").json()["data"]["content"]

    assert content["body_html"] == "<p><strong>5</strong></p>\n"


def test_event_description_has_links(client, database, chapter):
    event = create_event(database, chapter, description="<b> https://example.org")

    data = client.get(f"/api/events/{event.id}").json()["data"]

    assert data["description_html"] == f"<p>&lt;b&gt; {LINK}</p>"


def test_chapter_description_has_links(client, database):
    chapter = create_chapter(database, description="https://example.org")

    data = client.get(f"/api/chapters/{chapter.slug}").json()["data"]

    assert data["description_html"] == f"<p>{LINK}</p>"


def test_sent_message_has_its_body_as_html(database, super_admin_client):
    create_subscription(database, "asha@example.org")
    send_newsletter(super_admin_client, body="https://example.org").raise_for_status()

    [item] = list_items(super_admin_client, NEWSLETTERS_PATH)

    assert item["body_html"] == f"<p>{LINK}</p>\n"


def test_relative_link_is_absolute_in_mail(database, settings, super_admin_client, deliver_mail):
    create_subscription(database, "asha@example.org")
    send_newsletter(super_admin_client, body="[Events](/events)").raise_for_status()

    [mail] = deliver_mail()

    assert f'href="{settings.site_url}events"' in mail.html
    assert f"Events ({settings.site_url}events)" in mail.text


def test_event_announcement_has_links(database, chapter, chapter_admin_client, deliver_mail):
    create_member(database, chapter)
    event = create_event(database, chapter, description="Agenda: https://example.org")
    path = f"/api/admin/chapters/{chapter.id}/events/{event.id}/announce"
    chapter_admin_client.post(path).raise_for_status()

    [mail] = deliver_mail()

    assert LINK in mail.html
