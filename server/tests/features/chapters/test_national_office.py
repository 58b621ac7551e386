from types import SimpleNamespace

import pytest

from tests.support.factories import create_event, create_report


@pytest.fixture
def office(super_admin_client):
    response = super_admin_client.get("/api/admin/chapters/national-office").raise_for_status()
    return SimpleNamespace(**response.json()["data"])


@pytest.mark.parametrize(
    "path",
    [
        "chapters",
        "chapter-names",
        "chapters.csv",
        "community/activity",
        "admin/chapters?page_size=100",
        "admin/chapters/options",
    ],
)
def test_list_of_chapters_omits_the_office(super_admin_client, path):
    response = super_admin_client.get(f"/api/{path}").raise_for_status()

    assert "National Office" not in response.text


def test_stats_count_its_events_but_not_the_office(client, database, office):
    create_event(database, office)

    stats = client.get("/api/stats").json()["data"]

    assert (stats["chapters"], stats["upcoming_events"]) == (20, 1)


def test_figures_by_state_omit_the_office(client):
    states = client.get("/api/transparency").json()["data"]["states"]

    assert sum(state["chapters"] for state in states) == 20


@pytest.mark.parametrize(("path", "create"), [("events", create_event), ("reports", create_report)])
def test_its_publication_is_listed(client, database, office, path, create):
    create(database, office)

    items = client.get(f"/api/{path}").json()["data"]["items"]

    assert "National Office" in str(items)


def test_office_takes_no_join_request(client, office):
    form = {"name": "Asha Rao", "email": "asha@example.org", "has_consented": True}

    response = client.post(f"/api/chapters/{office.slug}/join-requests", json=form)

    assert response.status_code == 404


def test_office_cannot_be_deleted(super_admin_client, office):
    assert super_admin_client.delete(f"/api/admin/chapters/{office.id}").status_code == 404


def test_office_cannot_be_deactivated(super_admin_client, office):
    response = super_admin_client.put(
        f"/api/admin/chapters/{office.id}/activation", json={"is_active": False}
    )

    assert response.status_code == 404
