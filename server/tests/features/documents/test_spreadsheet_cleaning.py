"""Inspection and rebuilding of spreadsheets. Workbooks are read back as ZIP parts."""

import csv
import io
from datetime import datetime

import pytest
from hypothesis import HealthCheck, given, settings
from hypothesis import strategies as st
from openpyxl import load_workbook

from civic_transparency.features.documents.cleaning.spreadsheets import rebuild_spreadsheet
from civic_transparency.features.documents.inspection.spreadsheets import inspect_spreadsheet
from civic_transparency.features.documents.redaction.targets import ColumnReference
from tests.support.leaky_files import (
    LEAKY_WORKBOOKS,
    NAME,
    PUBLIC_TEXT,
    build_workbook,
    dump_workbook,
    edit_parts,
)

XLSX = "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet"
CSV = "text/csv"
each_leaky_workbook = pytest.mark.parametrize("case_name", LEAKY_WORKBOOKS)


def list_findings(path, media_type=XLSX):
    return inspect_spreadsheet(path, media_type).groups.list_findings()


def load_first_sheet(path):
    return load_workbook(io.BytesIO(path.read_bytes())).worksheets[0]


@each_leaky_workbook
def test_hidden_name_is_a_finding(write_source, case_name):
    expected_kind, content = LEAKY_WORKBOOKS[case_name]

    assert expected_kind in {finding.kind for finding in list_findings(write_source(content))}


@each_leaky_workbook
def test_hidden_name_is_not_in_the_page_text(write_source, case_name):
    result = inspect_spreadsheet(write_source(LEAKY_WORKBOOKS[case_name][1]), XLSX)

    assert result.texts_by_page_number == {1: f"Wards\nWard\n{PUBLIC_TEXT}\nSpent\n1400"}


@each_leaky_workbook
def test_cleaned_copy_lacks_the_hidden_name(write_source, output_path, case_name):
    rebuild_spreadsheet(write_source(LEAKY_WORKBOOKS[case_name][1]), XLSX, output_path)

    assert NAME not in dump_workbook(output_path.read_bytes())


@each_leaky_workbook
def test_cleaned_copy_has_no_findings(write_source, output_path, case_name):
    rebuild_spreadsheet(write_source(LEAKY_WORKBOOKS[case_name][1]), XLSX, output_path)

    assert list_findings(output_path) == []


def test_cleaned_copy_keeps_values_with_their_types(write_source, output_path):
    row = (datetime.fromisoformat("2026-03-04"), 0.25, "पानी", True)

    rebuild_spreadsheet(
        write_source(build_workbook(lambda sheet: sheet.append(row))), XLSX, output_path
    )

    assert list(load_first_sheet(output_path).values)[2] == row


def test_cleaned_copy_has_the_result_of_a_formula(write_source, output_path):
    content = edit_parts(replacements={"<v>1400</v>": "<f>People!A1</f><v>1400</v>"})

    rebuild_spreadsheet(write_source(content), XLSX, output_path)

    assert load_first_sheet(output_path)["B2"].value == 1400


def test_text_that_starts_with_an_equals_sign_stays_text(write_source, output_path):
    rebuild_spreadsheet(
        write_source(edit_parts(replacements={PUBLIC_TEXT: "=1+1"})), XLSX, output_path
    )

    assert load_first_sheet(output_path)["A2"].data_type == "s"


def test_dropped_column_leaves_no_trace(write_source, output_path):
    path = write_source(build_workbook(lambda sheet: None))

    rebuild_spreadsheet(path, XLSX, output_path, [ColumnReference(0, 0)])

    assert PUBLIC_TEXT not in dump_workbook(output_path.read_bytes())


@pytest.mark.parametrize(
    "edit",
    [
        lambda sheet: sheet.append([9000000001]),
        lambda sheet: sheet.append(['=IF(A1="9000000001",1,0)']),
        lambda sheet: setattr(sheet["A1"], "hyperlink", "tel:9000000001"),
        lambda sheet: setattr(sheet.oddFooter.left, "text", "Call 9000000001"),
        lambda sheet: setattr(sheet, "title", "9000000001"),
    ],
    ids=["numeric-cell", "formula", "hyperlink", "footer", "sheet-name"],
)
def test_number_in_a_workbook_is_a_finding(write_source, edit):
    findings = list_findings(write_source(build_workbook(edit)))

    assert {finding.kind for finding in findings} == {"mobile"}


def test_rounding_error_is_not_a_phone_number(write_source):
    content = build_workbook(lambda sheet: sheet.append([12345.6499999999]))

    assert list_findings(write_source(content)) == []


def test_5000_numbers_in_a_column_are_one_finding(write_source):
    content = "Ward,Phone\n" + "".join(f"East,{9000000000 + index}\n" for index in range(5000))

    [finding] = list_findings(write_source(content.encode()), CSV)

    assert (finding.location, finding.count) == ("Column B", 5000)
    assert finding.examples[:2] == ["B2: 9000000000", "B3: 9000000001"]


def test_digits_of_neighbouring_cells_are_not_one_number(write_source):
    assert list_findings(write_source(b"90000,00001\n00001,90000\n"), CSV) == []


@settings(
    max_examples=50, derandomize=True, suppress_health_check=[HealthCheck.function_scoped_fixture]
)
@given(
    rows=st.lists(st.lists(st.text('aप1 ,"\n'), min_size=2, max_size=2), max_size=5),
    delimiter=st.sampled_from(",;\t"),
)
def test_dropping_a_csv_column_keeps_the_other_cells(write_source, output_path, rows, delimiter):
    rows = [["Ward", "Spent"], *rows]
    text = io.StringIO()
    csv.writer(text, delimiter=delimiter).writerows([first, NAME, last] for first, last in rows)

    rebuild_spreadsheet(
        write_source(text.getvalue().encode()), CSV, output_path, [ColumnReference(0, 1)]
    )

    with output_path.open(encoding="utf-8-sig", newline="") as output:
        assert list(csv.reader(output)) == rows
