import pytest

from civic_transparency.models.chapters import Chapter
from civic_transparency.models.notifications import Notification
from tests.support.factories import create_chapter, create_member, list_records
from tests.support.member_factories import (
    EMAIL,
    NAME,
    PERSONAL_DETAILS,
    PHONE,
    edit_member,
    leave_chapter,
    remove_member,
)

OTHER_PHONE = "+911155500101"
CLEARED_CONTACT = (None, None, None)


@pytest.fixture
def chapter(database):
    return create_chapter(database, coordinator=NAME, contact_email=EMAIL, contact_phone=PHONE)


@pytest.fixture
def member(database, chapter):
    return create_member(database, chapter, **PERSONAL_DETAILS)


def get_contact(database, chapter):
    [row] = list_records(database, Chapter, id=chapter.id)
    return row.coordinator, row.contact_email, row.contact_phone


def test_leaving_removes_the_member_from_the_directory(client, database, member):
    assert NAME in client.get("/api/chapters").text

    leave_chapter(client, database, member)

    assert NAME not in client.get("/api/chapters").text


@pytest.mark.parametrize(
    ("differences", "expected_contact"),
    [
        ({}, CLEARED_CONTACT),
        ({"name": NAME.upper()}, CLEARED_CONTACT),
        ({"name": f"Smt. {NAME}"}, CLEARED_CONTACT),
        ({"name": "Asha Rao"}, (NAME, None, None)),
        ({"email": None}, (None, EMAIL, None)),
        ({"phone": OTHER_PHONE}, (None, None, PHONE)),
    ],
)
def test_removal_clears_only_the_equal_fields(
    chapter_admin_client, database, chapter, differences, expected_contact
):
    member = create_member(database, chapter, **PERSONAL_DETAILS | differences)

    remove_member(chapter_admin_client, member)

    assert get_contact(database, chapter) == expected_contact


def test_removal_clears_fields_equal_to_previous_details(
    chapter_admin_client, database, chapter, member
):
    changes = {"name": "Asha Rao", "email": "new@example.org", "phone": OTHER_PHONE}
    edit_member(chapter_admin_client, chapter, member, **changes).raise_for_status()

    remove_member(chapter_admin_client, member)

    assert get_contact(database, chapter) == CLEARED_CONTACT


@pytest.mark.parametrize(
    ("email", "expected_contact"),
    [(EMAIL, CLEARED_CONTACT), ("stranger@example.org", (NAME, EMAIL, PHONE))],
)
def test_pending_member_clears_the_contact_only_with_its_email(
    client, database, chapter, email, expected_contact
):
    member = create_member(database, chapter, name=NAME, email=email, phone=PHONE, status="pending")

    leave_chapter(client, database, member)

    assert get_contact(database, chapter) == expected_contact


def test_clearing_notifies_the_admins(client, database, chapter_admin, member):
    leave_chapter(client, database, member)

    [notification] = list_records(database, Notification, account_id=chapter_admin.id)
    assert notification.link_path == "/admin/chapter-dashboard/settings"


@pytest.mark.usefixtures("chapter_admin")
def test_leaving_of_an_unlisted_member_notifies_nobody(client, database, chapter):
    leave_chapter(client, database, create_member(database, chapter))

    assert list_records(database, Notification) == []


def test_form_opened_before_the_clearing_is_refused(
    chapter_admin_client, client, database, chapter, member
):
    path = f"/api/admin/chapters/{chapter.id}/details"
    form = {"version": 1, "description": "Reads budgets.", "coordinator": NAME}
    leave_chapter(client, database, member)

    response = chapter_admin_client.put(path, json=form)

    assert response.status_code == 409
