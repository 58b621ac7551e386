import csv
import io

import pytest

from civic_transparency.models.rti import RtiReportLink
from tests.support.factories import create_report, insert_record
from tests.support.rti_desk import APPLICANT, REGISTRATION_NUMBER, get_data
from tests.support.rti_factories import (
    FILED,
    create_authority,
    create_rti_publication,
    create_rti_request,
)

LIST_URL = "/api/rti/requests"
READ_URLS = [LIST_URL, f"{LIST_URL}/{{id}}", f"{LIST_URL}.csv", f"{LIST_URL}.json"]


def publish_request(database, chapter, **overrides):
    return create_rti_publication(database, create_rti_request(database, chapter, **overrides)).id


def list_ids(client, **query):
    return [item["id"] for item in get_data(client.get(LIST_URL, params=query))["items"]]


def test_unpublished_request_is_not_found(client, request_id):
    assert client.get(f"{LIST_URL}/{request_id}").status_code == 404


@pytest.mark.parametrize("url", READ_URLS)
def test_public_response_holds_nothing_of_the_applicant(client, desk, request_id, url):
    desk.add_entry(request_id, "replied", "2026-03-18", outcome="full", note="Met the clerk")
    desk.publish_request(request_id)

    text = client.get(url.format(id=request_id)).text

    values = ["Pipeline repairs", *APPLICANT.values(), REGISTRATION_NUMBER, "Met the clerk"]
    assert [value for value in values if value in text] == ["Pipeline repairs"]


@pytest.mark.parametrize("url", [*READ_URLS, "/api/rti/scoreboard"])
def test_withdrawn_request_leaves_every_response(client, desk, request_id, url):
    desk.publish_request(request_id)
    desk.post_withdrawal(request_id).raise_for_status()

    text = client.get(url.format(id=request_id)).raise_for_status().text

    assert [value for value in ("Pipeline", "work order", "Water Works") if value in text] == []


def test_withdrawn_request_shows_its_reason(client, desk, request_id):
    desk.publish_request(request_id)
    desk.post_withdrawal(request_id, "It was a duplicate.").raise_for_status()

    request = get_data(client.get(f"{LIST_URL}/{request_id}"))

    assert request["withdrawal"]["reason"] == "It was a duplicate."


def test_later_entry_stays_private(client, desk, request_id):
    desk.publish_request(request_id)
    desk.add_entry(request_id, "replied", "2026-03-18", outcome="full")

    content = get_data(client.get(f"{LIST_URL}/{request_id}"))["content"]

    assert [entry["kind"] for entry in content["entries"]] == ["filed"]


def test_search_finds_a_word_of_the_questions(client, database, chapter):
    publish_request(database, chapter)
    expected_id = publish_request(database, chapter, questions="Give the tanker log.")

    assert list_ids(client, search="tanker") == [expected_id]


def test_list_filters_by_chapter(client, database, chapter, other_chapter):
    publish_request(database, other_chapter)
    expected_id = publish_request(database, chapter)

    assert list_ids(client, chapter=chapter.slug) == [expected_id]


def test_list_filters_by_authority(client, database, chapter):
    authority = create_authority(database, name="Roads Department")
    publish_request(database, chapter)
    expected_id = publish_request(database, chapter, authority=authority)

    assert list_ids(client, authority_id=authority.id) == [expected_id]


def test_list_filters_by_outcome(client, database, chapter):
    publish_request(database, chapter)
    refusal = ("replied", "2026-03-18", {"outcome": "refused"})
    expected_id = publish_request(database, chapter, entries=[FILED, refusal])

    assert list_ids(client, outcome="refused") == [expected_id]


def test_csv_keeps_a_formula_as_text(client, database, chapter):
    publish_request(database, chapter, subject="=1+1")

    text = client.get(f"{LIST_URL}.csv").content.decode("utf-8-sig")

    assert [row["subject"] for row in csv.DictReader(io.StringIO(text))] == ["'=1+1"]


def test_json_download_lists_the_latest_request_first(client, database, chapter):
    publish_request(database, chapter, subject="Earlier")
    publish_request(database, chapter, subject="Later")

    requests = get_data(client.get(f"{LIST_URL}.json"))

    assert [request["subject"] for request in requests] == ["Later", "Earlier"]


def test_calendar_has_only_the_open_deadlines(client):
    entries = [{"kind": "filed", "date": "2026-03-02"}, {"kind": "replied", "date": "2026-03-18"}]

    lines = client.post("/api/rti/deadlines.ics", json={"entries": entries}).text.split("\r\n")

    assert [line for line in lines if line.startswith("DTSTART")] == ["DTSTART;VALUE=DATE:20260417"]


@pytest.mark.parametrize(
    ("status", "link_count"), [("published", 1), ("draft", 0), ("withdrawn", 0)]
)
class TestReportLink:
    @pytest.fixture
    def link(self, database, chapter, status):
        report = create_report(database, chapter, status=status)
        request_id = publish_request(database, chapter)
        return insert_record(database, RtiReportLink(request_id=request_id, report_id=report.id))

    def test_request_links_only_to_a_public_report(self, client, link, link_count):
        content = get_data(client.get(f"{LIST_URL}/{link.request_id}"))["content"]

        assert len(content["reports"]) == link_count

    def test_only_a_public_report_selects_its_request(self, client, link, link_count):
        assert len(list_ids(client, report_id=link.report_id)) == link_count
