from xml.etree import ElementTree

import pytest

from tests.support.factories import create_chapter, create_report

ATOM_NAMESPACES = {"": "http://www.w3.org/2005/Atom"}


def list_titles(client, **parameters):
    page = client.get("/api/reports", params=parameters).raise_for_status().json()["data"]
    return [item["title"] for item in page["items"]]


def test_draft_content_is_404_to_the_public(author, client):
    file_id = author.create_file()
    report_id = author.create_draft(file_ids=[file_id])

    paths = [f"reports/{report_id}", f"reports/{report_id}/versions/1", f"files/{file_id}"]

    assert {client.get(f"/api/{path}").status_code for path in paths} == {404}


def test_unattached_upload_is_404_to_the_public(author, client):
    assert client.get(f"/api/files/{author.create_file()}").status_code == 404


@pytest.mark.parametrize("suffix", ["", ".atom", ".csv", ".json"])
def test_public_listings_hold_only_published_reports(author, client, suffix):
    author.create_published_report(title="Ward published")
    author.create_draft(title="Ward hidden")
    author.create_withdrawn_report(title="Ward hidden")

    text = client.get(f"/api/reports{suffix}?search=ward").text

    assert "Ward published" in text
    assert "Ward hidden" not in text


@pytest.mark.parametrize("search", ["बजट", "ÉCOLE", "சாலை", "100%"])
def test_search_matches_words_in_any_script(author, client, search):
    author.create_published_report(title="वार्ड बजट", summary="école சாலை 100%")
    author.create_published_report(title="1000 roads")

    assert list_titles(client, search=search) == ["वार्ड बजट"]


def test_list_combines_filters(client, database, chapter, other_chapter):
    create_report(database, chapter, title="Match", topic="rti_reply")
    create_report(database, chapter, topic="budget")
    create_report(database, other_chapter, topic="rti_reply")

    assert list_titles(client, chapter=chapter.slug, topic="rti_reply") == ["Match"]


def test_list_is_paged_with_the_newest_first(client, database, chapter):
    for title in ("First", "Second", "Third"):
        create_report(database, chapter, title=title)

    assert list_titles(client, page=2, page_size=2) == ["First"]


def test_report_of_inactive_chapter_stays_listed(client, database):
    create_report(database, create_chapter(database, is_active=False), title="Kept")

    assert list_titles(client) == ["Kept"]


def test_feed_entry_keeps_markup_as_text(author, client):
    author.create_published_report(title="<b>Roads & drains</b>")

    feed = ElementTree.fromstring(client.get("/api/reports.atom").content)

    assert feed.findtext("entry/title", namespaces=ATOM_NAMESPACES) == "<b>Roads & drains</b>"


def test_feed_entry_links_to_the_report(author, client):
    report_id = author.create_published_report()

    feed = ElementTree.fromstring(client.get("/api/reports.atom").content)

    link = feed.find("entry/link", ATOM_NAMESPACES)
    assert link.get("href") == f"https://civic.example.org/reports/{report_id}"
