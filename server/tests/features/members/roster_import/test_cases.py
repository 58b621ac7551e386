"""Member lists in the forms that organisers bring. cases/expected.json has each one's roster."""

import json
from pathlib import Path

import pytest

CASES_DIRECTORY = Path(__file__).parent / "cases"
EXPECTED_ROSTERS = json.loads((CASES_DIRECTORY / "expected.json").read_bytes())


def read_case(file_name):
    return (CASES_DIRECTORY / file_name).read_bytes()


@pytest.mark.parametrize("file_name", EXPECTED_ROSTERS)
def test_case_gives_its_expected_roster(post_file, chapter_admin_client, chapter, file_name):
    post_file(read_case(file_name)).raise_for_status()

    roster = chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}/members").json()["data"]

    members = sorted(roster["items"], key=lambda member: member["id"])
    assert [
        {name: member[name] or "" for name in expected}
        for member, expected in zip(members, EXPECTED_ROSTERS[file_name], strict=True)
    ] == EXPECTED_ROSTERS[file_name]


@pytest.mark.parametrize("file_name", EXPECTED_ROSTERS)
def test_second_import_of_a_case_changes_nothing(post_file, file_name):
    post_file(read_case(file_name)).raise_for_status()

    report = post_file(read_case(file_name)).json()["data"]

    assert (report["created_count"], report["updated_count"]) == (0, 0)


@pytest.mark.parametrize(
    ("file_name", "notice"),
    [
        ("filtered_rows.xlsx", "Hidden or filtered rows left out: 1."),
        ("forms_month_first.csv", "“3/4/2026 10:15:02” in row 2 is read as 3 April 2026."),
    ],
)
def test_preview_states_a_decision_about_the_file(preview_file, file_name, notice):
    assert preview_file(read_case(file_name))["notices"][0].startswith(notice)
