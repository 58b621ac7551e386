import pytest

from civic_transparency.core.clock import get_current_time
from tests.support.event_factories import (
    create_cancellation_secret,
    create_queue,
    create_rsvp,
    edit_event,
    get_admin_event_path,
    list_rsvp_statuses,
)
from tests.support.factories import create_event


def cancel_rsvp(client, database, rsvp):
    client.post(
        "/api/rsvps/cancel", json={"code": create_cancellation_secret(database, rsvp)}
    ).raise_for_status()


def test_self_cancellation_promotes_longest_waiting(client, database, event):
    holder, *_ = create_queue(database, event)

    cancel_rsvp(client, database, holder)

    assert list_rsvp_statuses(database, event) == ["cancelled", "confirmed", "waitlisted"]


def test_self_cancellation_mails_the_promoted_person(client, database, event, deliver_mail):
    holder, first_waiting, _ = create_queue(database, event)

    cancel_rsvp(client, database, holder)

    assert [(mail.recipient, mail.subject) for mail in deliver_mail()] == [
        (first_waiting.email, "You now have a seat: Budget reading")
    ]


def test_removal_by_admin_promotes_longest_waiting(
    chapter_admin_client, database, event, event_path
):
    holder, _, _ = create_queue(database, event)

    chapter_admin_client.delete(f"{event_path}/attendees/{holder.id}").raise_for_status()

    assert list_rsvp_statuses(database, event) == ["cancelled", "confirmed", "waitlisted"]


@pytest.mark.parametrize(
    ("max_attendees", "expected_last_status"), [(2, "waitlisted"), (None, "confirmed")]
)
def test_raising_capacity_promotes_longest_waiting(
    chapter_admin_client, database, event, max_attendees, expected_last_status
):
    create_queue(database, event)

    edit_event(chapter_admin_client, event, max_attendees=max_attendees).raise_for_status()

    assert list_rsvp_statuses(database, event) == ["confirmed", "confirmed", expected_last_status]


def test_withdrawal_from_waitlist_promotes_nobody(client, database, event):
    _, first_waiting, _ = create_queue(database, event)

    cancel_rsvp(client, database, first_waiting)

    assert list_rsvp_statuses(database, event) == ["confirmed", "cancelled", "waitlisted"]


@pytest.mark.parametrize("extra_seat_count", [1, 2])
def test_nobody_is_promoted_at_or_above_capacity(client, database, event, extra_seat_count):
    holder, _, _ = create_queue(database, event)
    for _ in range(extra_seat_count):
        create_rsvp(database, event)

    cancel_rsvp(client, database, holder)

    assert list_rsvp_statuses(database, event).count("waitlisted") == 2


def test_nobody_is_promoted_after_event_starts(chapter_admin_client, database, chapter):
    event = create_event(database, chapter, starts_at=get_current_time(), max_attendees=1)
    holder, _, _ = create_queue(database, event)

    chapter_admin_client.delete(
        f"{get_admin_event_path(event)}/attendees/{holder.id}"
    ).raise_for_status()

    assert list_rsvp_statuses(database, event) == ["cancelled", "waitlisted", "waitlisted"]


def test_capacity_below_confirmed_count_is_refused_with_count(
    chapter_admin_client, database, chapter, next_week
):
    event = create_event(database, chapter, starts_at=next_week, max_attendees=5)
    for _ in range(3):
        create_rsvp(database, event)

    response = edit_event(chapter_admin_client, event, max_attendees=2)

    assert response.json()["field_errors"]["max_attendees"].startswith("3 people already have")
