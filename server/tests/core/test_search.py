"""The app's search is tested against the same search_cases.json."""

import json
from pathlib import Path

import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.core.search import normalize_search_text
from civic_transparency.models.chapters import Chapter, ChapterApplication
from tests.support.community_factories import NEWSLETTERS_PATH, create_subscription, send_newsletter
from tests.support.factories import create_event, create_member, insert_record, list_records

CASES = json.loads(Path(__file__).with_name("search_cases.json").read_bytes())


def list_values(client, path, field, search):
    response = client.get(path, params={"search": search}).raise_for_status()
    return [item[field] for item in response.json()["data"]["items"]]


@pytest.mark.parametrize("pair", CASES["matches"], ids=lambda pair: pair["case"])
def test_query_matches(client, database, chapter, pair):
    create_event(database, chapter, title=pair["stored"])

    assert list_values(client, "/api/events", "title", pair["query"]) == [pair["stored"]]


@pytest.mark.parametrize("pair", CASES["mismatches"], ids=lambda pair: pair["case"])
def test_query_does_not_match(client, database, chapter, pair):
    create_event(database, chapter, title=pair["stored"])

    assert list_values(client, "/api/events", "title", pair["query"]) == []


@pytest.mark.parametrize("case", CASES["queries_for_mumbai"], ids=lambda case: case["query"])
def test_chapter_list_matches_places(super_admin_client, case):
    cities = list_values(super_admin_client, "/api/admin/chapters", "city", case["query"])

    assert ("Mumbai" in cities) == case["is_match"]


@pytest.mark.parametrize("case", CASES["queries_for_mumbai"], ids=lambda case: case["query"])
def test_event_list_matches_places(client, database, case):
    [mumbai] = list_records(database, Chapter, slug="mumbai")
    create_event(database, mumbai, title="Audit", location="Hall")

    assert bool(list_values(client, "/api/events", "title", case["query"])) == case["is_match"]


@pytest.mark.parametrize(
    "search", ["098765", "098765 430", "0091 98765", "+91 098765", "०९८७६५", "sita 098765", "021"]
)
def test_part_of_a_phone_number_matches(chapter_admin_client, database, chapter, search):
    create_member(database, chapter, name="Sita", phone="+919876543021")
    create_member(database, chapter, name="Gita", phone="+919123498765")
    path = f"/api/admin/chapters/{chapter.id}/members"

    assert list_values(chapter_admin_client, path, "name", search) == ["Sita"]


@given(st.text(st.characters(min_codepoint=0x900, max_codepoint=0xD7F)), st.integers(0, 20))
def test_joiner_does_not_change_the_words(text, index):
    words = normalize_search_text(f"{text[:index]}क\u200d{text[index:]}")

    assert words == normalize_search_text(f"{text[:index]}क{text[index:]}")


def test_sent_message_is_found_by_another_spelling(database, super_admin_client):
    create_subscription(database, "asha@example.org")
    send_newsletter(super_admin_client, subject="गाँव").raise_for_status()

    assert list_values(super_admin_client, NEWSLETTERS_PATH, "subject", "गांव") == ["गाँव"]


@pytest.mark.parametrize(
    ("search", "expected"), [("Ara", []), ("Akola, India", ["Akola"]), ("example.org", ["Akola"])]
)
def test_application_list_matches_places(database, super_admin_client, search, expected):
    applicant = {"name": "Meera", "email": "meera@example.org", "motivation": "Roads"}
    insert_record(database, ChapterApplication(**applicant, city="Akola", state="Maharashtra"))

    cities = list_values(super_admin_client, "/api/admin/chapter-applications", "city", search)

    assert cities == expected
