from datetime import UTC, date, datetime, timedelta

from civic_transparency.core.clock import IST
from civic_transparency.models.events import Rsvp
from civic_transparency.models.reports import ReportVersion
from tests.support.factories import create_event, create_member, create_report, insert_record

PAST_TIME = datetime(2025, 6, 1, tzinfo=UTC)


def get_report(client):
    return client.get("/api/transparency").raise_for_status().json()["data"]


def get_year(client, year):
    return next(figures for figures in get_report(client)["years"] if figures["year"] == year)


def test_states_count_only_active_records(client, database, chapter):
    create_member(database, chapter)
    create_member(database, chapter, status="inactive")

    assert get_report(client)["states"][0] == {"state": "Maharashtra", "chapters": 4, "members": 1}


def test_members_are_counted_in_their_joining_year(client, database, chapter):
    create_member(database, chapter, joined_at=date(2025, 12, 31))
    create_member(database, chapter, joined_at=None, status="pending")

    assert get_year(client, 2025)["members_joined"] == 1


def test_event_at_half_past_midnight_counts_in_its_ist_year(client, database, chapter):
    create_event(database, chapter, starts_at=datetime(2025, 1, 1, 0, 30, tzinfo=IST))

    assert get_year(client, 2025)["events_held"] == 1


def test_cancelled_event_is_not_held(client, database, chapter):
    create_event(database, chapter, starts_at=PAST_TIME, cancelled_at=PAST_TIME)

    assert sum(figures["events_held"] for figures in get_report(client)["years"]) == 0


def test_future_event_is_not_held(client, database, chapter):
    create_event(database, chapter)

    assert sum(figures["events_held"] for figures in get_report(client)["years"]) == 0


def test_attendance_counts_only_people_marked_present(client, database, chapter):
    event = create_event(database, chapter, starts_at=PAST_TIME)
    rsvp_values = {"event_id": event.id, "status": "confirmed", "name": "Asha"}
    insert_record(database, Rsvp(**rsvp_values, has_attended=True))
    insert_record(database, Rsvp(**rsvp_values, has_attended=False))

    assert get_year(client, 2025)["attendance"] == 1


def test_join_answer_time_is_the_median(client, database, chapter):
    for hours in (1, 5, 100):
        answered_at = PAST_TIME + timedelta(hours=hours)
        create_member(database, chapter, requested_at=PAST_TIME, answered_at=answered_at)

    assert get_year(client, 2025)["median_join_answer_hours"] == 5


def test_withdrawal_is_listed_without_the_title(client, database, chapter):
    report = create_report(
        database,
        chapter,
        status="withdrawn",
        withdrawn_at=PAST_TIME,
        withdrawal_reason="Wrong ward",
    )

    assert get_report(client)["withdrawals"] == [
        {
            "report_id": report.id,
            "chapter_name": "Nashik Chapter",
            "withdrawn_at": "2025-06-01T00:00:00Z",
            "reason": "Wrong ward",
        }
    ]


def test_csv_has_one_row_a_year(client, database, chapter):
    create_report(database, chapter, published_at=PAST_TIME)

    assert "\r\n2025,0,0,0,1,0,0,\r\n" in client.get("/api/transparency.csv").text


def test_report_corrected_in_two_years_counts_once(client, database, chapter):
    report = create_report(database, chapter, published_at=PAST_TIME)
    content = {"title": "Ward budget", "summary": "", "topic": "budget", "report_id": report.id}
    for number, year in ((1, 2025), (2, 2025), (3, 2026)):
        created_at = PAST_TIME.replace(year=year)
        insert_record(database, ReportVersion(**content, number=number, created_at=created_at))

    assert sum(figures["reports_corrected"] for figures in get_report(client)["years"]) == 1
