from datetime import date

import pytest

from tests.support.roster_import_factories import build_csv, build_xlsx

UNLABELLED_ROSTER = b"Asha Rao,asha@example.org\nMeena,meena@example.org\n"


def build_dated_rows(*dates):
    rows = [["Asha", f"asha{index}@example.org", value] for index, value in enumerate(dates)]
    return [["Name", "Email", "Date Joined"], *rows]


@pytest.mark.parametrize(
    "expected",
    [
        {"Sr. No.": None, " FULL NAME ": "name", "E-MAIL ID": "email", "D.O.J.": "joined_at"},
        {"Father's name": None, "Name of volunteer": "name", "WhatsApp number": "phone"},
        {
            "First Name": "name",
            "Middle Name": "middle_name",
            "Surname": "last_name",
            "Mob.": "phone",
        },
        {"नाम": "name", "मोबाइल नंबर": "phone", "पद": "designation"},
        {"Timestamp": None, "Name": "name", "Email": "email", "Joined on": "joined_at"},
        {
            "Timestamp": "joined_at",
            "May we e-mail you?": "subscribed",
            "What is your name?": "name",
            "Your e-mail address": "email",
            "Emergency contact number": None,
            "Marital status": None,
            "Date of birth": None,
        },
    ],
)
def test_headers_are_mapped_to_their_fields(preview_file, expected):
    report = preview_file(build_csv([expected, ["x"] * len(expected)]))

    assert [column["field"] for column in report["columns"]] == list(expected.values())


def test_file_without_header_lists_its_columns(preview_file):
    report = preview_file(UNLABELLED_ROSTER)

    assert report["columns"][1] == {
        "label": "Column B",
        "example": "asha@example.org",
        "field": "email",
    }


def test_file_without_header_asks_for_the_name_column(preview_file):
    assert "names" in preview_file(UNLABELLED_ROSTER)["mapping_error"]


def test_file_without_header_keeps_its_first_row(preview_file):
    assert preview_file(UNLABELLED_ROSTER, name_column=0, email_column=1)["created_count"] == 2


def test_requested_mapping_replaces_the_detected_mapping(preview_file):
    content = b"name,email,role,alias\nAsha,asha@example.org,Treasurer,Ashu"

    [row] = preview_file(content, name_column=3, email_column=1)["rows"]

    assert (row["name"], row["role"]) == ("Ashu", "Member")


@pytest.mark.parametrize(
    ("params", "cause"),
    [
        ({"email_column": 1}, "names"),
        ({"name_column": 0}, "e-mail addresses or phone numbers"),
        ({"name_column": 0, "email_column": 0}, "only once"),
        ({"name_column": 0, "email_column": 2}, "does not have"),
    ],
)
def test_import_with_invalid_mapping_is_refused(post_file, params, cause):
    assert cause in post_file(UNLABELLED_ROSTER, **params).json()["error"]


def test_month_first_column_is_refused_by_name(post_file):
    response = post_file(build_csv(build_dated_rows("3/4/2025", "11/25/2025 10:15:30")))

    assert "“Date Joined” cannot be read day first: row 3" in response.json()["error"]


def test_column_that_a_spreadsheet_half_swapped_is_refused_by_name(post_file):
    response = post_file(build_xlsx(Members=build_dated_rows(date(2025, 4, 3), "25/11/2025")))

    assert "“Date Joined” mixes dates with text" in response.json()["error"]


def test_unambiguous_column_of_mixed_cell_types_is_read(preview_file):
    report = preview_file(build_xlsx(Members=build_dated_rows(date(2025, 4, 30), "25/11/2025")))

    assert [row["joined_at"] for row in report["rows"]] == ["2025-04-30", "2025-11-25"]


def test_row_shifted_out_of_the_mapped_columns_is_rejected(preview_file):
    report = preview_file(b"name,email\n,,Asha,asha@example.org")

    assert report["rejected_count"] == 1


@pytest.mark.parametrize("questions", [["Your full name", "Your e-mail"], ["Name2", "Email2"]])
def test_answers_are_preferred_to_the_unused_columns_of_an_anonymous_form(preview_file, questions):
    content = build_csv(
        [["ID", "Email", "Name", *questions], ["1", "anonymous", "", "Asha", "asha@example.org"]]
    )

    [row] = preview_file(content)["rows"]

    assert (row["name"], row["email"]) == ("Asha", "asha@example.org")


@pytest.mark.parametrize(
    ("dates", "date_order", "expected"),
    [
        (["3/4/2025", "11/25/2025"], "month_first", ["2025-03-04", "2025-11-25"]),
        (["3/4/2025", "11/25/2025"], "day_first", ["2025-04-03", "2025-11-25"]),
        ([date(2025, 4, 3), "25/11/2025"], "day_first", ["2025-04-03", "2025-11-25"]),
        ([date(2025, 4, 3), "25/11/2025"], "swapped", ["2025-03-04", "2025-11-25"]),
    ],
)
def test_chosen_date_order_reads_the_column(preview_file, dates, date_order, expected):
    report = preview_file(build_xlsx(Members=build_dated_rows(*dates)), date_order=date_order)

    assert [row["joined_at"] for row in report["rows"]] == expected


@pytest.mark.parametrize(
    ("header", "expected"), [("Login", "email"), ("User ID", "email"), ("Referred by", None)]
)
def test_column_is_recognized_by_its_values(preview_file, header, expected):
    content = build_csv([["Name", "Mobile", header], ["Asha", "9000000001", "asha@example.org"]])

    assert preview_file(content)["columns"][2]["field"] == expected


def test_mobile_column_is_preferred_to_a_landline_that_resembles_a_mobile(preview_row):
    row = preview_row(**{"Home Phone": "080 5550 0101", "WhatsApp number": "9000000001"})

    assert row["phone"] == "+919000000001"


def test_row_without_a_mobile_takes_its_other_number(preview_file):
    content = build_csv(
        [["Name", "Mobile", "Home Phone"], ["A", "9000000001"], ["B", "", "0115550 0101"]]
    )

    assert preview_file(content)["rows"][1]["phone"] == "+911155500101"
