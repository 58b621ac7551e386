"""Delivered messages, as mailparser and ical.js read them."""

import random

import pytest

from civic_transparency.services.mail.content import MailContent
from tests.support.event_factories import (
    create_confirmation_secret,
    edit_event,
    get_admin_event_path,
)
from tests.support.factories import create_event
from tests.support.mail_factories import enqueue_message

SUBJECT_WORDS = ["what", "the", "₹40", "crore", "बजट", "पारदर्शिता", "“ward”", "—", "a" * 80]
ATTENDEE = "asha@example.org"


@pytest.fixture
def event(client, database, chapter, run_delivery):
    """An event whose one attendee has received their confirmation."""
    event = create_event(database, chapter, title="बजट वाचन")
    confirm_rsvp(client, database, event)
    run_delivery()
    return event


@pytest.fixture
def send_update(chapter_admin_client, event, provider, run_delivery):
    """A function that applies a named change, and returns the calendars before and after it."""
    client, path = chapter_admin_client, get_admin_event_path(event)
    requests = {
        "change": lambda: edit_event(client, event, location="School hall"),
        "cancellation": lambda: client.post(f"{path}/cancel", json={"reason": "Rain"}),
        "removal": lambda: client.delete(f"{path}/attendees/1"),
    }

    def apply_change(name):
        requests[name]().raise_for_status()
        run_delivery(seconds=1)
        return provider.list_received("calendar")

    return apply_change


def confirm_rsvp(client, database, event):
    code = create_confirmation_secret(database, event, email=ATTENDEE)
    client.post("/api/rsvps/confirm", json={"code": code}).raise_for_status()


def test_folded_subjects_arrive_unchanged(database, provider, run_delivery):
    generator = random.Random(1)
    subjects = [" ".join(generator.choices(SUBJECT_WORDS, k=count % 15 + 1)) for count in range(72)]
    for subject in subjects:
        enqueue_message(database, content=MailContent(subject=subject))

    run_delivery()

    assert provider.list_received("subject") == subjects


@pytest.mark.usefixtures("event")
def test_calendar_part_declares_its_charset_with_its_method(provider):
    [calendar] = provider.list_received("calendar")

    assert calendar["parameters"] == {"charset": "utf-8", "method": "REQUEST"}


@pytest.mark.usefixtures("event")
def test_calendar_keeps_a_devanagari_title(provider):
    assert provider.list_received("calendar")[0]["summary"] == "बजट वाचन"


@pytest.mark.parametrize(
    ("change", "expected_method", "expected_status"),
    [
        ("change", "REQUEST", "CONFIRMED"),
        ("cancellation", "CANCEL", "CANCELLED"),
        ("removal", "CANCEL", None),
    ],
)
def test_update_has_the_properties_of_rfc_5546(
    send_update, change, expected_method, expected_status
):
    first, update = send_update(change)

    expected = {
        "method": expected_method,
        "status": expected_status,
        "uid": first["uid"],
        "sequence": "1",
        "organizer": "mailto:no-reply@example.org",
        "attendee": f"mailto:{ATTENDEE}",
    }
    assert {name: update.get(name) for name in expected} == expected


def test_new_rsvp_supersedes_the_removal(
    client, database, event, send_update, provider, run_delivery, time_machine
):
    send_update("removal")
    time_machine.shift(60)

    confirm_rsvp(client, database, event)
    run_delivery()

    _, removal, request = provider.list_received("calendar")
    assert (request["sequence"], request["dtstamp"]) > (removal["sequence"], removal["dtstamp"])
