import pytest

from tests.support.factories import create_member, create_membership_secret
from tests.support.member_factories import (
    edit_member,
    get_roster_path,
    list_roster,
    list_roster_names,
    opt_out_member,
)
from tests.support.roster_import_factories import build_csv, post_roster

MAPPING = {"name_column": 0, "phone_column": 1, "tags_column": [2, 3]}
HEADER = ["Name", "Phone", "Ward", "Languages"]


@pytest.fixture
def member(database, chapter, chapter_admin_client):
    member = create_member(database, chapter, name="Asha Rao", phone="+919000000001")
    edit_member(chapter_admin_client, chapter, member, tags=["Ward: 4", "=हिंदी"]).raise_for_status()
    return member


@pytest.fixture
def import_rows(chapter_admin_client, chapter):
    return lambda *rows: post_roster(
        chapter_admin_client, chapter, build_csv([HEADER, *rows]), **MAPPING
    )


def list_tags(client, chapter):
    return {row["name"]: set(row["tags"]) for row in list_roster(client, chapter)}


@pytest.mark.usefixtures("member")
def test_roster_is_filtered_by_the_whole_tag(chapter_admin_client, chapter, import_rows):
    import_rows(["Ravi Iyer", "9000000002", "42", ""]).raise_for_status()

    assert list_roster_names(chapter_admin_client, chapter, tag="Ward: 4") == ["Asha Rao"]


def test_edit_without_tags_keeps_them(chapter_admin_client, chapter, member):
    edit_member(chapter_admin_client, chapter, member, tags=None).raise_for_status()

    assert list_tags(chapter_admin_client, chapter) == {"Asha Rao": {"Ward: 4", "=हिंदी"}}


@pytest.mark.parametrize("tag", ["", "a;b", "a,b", "x" * 81])
def test_invalid_tag_is_refused(chapter_admin_client, chapter, member, tag):
    response = edit_member(chapter_admin_client, chapter, member, tags=[tag])

    assert list(response.json()["field_errors"]) == ["tags"]


def test_members_own_export_has_their_tags(client, database, member):
    code = create_membership_secret(database, member)

    response = client.post("/api/membership/data", json={"code": code})

    assert set(response.json()["data"]["membership"]["tags"]) == {"Ward: 4", "=हिंदी"}


def test_import_turns_columns_into_tags(chapter_admin_client, chapter, import_rows):
    import_rows(
        ["Ravi Iyer", "9000000002", "4", "Hindi, Tamil"], ["Mira Das", "9000000003", "-", "hindi"]
    ).raise_for_status()

    assert list_tags(chapter_admin_client, chapter) == {
        "Ravi Iyer": {"Ward: 4", "Languages: Hindi", "Languages: Tamil"},
        "Mira Das": {"Languages: Hindi"},
    }


@pytest.mark.usefixtures("member")
def test_import_adds_tags_to_a_listed_member(chapter_admin_client, chapter, import_rows):
    import_rows(["Asha Rao", "9000000001", "4", "Tamil"]).raise_for_status()

    assert list_tags(chapter_admin_client, chapter) == {
        "Asha Rao": {"Ward: 4", "=हिंदी", "Languages: Tamil"}
    }


def test_import_past_the_tag_limit_names_it(import_rows):
    response = import_rows(*([f"Member {n}", f"9000000{n:03}", n, ""] for n in range(501)))

    assert "up to 500 different tags" in response.json()["error"]


@pytest.mark.parametrize("file_format", ["csv", "xlsx"])
def test_export_imports_back_to_the_same_data(
    super_admin_client, database, chapter, other_chapter, member, file_format
):
    opt_out_member(database, member)
    create_member(database, chapter, email=None, phone="+919000000002", status="inactive")
    export_path = f"{get_roster_path(chapter)}/export"
    content = super_admin_client.get(export_path, params={"format": file_format}).content

    post_roster(super_admin_client, other_chapter, content).raise_for_status()

    fields = ("name", "email", "phone", "role", "status", "joined_at", "tags", "has_opted_out")
    original, copy = (
        [[row[field] for field in fields] for row in list_roster(super_admin_client, listed)]
        for listed in (chapter, other_chapter)
    )
    assert copy == original
