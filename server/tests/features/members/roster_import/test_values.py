from datetime import date

import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.services.spreadsheets.dates import parse_date


@pytest.mark.parametrize(
    ("field", "text", "expected"),
    [
        ("name", "\u200e Jose\u0301\u00a0Rao\x00", "José Rao"),
        ("name", "र\u094d\u200dया", "र\u094d\u200dया"),
        ("name", '=HYPERLINK("x")', '=HYPERLINK("x")'),
        ("email", "mailto:Asha@Example.org\u200c", "asha@example.org"),
        ("phone", "\u202a+91 90000 00001\u202c", "+919000000001"),
        ("phone", "9190000003", "+919190000003"),
        ("phone", "9000000001.0", "+919000000001"),
        ("phone", "9,00,00,00,001", "+919000000001"),
        ("phone", '="09000000001"', "+919000000001"),
        ("phone", "N/A", None),
        ("phone", "Mob: 90000 00001 (WhatsApp)", "+919000000001"),
        ("phone", "9000000001, 9000000002", "+919000000001"),
        ("phone", "9000000001,9000000002", "+919000000001"),
        ("phone", "9000000001 9000000002", "+919000000001"),
        ("phone", "020 5550 0101 / 9000000002", "+919000000002"),
        ("phone", "(020) 5550 0101", "+912055500101"),
        ("email", "Asha Rao <asha@example.org>", "asha@example.org"),
        ("email", "asha@example.org; rao@example.org", "asha@example.org"),
        ("status", "N", "inactive"),
        ("status", "TRUE", "active"),
        ("status", "नहीं", "inactive"),
        ("role", " VOLUNTEER. ", "Volunteer"),
        ("role", "-", "Member"),
        ("status", "Inactive", "inactive"),
        ("joined_at", "4.3.25", "2025-03-04"),
        ("joined_at", "4th March, 2025", "2025-03-04"),
        ("joined_at", "2025/03/04 10:15:30 AM GMT+5:30", "2025-03-04"),
        ("joined_at", "2025-03-03T20:00:00Z", "2025-03-04"),
        ("joined_at", "45720", "2025-03-04"),
    ],
)
def test_value_is_normalized(preview_row, field, text, expected):
    row = preview_row(**{field: text})

    assert (row["outcome"], row[field]) == ("created", expected)


@pytest.mark.parametrize(
    ("field", "text", "cause"),
    [
        ("name", "", "name is missing"),
        ("name", "???? ???", "Save the original as “CSV UTF-8” or .xlsx"),
        ("name", "à¤‡à¤®à¤°à¤¾à¤¨", "lost its characters"),
        ("name", "#REF!", "spreadsheet error"),
        ("name", "\x1b[31mAsha\x1b[0m", "lost its characters"),
        ("name", "x" * 121, "120"),
        ("designation", "x" * 121, "120"),
        ("email", "", "An e-mail address or a phone number is needed"),
        ("email", "not-an-address", "not a valid e-mail address"),
        ("phone", "9.19E+11", "shortened the phone number to 9.19E+11. Format the column as text"),
        ("phone", "919877000000", "shortened the phone number"),
        ("email", "a,b@example.org", "not a valid e-mail address"),
        ("phone", "-8999999910", "changed the phone number"),
        ("role", "Treasurer", "no role “Treasurer”. Its roles are Coordinator, Member, Volunteer"),
        ("status", "left", "Use active, pending or inactive"),
        ("joined_at", "31/02/2025", "not a date"),
        ("joined_at", "March 2025", "not a date"),
        ("joined_at", "01/01/2999", "in the future"),
        ("joined_at", "01/01/1900", "before 1950"),
    ],
)
def test_invalid_value_rejects_the_row_with_its_cause(preview_row, field, text, cause):
    row = preview_row(**{field: text})

    assert row["outcome"] == "rejected"
    assert cause in row["reason"]


def test_rejected_row_lists_every_cause(preview_row):
    assert preview_row(name="", email="x")["reason"] == (
        "The name is missing. “x” is not a valid e-mail address."
    )


@pytest.mark.parametrize("name", ["Asha", "Asha Rao"])
def test_last_name_is_appended_once(preview_row, name):
    assert preview_row(name=name, surname="Rao")["name"] == "Asha Rao"


def test_last_name_in_another_case_is_not_appended_again(preview_row):
    assert preview_row(name="Asha Rao", surname="RAO")["name"] == "Asha Rao"


@pytest.mark.parametrize("surname", [".", "-", "N/A", "n.a."])
def test_placeholder_last_name_is_not_appended(preview_row, surname):
    assert preview_row(name="Kamla", surname=surname)["name"] == "Kamla"


def test_last_name_that_spells_a_placeholder_word_is_appended(preview_row):
    assert preview_row(name="Kamla", surname="Nil")["name"] == "Kamla Nil"


@given(
    expected=st.dates(date(1969, 1, 1), date(2068, 12, 31)),
    date_format=st.sampled_from(
        ["%Y-%m-%d", "%d/%m/%Y", "%d-%m-%y", "%d-%b-%y", "%B %d, %Y", "%a, %d %B %Y %H:%M"]
    ),
)
def test_parse_date_returns_the_formatted_date(expected, date_format):
    assert parse_date(expected.strftime(date_format)) == expected


@pytest.mark.parametrize("text", ["900000001.0", "#DIV/0!", "ask her brother"])
def test_unusable_phone_beside_an_email_is_left_out_with_a_note(preview_row, text):
    row = preview_row(phone=text)

    assert (row["outcome"], row["phone"], len(row["notes"])) == ("created", None, 1)


def test_second_value_of_a_cell_is_named_in_a_note(preview_row):
    assert "+919000000002" in preview_row(phone="9000000001 / 9000000002")["notes"][0]


@pytest.mark.parametrize(
    ("header", "country", "text", "expected"),
    [
        ("ISD", "+44", "07700 900123", "+447700900123"),
        ("Dialling code", "UK (0044)", "447700900123", "+447700900123"),
        ("Country code", "91", "09000000001", "+919000000001"),
        ("Country code", "", "9000000001", "+919000000001"),
        ("Country", "India", "9000000001", "+919000000001"),
        ("Country", "United Kingdom", "7700900123", None),
    ],
)
def test_country_column_decides_the_dialling_code(preview_row, header, country, text, expected):
    assert preview_row(phone=text, **{header: country})["phone"] == expected


@pytest.mark.parametrize(
    ("header", "text", "expected"),
    [
        ("Unsubscribed", "TRUE", True),
        ("Unsubscribed on", "2025-03-04", True),
        ("Email Opt Out", "No", False),
        ("Do not e-mail", "", False),
        ("May we e-mail you?", "No, thanks", True),
        ("Do you want to receive updates?", "Yes, please", False),
        ("Newsletter", "maybe later", True),
        ("Status", "unsubscribed", True),
    ],
)
def test_mail_choice_column_is_honoured(preview_row, header, text, expected):
    assert preview_row(**{header: text})["has_opted_out"] is expected
