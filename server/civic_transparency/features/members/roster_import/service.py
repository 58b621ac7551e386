from collections import Counter
from collections.abc import Sequence
from dataclasses import dataclass
from itertools import islice

from sqlalchemy import insert
from sqlalchemy.orm import Session

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.search import build_search_text
from civic_transparency.features.members.roster_import.mapping import (
    find_mapping_error,
    has_member_data,
    list_columns,
    resolve_mapping,
)
from civic_transparency.features.members.roster_import.matching import (
    resolve_roles,
    skip_known_people,
)
from civic_transparency.features.members.roster_import.reading import read_table
from civic_transparency.features.members.roster_import.schemas import (
    ColumnMapping,
    ImportRow,
    RosterFileQuery,
    RosterImportReport,
)
from civic_transparency.features.members.roster_import.tables import Table, clean_cell
from civic_transparency.features.members.roster_import.values import parse_row
from civic_transparency.models.members import Member
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.spreadsheets.export import CellValue

INSERT_BATCH_SIZE = 1000


@dataclass(frozen=True)
class ParsedRoster:
    table: Table
    mapping: ColumnMapping
    mapping_error: str | None
    # Empty if mapping_error is set.
    rows: list[ImportRow]

    def require_valid_mapping(self) -> None:
        if self.mapping_error:
            raise InvalidInputError(self.mapping_error)


def parse_roster(*, content: bytes, query: RosterFileQuery) -> ParsedRoster:
    """Do the CPU-bound part of an import. Call it outside any transaction."""
    table = read_table(content, sheet_index=query.sheet_index)
    mapping = resolve_mapping(table, query)
    mapping_error = find_mapping_error(table, mapping)
    source_rows = [] if mapping_error else table.rows
    rows = [parse_row(row, mapping) for row in source_rows if has_member_data(row, mapping)]
    return ParsedRoster(table, mapping, mapping_error, rows)


def classify_rows(
    session: Session, access: ChapterAccess, *, rows: Sequence[ImportRow]
) -> dict[str, int]:
    """Set the final outcome of each row. Return the chapter's role ids by name."""
    role_ids = resolve_roles(session, access, rows=rows)
    skip_known_people(session, chapter_id=access.chapter_id, rows=rows)
    return role_ids


def import_rows(session: Session, access: ChapterAccess, *, rows: Sequence[ImportRow]) -> None:
    role_ids = classify_rows(session, access, rows=rows)
    new_rows = [row for row in rows if row.outcome == "created"]
    members = (
        {
            "chapter_id": access.chapter_id,
            "member_role_id": role_ids[row.role],
            "status": row.status,
            "name": row.name,
            "email": row.email,
            "phone": row.phone,
            "designation": row.designation,
            "search_text": build_search_text(row.name, row.email, row.phone),
            "joined_at": row.joined_at,
        }
        for row in new_rows
    )
    while batch := list(islice(members, INSERT_BATCH_SIZE)):
        # Session.execute would start a new batch wherever the set of None values changes.
        session.connection().execute(insert(Member), batch)
    record_chapter_action(
        session,
        access,
        action="member.import",
        summary=f"Imported {len(new_rows):,} of the {len(rows):,} rows of a member list",
    )


def build_report(roster: ParsedRoster) -> RosterImportReport:
    table = roster.table
    counts = Counter(row.outcome for row in roster.rows)
    return RosterImportReport(
        sheet_names=table.sheet_names,
        sheet_index=table.sheet_index,
        header_row_number=table.header.number if table.header else None,
        columns=list_columns(table, roster.mapping),
        mapping_error=roster.mapping_error,
        created_count=counts["created"],
        skipped_count=counts["skipped"],
        rejected_count=counts["rejected"],
        rows=roster.rows,
    )


def list_rejected_rows(roster: ParsedRoster) -> list[list[CellValue]]:
    """Return each rejected row's number, cause and original cells."""
    cells_by_row_number = {row.number: row.cells for row in roster.table.rows}
    return [
        [row.row_number, row.reason, *map(clean_cell, cells_by_row_number[row.row_number])]
        for row in roster.rows
        if row.outcome == "rejected"
    ]
