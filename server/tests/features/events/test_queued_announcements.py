import pytest

from tests.support.event_factories import create_rsvp, edit_event
from tests.support.factories import create_member


@pytest.fixture(autouse=True)
def queued_announcement(chapter_admin_client, database, chapter, event_path):
    create_member(database, chapter)
    chapter_admin_client.post(f"{event_path}/announce").raise_for_status()


def test_edit_replaces_the_details_of_queued_announcement(
    chapter_admin_client, event, deliver_mail
):
    edit_event(chapter_admin_client, event, location="Ward office").raise_for_status()

    [mail] = deliver_mail()
    assert "Ward office" in mail.text


def test_cancellation_deletes_queued_announcement(chapter_admin_client, event_path, deliver_mail):
    chapter_admin_client.post(
        f"{event_path}/cancel", json={"reason": "Flooding."}
    ).raise_for_status()

    assert deliver_mail() == []


def test_deletion_deletes_queued_announcement(chapter_admin_client, event_path, deliver_mail):
    chapter_admin_client.delete(event_path).raise_for_status()

    assert deliver_mail() == []


def test_queued_notice_to_attendee_survives_changes_to_the_event(
    chapter_admin_client, database, event, event_path, deliver_mail
):
    chapter_admin_client.delete(
        f"{event_path}/attendees/{create_rsvp(database, event).id}"
    ).raise_for_status()

    edit_event(chapter_admin_client, event, location="Ward office").raise_for_status()
    chapter_admin_client.post(
        f"{event_path}/cancel", json={"reason": "Flooding."}
    ).raise_for_status()

    [mail] = deliver_mail()
    assert "removed your RSVP" in mail.text
