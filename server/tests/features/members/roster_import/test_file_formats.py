import csv
import io
from contextlib import suppress
from datetime import date
from zipfile import ZIP_DEFLATED, ZipFile

import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.members.roster_import.headers import ROSTER_HEADERS
from civic_transparency.features.members.roster_import.parsing import build_report, parse_roster
from civic_transparency.features.members.roster_import.schemas import RosterFileQuery
from civic_transparency.models.members import Member
from civic_transparency.services.spreadsheets.reading import read_table
from tests.support.factories import list_records
from tests.support.roster_import_factories import build_csv, build_xlsx

MEGABYTE = 1024 * 1024
HEADER = ["Name", "E-mail", "Mobile No."]
JOSE = ["D’Souza, José", "jose@example.org", "9000000001"]
MEENA = ["Meena", "meena@example.org", ""]
ROWS = [HEADER, JOSE, MEENA]
EXPECTED_VALUES = [
    ("D’Souza, José", "jose@example.org", "+919000000001"),
    ("Meena", "meena@example.org", None),
]
WORKBOOK = build_xlsx(Members=ROWS)


def build_zip(entries):
    output = io.BytesIO()
    with ZipFile(output, "w", ZIP_DEFLATED) as archive:
        for name, content in entries.items():
            archive.writestr(name, content)
    return output.getvalue()


def replace_in_sheet(workbook, old, new):
    with ZipFile(io.BytesIO(workbook)) as archive:
        entries = {name: archive.read(name) for name in archive.namelist()}
    sheet_path = "xl/worksheets/sheet1.xml"
    return build_zip(entries | {sheet_path: entries[sheet_path].replace(old, new)})


READABLE_FILES = {
    "semicolons": build_csv(ROWS, delimiter=";"),
    "quoted semicolons": build_csv(ROWS, delimiter=";", quoting=csv.QUOTE_ALL),
    "pipes": build_csv(ROWS, delimiter="|"),
    "UTF-16 tabs": build_csv(ROWS, delimiter="\t", encoding="utf-16"),
    "UTF-8 with BOM": build_csv(ROWS, encoding="utf-8-sig"),
    "cp1252": build_csv(ROWS, encoding="cp1252"),
    "CR line endings": build_csv(ROWS, lineterminator="\r"),
    "sep directive": b"sep=;\r\n" + build_csv(ROWS, delimiter=";"),
    "title rows": build_csv([["BMC ward volunteers"], ["Name", "Ward list"], [], *ROWS]),
    "empty rows": build_csv([HEADER, [" "], JOSE, ["", "\u200b", ""], MEENA, ["", "", ""]]),
    "unused serial numbers": build_csv([["Sr", *HEADER], [1, *JOSE], [2, *MEENA], [3, "", ""]]),
    "reordered and extra columns": build_csv([["x", *reversed(row), "y"] for row in ROWS]),
    "workbook": WORKBOOK,
    "numeric cells": build_xlsx(Members=[HEADER, [*JOSE[:2], 9000000001.0], MEENA]),
    "notes sheet first": build_xlsx(Notes=[["Updated", date(2025, 1, 1)]], Members=ROWS),
    "template sheet first": build_xlsx(Template=[[*HEADER, "Role"]], Members=ROWS),
    "huge row number": replace_in_sheet(WORKBOOK, b'<row r="3"', b'<row r="2000000000"'),
    "wrong dimension": replace_in_sheet(
        WORKBOOK, b"<sheetViews>", b'<dimension ref="A1"/><sheetViews>'
    ),
}
FILE_BUILDERS_BY_CAUSE = {
    "is empty": lambda: b"",
    "This file is empty": lambda: build_xlsx(Members=[]),
    "no rows below": lambda: build_csv([HEADER]),
    "no columns": lambda: b"Minutes of the meeting\nNothing was decided\n",
    "is a PDF": lambda: b"%PDF-1.7\n1 0 obj\n",
    "old .xls": lambda: b"\xd0\xcf\x11\xe0\xa1\xb1\x1a\xe1",
    "not text": lambda: bytes(range(256)),
    "damaged": lambda: WORKBOOK[:-100],
    "not an .xlsx": lambda: build_zip({"content.xml": "<document/>"}),
    "Row 3 has a stray quotation mark": lambda: b'name,email\nA,a@example.org\n"B,b\nC,c\n',
    "10 MB limit": lambda: b"x" * 11 * MEGABYTE,
    "100 MB limit": lambda: build_zip({"sheet.xml": bytes(101 * MEGABYTE)}),
    "50,000 rows": lambda: build_csv([HEADER, *[MEENA] * 50_001]),
}


