from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.chapters import Chapter
from tests.support.factories import create_chapter, list_records


def set_activation(client, chapter_ids, *, is_active):
    body = {"chapter_ids": chapter_ids, "is_active": is_active}
    return client.post("/api/admin/chapters/activation", json=body)


def list_inactive_ids(database):
    return [chapter.id for chapter in list_records(database, Chapter, is_active=False)]


def test_only_the_selected_chapters_are_deactivated(
    database, chapter, other_chapter, super_admin_client
):
    set_activation(super_admin_client, [chapter.id, other_chapter.id], is_active=False)

    assert list_inactive_ids(database) == [chapter.id, other_chapter.id]


def test_unchanged_chapter_is_not_logged(database, chapter, super_admin_client):
    inactive_chapter = create_chapter(database, name="Thane Chapter", is_active=False)

    set_activation(super_admin_client, [chapter.id, inactive_chapter.id], is_active=True)

    summaries = [entry.summary for entry in list_records(database, AuditEntry)]
    assert summaries == ["Activated Thane Chapter"]


def test_unknown_chapter_changes_nothing(database, chapter, super_admin_client):
    response = set_activation(super_admin_client, [chapter.id, 9999], is_active=False)

    assert (response.status_code, list_inactive_ids(database)) == (404, [])
