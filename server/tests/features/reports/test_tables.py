import io
import random

import pytest
from openpyxl import Workbook

from civic_transparency.features.documents.tables.amounts import parse_amount
from civic_transparency.features.documents.tables.conversion import convert_spreadsheet
from civic_transparency.features.documents.tables.schemas import TableQuery
from civic_transparency.features.documents.tables.views import load_table_view

WORKBOOK_MEDIA_TYPE = "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet"
WORKS_CSV = """\
Works of 2026,,
Ward,Work,Cost
East,Road,"1,20,000"
East,Drain,9000
West,Road,awaited
North,Total Sanitation Campaign,2.5 lakh
North,Park,
Grand Total,,"3,79,000"
"""


@pytest.fixture
def load_view(tmp_path):
    def convert_then_query(content, media_type="text/csv", **parameters):
        source_path, cache_path = tmp_path / "source", tmp_path / "cache"
        source_path.write_bytes(content.encode() if isinstance(content, str) else content)
        convert_spreadsheet(source_path, cache_path, media_type=media_type)
        return load_table_view(cache_path, TableQuery(**parameters))

    return convert_then_query


@pytest.mark.parametrize(
    ("text", "expected_amount"),
    [
        ("1,20,000", 120_000),
        ("₹ 1,234,567.50", 1_234_567.5),
        ("Rs. 500/-", 500),
        ("१२,५००", 12_500),
        ("1.1 lakh", 110_000),
        ("2 Cr.", 20_000_000),
        ("(750)", -750),
        ("-₹5", -5),
        ("0", 0),
        *((text, None) for text in ["", "-", "NIL", "nan", "inf", "1,2", "45%", "12 14", "2-3"]),
        *((text, None) for text in ["2026-01-04", "#DIV/0!", "1e999", "5 km"]),
    ],
)
def test_parse_amount(text, expected_amount):
    assert parse_amount(text) == expected_amount


def test_parse_amount_reads_back_any_grouped_number():
    generator = random.Random(1)
    amounts = [generator.randrange(-(10**14), 10**14) / 100 for _ in range(300)]

    assert [parse_amount(f"₹{amount:,.2f}") for amount in amounts] == amounts


def test_totals_leave_out_the_total_row(load_view):
    totals = load_view(WORKS_CSV, amount=2).totals

    assert (totals.overall.amount, totals.total_row_count) == (379_000, 1)


def test_label_without_a_number_has_no_amount(load_view):
    labels = load_view(WORKS_CSV, label=0, amount=2).totals.labels

    assert [(group.label, group.amount, group.non_number_count) for group in labels] == [
        ("North", 250_000, 1),
        ("East", 129_000, 0),
        ("West", None, 1),
    ]


@pytest.mark.parametrize(
    ("last_row", "expected_sum"),
    [
        ("कुल,30", 30),
        ("East ward total,30", 30),
        ("Total expenditure,30", 30),
        (",30", 30),
        ("Total Sanitation Campaign,7", 37),
        ("Bridge,30", 60),
    ],
)
def test_total_row_detection(load_view, last_row, expected_sum):
    view = load_view(f"Work,Cost\nRoad,10\nDrain,20\n{last_row}\n", amount=1)

    assert view.totals.overall.amount == expected_sum


@pytest.mark.parametrize(
    ("header", "expected_sum"), [("Cost (Rs. in lakh)", 150_000), ("Works above 5 lakh", 1.5)]
)
def test_unit_in_the_header_scales_the_total(load_view, header, expected_sum):
    assert load_view(f"Work,{header}\nRoad,1.5\n", amount=1).totals.overall.amount == expected_sum


def test_labels_past_the_twentieth_are_summed_as_the_remainder(load_view):
    content = "Ward,Cost\n" + "".join(f"Ward {cost},{cost}\n" for cost in range(1, 24))

    assert load_view(content, label=0, amount=1).totals.remainder.amount == 1 + 2 + 3


def test_sort_orders_by_value(load_view):
    rows = load_view(WORKS_CSV, sort=2, order="descending").rows.items

    expected_cells = ["2.5 lakh", "1,20,000", "9000", "awaited", "", "3,79,000"]
    assert [row.cells[2] for row in rows] == expected_cells


def test_search_narrows_the_totals(load_view):
    assert load_view(WORKS_CSV, search="east", amount=2).totals.overall.amount == 129_000


def test_sheet_over_the_row_limit_shows_no_rows(load_view):
    view = load_view("Ward\n" + "East\n" * 50_001)

    assert (view.layout.is_too_large, view.rows.total_count) == (True, 0)


def test_hidden_content_is_not_shown(load_view):
    workbook = Workbook()
    for row in [("Ward", "Secret", "Cost"), ("East", "secret", 10), ("secret", "secret", 99)]:
        workbook.active.append(row)
    workbook.active.column_dimensions["B"].hidden = True
    workbook.active.row_dimensions[3].hidden = True
    workbook.create_sheet("Secret").sheet_state = "hidden"
    output = io.BytesIO()
    workbook.save(output)

    view = load_view(output.getvalue(), WORKBOOK_MEDIA_TYPE)

    assert [row.cells for row in view.rows.items] == [["East", "10"]]
    assert "secret" not in view.model_dump_json().lower()


def test_amount_in_crores_keeps_every_rupee(load_view):
    workbook = Workbook()
    workbook.active.append(["Work", "Cost (crore)"])
    workbook.active.append(["Road", 1.2345678])
    output = io.BytesIO()
    workbook.save(output)

    view = load_view(output.getvalue(), WORKBOOK_MEDIA_TYPE, amount=1)

    assert view.totals.overall.amount == 12_345_678


def test_table_that_an_author_opened_stays_404_to_the_public(author, client, chapter):
    file_id = author.create_file("works.csv", WORKS_CSV.encode())
    admin_url = f"/api/admin/chapters/{chapter.id}/documents/{file_id}/table"
    author.client.get(admin_url).raise_for_status()

    assert client.get(f"/api/files/{file_id}/table").status_code == 404


def test_public_table_is_paged(author, client):
    file_id = author.create_file("works.csv", WORKS_CSV.encode())
    author.create_published_report(file_ids=[file_id])

    response = client.get(f"/api/files/{file_id}/table", params={"page": 2, "page_size": 1})

    assert response.json()["data"]["rows"]["items"][0]["cells"] == ["East", "Drain", "9000"]
