from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from tests.support.event_factories import create_rsvp
from tests.support.factories import create_chapter, create_event, create_member


@pytest.fixture
def listed_events(database, chapter, other_chapter):
    now = get_current_time()
    for title, days in [("Later", 9), ("Oldest", -9), ("Ongoing", 0), ("Recent", -2)]:
        create_event(database, chapter, title=title, starts_at=now + timedelta(days=days))
    create_event(database, other_chapter, title="Dropped 100%", cancelled_at=now)
    create_event(database, create_chapter(database, is_active=False), title="Hidden")


@pytest.mark.parametrize(
    ("query", "expected_titles"),
    [
        ({}, ["Ongoing", "Dropped 100%", "Later"]),
        ({"period": "past"}, ["Recent", "Oldest"]),
        ({"include_cancelled": False}, ["Ongoing", "Later"]),
        ({"chapter": "nashik"}, ["Ongoing", "Later"]),
        ({"search": "LATER library"}, ["Later"]),
        ({"search": "thane"}, ["Dropped 100%"]),
        ({"search": "%"}, ["Dropped 100%"]),
        ({"page": 2, "page_size": 2}, ["Later"]),
    ],
)
@pytest.mark.usefixtures("listed_events")
def test_query_selects_events_in_order(client, query, expected_titles):
    items = client.get("/api/events", params=query).json()["data"]["items"]

    assert [item["title"] for item in items] == expected_titles


@pytest.mark.parametrize(
    ("offset_hours", "expected_status"), [(1, "upcoming"), (-1, "ongoing"), (-3, "completed")]
)
def test_status_is_derived_from_times(client, database, chapter, offset_hours, expected_status):
    starts_at = get_current_time() + timedelta(hours=offset_hours)
    event = create_event(database, chapter, starts_at=starts_at)

    assert client.get(f"/api/events/{event.id}").json()["data"]["status"] == expected_status


@pytest.mark.parametrize(
    "path",
    [
        "events",
        "events.csv",
        "events/{id}",
        "events/{id}/calendar.ics",
        "chapters/nashik/calendar.ics",
    ],
)
def test_public_response_names_no_person(client, database, chapter, path):
    organizer = create_member(database, chapter, role_name="Coordinator")
    event = create_event(database, chapter, organizer_member_id=organizer.id)
    rsvp = create_rsvp(database, event)

    text = client.get(f"/api/{path.format(id=event.id)}").text

    private_values = [rsvp.name, rsvp.email, organizer.name, organizer.email, "organizer"]
    assert event.title in text
    assert [value for value in private_values if value in text] == []


@pytest.mark.parametrize(
    ("query", "expected_titles"),
    [
        ({}, ["Ongoing", "Dropped 100%", "Later"]),
        ({"period": "past", "chapter": "nashik", "search": "oldest"}, ["Oldest"]),
    ],
)
@pytest.mark.usefixtures("listed_events")
def test_csv_applies_the_filters_of_the_list(client, query, expected_titles):
    lines = client.get("/api/events.csv", params=query).text.splitlines()

    assert [line.split(",")[0] for line in lines[1:]] == expected_titles


def test_csv_row_describes_the_event_in_ist(client, database, event):
    create_rsvp(database, event)

    [_header, row] = client.get("/api/events.csv").text.splitlines()

    assert row == (
        f"Budget reading,Nashik Chapter,{event.starts_at.date()},18:00,20:00,Town library,"
        f"upcoming,1,1,https://civic.example.org/events/{event.id},,,"
    )
