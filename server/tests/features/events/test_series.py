from datetime import datetime

import pytest

from civic_transparency.core.clock import IST
from civic_transparency.models.events import Event
from tests.support.event_factories import (
    build_event_body,
    create_rsvp,
    edit_event,
    get_admin_event_path,
)
from tests.support.factories import create_member, list_records


@pytest.fixture(autouse=True)
def _set_time(time_machine):
    time_machine.move_to(datetime(2027, 3, 1, 12, tzinfo=IST).timestamp())


@pytest.fixture
def create_series(chapter_admin_client, database, events_path):
    def send_request(**overrides):
        defaults = {"date": "2027-03-13", "recurrence": "weekly", "occurrence_count": 4}
        body = build_event_body(**defaults | overrides)
        chapter_admin_client.post(events_path, json=body).raise_for_status()
        return sorted(list_records(database, Event), key=lambda event: event.starts_at)

    return send_request


def list_values(client, path, name, **params):
    page = client.get(path, params=params).raise_for_status().json()["data"]
    return [event[name] for event in page["items"]]


def cancel_event(admin_client, event, *, scope):
    path = f"{get_admin_event_path(event)}/cancel"
    admin_client.post(path, json={"reason": "Rain", "scope": scope}).raise_for_status()


@pytest.mark.parametrize(
    ("recurrence", "expected_dates"),
    [
        ("weekly", ["2027-03-13", "2027-03-20", "2027-03-27"]),
        ("fortnightly", ["2027-03-13", "2027-03-27", "2027-04-10"]),
        ("monthly", ["2027-03-13", "2027-04-10", "2027-05-08"]),
        # 31 March is a fifth Wednesday.
        ("monthly", ["2027-03-31", "2027-04-28", "2027-05-26"]),
    ],
)
def test_series_has_the_dates_of_its_rule(
    chapter_admin_client, events_path, create_series, recurrence, expected_dates
):
    create_series(recurrence=recurrence, date=expected_dates[0], occurrence_count=3)

    assert list_values(chapter_admin_client, events_path, "date") == expected_dates


def test_monthly_series_can_have_52_occurrences(create_series):
    assert len(create_series(recurrence="monthly", occurrence_count=52)) == 52


@pytest.mark.parametrize(
    ("overrides", "field"),
    [
        ({"occurrence_count": 53}, "occurrence_count"),
        ({"occurrence_count": None}, "occurrence_count"),
        ({"occurrence_count": 4, "end_date": "2027-03-27"}, "end_date"),
    ],
)
def test_invalid_series_is_refused(chapter_admin_client, events_path, overrides, field):
    body = build_event_body(date="2027-03-13", recurrence="weekly", **overrides)

    response = chapter_admin_client.post(events_path, json=body)

    assert list(response.json()["field_errors"]) == [field]


def test_public_list_shows_only_the_next_occurrence(client, create_series):
    events = create_series()

    assert list_values(client, "/api/events", "id") == [events[0].id]


def test_series_filter_lists_every_occurrence(client, create_series):
    events = create_series()

    assert len(list_values(client, "/api/events", "id", series=events[0].id)) == 4


@pytest.mark.parametrize(
    ("scope", "expected_statuses"),
    [("one", ["cancelled", "upcoming"]), ("following", ["cancelled"])],
)
def test_public_list_after_the_next_occurrence_is_cancelled(
    client, chapter_admin_client, create_series, scope, expected_statuses
):
    cancel_event(chapter_admin_client, create_series()[0], scope=scope)

    assert list_values(client, "/api/events", "status") == expected_statuses


def test_series_is_announced_in_one_mail(database, chapter, create_series, deliver_mail):
    create_member(database, chapter)

    create_series(should_announce=True)

    assert len(deliver_mail()) == 1


def test_later_occurrence_cannot_be_announced_again(chapter_admin_client, create_series):
    events = create_series(should_announce=True)

    response = chapter_admin_client.post(f"{get_admin_event_path(events[2])}/announce")

    assert response.status_code == 409


@pytest.mark.parametrize(
    ("scope", "expected_times"),
    [("one", ["18:00", "17:00", "18:00", "18:00"]), ("following", ["18:00", *["17:00"] * 3])],
)
def test_edit_changes_the_occurrences_in_its_scope(
    chapter_admin_client, events_path, create_series, scope, expected_times
):
    events = create_series()

    edit_event(chapter_admin_client, events[1], time="17:00", scope=scope).raise_for_status()

    assert list_values(chapter_admin_client, events_path, "time") == expected_times


def test_edit_of_following_keeps_a_field_that_was_edited_separately(
    chapter_admin_client, events_path, create_series
):
    events = create_series()
    edit_event(chapter_admin_client, events[3], location="Park").raise_for_status()

    edit_event(chapter_admin_client, events[0], time="17:00", scope="following").raise_for_status()

    assert list_values(chapter_admin_client, events_path, "location")[3] == "Park"


def test_new_date_of_following_keeps_the_gap_of_a_deleted_occurrence(
    chapter_admin_client, events_path, create_series
):
    events = create_series(recurrence="monthly")
    chapter_admin_client.delete(get_admin_event_path(events[1])).raise_for_status()

    edit_event(
        chapter_admin_client, events[0], date="2027-03-07", scope="following"
    ).raise_for_status()

    dates = list_values(chapter_admin_client, events_path, "date")
    assert dates == ["2027-03-07", "2027-05-02", "2027-06-06"]


def test_cancellation_of_following_mails_a_later_attendee(
    chapter_admin_client, database, create_series, deliver_mail
):
    events = create_series()
    create_rsvp(database, events[0])
    create_rsvp(database, events[3])

    cancel_event(chapter_admin_client, events[1], scope="following")

    assert len(deliver_mail()) == 1


def test_deletion_of_following_keeps_everything_if_one_has_an_rsvp(
    chapter_admin_client, database, create_series
):
    events = create_series()
    create_rsvp(database, events[3])

    response = chapter_admin_client.delete(f"{get_admin_event_path(events[1])}?scope=following")

    assert (response.status_code, len(list_records(database, Event))) == (409, 4)


def test_publication_includes_the_whole_series(chapter_admin_client, events_path, create_series):
    events = create_series(is_draft=True)

    chapter_admin_client.post(
        f"{get_admin_event_path(events[2])}/publish", json={}
    ).raise_for_status()

    assert list_values(chapter_admin_client, events_path, "status") == ["upcoming"] * 4
