from datetime import timedelta

import pytest

from civic_transparency.features.events.privacy import purge_rsvps
from civic_transparency.models.events import Rsvp
from civic_transparency.models.notifications import Notification
from tests.support.event_factories import (
    build_rsvp_body,
    create_cancellation_secret,
    create_rsvp,
    edit_event,
    list_rsvp_statuses,
)
from tests.support.factories import create_event, create_member, list_records

PHONE = "+919000000001"


@pytest.fixture
def open_event(database, chapter):
    return create_event(database, chapter)


@pytest.fixture
def request_rsvp(client):
    """A function that sends the form with only a phone number, and returns the private code."""

    def send_request(event, **overrides):
        body = build_rsvp_body(**{"email": "", "phone": "090000 00001"} | overrides)
        response = client.post(f"/api/events/{event.id}/rsvps", json=body).raise_for_status()
        return response.json()["data"]["private_code"]

    return send_request


@pytest.fixture
def decide_all(chapter_admin_client, database, event_path):
    def send_request(decision):
        body = {"decision": decision, "rsvp_ids": [row.id for row in list_records(database, Rsvp)]}
        response = chapter_admin_client.post(f"{event_path}/attendees/decisions", json=body)
        return response.raise_for_status().json()["data"]

    return send_request


def get_state(client, code):
    body = {"purpose": "rsvp_cancellation", "code": code}
    return client.post("/api/rsvps/preview", json=body).raise_for_status().json()["data"]["rsvp"]


def cancel_rsvp(client, code):
    client.post("/api/rsvps/cancel", json={"code": code}).raise_for_status()


def list_notices(admin_client, event_path):
    return admin_client.get(f"{event_path}/attendees/unreached").raise_for_status().json()["data"]


def list_phones(database):
    return [rsvp.phone for rsvp in list_records(database, Rsvp)]


def test_request_counts_at_once_without_a_seat_limit(client, open_event, request_rsvp):
    assert get_state(client, request_rsvp(open_event))["status"] == "confirmed"


def test_request_takes_no_seat_at_a_limited_event(client, event, request_rsvp):
    request_rsvp(event)

    assert client.get(f"/api/events/{event.id}").json()["data"]["seats_left"] == 1


@pytest.mark.parametrize(("name", "expected_count"), [("Smt. asha RAO", 1), ("Ravi Rao", 2)])
def test_each_name_under_a_number_counts_once(
    database, open_event, request_rsvp, name, expected_count
):
    request_rsvp(open_event)

    request_rsvp(open_event, name=name)

    assert list_rsvp_statuses(database, open_event) == ["confirmed"] * expected_count


def test_second_link_shows_only_the_name_that_was_sent_with_it(client, open_event, request_rsvp):
    request_rsvp(open_event, name="Dr. Asha Rao")

    assert get_state(client, request_rsvp(open_event, name="asha rao"))["name"] == "asha rao"


def test_second_link_does_not_reveal_a_confirmed_seat(client, event, request_rsvp, decide_all):
    request_rsvp(event)
    decide_all("confirm")

    assert get_state(client, request_rsvp(event))["status"] == "pending"


def test_second_link_cancels_only_its_own_request(client, open_event, request_rsvp):
    first_code, second_code = request_rsvp(open_event), request_rsvp(open_event)

    cancel_rsvp(client, second_code)

    assert [get_state(client, code) is None for code in (first_code, second_code)] == [False, True]


def test_link_cannot_cancel_an_rsvp_that_was_confirmed_by_mail(
    client, database, open_event, request_rsvp
):
    create_rsvp(database, open_event, name="Asha Rao", phone=PHONE)

    cancel_rsvp(client, request_rsvp(open_event))

    assert list_rsvp_statuses(database, open_event) == ["confirmed"]


def test_cancellation_erases_the_number(client, database, open_event, request_rsvp):
    cancel_rsvp(client, request_rsvp(open_event))

    assert list_phones(database) == [None]


