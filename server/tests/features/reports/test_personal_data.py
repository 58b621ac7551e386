import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.features.reports.personal_data import (
    find_personal_data,
    has_valid_check_digit,
)
from tests.support.report_factories import CONTENT

AADHAAR_NUMBER = "9999 4105 7058"


def list_matches(author, **overrides):
    response = author.client.post(f"{author.reports_url}/check", json=CONTENT | overrides)
    return response.json()["data"]


@pytest.mark.parametrize(
    ("kind", "value"),
    [
        ("aadhaar", AADHAAR_NUMBER),
        ("aadhaar", "999941057058"),
        ("aadhaar", "9999-4105-7058"),
        ("aadhaar", "९९९९ ४१०५ ७०५८"),
        ("pan", "ABCPE1234F"),
        ("pan", "abcpe1234f"),
        ("mobile", "9000000001"),
        ("mobile", "90000 00001"),
        ("mobile", "900-000-0001"),
        ("mobile", "+919000000001"),
        ("mobile", "09000000001"),
        ("mobile", "९०००० ००००१"),
    ],
)
def test_check_finds_personal_data(author, kind, value):
    [match] = list_matches(author, body=f"In 2026 {value}, it says.")

    assert (match["kind"], match["value"], match["field"]) == (kind, value, "body")


@pytest.mark.parametrize(
    "text",
    [
        "9999 4105 7059",
        "₹9,00,00,00,001",
        "Order 5000000001",
        "Account 12349000000001234",
        "GSTIN 27ABCPE1234F1Z5",
        "Wards 6 7 8 9 10 11 12",
        "2026-03-07",
        "- 90000\n- 10001",
    ],
)
def test_check_ignores_other_numbers(author, text):
    assert list_matches(author, body=text) == []


@pytest.mark.parametrize(
    ("text", "expected"), [("9999 4105\n7058", AADHAAR_NUMBER), ("90000 \n00001", "90000 00001")]
)
def test_check_finds_number_that_wraps_to_the_next_line(author, text, expected):
    assert [match["value"] for match in list_matches(author, body=text)] == [expected]


def test_check_covers_every_published_text(author):
    matches = list_matches(
        author,
        title="9000000001",
        summary="9000000002",
        sources=[{"label": "9000000003", "url": "https://example.org"}],
        file_ids=[author.create_file("9000000004.pdf")],
        correction_note="9000000005",
    )

    fields = ["title", "summary", "sources", "files", "correction_note"]
    assert [match["field"] for match in matches] == fields


def test_publication_with_one_unconfirmed_match_is_rejected(author):
    response = author.publish_version(
        author.create_draft(),
        body=f"{AADHAAR_NUMBER}, ABCPE1234F",
        confirmed_matches=["ABCPE1234F"],
    )

    assert list(response.json()["field_errors"]) == ["confirmed_matches"]


def test_publication_with_confirmed_match_succeeds(author):
    response = author.publish_version(
        author.create_draft(), body="Helpline 90000\u00a000001", confirmed_matches=["90000 00001"]
    )

    assert response.status_code == 201


def test_correction_with_unconfirmed_match_is_rejected(author):
    response = author.publish_correction(author.create_published_report(), body=AADHAAR_NUMBER)

    assert response.status_code == 422


@pytest.mark.parametrize("digits", ["2363", "123451", "1428570", "84736430954837284567892"])
def test_known_verhoeff_numbers_are_valid(digits):
    assert has_valid_check_digit(digits)


@given(st.from_regex(r"[2-9][0-9]{10}", fullmatch=True))
def test_exactly_one_check_digit_makes_an_aadhaar_number(digits):
    matches = find_personal_data({"body": ", ".join(f"{digits}{last}" for last in range(10))})

    assert [match.kind for match in matches].count("aadhaar") == 1


@given(st.text("0169९ -+)\u00a0\nAb", max_size=80))
def test_match_value_fits_the_confirmation_field(text):
    assert all(10 <= len(match.value) <= 60 for match in find_personal_data({"body": text}))
