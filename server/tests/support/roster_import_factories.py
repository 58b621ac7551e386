"""Functions that build roster files and post them."""

import csv
import io

from openpyxl import Workbook

from civic_transparency.models.members import Member
from tests.support.factories import list_records


def build_csv(rows, *, encoding="utf-8", **format_options):
    output = io.StringIO()
    csv.writer(output, **format_options).writerows(rows)
    return output.getvalue().encode(encoding)


def build_xlsx(**rows_by_sheet_name):
    workbook = Workbook(write_only=True)
    for name, rows in rows_by_sheet_name.items():
        sheet = workbook.create_sheet(name)
        for row in rows:
            sheet.append(row)
    output = io.BytesIO()
    workbook.save(output)
    return output.getvalue()


def post_roster(client, chapter, content, *, path_suffix="", **params):
    return client.post(
        f"/api/admin/chapters/{chapter.id}/members/import{path_suffix}",
        params=params,
        files={"file": ("members.csv", content)},
    )


def list_member_values(database, chapter, *attribute_names):
    members = list_records(database, Member, chapter_id=chapter.id)
    return [tuple(getattr(member, name) for name in attribute_names) for member in members]