def test_confirmation_gives_the_seat_to_the_oldest_request(client, event, request_rsvp, decide_all):
    codes = [request_rsvp(event), request_rsvp(event, name="Amar Rao")]

    decide_all("confirm")

    assert [get_state(client, code)["status"] for code in codes] == ["confirmed", "waitlisted"]


def test_confirmation_of_a_repeated_request_takes_no_second_seat(
    database, event, request_rsvp, decide_all
):
    request_rsvp(event)
    decide_all("confirm")
    request_rsvp(event)

    decide_all("confirm")

    assert list_rsvp_statuses(database, event) == ["confirmed"]


def test_decline_erases_only_pending_requests(database, event, request_rsvp, decide_all):
    create_rsvp(database, event, phone="+919000000002")
    request_rsvp(event)

    decide_all("decline")

    assert set(list_phones(database)) == {"+919000000002", None}


def test_removing_the_seat_limit_confirms_requests(
    chapter_admin_client, database, event, request_rsvp
):
    request_rsvp(event)

    edit_event(chapter_admin_client, event, max_attendees=None).raise_for_status()

    assert list_rsvp_statuses(database, event) == ["confirmed"]


def test_request_past_the_chapter_limit_is_refused(client, settings, event, request_rsvp):
    settings.unverified_requests_per_chapter_per_day = 1
    request_rsvp(event)

    body = build_rsvp_body(email="", phone="9000000002")

    assert client.post(f"/api/events/{event.id}/rsvps", json=body).status_code == 429


def test_request_is_not_linked_to_a_pending_member(database, chapter, open_event, request_rsvp):
    create_member(database, chapter, email=None, phone=PHONE, status="pending")

    request_rsvp(open_event)

    assert [rsvp.member_id for rsvp in list_records(database, Rsvp)] == [None]


def test_erasure_finds_an_earlier_rsvp_but_not_a_relatives(
    chapter_admin_client, database, chapter, open_event, request_rsvp
):
    request_rsvp(open_event, name="Asha")
    request_rsvp(open_event, name="Ravi Rao")
    member = create_member(database, chapter, email=None, phone=PHONE)

    path = f"/api/admin/chapters/{chapter.id}/members/{member.id}"
    chapter_admin_client.delete(path).raise_for_status()

    assert {rsvp.name for rsvp in list_records(database, Rsvp)} == {"", "Ravi Rao"}


def test_unanswered_request_is_purged_30_days_after_the_event(
    database, settings, event, request_rsvp, time_machine
):
    request_rsvp(event)
    time_machine.move_to((event.ends_at + timedelta(days=30)).timestamp())

    purge_rsvps(database, settings)

    assert list_phones(database) == [None]


def test_cancellation_lists_only_the_people_without_mail(
    chapter_admin_client, database, event, event_path, request_rsvp
):
    create_rsvp(database, event)
    request_rsvp(event)
    chapter_admin_client.post(f"{event_path}/cancel", json={"reason": "Rain"}).raise_for_status()

    [notice] = list_notices(chapter_admin_client, event_path)

    assert [(person["name"], person["phone"]) for person in notice["people"]] == [
        ("Asha Rao", PHONE)
    ]


def test_change_notice_has_the_new_location(chapter_admin_client, event, event_path, request_rsvp):
    request_rsvp(event)
    edit_event(chapter_admin_client, event, location="Park").raise_for_status()

    [notice] = list_notices(chapter_admin_client, event_path)

    assert "Place: Park" in notice["text"]


def test_promotion_without_mail_notifies_the_admin(client, database, event, chapter_admin):
    holder = create_rsvp(database, event)
    create_rsvp(database, event, status="waitlisted", email=None, phone=PHONE)

    cancel_rsvp(client, create_cancellation_secret(database, holder))

    assert [row.link_path for row in list_records(database, Notification)] == [
        f"/admin/chapter-dashboard/events/{event.id}?view=unreached"
    ]


def test_spouses_with_one_number_count_twice(database, open_event, request_rsvp):
    request_rsvp(open_event, name="Mr Rao")

    request_rsvp(open_event, name="Mrs Rao")

    assert [rsvp.name for rsvp in list_records(database, Rsvp)] == ["Mr Rao", "Mrs Rao"]
