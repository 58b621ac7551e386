from datetime import UTC, date, datetime

import pytest

from tests.support.factories import create_member
from tests.support.member_factories import (
    get_role_id,
    get_roster_path,
    list_roster,
    list_roster_names,
    opt_out_member,
)


@pytest.fixture(autouse=True)
def members(database, chapter):
    return [
        create_member(
            database,
            chapter,
            name="Émile Pinto",
            email="pinto@example.org",
            joined_at=date(2024, 1, 1),
            last_active=datetime(2026, 1, 1, tzinfo=UTC),
        ),
        create_member(
            database,
            chapter,
            name="bela Rao",
            email=None,
            phone="+919190000003",
            role_name="Volunteer",
            status="inactive",
            joined_at=date(2025, 1, 1),
        ),
        create_member(database, chapter, name="Charu शर्मा", status="pending", joined_at=None),
    ]


@pytest.mark.parametrize(
    ("search", "expected_names"),
    [
        ("éMILE", ["Émile Pinto"]),
        ("rao bela", ["bela Rao"]),
        ("शर्मा", ["Charu शर्मा"]),
        ("PINTO@example", ["Émile Pinto"]),
        ("091900-00003", ["bela Rao"]),
        ("+91 91900 00003", ["bela Rao"]),
        ("00-003", ["bela Rao"]),
        ("%", []),
        ("_", []),
    ],
)
def test_search_matches_any_contact_detail(chapter_admin_client, chapter, search, expected_names):
    assert list_roster_names(chapter_admin_client, chapter, search=search) == expected_names


@pytest.mark.parametrize(
    ("sort", "expected_names"),
    [
        ("name", ["bela Rao", "Charu शर्मा", "Émile Pinto"]),
        ("name_descending", ["Émile Pinto", "Charu शर्मा", "bela Rao"]),
        ("newest", ["Charu शर्मा", "bela Rao", "Émile Pinto"]),
        ("oldest", ["Émile Pinto", "bela Rao", "Charu शर्मा"]),
        ("last_active", ["Émile Pinto", "bela Rao", "Charu शर्मा"]),
    ],
)
def test_sort_orders_the_roster(chapter_admin_client, chapter, sort, expected_names):
    assert list_roster_names(chapter_admin_client, chapter, sort=sort) == expected_names


def test_status_filter_lists_only_that_status(chapter_admin_client, chapter):
    assert list_roster_names(chapter_admin_client, chapter, status="pending") == ["Charu शर्मा"]


def test_role_filter_lists_only_that_role(chapter_admin_client, database, chapter):
    role_id = get_role_id(database, chapter, "Volunteer")

    assert list_roster_names(chapter_admin_client, chapter, member_role_id=role_id) == ["bela Rao"]


def test_second_page_has_the_remainder_of_the_total(chapter_admin_client, chapter):
    response = chapter_admin_client.get(get_roster_path(chapter) + "?page=2&page_size=2")

    page = response.json()["data"]
    assert ([item["name"] for item in page["items"]], page["total_count"]) == (["Émile Pinto"], 3)


def test_removed_member_is_not_counted(chapter_admin_client, chapter, members):
    chapter_admin_client.delete(f"{get_roster_path(chapter)}/{members[0].id}").raise_for_status()

    response = chapter_admin_client.get(get_roster_path(chapter) + "?page_size=1")

    assert response.json()["data"]["total_count"] == 2


def test_opt_out_is_shown_on_that_member_only(chapter_admin_client, database, chapter, members):
    opt_out_member(database, members[0])

    rows = list_roster(chapter_admin_client, chapter)

    assert [row["name"] for row in rows if row["has_opted_out"]] == ["Émile Pinto"]
