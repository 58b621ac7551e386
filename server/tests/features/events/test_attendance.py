import csv
from datetime import datetime, timedelta

import pytest

from civic_transparency.core.clock import IST, get_current_time
from tests.support.event_factories import create_rsvp, edit_event, list_rsvp_statuses
from tests.support.factories import create_event

STARTS_AT = datetime(2027, 3, 4, 18, 0, tzinfo=IST)


@pytest.fixture(autouse=True)
def _start_event(time_machine):
    time_machine.move_to((STARTS_AT + timedelta(minutes=10)).timestamp())


@pytest.fixture
def event(database, chapter):
    """An ongoing event with three seats."""
    return create_event(database, chapter, starts_at=STARTS_AT, max_attendees=3)


@pytest.fixture
def put_attendance(chapter_admin_client, event_path):
    def send_request(rsvp_id, has_attended=True):
        path = f"{event_path}/attendees/{rsvp_id}/attendance"
        return chapter_admin_client.put(path, json={"has_attended": has_attended})

    return send_request


@pytest.fixture
def rsvp_ids(chapter_admin_client, database, event, event_path, put_attendance):
    """Three people with seats, one from the waiting list and a walk-in, all marked present."""
    rsvp_ids = [create_rsvp(database, event, name=name).id for name in ("Meena", "Ravi", "Zoya")]
    rsvp_ids.append(create_rsvp(database, event, name="Amar", status="waitlisted").id)
    response = chapter_admin_client.post(f"{event_path}/attendees", json={"name": "Kamla"})
    rsvp_ids.append(response.raise_for_status().json()["data"]["id"])
    for rsvp_id in rsvp_ids:
        put_attendance(rsvp_id).raise_for_status()
    return rsvp_ids


def get_counts(admin_client, event_path):
    event = admin_client.get(event_path).raise_for_status().json()["data"]
    return [event[key] for key in ("attendees", "waitlisted_count", "attended_count", "seats_left")]


def read_column(response, name):
    return [row[name] for row in csv.DictReader(response.content.decode("utf-8-sig").splitlines())]


def test_event_counts_everyone_present_over_capacity(chapter_admin_client, event_path, rsvp_ids):
    assert get_counts(chapter_admin_client, event_path) == [5, 0, 5, 0]


def test_export_lists_everyone_present_as_confirmed(chapter_admin_client, event_path, rsvp_ids):
    response = chapter_admin_client.get(f"{event_path}/attendees/export")

    assert read_column(response, "Status") == ["confirmed"] * 5


def test_public_csv_counts_everyone_present(client, rsvp_ids):
    assert read_column(client.get("/api/events.csv"), "attendees") == ["5"]


def test_transparency_report_counts_everyone_present(client, rsvp_ids, time_machine):
    time_machine.shift(timedelta(hours=3))

    years = client.get("/api/transparency").json()["data"]["years"]

    assert sum(year["attendance"] for year in years) == 5


def test_marking_does_not_reorder_the_list(chapter_admin_client, event_path, rsvp_ids):
    items = chapter_admin_client.get(f"{event_path}/attendees").json()["data"]["items"]

    assert [item["name"] for item in items] == ["Meena", "Ravi", "Zoya", "Amar", "Kamla"]


@pytest.mark.parametrize(("index", "expected_status"), [(0, "confirmed"), (3, "waitlisted")])
def test_unmarking_restores_the_previous_status(put_attendance, rsvp_ids, index, expected_status):
    response = put_attendance(rsvp_ids[index], has_attended=False)

    assert response.json()["data"]["status"] == expected_status


def test_event_over_capacity_can_be_edited(chapter_admin_client, event, event_path, rsvp_ids):
    edit_event(chapter_admin_client, event, title="Ward budget").raise_for_status()

    assert get_counts(chapter_admin_client, event_path) == [5, 0, 5, 0]


def test_postponement_clears_attendance(chapter_admin_client, event, event_path, rsvp_ids):
    edit_event(chapter_admin_client, event, date="2027-03-11").raise_for_status()

    assert get_counts(chapter_admin_client, event_path) == [3, 2, 0, 0]


def test_postponement_frees_the_seat_of_an_erased_attendee(chapter_admin_client, database, event):
    create_rsvp(
        database, event, name="", email=None, has_attended=True, anonymized_at=get_current_time()
    )

    edit_event(chapter_admin_client, event, date="2027-03-11").raise_for_status()

    assert list_rsvp_statuses(database, event) == ["cancelled"]


@pytest.mark.parametrize(("offset_minutes", "expected_status"), [(-1, 409), (0, 200)])
def test_attendance_opens_at_midnight_ist(
    database, event, put_attendance, time_machine, offset_minutes, expected_status
):
    rsvp = create_rsvp(database, event)
    time_machine.move_to(
        (STARTS_AT.replace(hour=0) + timedelta(minutes=offset_minutes)).timestamp()
    )

    assert put_attendance(rsvp.id).status_code == expected_status
