import csv
import io
from datetime import date, datetime

import pytest
from openpyxl import load_workbook

from civic_transparency.models.audit import AuditEntry
from tests.support.factories import create_member, list_records
from tests.support.member_factories import get_roster_path

HEADER = [
    "name",
    "email",
    "phone",
    "role",
    "designation",
    "status",
    "joined_at",
    "tags",
    "unsubscribed",
]


@pytest.fixture(autouse=True)
def member(database, chapter):
    return create_member(
        database,
        chapter,
        name="आशा राव",
        email="asha@example.org",
        phone="+911155500101",
        designation="=1+1",
        joined_at=date(2025, 3, 4),
    )


@pytest.fixture
def export_roster(chapter_admin_client, chapter):
    def get_export(**params):
        return chapter_admin_client.get(f"{get_roster_path(chapter)}/export", params=params).content

    return get_export


def parse_csv(content):
    return list(csv.reader(io.StringIO(content.decode("utf-8-sig"))))


def test_csv_holds_each_value_as_inert_text(export_roster):
    assert parse_csv(export_roster(format="csv")) == [
        HEADER,
        [
            "आशा राव",
            "asha@example.org",
            "'+911155500101",
            "Member",
            "'=1+1",
            "active",
            "2025-03-04",
            "",
            "no",
        ],
    ]


def test_xlsx_stores_each_value_with_its_own_type(export_roster):
    sheet = load_workbook(io.BytesIO(export_roster(format="xlsx"))).active

    assert [(sheet[name].value, sheet[name].data_type) for name in ("C2", "E2", "G2")] == [
        ("+911155500101", "s"),
        ("=1+1", "s"),
        (datetime.fromisoformat("2025-03-04"), "d"),
    ]


def test_export_applies_the_filters(export_roster, database, chapter):
    create_member(database, chapter, name="Ravi Rao", status="inactive")
    create_member(database, chapter, name="Ravi Iyer")

    rows = parse_csv(export_roster(search="ravi", status="inactive"))

    assert [row[0] for row in rows[1:]] == ["Ravi Rao"]


def test_export_is_not_limited_to_one_page(export_roster, database, chapter):
    for _ in range(30):
        create_member(database, chapter)

    assert len(parse_csv(export_roster())) == 32


def test_export_is_audited(export_roster, database):
    export_roster()

    assert [entry.action for entry in list_records(database, AuditEntry)] == ["member.export"]