@pytest.mark.parametrize("kind", READABLE_FILES)
def test_file_of_each_kind_yields_the_same_members(preview_file, kind):
    rows = preview_file(READABLE_FILES[kind])["rows"]

    assert [(row["name"], row["email"], row["phone"]) for row in rows] == EXPECTED_VALUES


@pytest.mark.parametrize("cause", FILE_BUILDERS_BY_CAUSE)
def test_unusable_file_is_refused_with_its_cause(post_file, cause):
    response = post_file(FILE_BUILDERS_BY_CAUSE[cause]())

    assert cause in response.json()["error"]


def test_file_that_is_refused_after_a_valid_row_stores_nothing(post_file, database):
    response = post_file(FILE_BUILDERS_BY_CAUSE["Row 3 has a stray quotation mark"]())

    assert response.status_code == 422
    assert list_records(database, Member) == []


def test_file_at_the_row_limit_is_read():
    assert len(read_table(build_csv([HEADER, *[MEENA] * 50_000]), ROSTER_HEADERS).rows) == 50_000


@pytest.mark.parametrize("build_file", [build_csv, lambda rows: build_xlsx(Members=rows)])
def test_row_numbers_are_those_of_the_spreadsheet(preview_file, build_file):
    rows = [["Members"], [], HEADER, [*JOSE, "two\nlines"], [], MEENA]

    assert [row["row_number"] for row in preview_file(build_file(rows))["rows"]] == [4, 6]


def test_sheet_index_selects_the_sheet(preview_file):
    report = preview_file(build_xlsx(Current=ROWS, Former=[HEADER, MEENA]), sheet_index=1)

    assert (report["sheet_names"], report["created_count"]) == (["Current", "Former"], 1)


def test_sheet_index_out_of_range_is_refused(post_file):
    assert post_file(WORKBOOK, sheet_index=1).status_code == 422


@given(
    names=st.lists(st.text("aZé’ ,;|\t\n\"'इक़்த", max_size=20).map("A{}z".format), min_size=1),
    delimiter=st.sampled_from(",;\t|"),
    encoding=st.sampled_from(["utf-8", "utf-8-sig", "utf-16"]),
)
def test_read_table_returns_the_written_cells(names, delimiter, encoding):
    rows = [[name, "a@example.org"] for name in names]
    content = build_csv([HEADER, *rows], delimiter=delimiter, encoding=encoding)

    assert [row.cells for row in read_table(content, ROSTER_HEADERS).rows] == rows


@given(
    st.binary()
    | st.lists(st.lists(st.text(), max_size=6)).map(
        lambda rows: build_csv([[*HEADER, "Role", "Status", "Joined"], *rows])
    )
    | st.integers(0, len(WORKBOOK)).map(
        lambda index: WORKBOOK[:index] + b"x" + WORKBOOK[index + 1 :]
    )
)
def test_parse_roster_raises_only_invalid_input_error(content):
    with suppress(InvalidInputError):
        table = read_table(content, ROSTER_HEADERS)
        build_report(parse_roster(table, RosterFileQuery())).model_dump_json()


def test_reading_stops_after_a_long_run_of_formatted_empty_rows(preview_file):
    empty_rows = b"".join(b'<row r="%d"><c s="0"/></row>' % number for number in range(4, 5000))

    report = preview_file(replace_in_sheet(WORKBOOK, b"</sheetData>", empty_rows + b"</sheetData>"))

    assert report["notices"][0].startswith("We stopped reading at row 1,003")


@pytest.mark.parametrize(
    "header_rows",
    [
        [["Volunteer", "", "Contact", ""], ["First", "Last", "Email", "Mobile"]],
        [
            ["First name", "Surname", "Reach by", ""],
            ["", "", "Email", "Mobile"],
        ],
        [["Name", "Surname", "Email", "Phone", "Emergency contact"], ["", "", "", "", "Mobile"]],
    ],
)
def test_header_of_two_rows_is_read_as_one(preview_file, header_rows):
    values = ["Asha", "Rao", "asha@example.org", "9000000001", "9000000002"]

    [row] = preview_file(build_xlsx(Members=[*header_rows, values]))["rows"]

    assert (row["name"], row["phone"]) == ("Asha Rao", "+919000000001")
