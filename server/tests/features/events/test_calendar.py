import time

import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.services.text.icalendar import fold_line
from tests.support.event_factories import build_event_body, edit_event
from tests.support.factories import create_event


@pytest.fixture
def distant_time_zone():
    with pytest.MonkeyPatch.context() as patch:
        patch.setenv("TZ", "America/Los_Angeles")
        time.tzset()
        yield
    time.tzset()


def fetch_lines(client, event_id):
    return client.get(f"/api/events/{event_id}/calendar.ics").text.split("\r\n")


@pytest.mark.usefixtures("distant_time_zone")
def test_1800_ist_is_1230_utc(chapter_admin_client, events_path):
    body = build_event_body(time="18:00")
    event_id = chapter_admin_client.post(events_path, json=body).json()["data"]["id"]

    expected_line = f"DTSTART:{body['date'].replace('-', '')}T123000Z"
    assert expected_line in fetch_lines(chapter_admin_client, event_id)


@pytest.mark.parametrize(
    ("changes", "expected_sequence"),
    [({"time": "17:00"}, 1), ({"title": "New"}, 1), ({"max_attendees": 9}, 0)],
)
def test_edit_revises_the_same_entry_only_when_it_changes(
    chapter_admin_client, event, changes, expected_sequence
):
    edit_event(chapter_admin_client, event, **changes).raise_for_status()

    expected_lines = {f"UID:{event.calendar_uid}", f"SEQUENCE:{expected_sequence}"}
    assert expected_lines <= set(fetch_lines(chapter_admin_client, event.id))


def test_cancellation_sets_the_status(chapter_admin_client, event, event_path):
    chapter_admin_client.post(f"{event_path}/cancel", json={"reason": "Rain"}).raise_for_status()

    assert "STATUS:CANCELLED" in fetch_lines(chapter_admin_client, event.id)


def test_cancellation_raises_the_sequence(chapter_admin_client, event, event_path):
    chapter_admin_client.post(f"{event_path}/cancel", json={"reason": "Rain"}).raise_for_status()

    assert "SEQUENCE:1" in fetch_lines(chapter_admin_client, event.id)


def test_text_is_escaped(client, database, chapter):
    event = create_event(database, chapter, description="a,b;c\\d\nEND:VEVENT")

    assert r"DESCRIPTION:a\,b\;c\\d\nEND:VEVENT" in fetch_lines(client, event.id)


def test_feed_holds_only_events_of_chapter(client, database, chapter, other_chapter, event):
    create_event(database, other_chapter)

    lines = client.get(f"/api/chapters/{chapter.slug}/calendar.ics").text.split("\r\n")

    assert [line for line in lines if line.startswith("UID")] == [f"UID:{event.calendar_uid}"]


def test_feed_without_events_still_has_a_component(client, chapter):
    assert "BEGIN:VTIMEZONE" in client.get(f"/api/chapters/{chapter.slug}/calendar.ics").text


@given(st.text(st.characters(exclude_categories=["Cc", "Cs"]), min_size=20, max_size=400))
def test_folding_is_reversible(line):
    folded_line = fold_line(line)

    assert folded_line.replace("\r\n ", "") == line


@given(st.text(st.characters(exclude_categories=["Cc", "Cs"]), min_size=20, max_size=400))
def test_folding_keeps_lines_within_75_octets(line):
    folded_line = fold_line(line)

    assert max(map(len, folded_line.encode().split(b"\r\n"))) <= 75
