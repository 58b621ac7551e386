import re

import pytest

from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from civic_transparency.models.messaging import Subscription
from tests.support.community_factories import send_chapter_message, send_newsletter
from tests.support.event_factories import (
    build_rsvp_body,
    create_rsvp,
    edit_event,
    get_admin_event_path,
)
from tests.support.factories import (
    create_event,
    create_member,
    create_membership_secret,
    insert_record,
    list_records,
)
from tests.support.member_factories import get_roster_path, submit_join_form

# One body that every public form accepts.
FORM = build_rsvp_body(city="Shimla", state="Himachal Pradesh", motivation="Water supply.")


@pytest.fixture
def event(database, chapter):
    return create_event(database, chapter, title="Budget")


@pytest.fixture
def members(database, chapter):
    return [
        create_member(database, chapter, email=f"{language}@example.org", language=language)
        for language in ("en", "hi", "mr")
    ]


def get_subjects(mails):
    return {mail.recipient.partition("@")[0]: mail.subject for mail in mails}


@pytest.mark.parametrize(
    ("form_path", "confirmation_path", "model"),
    [
        ("/api/chapters/pune/join-requests", "/api/join-requests/confirm", Member),
        ("/api/events/{event_id}/rsvps", "/api/rsvps/confirm", Rsvp),
        ("/api/subscriptions", "/api/subscriptions/confirm", Subscription),
        ("/api/chapter-applications", "/api/chapter-applications/confirm", ChapterApplication),
    ],
)
def test_record_keeps_the_language_of_its_form(
    client, database, event, deliver_mail, form_path, confirmation_path, model
):
    path = form_path.format(event_id=event.id)
    client.post(path, json=FORM, headers={"accept-language": "mr"}).raise_for_status()
    [mail] = deliver_mail()

    client.post(confirmation_path, json={"code": mail.code}).raise_for_status()

    [record] = list_records(database, model)
    assert (record.language, record.consent_language) == ("mr", "mr")


@pytest.mark.parametrize(
    ("form_path", "model"),
    [("/api/chapters/pune/join-requests", Member), ("/api/events/{event_id}/rsvps", Rsvp)],
)
def test_request_without_email_keeps_its_language(
    marathi_client, database, event, form_path, model
):
    body = build_rsvp_body(email=None, phone="9000000001")

    marathi_client.post(form_path.format(event_id=event.id), json=body).raise_for_status()

    [record] = list_records(database, model)
    assert (record.language, record.consent_language) == ("mr", "mr")


def test_contact_message_records_the_language_of_its_consent(marathi_client, database):
    body = FORM | {"subject": "Meetings", "message": "When do you meet?"}

    marathi_client.post("/api/contact-messages", json=body).raise_for_status()

    assert list_records(database, ContactMessage)[0].consent_language == "mr"


@pytest.mark.parametrize(
    "path", ["/api/chapters/pune/join-requests", "/api/subscriptions", "/api/chapter-applications"]
)
def test_confirmation_mail_holds_no_english(marathi_client, deliver_mail, path):
    marathi_client.post(path, json=FORM).raise_for_status()

    [mail] = deliver_mail()

    text = re.sub(r"https://\S+|Civic Transparency", "", f"{mail.subject} {mail.text}")
    assert re.findall("[A-Za-z]+", text) == []


def test_every_link_of_a_mail_opens_a_page_in_its_language(
    chapter_admin_client, database, chapter, event, deliver_mail
):
    create_member(database, chapter, language="hi")
    chapter_admin_client.post(f"{get_admin_event_path(event)}/announce").raise_for_status()

    [mail] = deliver_mail()

    paths = re.findall(r'href="https://civic\.example\.org(/[a-z]+(?:/[a-z]+)?)', mail.html)
    assert paths == ["/hi/events", "/hi", "/hi/unsubscribe"]


def test_welcome_is_in_the_language_of_the_member(
    client, chapter_admin_client, database, chapter, deliver_mail
):
    client.headers["accept-language"] = "hi"
    submit_join_form(client, chapter).raise_for_status()
    code = deliver_mail()[0].code
    client.post("/api/join-requests/confirm", json={"code": code}).raise_for_status()
    body = {"member_ids": [list_records(database, Member)[0].id]}

    chapter_admin_client.post(f"{get_roster_path(chapter)}/approve", json=body).raise_for_status()

    assert deliver_mail()[-1].subject.endswith("में आपका स्वागत है")


@pytest.mark.usefixtures("members")
def test_queued_announcement_keeps_each_language_after_an_edit(
    chapter_admin_client, event, deliver_mail
):
    chapter_admin_client.post(f"{get_admin_event_path(event)}/announce").raise_for_status()

    edit_event(chapter_admin_client, event, title="Roads").raise_for_status()

    assert get_subjects(deliver_mail()) == {
        "en": "New event: Roads",
        "hi": "नया कार्यक्रम: Roads",
        "mr": "नवीन कार्यक्रम: Roads",
    }


def test_change_notice_is_in_the_language_of_each_rsvp(
    chapter_admin_client, database, event, deliver_mail
):
    create_rsvp(database, event, email="en@example.org")
    create_rsvp(database, event, email="mr@example.org", language="mr")

    edit_event(chapter_admin_client, event, location="Town hall").raise_for_status()

    assert get_subjects(deliver_mail()) == {
        "en": "Time or place changed: Budget",
        "mr": "वेळ किंवा ठिकाण बदलले: Budget",
    }


def test_broadcast_footnote_is_translated(chapter_admin_client, database, chapter, deliver_mail):
    create_member(database, chapter, language="hi")

    send_chapter_message(chapter_admin_client, chapter).raise_for_status()

    assert "यह ईमेल आपको इसलिए मिला है" in deliver_mail()[0].text


def test_newsletter_declares_the_language_of_the_subscription(
    super_admin_client, database, deliver_mail
):
    insert_record(database, Subscription(email="reader@example.org", language="mr"))

    send_newsletter(super_admin_client).raise_for_status()

    assert '<html lang="mr">' in deliver_mail()[0].html


def test_member_language_follows_the_page_on_which_they_save(marathi_client, database, chapter):
    secret = create_membership_secret(database, create_member(database, chapter))
    body = {"code": secret, "has_opted_out": False}

    marathi_client.post("/api/membership/mail", json=body).raise_for_status()

    assert list_records(database, Member)[0].language == "mr"


def test_member_whose_language_was_removed_gets_english(
    chapter_admin_client, database, chapter, event, deliver_mail
):
    create_member(database, chapter, language="ta")

    chapter_admin_client.post(f"{get_admin_event_path(event)}/announce").raise_for_status()

    assert deliver_mail()[0].subject == "New event: Budget"
