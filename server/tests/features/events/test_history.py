from datetime import datetime

import pytest

from civic_transparency.core.clock import IST
from tests.support.event_factories import build_event_body, create_rsvp, edit_event
from tests.support.factories import create_event, create_member


@pytest.fixture
def event(database, chapter):
    """A finished event at which two people are marked present."""
    event = create_event(database, chapter, starts_at=datetime(2025, 6, 7, 18, tzinfo=IST))
    create_rsvp(database, event, has_attended=True)
    create_rsvp(database, event, has_attended=True)
    return event


@pytest.fixture
def put_outcome(chapter_admin_client, event_path):
    return lambda **body: chapter_admin_client.put(
        f"{event_path}/outcome", json={"version": 1, **body}
    )


def test_confirmed_past_event_is_created_without_mail(
    chapter_admin_client, database, chapter, events_path
):
    create_member(database, chapter)
    body = build_event_body(date="2025-06-07", is_past_confirmed=True, should_announce=True)

    event = chapter_admin_client.post(events_path, json=body).json()["data"]

    assert (event["status"], event["mail_count"]) == ("completed", 0)


def test_correction_of_a_past_date_keeps_attendance(chapter_admin_client, event):
    response = edit_event(chapter_admin_client, event, date="2025-06-14", is_past_confirmed=True)

    assert response.json()["data"]["attended_count"] == 2


def test_finished_event_cannot_move_to_the_future(chapter_admin_client, event):
    future_date = build_event_body()["date"]

    response = edit_event(chapter_admin_client, event, date=future_date, is_past_confirmed=True)

    assert list(response.json()["field_errors"]) == ["date"]


@pytest.mark.parametrize(
    ("headcount", "expected"), [(None, (2, "names")), (2, (2, "names")), (40, (40, "headcount"))]
)
def test_public_event_says_how_attendance_was_counted(
    client, event, put_outcome, headcount, expected
):
    put_outcome(headcount=headcount).raise_for_status()

    data = client.get(f"/api/events/{event.id}").json()["data"]

    assert (data["attendance_count"], data["attendance_source"]) == expected


def test_yearly_attendance_counts_each_event_once(client, database, chapter, event, put_outcome):
    put_outcome(headcount=40).raise_for_status()
    create_event(database, chapter, starts_at=event.starts_at, headcount=15)
    named_event = create_event(database, chapter, starts_at=event.starts_at)
    create_rsvp(database, named_event, has_attended=True)

    years = client.get("/api/transparency").json()["data"]["years"]

    assert (years[0]["year"], years[0]["attendance"]) == (2025, 56)


def test_headcount_below_the_marked_names_is_refused(put_outcome):
    assert list(put_outcome(headcount=1).json()["field_errors"]) == ["headcount"]


def test_public_note_is_escaped(client, event, put_outcome):
    put_outcome(outcome_note="<b>12</b> applications").raise_for_status()

    data = client.get(f"/api/events/{event.id}").json()["data"]

    assert "&lt;b&gt;12&lt;/b&gt; applications" in data["outcome_note_html"]


def test_event_of_several_days_is_listed_on_its_last_day(client, database, chapter, time_machine):
    time_machine.move_to(datetime(2027, 3, 9, 9, tzinfo=IST).timestamp())
    starts_at, ends_at = datetime(2027, 3, 4, 10, tzinfo=IST), datetime(2027, 3, 9, 17, tzinfo=IST)
    create_event(database, chapter, starts_at=starts_at, ends_at=ends_at)

    assert [event["status"] for event in client.get("/api/events").json()["data"]["items"]] == [
        "ongoing"
    ]


@pytest.mark.parametrize(
    ("field", "value"),
    [
        ("end_date", "2001-01-01"),
        ("end_date", "2199-01-01"),
        ("link_url", "javascript:alert(1)"),
        ("link_url", "maps.example.org"),
        ("link_url", "https://[broken"),
    ],
)
def test_invalid_end_date_or_link_is_refused(chapter_admin_client, events_path, field, value):
    response = chapter_admin_client.post(events_path, json=build_event_body(**{field: value}))

    assert list(response.json()["field_errors"]) == [field]
