import pytest

from civic_transparency.core.tables import Base
from civic_transparency.features.chapters.deletion import BLOCKING_COLUMNS
from civic_transparency.models.audit import AuditEntry
from tests.support.chapter_factories import build_chapter_body
from tests.support.factories import (
    create_chapter,
    create_chapter_admin,
    create_event,
    create_member,
    create_report,
    list_records,
)

CHAPTERS_PATH = "/api/admin/chapters"
DETAILS = {"description": "New text.", "contact_phone": "011 5550 0150", "version": 1}


def list_items(client, **params):
    return client.get(CHAPTERS_PATH, params=params).raise_for_status().json()["data"]["items"]


def list_names(client, **params):
    return [item["name"] for item in list_items(client, **params)]


def list_public_slugs(client):
    return [
        chapter["slug"] for chapter in client.get("/api/chapters").raise_for_status().json()["data"]
    ]


def test_created_chapter_is_in_the_cached_directory_at_once(client, super_admin_client):
    list_public_slugs(client)

    super_admin_client.post(CHAPTERS_PATH, json=build_chapter_body()).raise_for_status()

    assert "shimla" in list_public_slugs(client)


@pytest.mark.parametrize(
    ("field", "value"),
    [
        ("state", "Atlantis"),
        ("established", "27"),
        ("name", "mumbai chapter"),
        ("city", " "),
        ("aliases", ["x" * 121]),
    ],
)
def test_create_with_invalid_value_returns_its_field_error(super_admin_client, field, value):
    response = super_admin_client.post(CHAPTERS_PATH, json=build_chapter_body(**{field: value}))

    assert list(response.json()["field_errors"]) == [field]


def test_second_chapter_in_a_city_gets_its_own_slug(super_admin_client):
    body = build_chapter_body(name="Mumbai North", city="Mumbai", state="Maharashtra")

    assert super_admin_client.post(CHAPTERS_PATH, json=body).json()["data"]["slug"] == "mumbai-2"


def test_rename_keeps_the_slug(client, super_admin_client, chapter):
    body = build_chapter_body(status="growing", version=1)

    super_admin_client.put(f"{CHAPTERS_PATH}/{chapter.id}", json=body).raise_for_status()

    public_chapter = client.get("/api/chapters/nashik").json()["data"]
    assert (public_chapter["name"], public_chapter["status"]) == ("Shimla Chapter", "growing")


def test_edit_after_another_admins_edit_returns_conflict(
    super_admin_client, chapter_admin_client, chapter
):
    chapter_admin_client.put(
        f"{CHAPTERS_PATH}/{chapter.id}/details", json=DETAILS
    ).raise_for_status()

    response = super_admin_client.put(
        f"{CHAPTERS_PATH}/{chapter.id}", json=build_chapter_body(version=1)
    )

    assert (response.status_code, response.json()["current_version"]) == (409, 2)


@pytest.mark.parametrize("is_active", [True, False])
def test_activation_decides_directory_listing(client, database, super_admin_client, is_active):
    chapter = create_chapter(database, is_active=not is_active)

    super_admin_client.put(
        f"{CHAPTERS_PATH}/{chapter.id}/activation", json={"is_active": is_active}
    ).raise_for_status()

    assert ("nashik" in list_public_slugs(client)) == is_active


def test_delete_removes_a_chapter_without_records(super_admin_client, chapter):
    super_admin_client.delete(f"{CHAPTERS_PATH}/{chapter.id}").raise_for_status()

    assert super_admin_client.get(f"{CHAPTERS_PATH}/{chapter.id}").status_code == 404


def test_delete_names_the_records_that_the_chapter_holds(database, super_admin_client, chapter):
    for create_record in (
        create_chapter_admin,
        create_event,
        create_event,
        create_member,
        create_report,
    ):
        create_record(database, chapter)

    response = super_admin_client.delete(f"{CHAPTERS_PATH}/{chapter.id}")

    assert response.status_code == 409
    assert "holds 1 admin, 2 events, 1 member record, 1 report." in response.json()["error"]


def test_every_table_that_blocks_deletion_has_a_noun():
    blocking_tables = {
        table.name
        for table in Base.metadata.tables.values()
        for foreign_key in table.foreign_keys
        if foreign_key.target_fullname == "chapters.id" and foreign_key.ondelete is None
    }

    assert {column.table.name for column, *_nouns in BLOCKING_COLUMNS} == blocking_tables


