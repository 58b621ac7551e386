import pytest

from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.members import MemberRole
from tests.support.factories import create_chapter_admin, create_member, list_records

NEW_ROLE = {"name": "Treasurer", "description": "Keeps the books.", "permissions": ["view_content"]}


def build_url(chapter, role=None):
    list_url = f"/api/admin/chapters/{chapter.id}/member-roles"
    return f"{list_url}/{role.id}" if role else list_url


def get_role(database, chapter, name):
    [role] = list_records(database, MemberRole, chapter_id=chapter.id, name=name)
    return role


@pytest.fixture
def volunteer_role(database, chapter):
    return get_role(database, chapter, "Volunteer")


@pytest.fixture
def roster_only_client(database, chapter, create_client):
    return create_client(create_chapter_admin(database, chapter, permissions=["manage_users"]))


def test_list_holds_initial_roles_with_user_counts(
    database, chapter, other_chapter, chapter_admin_client
):
    create_member(database, chapter)
    create_member(database, chapter, status="pending")
    create_member(database, other_chapter)

    roles = chapter_admin_client.get(build_url(chapter)).json()["data"]

    assert [(role["name"], role["user_count"], role["is_default"]) for role in roles] == [
        ("Volunteer", 0, False),
        ("Coordinator", 0, False),
        ("Member", 2, True),
    ]


def test_created_role_is_listed(chapter, chapter_admin_client):
    chapter_admin_client.post(build_url(chapter), json=NEW_ROLE).raise_for_status()

    roles = chapter_admin_client.get(build_url(chapter)).json()["data"]

    assert roles[-1].items() >= NEW_ROLE.items()


def test_create_is_logged_with_chapter(database, chapter, chapter_admin_client):
    chapter_admin_client.post(build_url(chapter), json=NEW_ROLE).raise_for_status()

    [entry] = list_records(database, AuditEntry)
    assert (entry.action, entry.chapter_id) == ("member_role.create", chapter.id)


def test_create_rejects_name_in_use_in_another_case(chapter, chapter_admin_client):
    response = chapter_admin_client.post(build_url(chapter), json=NEW_ROLE | {"name": "VOLUNTEER"})

    assert "name" in response.json()["field_errors"]


def test_create_accepts_name_of_another_chapters_role(chapter, other_chapter, super_admin_client):
    super_admin_client.post(build_url(other_chapter), json=NEW_ROLE).raise_for_status()

    assert super_admin_client.post(build_url(chapter), json=NEW_ROLE).status_code == 200


def test_create_rejects_admin_permission(chapter, chapter_admin_client):
    body = NEW_ROLE | {"permissions": ["manage_users"]}

    assert chapter_admin_client.post(build_url(chapter), json=body).status_code == 422


def test_update_replaces_fields(chapter, volunteer_role, chapter_admin_client):
    response = chapter_admin_client.put(
        build_url(chapter, volunteer_role), json=NEW_ROLE | {"version": 1}
    )

    assert response.json()["data"].items() >= (NEW_ROLE | {"version": 2}).items()


def test_update_with_stale_version_returns_conflict(chapter, volunteer_role, chapter_admin_client):
    url = build_url(chapter, volunteer_role)
    chapter_admin_client.put(url, json=NEW_ROLE | {"version": 1}).raise_for_status()

    response = chapter_admin_client.put(url, json=NEW_ROLE | {"version": 1})

    assert (response.status_code, response.json()["current_version"]) == (409, 2)


def test_unused_role_is_deleted(database, chapter, volunteer_role, chapter_admin_client):
    chapter_admin_client.delete(build_url(chapter, volunteer_role)).raise_for_status()

    assert list_records(database, MemberRole, id=volunteer_role.id) == []


def test_default_role_cannot_be_deleted(database, chapter, chapter_admin_client):
    response = chapter_admin_client.delete(
        build_url(chapter, get_role(database, chapter, "Member"))
    )

    assert response.json()["error"] == "New members start with this role, so it cannot be deleted."


def test_role_in_use_cannot_be_deleted(database, chapter, volunteer_role, chapter_admin_client):
    create_member(database, chapter, role_name="Volunteer", status="inactive")

    response = chapter_admin_client.delete(build_url(chapter, volunteer_role))

    assert response.json()["error"] == "1 member has this role. Give them another role first."


@pytest.mark.parametrize(
    ("permissions", "expected_status"),
    [([], 403), (["view_attendees"], 200), (["manage_events"], 200)],
)
def test_create_with_manage_attendees_requires_access_to_attendees(
    database, chapter, create_client, permissions, expected_status
):
    admin = create_chapter_admin(database, chapter, permissions=["manage_users", *permissions])
    body = NEW_ROLE | {"permissions": ["manage_attendees"]}

    assert create_client(admin).post(build_url(chapter), json=body).status_code == expected_status


def test_update_cannot_add_manage_attendees_without_access_to_attendees(
    chapter, volunteer_role, roster_only_client
):
    body = NEW_ROLE | {"permissions": ["manage_attendees"], "version": 1}

    assert roster_only_client.put(build_url(chapter, volunteer_role), json=body).status_code == 403


def test_update_keeps_manage_attendees_without_access_to_attendees(
    database, chapter, roster_only_client
):
    url = build_url(chapter, get_role(database, chapter, "Coordinator"))
    body = NEW_ROLE | {"permissions": ["manage_attendees"], "version": 1}

    assert roster_only_client.put(url, json=body).status_code == 200


def test_list_requires_manage_users(database, chapter, create_client):
    admin = create_chapter_admin(database, chapter, permissions=["manage_events"])

    assert create_client(admin).get(build_url(chapter)).status_code == 403


@pytest.mark.parametrize("method", ["GET", "POST"])
def test_another_chapters_list_is_forbidden(other_chapter, chapter_admin_client, method):
    response = chapter_admin_client.request(method, build_url(other_chapter), json=NEW_ROLE)

    assert response.status_code == 403


@pytest.mark.parametrize("method", ["PUT", "DELETE"])
def test_another_chapters_role_under_own_path_is_not_found(
    database, chapter, other_chapter, chapter_admin_client, method
):
    url = build_url(chapter, get_role(database, other_chapter, "Volunteer"))

    response = chapter_admin_client.request(method, url, json=NEW_ROLE | {"version": 1})

    assert response.status_code == 404
