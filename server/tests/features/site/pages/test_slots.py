import json
import re

import pytest

from civic_transparency.core.clock import get_current_time
from tests.support.factories import create_event
from tests.support.report_factories import ReportAuthor
from tests.support.rti_factories import create_rti_publication, create_rti_request

MARKUP = "</script><!--<img src=x>"
ESCAPED_MARKUP = "&lt;/script&gt;&lt;!--&lt;img src=x&gt;"


@pytest.fixture
def author(chapter_admin_client, chapter):
    return ReportAuthor(chapter_admin_client, chapter)


def get_html(client, path):
    return client.get(path).raise_for_status().text


def read_element(html, tag):
    return re.search(f"<{tag}[^>]*>(.*?)</{tag}>", html, re.DOTALL)[1].strip()


def read_page_data(html):
    return json.loads(read_element(html, "script"))


def test_report_fills_the_slots(client, author):
    html = get_html(client, f"/reports/{author.create_published_report(body='Half was *spent*.')}")

    assert [read_element(html, tag) for tag in ("h1", "header", "article")] == [
        "Ward budget",
        "Where the money went.",
        "<p>Half was <em>spent</em>.</p>",
    ]


def test_rti_questions_are_numbered_once(client, database, chapter):
    request = create_rti_request(database, chapter, questions="1. Who?\n\n(२) Is 2 < 3?\n2.5 km?")
    create_rti_publication(database, request)

    html = get_html(client, f"/rti/requests/{request.id}")

    expected_html = "<ol><li>Who?</li><li>Is 2 &lt; 3?</li><li>2.5 km?</li></ol>"
    assert read_element(html, "article") == expected_html


def test_edited_page_links_its_escaped_headings(client, super_admin_client):
    update = {"body": "## A <b>\n\nText", "version": 0}
    super_admin_client.put("/api/admin/pages/about", json=update).raise_for_status()

    html = get_html(client, "/about")

    assert (read_element(html, "nav"), read_element(html, "article")) == (
        '<a href="#section-1">A &lt;b&gt;</a>',
        '<h2 id="section-1">A &lt;b&gt;</h2><p>Text</p>',
    )


@pytest.mark.parametrize(
    ("path", "api_path"),
    [
        ("/events/1", "/api/events/1"),
        ("/reports/1", "/api/reports/1"),
        ("/rti/requests/1", "/api/rti/requests/1"),
        ("/chapters/mumbai", "/api/chapters/mumbai"),
        ("/about", "/api/pages/about"),
    ],
)
def test_embedded_response_equals_the_public_one(client, database, chapter, author, path, api_path):
    create_event(database, chapter)
    author.create_published_report()
    create_rti_publication(database, create_rti_request(database, chapter))

    responses = read_page_data(get_html(client, path))["responses"]

    assert responses == {api_path: client.get(api_path).raise_for_status().json()}


def test_slots_follow_the_language_of_the_path(client):
    html = client.get("/hi/chapters/mumbai", headers={"accept-language": "mr"}).text

    assert read_element(html, "h1") == "मुंबई शाखा"


@pytest.mark.parametrize(
    ("field", "tag"), [("title", "h1"), ("location", "header"), ("description", "article")]
)
def test_markup_stays_text_in_a_slot(client, database, chapter, field, tag):
    event = create_event(database, chapter, **{field: MARKUP})

    assert ESCAPED_MARKUP in read_element(get_html(client, f"/events/{event.id}"), tag)


def test_embedded_json_holds_no_markup(client, database, chapter):
    event = create_event(database, chapter, title=MARKUP)

    html = get_html(client, f"/events/{event.id}")

    assert "<" not in read_element(html, "script")
    assert read_page_data(html)["slots"]["heading"] == MARKUP


@pytest.mark.parametrize("title", ["{{slot:text_html}}", "{{slot:unknown}}", r"\1 \g<0>"])
def test_placeholder_in_a_title_is_not_replaced(client, database, chapter, title):
    event = create_event(database, chapter, title=title)

    heading = read_element(get_html(client, f"/events/{event.id}"), "h1")

    assert heading == title.replace("<", "&lt;").replace(">", "&gt;")


def test_page_allows_no_inline_script(client, database, chapter):
    response = client.get(f"/events/{create_event(database, chapter).id}")

    assert "script-src 'self';" in response.headers["content-security-policy"]


def test_draft_event_is_not_in_its_page(client, database, chapter):
    event = create_event(database, chapter, title="Secret", description="Secret", is_draft=True)

    response = client.get(f"/events/{event.id}")

    assert (response.status_code, "Secret" in response.text) == (404, False)


def test_draft_report_is_not_in_its_author_s_page(chapter_admin_client, author):
    response = chapter_admin_client.get(f"/reports/{author.create_draft(body='Secret')}")

    assert (response.status_code, "Secret" in response.text) == (404, False)


def test_withdrawal_removes_a_report_from_its_cached_page(client, author):
    report_id = author.create_published_report(title="Secret", summary="Secret", body="Secret")
    get_html(client, f"/reports/{report_id}")

    author.withdraw_report(report_id).raise_for_status()

    assert "Secret" not in get_html(client, f"/reports/{report_id}")


def test_earlier_version_shows_its_own_text(client, author):
    report_id = author.create_published_report(body="First text")
    author.publish_correction(report_id).raise_for_status()

    html = get_html(client, f"/reports/{report_id}?version=1")

    assert read_element(html, "article") == "<p>First text</p>"


def test_withdrawn_version_is_not_in_its_page(client, author):
    report_id = author.create_published_report(body="Secret")
    author.publish_correction(report_id).raise_for_status()
    author.withdraw_version(report_id, 1).raise_for_status()

    assert "Secret" not in client.get(f"/reports/{report_id}?version=1").text


@pytest.mark.parametrize("version", ["2", "x", "", "9" * 30])
def test_unknown_version_returns_404(client, author, version):
    report_id = author.create_published_report()

    assert client.get(f"/reports/{report_id}?version={version}").status_code == 404


def test_unpublished_request_is_not_in_its_page(client, database, chapter):
    request = create_rti_request(database, chapter, subject="Secret")

    response = client.get(f"/rti/requests/{request.id}")

    assert (response.status_code, "Secret" in response.text) == (404, False)


def test_withdrawn_request_is_not_in_its_page(client, database, chapter):
    request = create_rti_request(database, chapter, subject="Secret", questions="Secret")
    create_rti_publication(
        database, request, withdrawn_at=get_current_time(), withdrawal_reason="A mistake."
    )

    assert "Secret" not in get_html(client, f"/rti/requests/{request.id}")


def test_applicant_is_not_in_a_request_s_page(client, database, chapter):
    request = create_rti_request(database, chapter, applicant_name="Secret")
    create_rti_publication(database, request)

    assert "Secret" not in get_html(client, f"/rti/requests/{request.id}")
