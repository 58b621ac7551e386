from datetime import date

import pytest
from sqlalchemy import event

from civic_transparency.core.clock import get_day_start
from tests.support.rti_desk import get_data
from tests.support.rti_factories import FILED, create_rti_publication, create_rti_request

# Every request is filed on 2 March 2026, so its reply is due on 1 April.
IN_TIME = [FILED, ("replied", "2026-03-12")]
ON_DUE_DATE = [FILED, ("replied", "2026-04-01")]
LATE = [FILED, ("replied", "2026-04-11")]
REFUSED = [FILED, ("replied", "2026-03-22", {"outcome": "refused"})]
SILENT = [FILED]
APPEALED = [FILED, ("first_appeal_filed", "2026-04-10")]


@pytest.fixture
def publish_timelines(database, chapter, authority):
    def publish_all(timelines, *, chapter=chapter, authority=authority):
        for entries in timelines:
            request = create_rti_request(database, chapter, authority=authority, entries=entries)
            create_rti_publication(database, request)

    return publish_all


def list_rows(client, **query):
    return get_data(client.get("/api/rti/scoreboard", params=query))["items"]


def test_totals_count_published_requests_only(client, database, chapter, publish_timelines):
    publish_timelines([IN_TIME, IN_TIME, IN_TIME, ON_DUE_DATE, LATE, REFUSED, SILENT, APPEALED])
    create_rti_request(database, chapter, entries=REFUSED)

    assert get_data(client.get("/api/rti/totals")) == {
        "request_count": 8,
        "due_count": 8,
        "in_time_percent": 62,
        "median_reply_days": 15,
        "refusal_count": 1,
        "appeal_count": 1,
    }


@pytest.mark.parametrize(("request_count", "expected"), [(4, (None, None)), (5, (100, 10))])
def test_rates_start_at_five_requests(client, publish_timelines, request_count, expected):
    publish_timelines([IN_TIME] * request_count)

    [row] = list_rows(client)

    assert (row["in_time_percent"], row["median_reply_days"]) == expected


@pytest.mark.parametrize(("day", "expected_percent"), [(1, 100), (2, 83)])
def test_silence_is_late_only_after_the_due_date(
    client, publish_timelines, time_machine, day, expected_percent
):
    time_machine.move_to(get_day_start(date(2026, 4, day)))
    publish_timelines([IN_TIME] * 5 + [SILENT])

    assert list_rows(client)[0]["in_time_percent"] == expected_percent


def test_cities_are_ordered_by_request_count(client, chapter, other_chapter, publish_timelines):
    publish_timelines([IN_TIME])
    publish_timelines([IN_TIME, LATE], chapter=other_chapter)

    rows = list_rows(client, group="city")

    assert [(row["name"], row["request_count"]) for row in rows] == [
        (other_chapter.city, 2),
        (chapter.city, 1),
    ]


def test_search_selects_a_city(client, chapter, other_chapter, publish_timelines):
    publish_timelines([IN_TIME])
    publish_timelines([IN_TIME], chapter=other_chapter)

    rows = list_rows(client, group="city", search=chapter.city.lower())

    assert [row["name"] for row in rows] == [chapter.city]


def test_csv_has_a_row_for_an_authority(client, publish_timelines):
    publish_timelines([IN_TIME] * 4 + [LATE])

    lines = client.get("/api/rti/scoreboard.csv").text.splitlines()

    assert lines[1:] == ["Water Works Department,Nashik,5,5,80,10.0,0,0"]


@pytest.mark.parametrize("path", ["scoreboard", "requests", "totals"])
def test_statement_count_is_independent_of_row_count(client, database, publish_timelines, path):
    statements = []
    event.listen(database.engine, "before_cursor_execute", lambda *call: statements.append(call))
    statement_counts = []
    for row_count in (1, 6):
        publish_timelines([IN_TIME] * row_count, authority=None)
        statements.clear()
        client.get(f"/api/rti/{path}").raise_for_status()
        statement_counts.append(len(statements))

    assert statement_counts[0] == statement_counts[1]
