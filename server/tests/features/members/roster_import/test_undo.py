import pytest

from civic_transparency.features.members.roster_import import routes
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from tests.support.factories import create_event, create_member, insert_record, list_records
from tests.support.member_factories import edit_member, list_roster_names, list_tables_containing
from tests.support.roster_import_factories import build_csv, post_roster

ROSTER = build_csv(
    [
        ["Name", "Email", "Tags"],
        ["Asha Rao", "a@example.org", "Posters"],
        ["Bina Das", "b@example.org", ""],
    ]
)


@pytest.fixture
def imported_member(chapter_admin_client, database, chapter):
    post_roster(chapter_admin_client, chapter, ROSTER).raise_for_status()
    return list_records(database, Member, name="Asha Rao")[0]


@pytest.fixture
def undo_import(chapter_admin_client, chapter, imported_member):
    def list_remaining_names():
        path = f"/api/admin/chapters/{chapter.id}/roster-imports"
        [item] = chapter_admin_client.get(path).raise_for_status().json()["data"]
        chapter_admin_client.post(f"{path}/{item['id']}/undo").raise_for_status()
        return list_roster_names(chapter_admin_client, chapter)

    return list_remaining_names


def test_undo_leaves_no_imported_value(undo_import, database):
    undo_import()

    assert list_tables_containing(database, "Asha Rao", "a@example.org", "Posters") == set()


def test_undo_keeps_a_member_who_was_added_later(undo_import, database, chapter):
    create_member(database, chapter, name="Dev Iyer")

    assert undo_import() == ["Dev Iyer"]


def test_undo_keeps_an_edited_member(undo_import, imported_member, chapter_admin_client, chapter):
    edit_member(
        chapter_admin_client, chapter, imported_member, designation="Lead"
    ).raise_for_status()

    assert undo_import() == ["Asha Rao"]


def test_undo_keeps_a_member_with_an_rsvp(undo_import, imported_member, database, chapter):
    event = create_event(database, chapter)
    rsvp = Rsvp(event_id=event.id, status="confirmed", name="Asha", member_id=imported_member.id)
    insert_record(database, rsvp)

    assert undo_import() == ["Asha Rao"]


def test_import_matches_a_member_who_was_added_after_planning(
    chapter_admin_client, database, chapter, monkeypatch
):
    plan_import = routes.plan_import

    def plan_before_addition(*arguments):
        monkeypatch.undo()
        plan = plan_import(*arguments)
        create_member(database, chapter, name="Bina Das", email="b@example.org")
        return plan

    monkeypatch.setattr(routes, "plan_import", plan_before_addition)

    report = post_roster(chapter_admin_client, chapter, ROSTER).raise_for_status().json()["data"]

    assert [row["outcome"] for row in report["rows"]] == ["created", "skipped"]
