from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.contact.privacy import purge_contact_messages
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.notifications import Notification
from civic_transparency.services.codes.public_forms import NOTICE_VERSION
from tests.support.community_factories import create_contact_message, list_items
from tests.support.factories import create_chapter, list_records

FORM = {
    "name": "Ravi Menon",
    "email": "ravi@example.org",
    "subject": "A question",
    "message": "When do you meet?",
    "has_consented": True,
}


def submit_form(client, **overrides):
    return client.post("/api/contact-messages", json=FORM | overrides)


def list_notification_links(database):
    return [(item.account_id, item.link_path) for item in list_records(database, Notification)]


def test_message_without_chapter_is_found_in_national_inbox(client, super_admin_client):
    submit_form(client).raise_for_status()

    [item] = list_items(super_admin_client, "/api/admin/contact-messages", search="menon MEET")

    assert (item["email"], item["message"]) == (FORM["email"], FORM["message"])


def test_message_is_stored_for_its_chapter(client, database, chapter):
    submit_form(client, chapter_slug=chapter.slug).raise_for_status()

    [message] = list_records(database, ContactMessage)
    assert message.chapter_id == chapter.id


def test_message_is_stored_with_its_consent(client, database, chapter):
    submit_form(client, chapter_slug=chapter.slug).raise_for_status()

    [message] = list_records(database, ContactMessage)
    assert message.notice_version == NOTICE_VERSION
    assert message.consented_at is not None


def test_national_message_notifies_super_admin(client, database, super_admin, chapter_admin):
    submit_form(client).raise_for_status()

    assert list_notification_links(database) == [(super_admin.id, "/admin/dashboard/inbox")]


def test_chapter_message_notifies_chapter_admin(
    client, database, chapter, super_admin, chapter_admin
):
    submit_form(client, chapter_slug=chapter.slug).raise_for_status()

    expected_link = (chapter_admin.id, "/admin/chapter-dashboard/inbox")
    assert list_notification_links(database) == [expected_link]


def test_message_to_inactive_chapter_is_not_found(client, database):
    chapter = create_chapter(database, is_active=False)

    assert submit_form(client, chapter_slug=chapter.slug).status_code == 404


@pytest.mark.parametrize(
    "changes",
    [{"has_consented": False}, {"email": "ravi"}, {"subject": " "}, {"message": "a" * 5001}],
)
def test_invalid_value_is_a_field_error(client, changes):
    assert submit_form(client, **changes).json()["field_errors"].keys() == changes.keys()


def test_filled_honeypot_stores_nothing(client, database):
    assert submit_form(client, website="https://example.org").status_code == 200
    assert list_records(database, ContactMessage) == []


def test_repeated_message_is_stored_once(client, database):
    submit_form(client).raise_for_status()
    submit_form(client).raise_for_status()

    assert len(list_records(database, ContactMessage)) == 1


def test_only_messages_within_the_sender_limit_are_accepted(client, database, settings):
    settings.form_mails_per_address = 2

    responses = [submit_form(client, message=f"Question {index}") for index in range(3)]

    assert [response.status_code for response in responses] == [200, 200, 429]
    assert len(list_records(database, ContactMessage)) == 2


def test_purge_deletes_only_messages_past_retention(database, settings):
    settings.contact_message_retention_days = 30
    create_contact_message(database, created_at=get_current_time() - timedelta(days=31))
    recent = create_contact_message(database, created_at=get_current_time() - timedelta(days=29))

    purge_contact_messages(database, settings)

    assert [message.id for message in list_records(database, ContactMessage)] == [recent.id]
