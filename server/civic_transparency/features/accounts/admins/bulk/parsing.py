"""A pasted list of admins: rows copied from a spreadsheet, or lines with commas."""

import csv

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.accounts.admins.bulk.schemas import InvitationRow

# Invitations bypass the daily cap on mail, and share one transaction.
MAX_ROW_COUNT = 100
COLUMN_COUNT = 4


def parse_invitation_rows(text: str) -> list[InvitationRow]:
    rows = [
        parse_line(line, line_number=line_number)
        for line_number, line in enumerate(text.splitlines(), start=1)
        if line.strip(", \t")
    ]
    if rows and is_header(rows[0]):
        del rows[0]
    if not rows:
        raise InvalidInputError("Add a line for each admin.", field="text")
    if len(rows) > MAX_ROW_COUNT:
        raise InvalidInputError(f"Invite at most {MAX_ROW_COUNT} admins at a time.", field="text")
    return rows


def parse_line(line: str, *, line_number: int) -> InvitationRow:
    # Each line has its own reader, so an unclosed quotation mark cannot absorb later lines.
    [cells] = csv.reader([line], delimiter="\t" if "\t" in line else ",", skipinitialspace=True)
    padded_cells = [cell.strip() for cell in cells] + [""] * COLUMN_COUNT
    name, email, chapter, admin_role, *extra_cells = padded_cells
    return InvitationRow(
        line_number=line_number,
        name=name,
        email=email,
        chapter=chapter,
        admin_role=admin_role,
        problem="This line has more than four values." if any(extra_cells) else None,
    )


def is_header(row: InvitationRow) -> bool:
    return "mail" in row.email.lower() and "@" not in row.email and "name" in row.name.lower()
