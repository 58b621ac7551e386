from datetime import UTC, datetime, timedelta

import pytest

from civic_transparency.features.privacy.erasure import erase_members
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from tests.support.factories import create_event, create_member, create_report, insert_record

COUNT_TIME = datetime(2026, 6, 1, 12, tzinfo=UTC)
PAST_TIME = datetime(2026, 5, 1, tzinfo=UTC)


@pytest.fixture(autouse=True)
def frozen_clock(time_machine):
    time_machine.move_to(COUNT_TIME, tick=False)


def get_report(client):
    return client.get("/api/transparency").raise_for_status().json()["data"]


@pytest.fixture
def attendance_after_count(client, database, chapter):
    event = create_event(database, chapter, starts_at=PAST_TIME)
    get_report(client)
    rsvp = Rsvp(event_id=event.id, name="Asha Rao", status="confirmed", has_attended=True)
    insert_record(database, rsvp)


@pytest.mark.usefixtures("attendance_after_count")
def test_lagging_report_states_when_it_was_counted(client, time_machine):
    time_machine.shift(timedelta(seconds=4))

    report = get_report(client)

    assert (report["counted_at"], report["years"][0]["attendance"]) == ("2026-06-01T12:00:00Z", 0)


@pytest.mark.usefixtures("attendance_after_count")
def test_attendance_shows_after_five_seconds(client, time_machine):
    time_machine.shift(timedelta(seconds=5))

    report = get_report(client)

    assert (report["counted_at"], report["years"][0]["attendance"]) == ("2026-06-01T12:00:05Z", 1)


def test_withdrawal_shows_on_next_read(client, database, chapter):
    get_report(client)

    report = create_report(
        database, chapter, status="withdrawn", withdrawn_at=COUNT_TIME, withdrawal_reason="Wrong"
    )

    assert [entry["report_id"] for entry in get_report(client)["withdrawals"]] == [report.id]


def test_erasure_shows_on_next_read(client, database, settings, chapter):
    member = create_member(database, chapter)
    get_report(client)

    with database.begin_write() as session:
        erase_members(session, settings, [session.get_one(Member, member.id)], has_left=True)

    assert sum(state["members"] for state in get_report(client)["states"]) == 0
