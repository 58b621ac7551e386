import pytest

from civic_transparency.features.members import selection
from tests.support.factories import create_member
from tests.support.member_factories import (
    get_role_id,
    get_roster_path,
    list_roster,
    list_roster_names,
    opt_out_member,
)
from tests.support.roster_import_factories import build_csv, post_roster

ALL_RAOS = {"filters": {"search": "rao"}, "expected_count": 3}


@pytest.fixture(autouse=True)
def members(database, chapter):
    return [
        create_member(database, chapter, name="Asha Rao"),
        create_member(database, chapter, name="Bina Rao"),
        create_member(database, chapter, name="Chitra Rao", status="pending"),
        create_member(database, chapter, name="Dev Iyer"),
    ]


@pytest.fixture
def post_action(chapter_admin_client, chapter):
    return lambda action, **body: chapter_admin_client.post(
        f"{get_roster_path(chapter)}/{action}", json=body
    )


@pytest.fixture
def list_names(chapter_admin_client, chapter):
    return lambda **filters: list_roster_names(chapter_admin_client, chapter, **filters)


def test_tag_is_added_to_the_approved_matches(post_action, list_names):
    post_action("add-tag", tag="Posters", **ALL_RAOS).raise_for_status()

    assert list_names(tag="Posters") == ["Asha Rao", "Bina Rao"]


def test_count_excludes_members_who_have_the_tag(post_action, members):
    post_action("add-tag", tag="Posters", member_ids=[members[0].id]).raise_for_status()

    assert post_action("add-tag", tag="posters", **ALL_RAOS).json()["data"]["changed_count"] == 1


def test_tag_is_removed_only_from_the_selection(post_action, list_names, members):
    post_action("add-tag", tag="Posters", **ALL_RAOS).raise_for_status()

    post_action("remove-tag", tag="Posters", member_ids=[members[0].id]).raise_for_status()

    assert list_names(tag="Posters") == ["Bina Rao"]


def test_role_is_set_for_the_approved_matches(post_action, list_names, database, chapter):
    role_id = get_role_id(database, chapter, "Coordinator")

    post_action("set-role", member_role_id=role_id, **ALL_RAOS).raise_for_status()

    assert list_names(member_role_id=role_id) == ["Asha Rao", "Bina Rao"]


def test_status_change_does_not_approve_a_request(post_action, list_names):
    post_action("set-status", status="inactive", **ALL_RAOS).raise_for_status()

    assert list_names(status="inactive") == ["Asha Rao", "Bina Rao"]


def test_removal_spans_batches(post_action, list_names, monkeypatch):
    monkeypatch.setattr(selection, "BATCH_SIZE", 1)

    post_action("remove", **ALL_RAOS).raise_for_status()

    assert list_names() == ["Chitra Rao", "Dev Iyer"]


def test_removal_keeps_only_opted_out_members_from_imports(
    post_action, database, members, chapter_admin_client, chapter
):
    opt_out_member(database, members[0])
    post_action("remove", **ALL_RAOS).raise_for_status()
    rows = [["Name", "Email"], *([member.name, member.email] for member in members[:2])]

    report = post_roster(chapter_admin_client, chapter, build_csv(rows)).json()["data"]

    assert [row["outcome"] for row in report["rows"]] == ["skipped", "created"]


def test_all_matching_requests_are_declined(post_action, list_names):
    post_action("decline", filters={"status": "pending"}, expected_count=1).raise_for_status()

    assert list_names() == ["Asha Rao", "Bina Rao", "Dev Iyer"]


def test_action_is_refused_if_the_matches_changed(post_action, database, chapter):
    create_member(database, chapter, name="Esha Rao")

    assert post_action("remove", **ALL_RAOS).status_code == 409


def test_empty_selection_is_refused(post_action):
    assert post_action("remove").status_code == 422


def test_member_of_another_chapter_is_not_found(post_action, database, other_chapter):
    member = create_member(database, other_chapter)

    assert post_action("remove", member_ids=[member.id]).status_code == 404


def test_open_edit_form_conflicts_with_a_bulk_change(post_action, chapter_admin_client, chapter):
    row = list_roster(chapter_admin_client, chapter)[0]
    post_action("add-tag", tag="Posters", **ALL_RAOS).raise_for_status()

    response = chapter_admin_client.put(f"{get_roster_path(chapter)}/{row['id']}", json=row)

    assert response.status_code == 409
