import pytest

from civic_transparency.models.accounts import AdminRole
from civic_transparency.models.audit import AuditEntry
from civic_transparency.services.access.permissions import PLATFORM_PERMISSIONS
from tests.support.factories import create_chapter_admin, list_records

URL = "/api/admin/roles"
NEW_ROLE = {"name": "Editor", "description": "Writes reports.", "permissions": ["manage_content"]}


@pytest.fixture
def role_url(super_admin_client):
    response = super_admin_client.post(URL, json=NEW_ROLE).raise_for_status()
    return f"{URL}/{response.json()['data']['id']}"


def test_list_holds_initial_roles_with_assigned_counts(super_admin_client, chapter_admin):
    roles = super_admin_client.get(URL).json()["data"]

    assert [(role["name"], role["assigned_count"]) for role in roles] == [
        ("Chapter Administrator", 1),
        ("Content Moderator", 0),
        ("Event Coordinator", 0),
    ]


def test_created_role_is_listed(super_admin_client, role_url):
    assert super_admin_client.get(URL).json()["data"][-1].items() >= NEW_ROLE.items()


def test_repeated_permission_is_stored_once(super_admin_client):
    response = super_admin_client.post(URL, json=NEW_ROLE | {"permissions": ["view_reports"] * 2})

    assert response.json()["data"]["permissions"] == ["view_reports"]


@pytest.mark.parametrize("permission", PLATFORM_PERMISSIONS)
def test_create_rejects_platform_permission(super_admin_client, permission):
    response = super_admin_client.post(URL, json=NEW_ROLE | {"permissions": [permission]})

    assert response.status_code == 422


def test_update_rejects_platform_permission(super_admin_client, role_url):
    body = NEW_ROLE | {"permissions": ["manage_admins"], "version": 1}

    assert super_admin_client.put(role_url, json=body).status_code == 422


def test_update_rejects_name_of_another_role(super_admin_client, role_url):
    body = NEW_ROLE | {"name": "content moderator", "version": 1}

    assert "name" in super_admin_client.put(role_url, json=body).json()["field_errors"]


def test_update_with_stale_version_returns_conflict(super_admin_client, role_url):
    super_admin_client.put(role_url, json=NEW_ROLE | {"version": 1}).raise_for_status()

    assert super_admin_client.put(role_url, json=NEW_ROLE | {"version": 1}).status_code == 409


def test_removed_permission_applies_to_next_request(
    super_admin_client, chapter, chapter_admin, chapter_admin_client
):
    super_admin_client.put(
        f"{URL}/{chapter_admin.admin_role_id}", json=NEW_ROLE | {"version": 1}
    ).raise_for_status()

    response = chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}/member-roles")

    assert response.status_code == 403


def test_unused_role_is_deleted(database, super_admin_client, role_url):
    super_admin_client.delete(role_url).raise_for_status()

    assert list_records(database, AdminRole, name="Editor") == []


def test_role_in_use_cannot_be_deleted(database, chapter, super_admin_client):
    admin = create_chapter_admin(database, chapter, permissions=[], status="inactive")

    response = super_admin_client.delete(f"{URL}/{admin.admin_role_id}")

    assert response.json()["error"] == "1 admin has this role. Give them another role first."


def test_default_role_cannot_be_deleted(database, super_admin_client):
    [role] = list_records(database, AdminRole, is_default=True)

    assert super_admin_client.delete(f"{URL}/{role.id}").status_code == 409


def test_each_write_is_logged(database, super_admin_client, role_url):
    super_admin_client.put(
        role_url, json=NEW_ROLE | {"permissions": [], "version": 1}
    ).raise_for_status()
    super_admin_client.delete(role_url).raise_for_status()

    assert [entry.summary for entry in list_records(database, AuditEntry)] == [
        "Created the admin role Editor with manage content",
        "Saved the admin role Editor with no permissions",
        "Deleted the admin role Editor",
    ]


def test_chapter_admin_cannot_create_role(chapter_admin_client):
    assert chapter_admin_client.post(URL, json=NEW_ROLE).status_code == 403


@pytest.mark.parametrize(
    "name", ["Super admin", " SUPER  ADMIN", "super_admin", "Super-Administrator"]
)
def test_create_rejects_the_super_admin_name(super_admin_client, name):
    response = super_admin_client.post(URL, json=NEW_ROLE | {"name": name})

    assert list(response.json()["field_errors"]) == ["name"]


def test_update_rejects_the_super_admin_name(super_admin_client, role_url):
    response = super_admin_client.put(
        role_url, json=NEW_ROLE | {"name": "Super admin", "version": 1}
    )

    assert list(response.json()["field_errors"]) == ["name"]
