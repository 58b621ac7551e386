from datetime import UTC, datetime

from civic_transparency.core.clock import get_current_time
from tests.support.factories import create_chapter, create_event, create_member


def get_chapter(client, chapter):
    return client.get(f"/api/chapters/{chapter.slug}").raise_for_status().json()["data"]


def test_new_installation_lists_20_new_chapters_without_members(client):
    chapters = client.get("/api/chapters").json()["data"]

    assert [(chapter["status"], chapter["members"]) for chapter in chapters] == [("new", 0)] * 20


def test_inactive_chapter_is_not_listed(client, database):
    create_chapter(database, is_active=False)

    assert "Nashik" not in client.get("/api/chapters").text


def test_chapter_names_list_the_directory_in_its_order(client, database):
    create_chapter(database, is_active=False)

    names, chapters = (
        client.get(f"/api/{path}").json()["data"] for path in ("chapter-names", "chapters")
    )

    assert [name["slug"] for name in names] == [chapter["slug"] for chapter in chapters]


def test_inactive_chapter_profile_is_not_found(client, database):
    chapter = create_chapter(database, is_active=False)

    assert client.get(f"/api/chapters/{chapter.slug}").status_code == 404


def test_member_count_includes_only_active_members(client, database, chapter):
    create_member(database, chapter)
    create_member(database, chapter, status="pending")

    assert get_chapter(client, chapter)["members"] == 1


def test_next_meeting_is_the_next_event_that_is_not_cancelled(client, database, chapter):
    create_event(database, chapter, starts_at=datetime(2020, 1, 1, tzinfo=UTC))
    create_event(database, chapter, cancelled_at=get_current_time())
    create_event(database, chapter, starts_at=datetime(2090, 1, 1, tzinfo=UTC))

    assert get_chapter(client, chapter)["next_meeting"] == "2090-01-01T00:00:00Z"


def test_second_chapter_in_a_city_gets_a_numbered_slug(database):
    assert create_chapter(database, city="Mumbai").slug == "mumbai-2"


def test_csv_export_lists_each_chapter(client):
    assert "Mumbai Chapter,Mumbai,Maharashtra,new,0,2027" in client.get("/api/chapters.csv").text
