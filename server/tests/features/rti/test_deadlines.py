from datetime import date, timedelta

import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.features.rti.deadlines.calculation import Timeline, calculate_deadlines
from civic_transparency.features.rti.deadlines.schemas import DatedEntry

APPEAL = [("first_appeal_filed", "04-10")]
FEE = [("fee_demanded", "03-12"), ("fee_paid", "03-20")]
LIFE_OR_LIBERTY = {"is_life_or_liberty": True}
WORKED_CASES = [
    ([], {}, "reply", "04-01"),
    ([], {}, "first_appeal", "05-01"),
    ([("received", "03-05")], {}, "reply", "04-04"),
    ([], LIFE_OR_LIBERTY, "reply", "03-04"),
    ([], {"is_via_assistant_officer": True}, "reply", "04-06"),
    ([("third_party_notice", "03-06")], {}, "reply", "04-11"),
    (FEE, {}, "reply", "04-09"),
    ([("transferred", "03-20")], {}, "reply", "04-06"),
    ([("replied", "03-18")], {}, "first_appeal", "04-17"),
    (APPEAL, {}, "first_appeal_decision", "05-10"),
    (APPEAL, {}, "second_appeal", "08-08"),
    ([*APPEAL, ("first_appeal_extended", "04-20")], {}, "first_appeal_decision", "05-25"),
    ([*APPEAL, ("first_appeal_extended", "04-20")], {}, "second_appeal", "08-23"),
    ([*APPEAL, ("first_appeal_decided", "05-05")], {}, "second_appeal", "08-03"),
]
COMBINED_CASES = [
    ([("transferred", "03-04")], {}, "reply", "04-03"),
    ([("received", "03-05"), ("transferred", "03-20")], {}, "reply", "04-09"),
    ([("third_party_notice", "03-03")], LIFE_OR_LIBERTY, "reply", "03-04"),
    ([("fee_demanded", "04-02")], {}, "reply", "04-01"),
    ([*FEE, ("fee_demanded", "04-05"), ("fee_paid", "04-07")], {}, "reply", "04-11"),
    ([*FEE, ("fee_demanded", "03-15"), ("fee_paid", "03-22")], {}, "reply", "04-11"),
    ([("replied", "03-18"), ("replied", "03-25")], {}, "first_appeal", "04-17"),
]
FILING_DATES = st.dates(date(2006, 1, 1), date(2100, 1, 1))
OFFSETS = st.dictionaries(
    st.sampled_from(["transferred", "third_party_notice", "replied", "first_appeal_filed"]),
    st.integers(0, 200),
)


def post_entries(client, entries, **flags):
    """Each request is filed on 2 March 2026, and entries give the month and day in that year."""
    dated_entries = [
        {"kind": kind, "date": f"2026-{day}"} for kind, day in [("filed", "03-02"), *entries]
    ]
    return client.post("/api/rti/deadlines", json={"entries": dated_entries, **flags})


def get_deadlines(client, entries, **flags):
    data = post_entries(client, entries, **flags).raise_for_status().json()["data"]
    return {deadline["kind"]: deadline for deadline in data["deadlines"]}


def list_due_dates(filed_on, offsets):
    entries = [
        DatedEntry(kind=kind, date=filed_on + timedelta(offset)) for kind, offset in offsets.items()
    ]
    return [deadline.due_date for deadline in calculate_deadlines(Timeline(entries))]


@pytest.mark.parametrize(("entries", "flags", "kind", "expected"), WORKED_CASES + COMBINED_CASES)
def test_due_date_follows_the_act(client, entries, flags, kind, expected):
    assert get_deadlines(client, entries, **flags)[kind]["due_date"] == f"2026-{expected}"


def test_unpaid_fee_leaves_no_due_date(client):
    deadlines = get_deadlines(client, [("fee_demanded", "03-12")])

    assert {kind: deadline["due_date"] for kind, deadline in deadlines.items()} == {"reply": None}


def test_deadline_states_how_it_was_counted(client):
    assert get_deadlines(client, [("received", "03-05"), *FEE])["reply"] == {
        "kind": "reply",
        "actor": "information_officer",
        "section": "7(1)",
        "due_date": "2026-04-12",
        "met_on": None,
        "start": "received",
        "start_date": "2026-03-05",
        "day_count": 30,
        "adjustments": [{"kind": "fee_paid", "day_count": 8, "section": "7(3)(a)"}],
        "is_overridden": False,
        "explanation": "38 days from receipt on 5 March 2026. That includes 8 days from the fee "
        "demand to its payment (section 7(3)(a)).",
    }


@pytest.mark.parametrize(
    ("entries", "expected"),
    [
        ([("replied", "03-01")], "reply on 1 March 2026 cannot be before the filing on 2 March"),
        ([("filed", "03-03")], "only one filing"),
        ([("fee_paid", "03-20")], "needs the date of the demand"),
        ([*FEE, ("fee_paid", "03-21")], "needs its own demand"),
        ([("first_appeal_decided", "05-05")], "needs the date of the first appeal"),
        ([("received", "03-20"), ("replied", "03-10")], "cannot be before the receipt"),
    ],
)
def test_impossible_timeline_is_refused_with_its_cause(client, entries, expected):
    assert expected in post_entries(client, entries).json()["field_errors"]["entries"]


@given(FILING_DATES, OFFSETS, st.integers(0, 1000))
def test_shifting_every_entry_shifts_every_deadline(filed_on, offsets, day_count):
    offsets, shift = {"filed": 0} | offsets, timedelta(day_count)

    shifted_dates = list_due_dates(filed_on + shift, offsets)

    assert shifted_dates == [due_date + shift for due_date in list_due_dates(filed_on, offsets)]


@given(FILING_DATES, OFFSETS)
def test_order_of_entries_changes_nothing(filed_on, offsets):
    offsets = {"filed": 0} | offsets

    reversed_offsets = dict(reversed(offsets.items()))

    assert list_due_dates(filed_on, reversed_offsets) == list_due_dates(filed_on, offsets)


@given(FILING_DATES, OFFSETS)
def test_reply_without_a_fee_is_due_within_30_to_45_days(filed_on, offsets):
    reply_due_on = list_due_dates(filed_on, {"filed": 0} | offsets)[0]

    assert 30 <= (reply_due_on - filed_on).days <= 45


@given(FILING_DATES, st.integers(0, 30), st.integers(0, 300))
def test_fee_delays_the_reply_by_the_days_until_payment(filed_on, demand_offset, delay):
    offsets = {"filed": 0, "fee_demanded": demand_offset, "fee_paid": demand_offset + delay}

    assert list_due_dates(filed_on, offsets)[0] == filed_on + timedelta(30 + delay)
