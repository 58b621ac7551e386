from datetime import UTC, datetime

import pytest

from tests.support.factories import create_chapter_admin
from tests.support.rti_desk import RtiDesk, get_data
from tests.support.rti_factories import FILED, create_authority, create_rti_request

APPEAL = ("first_appeal_filed", "2026-04-10")
REFUSAL = ("replied", "2026-03-18", {"outcome": "refused"})


@pytest.mark.parametrize(
    ("entries", "today", "expected"),
    [
        ([], "03-02", ("draft", None)),
        ([FILED], "04-01", ("awaiting_reply", "2026-04-01")),
        ([FILED], "04-02", ("reply_overdue", "2026-05-01")),
        ([FILED], "05-01", ("reply_overdue", "2026-05-01")),
        ([FILED], "05-02", ("first_appeal_missed", "2026-05-01")),
        ([FILED, ("fee_demanded", "2026-03-12")], "06-01", ("fee_due", None)),
        ([FILED, ("replied", "2026-03-18")], "06-01", ("answered", None)),
        ([FILED, REFUSAL], "04-17", ("first_appeal_open", "2026-04-17")),
        ([FILED, APPEAL], "05-10", ("awaiting_decision", "2026-05-10")),
        ([FILED, APPEAL], "05-11", ("decision_overdue", "2026-08-08")),
        ([FILED, APPEAL], "08-09", ("second_appeal_missed", "2026-08-08")),
        ([FILED, APPEAL, ("replied", "2026-04-20")], "08-09", ("answered", None)),
        ([FILED, ("replied", "2026-03-18"), APPEAL], "04-11", ("awaiting_decision", "2026-05-10")),
        ([FILED, ("closed", "2026-03-20")], "04-02", ("closed", None)),
    ],
)
def test_status_follows_from_the_timeline(
    database, chapter, chapter_admin, create_client, time_machine, entries, today, expected
):
    time_machine.move_to(datetime.fromisoformat(f"2026-{today}T23:00+05:30"))
    create_rti_request(database, chapter, entries=entries)

    [row] = RtiDesk(create_client(chapter_admin), chapter).list_requests()

    assert (row["status"], row["next_due_on"]) == expected


def test_list_opens_with_the_window_that_closes_first(
    database, chapter, chapter_admin, create_client, time_machine
):
    time_machine.move_to(datetime(2026, 4, 15, tzinfo=UTC))
    for subject, entries in {
        "overdue": [FILED],
        "refused": [FILED, REFUSAL],
        "awaited": [("filed", "2026-03-17")],
        "missed": [("filed", "2025-01-01")],
        "answered": [FILED, ("replied", "2026-03-18")],
    }.items():
        create_rti_request(database, chapter, subject=subject, entries=entries)

    rows = RtiDesk(create_client(chapter_admin), chapter).list_requests()

    assert [row["subject"] for row in rows] == [
        "refused",
        "overdue",
        "awaited",
        "missed",
        "answered",
    ]


@pytest.mark.parametrize("name", ["status", "authority_id", "owner_id", "search"])
def test_list_filter_selects_the_matching_request(desk, database, chapter, chapter_admin, name):
    create_rti_request(database, chapter)
    request = create_rti_request(
        database, chapter, subject="Drains", entries=[], owner_id=chapter_admin.id
    )
    values = {"status": "draft", "search": "drain"} | vars(request)

    assert [row["id"] for row in desk.list_requests(**{name: values[name]})] == [request.id]


@pytest.mark.parametrize(
    ("date", "expected"),
    [("2026-03-01", "cannot be before the filing"), ("2199-01-01", "is in the future")],
)
def test_impossible_date_is_refused_with_its_cause(desk, request_id, date, expected):
    response = desk.post_entry(request_id, "replied", date, outcome="full")

    assert expected in response.json()["field_errors"]["date"]


def test_entry_that_another_depends_on_cannot_be_deleted(desk, request_id):
    filing, _ = desk.add_entry(request_id, "received", "2026-03-05")["entries"]

    response = desk.client.delete(f"{desk.get_request_url(request_id)}/entries/{filing['id']}")

    assert response.json()["error"] == "The receipt needs the date of the filing before it."


def test_override_moves_the_deadline_that_is_counted_from_it(desk, request_id):
    body = {"due_date": "2026-04-10", "reason": "The portal shows this date.", "version": 1}

    response = desk.client.put(f"{desk.get_request_url(request_id)}/overrides/reply", json=body)

    due_dates = [deadline["due_date"] for deadline in get_data(response)["deadlines"]]
    assert due_dates == ["2026-04-10", "2026-05-10"]


def test_admin_of_another_chapter_cannot_be_the_owner(desk, authority, database, other_chapter):
    response = desk.post_request(
        authority, owner_id=create_chapter_admin(database, other_chapter).id
    )

    assert list(response.json()["field_errors"]) == ["owner_id"]


def test_copy_adds_an_unfiled_request_for_each_authority(desk, database, request_id):
    authority_ids = [create_authority(database, name=name).id for name in ("Zone A", "Zone B")]

    desk.client.post(
        f"{desk.get_request_url(request_id)}/copies", json={"authority_ids": authority_ids}
    ).raise_for_status()

    copies = desk.list_requests(status="draft")
    assert [(row["authority_name"], row["registration_number"]) for row in copies] == [
        ("Zone B", ""),
        ("Zone A", ""),
    ]


def test_started_report_links_both_ways(desk, chapter, request_id):
    report = get_data(desk.client.post(f"{desk.get_request_url(request_id)}/reports"))

    draft = get_data(desk.client.get(f"/api/admin/chapters/{chapter.id}/reports/{report['id']}"))

    assert (draft["rti_request_id"], desk.get_request(request_id)["reports"]) == (
        request_id,
        [{"id": report["id"], "title": "Pipeline repairs", "status": "draft"}],
    )
