from datetime import UTC, datetime, timedelta

import pytest

from tests.support.event_factories import build_rsvp_body, get_admin_event_path
from tests.support.factories import create_event


@pytest.fixture
def next_week():
    """18:00 IST, about seven days from now."""
    return (datetime.now(UTC) + timedelta(days=7)).replace(
        hour=12, minute=30, second=0, microsecond=0
    )


@pytest.fixture
def event(database, chapter, next_week):
    """An upcoming event with one seat."""
    return create_event(database, chapter, starts_at=next_week, max_attendees=1)


@pytest.fixture
def events_path(chapter):
    return f"/api/admin/chapters/{chapter.id}/events"


@pytest.fixture
def event_path(event):
    return get_admin_event_path(event)


@pytest.fixture
def complete_rsvp(client, deliver_mail):
    """A function that submits the form, confirms the mailed link and returns the outcome."""

    def submit_and_confirm(event, **overrides):
        client.post(
            f"/api/events/{event.id}/rsvps", json=build_rsvp_body(**overrides)
        ).raise_for_status()
        code = deliver_mail()[-1].code
        return (
            client.post("/api/rsvps/confirm", json={"code": code}).raise_for_status().json()["data"]
        )

    return submit_and_confirm
