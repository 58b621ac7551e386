from collections import defaultdict

import pytest

from tests.support.factories import create_chapter_admin, create_event, create_member
from tests.support.member_factories import (
    PERSONAL_DETAILS,
    edit_member,
    get_role_id,
    get_roster_path,
    list_roster,
)

MEMBER_ROUTES = [
    ("POST", "/approve"),
    ("POST", "/decline"),
    ("PUT", "/{member_id}"),
    ("PUT", "/{member_id}/status"),
    ("DELETE", "/{member_id}"),
    ("GET", "/{member_id}/data"),
]
ROLE_ROUTES = [
    ("GET", "?member_role_id={role_id}"),
    ("GET", "/export?member_role_id={role_id}"),
    ("POST", ""),
]
ALL_ROUTES = [*MEMBER_ROUTES, *ROLE_ROUTES]


def send_request(client, chapter, route, *, member_id, role_id):
    """Send a body that is valid for every roster route."""
    method, path = route
    body = {
        "name": "Asha Rao",
        "email": "changed@example.org",
        "member_role_id": role_id,
        "version": 1,
        "status": "active",
        "member_ids": [member_id],
    }
    url = get_roster_path(chapter) + path.format(member_id=member_id, role_id=role_id)
    return client.request(method, url, json=body)


@pytest.fixture
def own_ids(database, chapter):
    member = create_member(database, chapter)
    return {"member_id": member.id, "role_id": member.member_role_id}


@pytest.fixture
def other_ids(database, other_chapter):
    member = create_member(database, other_chapter, status="pending")
    return {"member_id": member.id, "role_id": member.member_role_id}


@pytest.fixture
def roster_only_client(create_client, database, chapter):
    return create_client(create_chapter_admin(database, chapter, permissions=["manage_users"]))


@pytest.mark.parametrize("route", ALL_ROUTES)
def test_manage_users_admits_to_the_route(roster_only_client, chapter, own_ids, route):
    assert send_request(roster_only_client, chapter, route, **own_ids).status_code == 200


@pytest.mark.parametrize("route", ALL_ROUTES)
def test_admin_without_manage_users_is_refused(create_client, database, chapter, own_ids, route):
    client = create_client(create_chapter_admin(database, chapter, permissions=["manage_events"]))

    assert send_request(client, chapter, route, **own_ids).status_code == 403


@pytest.mark.parametrize("route", ALL_ROUTES)
def test_path_of_another_chapter_is_refused(chapter_admin_client, other_chapter, other_ids, route):
    assert send_request(chapter_admin_client, other_chapter, route, **other_ids).status_code == 403


@pytest.mark.parametrize("route", MEMBER_ROUTES)
def test_member_id_of_another_chapter_is_not_found(
    chapter_admin_client, chapter, own_ids, other_ids, route
):
    ids = own_ids | {"member_id": other_ids["member_id"]}

    assert send_request(chapter_admin_client, chapter, route, **ids).status_code == 404


@pytest.mark.parametrize("route", [*ROLE_ROUTES, ("PUT", "/{member_id}")])
def test_role_id_of_another_chapter_is_not_found(
    chapter_admin_client, chapter, own_ids, other_ids, route
):
    ids = own_ids | {"role_id": other_ids["role_id"]}

    assert send_request(chapter_admin_client, chapter, route, **ids).status_code == 404


@pytest.mark.usefixtures("other_ids")
@pytest.mark.parametrize("path", ["", "/export"])
def test_members_of_another_chapter_are_not_listed(chapter_admin_client, chapter, path):
    assert "Asha" not in chapter_admin_client.get(get_roster_path(chapter) + path).text


@pytest.mark.parametrize("route", [("POST", ""), ("PUT", "/{member_id}")])
def test_admin_who_cannot_see_attendees_cannot_assign_coordinator(
    roster_only_client, database, chapter, own_ids, route
):
    ids = own_ids | {"role_id": get_role_id(database, chapter, "Coordinator")}

    assert send_request(roster_only_client, chapter, route, **ids).status_code == 403


@pytest.mark.parametrize(
    ("route", "status"),
    [
        (("PUT", "/{member_id}"), "active"),
        (("PUT", "/{member_id}/status"), "inactive"),
        (("POST", "/approve"), "pending"),
    ],
)
def test_admin_who_cannot_see_attendees_cannot_readdress_or_activate_a_coordinator(
    roster_only_client, database, chapter, route, status
):
    member = create_member(database, chapter, role_name="Coordinator", status=status)

    response = send_request(
        roster_only_client, chapter, route, member_id=member.id, role_id=member.member_role_id
    )

    assert response.status_code == 403


def test_admin_who_cannot_see_attendees_can_rename_a_coordinator(
    roster_only_client, database, chapter
):
    member = create_member(database, chapter, role_name="Coordinator")

    assert edit_member(roster_only_client, chapter, member, name="Asha Iyer").status_code == 200


def test_admin_who_can_see_attendees_can_assign_coordinator(
    chapter_admin_client, database, chapter
):
    member = create_member(database, chapter)
    role_id = get_role_id(database, chapter, "Coordinator")

    edit_member(chapter_admin_client, chapter, member, member_role_id=role_id).raise_for_status()

    assert list_roster(chapter_admin_client, chapter)[0]["role"] == "Coordinator"


def test_no_anonymous_response_holds_personal_details(app, client, database, chapter):
    member = create_member(database, chapter, role_name="Coordinator", **PERSONAL_DETAILS)
    event = create_event(database, chapter, organizer_member_id=member.id)
    path_values = defaultdict(
        lambda: 1, slug=chapter.slug, chapter_id=chapter.id, member_id=member.id, event_id=event.id
    )
    paths = [path for path, operations in app.openapi()["paths"].items() if "get" in operations]

    bodies = {path: client.get(path.format_map(path_values)).text for path in paths}

    assert [
        path
        for path, body in bodies.items()
        if any(value in body for value in PERSONAL_DETAILS.values())
    ] == []
