import pytest

from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.messaging import Subscription
from tests.support.community_factories import create_contact_message, send_newsletter
from tests.support.factories import create_member, create_super_admin, list_records
from tests.support.member_factories import (
    ERASE_EVERYTHING,
    PERSONAL_DETAILS,
    edit_member,
    get_roster_path,
    leave_chapter,
    list_tables_containing,
)

NAME, EMAIL, PHONE = PERSONAL_DETAILS.values()
NATIONAL_MODELS = (Subscription, ContactMessage, ChapterApplication)
APPLICATIONS_PATH = "/api/admin/chapter-applications"
DECISION = {
    "name": "Sangli Chapter",
    "city": "Sangli",
    "state": "Maharashtra",
    "established": "2027",
    "description": "Reads the municipal budget.",
    "reason": "Too early.",
}


@pytest.fixture
def member(database, chapter):
    return create_member(database, chapter, **PERSONAL_DETAILS)


@pytest.fixture
def submit_form(client, deliver_mail):
    """A function that submits a public form as EMAIL and returns the mailed code."""

    def submit_and_deliver(path):
        form = DECISION | PERSONAL_DETAILS | {"motivation": "Roads.", "has_consented": True}
        client.post(path, json=form).raise_for_status()
        return deliver_mail()[-1].code

    return submit_and_deliver


@pytest.fixture
def national_records(client, database, super_admin_client, submit_form):
    for path in ("/api/subscriptions", "/api/chapter-applications"):
        client.post(f"{path}/confirm", json={"code": submit_form(path)}).raise_for_status()
    create_contact_message(database, name=NAME, email=EMAIL)
    send_newsletter(super_admin_client).raise_for_status()


def count_national_records(database):
    return [len(list_records(database, model, email=EMAIL)) for model in NATIONAL_MODELS]


@pytest.mark.parametrize(
    ("choices", "expected_counts"),
    [
        ({}, [1, 1, 1]),
        ({"should_erase_subscription": True}, [0, 1, 1]),
        ({"should_erase_national_messages": True}, [1, 0, 1]),
        ({"should_erase_applications": True}, [1, 1, 0]),
    ],
)
@pytest.mark.usefixtures("national_records")
def test_leaving_erases_only_the_selected_national_records(
    client, database, member, choices, expected_counts
):
    leave_chapter(client, database, member, **choices)

    assert count_national_records(database) == expected_counts


@pytest.mark.parametrize("decision", ["approve", "decline"])
@pytest.mark.usefixtures("national_records")
def test_leaving_erases_selected_national_records_with_their_mail(
    client, database, super_admin_client, member, decision
):
    [application] = list_records(database, ChapterApplication)
    path = f"{APPLICATIONS_PATH}/{application.id}/{decision}"
    super_admin_client.post(path, json=DECISION).raise_for_status()

    leave_chapter(client, database, member, **ERASE_EVERYTHING)

    assert list_tables_containing(database, NAME, EMAIL, PHONE) == set()


@pytest.mark.parametrize("path", ["/api/subscriptions", "/api/chapter-applications"])
def test_leaving_erases_unconfirmed_national_submission(
    client, database, member, submit_form, path
):
    submit_form(path)

    leave_chapter(client, database, member, **ERASE_EVERYTHING)

    assert list_tables_containing(database, NAME, EMAIL, PHONE) == set()


@pytest.mark.parametrize("has_left", [False, True])
@pytest.mark.usefixtures("national_records")
def test_removal_by_admin_keeps_national_records(
    chapter_admin_client, database, chapter, member, has_left
):
    path = f"{get_roster_path(chapter)}/{member.id}"

    chapter_admin_client.delete(path, params={"has_left": has_left}).raise_for_status()

    assert count_national_records(database) == [1, 1, 1]


@pytest.mark.usefixtures("national_records")
def test_leaving_keeps_national_records_of_an_previous_email(
    chapter_admin_client, client, database, chapter, member
):
    edit_member(chapter_admin_client, chapter, member, email="other@example.org").raise_for_status()
    member.email = "other@example.org"

    leave_chapter(client, database, member, **ERASE_EVERYTHING)

    assert count_national_records(database) == [1, 1, 1]


def test_leaving_keeps_records_of_another_chapter(client, database, other_chapter, member):
    create_member(database, other_chapter, email=EMAIL)
    create_contact_message(database, other_chapter, email=EMAIL)

    leave_chapter(client, database, member, **ERASE_EVERYTHING)

    assert list_tables_containing(database, EMAIL) == {"members", "contact_messages"}


def test_leaving_keeps_queued_mail_of_an_admin_account(client, database, member, deliver_mail):
    create_super_admin(database, email=EMAIL)
    client.post("/api/auth/forgot-password", json={"email": EMAIL}).raise_for_status()

    leave_chapter(client, database, member, **ERASE_EVERYTHING)

    assert [mail.recipient for mail in deliver_mail()] == [EMAIL]
