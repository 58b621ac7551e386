import pytest

from civic_transparency.models.rti import RtiAuthority
from tests.support.factories import list_records
from tests.support.rti_desk import RtiDesk, get_data

REGISTER = (
    "RTI register 2026\n"
    "Sr No,Subject,Department,Reg. No.,Date of filing,Reply date,Result,Applicant name\n"
    "1,Drains,water works department,A/17,02/03/2026,18/03/2026,Rejected,Kavita Deshmukh\n"
    "2,Lights,Electrical Wing,,5 Mar 2026,-,,\n"
    "3,,,,,,,\n"
)
HEADER = "Subject,Authority,Filed on,Replied on,Outcome\n"


def import_rows(desk, content, **query):
    return get_data(desk.post_import(content, **query))["rows"]


def describe_request(desk):
    [row] = desk.list_requests()
    request = desk.get_request(row["id"])
    entries = [
        (entry["kind"], entry["date"], entry["outcome"], entry["clause"])
        for entry in request["entries"]
    ]
    names = ("subject", "questions", "applicant", "authority", "deadlines", "registration_number")
    return entries, {name: request[name] for name in names}


def test_register_is_imported_with_its_timelines(desk):
    import_rows(desk, REGISTER)

    assert [(row["subject"], row["next_due_on"]) for row in desk.list_requests()] == [
        ("Lights", "2026-05-04"),
        ("Drains", "2026-04-17"),
    ]


@pytest.mark.usefixtures("authority")
def test_only_an_unlisted_authority_is_added(desk, database):
    import_rows(desk, REGISTER)

    names = [authority.name for authority in list_records(database, RtiAuthority)]
    assert names == ["Water Works Department", "Electrical Wing"]


def test_preview_saves_nothing(desk, database):
    import_rows(desk, REGISTER, dry_run=True)

    assert desk.list_requests() + list_records(database, RtiAuthority) == []


def test_second_import_skips_every_row(desk):
    import_rows(desk, REGISTER)

    assert [row["outcome"] for row in import_rows(desk, REGISTER)] == ["skipped", "skipped"]


def test_second_import_adds_a_new_date(desk):
    import_rows(desk, HEADER + "Drains,Zone A,02/03/2026,,\n")

    import_rows(desk, HEADER + "Drains,Zone A,02/03/2026,18/03/2026,full\n")

    assert [row["status"] for row in desk.list_requests()] == ["answered"]


@pytest.mark.parametrize(
    ("row", "expected"),
    [
        ("Drains,Zone A,02/03/2026,01/03/2026,", "cannot be before the filing"),
        ("Drains,Zone A,02/03/2199,,", "Filed on: 2 March 2199 is in the future"),
        ("Drains,Zone A,soon,,", "“soon” is not a date"),
        ("Drains,,02/03/2026,,", "Authority: This field is required."),
        ("Drains,Zone A,02/03/2026,03/03/2026,so-so", "“so-so” is not an outcome"),
    ],
)
def test_bad_row_is_rejected_with_its_cause(desk, row, expected):
    [result] = import_rows(desk, HEADER + row, dry_run=True)

    assert expected in result["reason"]


def test_month_first_dates_need_a_chosen_order(desk):
    response = desk.post_import(HEADER + "Drains,Zone A,03/25/2026,,\n")

    assert "Choose the date order" in response.json()["error"]


@pytest.mark.parametrize("file_format", ["csv", "xlsx"])
def test_export_imports_into_another_chapter_unchanged(
    desk, authority, super_admin_client, other_chapter, file_format
):
    request_id = desk.create_request(authority, subject="=1+1", questions="पहला?\nSecond?")
    desk.add_entry(request_id, "replied", "2026-03-18", outcome="refused", clause="8(1)(j)")
    desk.add_entry(request_id, "replied", "2026-04-20", outcome="full")
    other_desk = RtiDesk(super_admin_client, other_chapter)

    import_rows(other_desk, desk.export_requests(file_format))

    assert describe_request(other_desk) == describe_request(desk)


def test_rejected_row_keeps_one_question_a_line(desk):
    content = 'Subject,Authority,Filed on,Questions\nDrains,Zone A,soon,"First?\nSecond?"\n'

    response = desk.client.post(
        f"{desk.url}/import/rejected-rows", files={"file": ("a.csv", content)}
    )

    assert '"First?\nSecond?"' in response.raise_for_status().text
