from datetime import UTC, date, datetime

import pytest

from tests.support.event_factories import create_rsvp
from tests.support.factories import create_event, create_member, create_report
from tests.support.rti_factories import create_rti_request

# 1 October 2026 and 1 January 2027 begin at these times in IST.
QUARTER_START = datetime(2026, 9, 30, 18, 30, tzinfo=UTC)
QUARTER_END = datetime(2026, 12, 31, 18, 30, tzinfo=UTC)


@pytest.fixture(autouse=True)
def set_clock(time_machine):
    time_machine.move_to(datetime(2027, 3, 31, 19, tzinfo=UTC))


@pytest.fixture
def request_summary(chapter_admin_client, chapter):
    path = f"/api/admin/chapters/{chapter.id}/quarterly-summary"
    return lambda **params: chapter_admin_client.get(path, params=params)


@pytest.fixture
def get_summary(request_summary):
    return lambda: request_summary(year=2026, quarter=4).json()["data"]


def test_quarter_defaults_to_the_current_one_in_ist(request_summary):
    summary = request_summary().json()["data"]

    assert (summary["first_day"], summary["last_day"]) == ("2027-04-01", "2027-06-30")


def test_fifth_quarter_is_refused(request_summary):
    assert request_summary(quarter=5).status_code == 422


def test_members_are_counted_as_of_the_quarter(database, chapter, other_chapter, get_summary):
    for status, joined_at, erased_at in [
        ("active", date(2026, 9, 30), None),
        ("erased", date(2026, 9, 30), QUARTER_START),
        ("erased", date(2026, 10, 1), QUARTER_END),
        ("inactive", date(2026, 12, 31), None),
        ("active", date(2027, 1, 1), None),
        ("erased", None, QUARTER_START),
    ]:
        create_member(database, chapter, status=status, joined_at=joined_at, erased_at=erased_at)
    create_member(database, other_chapter, joined_at=date(2026, 10, 1))

    summary = get_summary()

    assert [summary[f"{name}_count"] for name in ("joined", "left", "roster")] == [2, 1, 3]


def test_held_events_are_listed_with_their_attendance(database, chapter, get_summary):
    event = create_event(database, chapter, starts_at=QUARTER_START)
    create_rsvp(database, event, has_attended=True)
    create_rsvp(database, event)
    create_event(database, chapter, starts_at=QUARTER_START, cancelled_at=QUARTER_START)
    create_event(database, chapter, starts_at=QUARTER_START, is_draft=True)
    create_event(database, chapter, starts_at=QUARTER_END)

    events = get_summary()["events"]

    assert [(item["id"], item["attendance"]) for item in events] == [(event.id, 1)]


def test_only_standing_reports_of_the_quarter_are_listed(
    database, chapter, other_chapter, get_summary
):
    report = create_report(database, chapter, published_at=QUARTER_START)
    create_report(database, chapter, published_at=QUARTER_START, status="withdrawn")
    create_report(database, chapter, published_at=QUARTER_END)
    create_report(database, other_chapter, published_at=QUARTER_START)

    assert [item["id"] for item in get_summary()["reports"]] == [report.id]


def test_rti_requests_are_counted_by_their_filing_date(database, chapter, get_summary):
    for filed_on in ("2026-09-30", "2026-10-01", "2026-12-31", "2027-01-01"):
        create_rti_request(database, chapter, entries=[("filed", filed_on)])

    assert get_summary()["filed_rti_count"] == 2
