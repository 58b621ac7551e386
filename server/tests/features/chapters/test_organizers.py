import pytest

from civic_transparency.models.chapters import Chapter, ChapterApplication
from tests.support.factories import (
    create_chapter,
    create_chapter_admin,
    insert_record,
    list_records,
)
from tests.support.member_factories import submit_join_form


@pytest.fixture
def approve_organizer(database, super_admin_client):
    values = {"name": "Tara", "email": "tara@example.org", "city": "Nashik", "state": "Maharashtra"}
    application = insert_record(database, ChapterApplication(motivation="Roads", **values))
    path = f"/api/admin/chapter-applications/{application.id}/approve-organizer"
    return lambda chapter: super_admin_client.post(path, json={"chapter_id": chapter.id})


@pytest.mark.parametrize("path", ["/api/chapters", "/api/chapter-names"])
@pytest.mark.parametrize(
    ("status", "expected_slugs"), [("active", ["nashik"]), ("pending", []), ("inactive", [])]
)
def test_only_an_active_admin_is_an_organizer(
    client, database, chapter, super_admin, path, status, expected_slugs
):
    client.get(path).raise_for_status()
    create_chapter_admin(database, chapter, status=status)

    chapters = client.get(path).json()["data"]

    assert [item["slug"] for item in chapters if item["has_organizer"]] == expected_slugs


@pytest.mark.parametrize(
    ("status", "expected_text"),
    [("active", "go to the chapter's organisers"), ("inactive", "the national team will hold")],
)
def test_join_mail_names_who_receives_the_request(
    client, database, chapter, deliver_mail, status, expected_text
):
    create_chapter_admin(database, chapter, status=status)

    submit_join_form(client, chapter)

    assert expected_text in deliver_mail()[0].text


def test_organizer_approval_links_the_existing_chapter(database, chapter, approve_organizer):
    approve_organizer(chapter)

    [application] = list_records(database, ChapterApplication)
    assert (application.status, application.chapter_id) == ("approved", chapter.id)


def test_organizer_approval_mails_the_applicant(chapter, approve_organizer, deliver_mail):
    approve_organizer(chapter)

    assert deliver_mail()[0].subject == "Your offer to organise Nashik Chapter is approved"


def test_organizer_approval_activates_an_inactive_chapter(database, approve_organizer):
    chapter = create_chapter(database, is_active=False)

    approve_organizer(chapter)

    assert list_records(database, Chapter, id=chapter.id)[0].is_active


def test_second_organizer_approval_is_refused(chapter, approve_organizer):
    approve_organizer(chapter).raise_for_status()

    assert approve_organizer(chapter).status_code == 409
