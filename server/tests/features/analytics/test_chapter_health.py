import csv
from datetime import UTC, date, datetime, timedelta

import pytest

from tests.support.community_factories import create_contact_message
from tests.support.factories import (
    create_chapter,
    create_chapter_admin,
    create_event,
    create_member,
    create_report,
)
from tests.support.rti_factories import create_rti_request

PATH = "/api/admin/chapter-health"
NOW = datetime(2027, 6, 30, 12, tzinfo=UTC)


def subtract_days(day_count):
    return NOW - timedelta(days=day_count)


@pytest.fixture(autouse=True)
def set_clock(time_machine):
    time_machine.move_to(NOW)


@pytest.fixture
def list_health(super_admin_client):
    def request_items(**params):
        response = super_admin_client.get(PATH, params={"page_size": 100} | params)
        return response.raise_for_status().json()["data"]["items"]

    return request_items


@pytest.fixture
def old_chapter(database):
    return create_chapter(database, created_at=subtract_days(91))


@pytest.fixture
def busy_chapter(database, old_chapter):
    create_member(database, old_chapter)
    create_member(database, old_chapter, joined_at=date(2026, 1, 1))
    create_member(database, old_chapter, status="pending", joined_at=None)
    create_contact_message(database, old_chapter, created_at=subtract_days(20))
    create_chapter_admin(database, old_chapter, last_login=subtract_days(4))
    for day_count in (1, 20, -5):
        create_event(database, old_chapter, starts_at=subtract_days(day_count))
    create_report(database, old_chapter, published_at=subtract_days(2))
    create_report(database, old_chapter, status="withdrawn")
    # Overdue, in time, answered and not filed.
    filed_in_may = ("filed", "2027-05-20")
    for entries in (
        [filed_in_may],
        [("filed", "2027-06-20")],
        [filed_in_may, ("replied", "2027-06-01")],
        [],
    ):
        create_rti_request(database, old_chapter, entries=entries)
    return old_chapter


def test_row_has_the_figures_of_its_chapter(busy_chapter, other_chapter, list_health):
    assert list_health(search="nashik") == [
        {
            "id": busy_chapter.id,
            "name": "Nashik Chapter",
            "state": "Maharashtra",
            "has_organizer": True,
            "is_dormant": False,
            "member_count": 2,
            "member_growth": 1,
            "last_event_at": "2027-06-29T12:00:00Z",
            "last_report_at": "2027-06-28T12:00:00Z",
            "open_rti_count": 2,
            "overdue_rti_count": 1,
            "oldest_work_at": "2027-06-10T12:00:00Z",
            "last_sign_in_at": "2027-06-26T12:00:00Z",
        }
    ]


@pytest.mark.parametrize(
    ("sort", "order"),
    [
        ("member_count", "descending"),
        ("member_growth", "descending"),
        ("last_event_at", "descending"),
        ("last_report_at", "descending"),
        ("open_rti_count", "descending"),
        ("overdue_rti_count", "descending"),
        ("oldest_work_at", "ascending"),
        ("last_sign_in_at", "descending"),
    ],
)
def test_chapter_with_a_figure_sorts_before_those_without(busy_chapter, list_health, sort, order):
    names = [row["name"] for row in list_health(sort=sort, order=order, page_size=2)]

    assert names == ["Nashik Chapter", "Ahmedabad Chapter"]


def test_shrinking_chapter_sorts_below_unchanged_ones(database, chapter, list_health):
    for joined_at in (date(2026, 1, 1), None):
        create_member(database, chapter, status="erased", joined_at=joined_at, erased_at=NOW)

    row = list_health(sort="member_growth")[0]

    assert (row["name"], row["member_growth"]) == ("Nashik Chapter", -1)


@pytest.mark.parametrize(
    ("create_record", "values", "expected"),
    [
        (create_event, {"starts_at": subtract_days(89)}, False),
        (create_event, {"starts_at": subtract_days(91)}, True),
        (create_event, {"starts_at": subtract_days(-30)}, False),
        (create_event, {"cancelled_at": NOW}, True),
        (create_event, {"is_draft": True}, True),
        (create_rti_request, {"entries": [("filed", "2027-04-01")]}, False),
        (create_rti_request, {"entries": [("filed", "2027-03-31")]}, True),
        (create_report, {"published_at": subtract_days(89)}, False),
        (create_report, {"published_at": subtract_days(91)}, True),
        (create_report, {"status": "withdrawn"}, True),
    ],
)
def test_dormancy_follows_the_stated_rule(
    database, old_chapter, list_health, create_record, values, expected
):
    create_record(database, old_chapter, **values)

    assert list_health(search="nashik")[0]["is_dormant"] is expected


def test_dormancy_filter_leaves_out_a_new_chapter(old_chapter, other_chapter, list_health):
    names = {row["name"] for row in list_health(is_dormant=True)}

    assert names & {"Nashik Chapter", "Thane Chapter"} == {"Nashik Chapter"}


def test_inactive_chapter_is_left_out(database, list_health):
    create_chapter(database, is_active=False)

    assert list_health(search="nashik") == []


def test_last_page_has_the_remaining_chapters(super_admin_client):
    page = super_admin_client.get(PATH, params={"page": 3, "page_size": 8}).json()["data"]

    assert (len(page["items"]), page["total_count"]) == (4, 20)


def test_export_has_dates_in_ist(database, chapter, super_admin_client):
    create_report(database, chapter, published_at=datetime(2027, 5, 31, 19, tzinfo=UTC))

    response = super_admin_client.get(f"{PATH}/export", params={"search": "nashik"})

    [row] = csv.DictReader(response.content.decode("utf-8-sig").splitlines())
    assert (row["Chapter"], row["Dormant"], row["Last report"]) == (
        chapter.name,
        "No",
        "2027-06-01",
    )


def test_export_has_every_page(super_admin_client):
    response = super_admin_client.get(f"{PATH}/export", params={"page_size": 5})

    assert len(response.text.splitlines()) == 21
