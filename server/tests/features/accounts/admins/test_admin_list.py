import pytest

from tests.support.admin_requests import ADMINS_URL
from tests.support.factories import create_chapter_admin


@pytest.fixture(autouse=True)
def chapter_admins(database, chapter, other_chapter):
    return [
        create_chapter_admin(database, chapter, name="Élodie Rao", email="rao@example.org"),
        create_chapter_admin(
            database, other_chapter, name="asha", status="inactive", permissions=[]
        ),
    ]


def list_names(client, **params):
    return [
        admin["name"]
        for admin in client.get(ADMINS_URL, params=params)
        .raise_for_status()
        .json()["data"]["items"]
    ]


@pytest.mark.parametrize(
    ("params", "expected_names"),
    [
        ({}, ["asha", "Élodie Rao", "Test Admin"]),
        ({"search": "éLODIE"}, ["Élodie Rao"]),
        ({"search": "rao@"}, ["Élodie Rao"]),
        ({"search": "thane asha"}, ["asha"]),
        ({"search": "%"}, []),
        ({"status": "inactive"}, ["asha"]),
        ({"role": "super_admin"}, ["Test Admin"]),
        ({"page": 2, "page_size": 1}, ["Élodie Rao"]),
    ],
)
def test_list_holds_matching_admins_by_name(super_admin_client, params, expected_names):
    assert list_names(super_admin_client, **params) == expected_names


@pytest.mark.parametrize("field", ["chapter_id", "admin_role_id"])
def test_list_filters_by_id(super_admin_client, chapter_admins, field):
    assert list_names(super_admin_client, **{field: getattr(chapter_admins[1], field)}) == ["asha"]


def test_total_count_covers_every_page(super_admin_client):
    assert (
        super_admin_client.get(ADMINS_URL, params={"page_size": 1}).json()["data"]["total_count"]
        == 3
    )


def test_chapter_admin_cannot_list_admins(chapter_admin_client):
    assert chapter_admin_client.get(ADMINS_URL).status_code == 403