def test_every_chapter_write_is_logged(database, super_admin_client):
    chapter = super_admin_client.post(CHAPTERS_PATH, json=build_chapter_body()).json()["data"]
    path = f"{CHAPTERS_PATH}/{chapter['id']}"

    super_admin_client.put(f"{path}/details", json=DETAILS).raise_for_status()
    super_admin_client.put(f"{path}/activation", json={"is_active": False}).raise_for_status()
    super_admin_client.delete(path).raise_for_status()

    actions = [entry.action for entry in list_records(database, AuditEntry)]
    assert actions == ["chapter.create", "chapter.update", "chapter.deactivate", "chapter.delete"]


def test_list_shows_the_active_admin(database, super_admin_client, chapter):
    create_chapter_admin(database, chapter, status="inactive")
    admin = create_chapter_admin(database, chapter, name="Asha")

    [item] = list_items(super_admin_client, search="nashik")

    assert (item["admin_id"], item["admin_name"]) == (admin.id, "Asha")


def test_list_counts_only_active_members(database, super_admin_client, chapter):
    create_member(database, chapter)
    create_member(database, chapter, status="pending")

    [item] = list_items(super_admin_client, search="nashik")

    assert item["member_count"] == 1


def test_admin_filter_lists_chapters_without_an_active_admin(
    database, super_admin_client, chapter_admin, other_chapter
):
    create_chapter_admin(database, other_chapter, status="pending")

    names = list_names(super_admin_client, admin="none")

    assert {"Nashik Chapter", "Thane Chapter"} & set(names) == {"Thane Chapter"}


@pytest.mark.parametrize(
    ("params", "expected_names"),
    [
        ({"search": "मुंबई"}, ["Mumbai Chapter"]),
        ({"search": "MAHÉ kerala"}, ["Mahé Chapter"]),
        ({"search": "%"}, []),
        ({"status": "growing"}, ["Mahé Chapter"]),
        ({"visibility": "inactive"}, ["Mahé Chapter"]),
        ({"page": 2, "page_size": 1}, ["Bengaluru Chapter"]),
    ],
)
def test_list_applies_query_parameters(database, super_admin_client, params, expected_names):
    create_chapter(database, name="Mahé Chapter", state="Kerala", status="growing", is_active=False)

    assert list_names(super_admin_client, **params) == expected_names


def test_options_include_inactive_chapters(database, super_admin_client):
    chapter = create_chapter(database, is_active=False)

    options = super_admin_client.get(f"{CHAPTERS_PATH}/options").json()["data"]

    assert {"id": chapter.id, "name": chapter.name} in options


@pytest.mark.parametrize(
    ("method", "path"),
    [
        ("GET", ""),
        ("GET", "/options"),
        ("POST", ""),
        ("PUT", "/{id}"),
        ("PUT", "/{id}/activation"),
        ("DELETE", "/{id}"),
    ],
)
def test_chapter_admin_cannot_manage_chapters(chapter_admin_client, chapter, method, path):
    response = chapter_admin_client.request(method, CHAPTERS_PATH + path.format(id=chapter.id))

    assert response.status_code == 403


def test_details_update_changes_only_the_details(client, chapter_admin_client, chapter):
    body = DETAILS | {"name": "Renamed", "status": "active", "is_active": False}
    previous_chapter = client.get("/api/chapters/nashik").json()["data"]

    chapter_admin_client.put(f"{CHAPTERS_PATH}/{chapter.id}/details", json=body).raise_for_status()

    assert client.get("/api/chapters/nashik").json()["data"] == previous_chapter | {
        "description": "New text.",
        "description_html": "<p>New text.</p>",
        "contact": {"phone": "+911155500150", "email": None},
    }


def test_details_update_requires_manage_content(database, create_client, chapter):
    client = create_client(create_chapter_admin(database, chapter, permissions=["manage_users"]))

    assert client.put(f"{CHAPTERS_PATH}/{chapter.id}/details", json=DETAILS).status_code == 403


def test_details_update_of_another_chapter_is_forbidden(chapter_admin_client, other_chapter):
    response = chapter_admin_client.put(f"{CHAPTERS_PATH}/{other_chapter.id}/details", json=DETAILS)

    assert response.status_code == 403
