"""The CPU-bound part of an import, which runs outside any transaction."""

from collections import Counter
from dataclasses import dataclass
from typing import get_args

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.members.roster_import.headers import MOBILE_WORDS
from civic_transparency.features.members.roster_import.mapping import (
    detect_mapping,
    find_mapping_error,
    has_member_data,
)
from civic_transparency.features.members.roster_import.rows import parse_row
from civic_transparency.features.members.roster_import.schemas import (
    ColumnMapping,
    ImportRow,
    RosterField,
    RosterFileQuery,
    RosterImportReport,
)
from civic_transparency.features.members.roster_import.tags import build_tag_prefix
from civic_transparency.services.spreadsheets.cells import normalize_keyword
from civic_transparency.services.spreadsheets.dates import describe_date_reading
from civic_transparency.services.spreadsheets.preview import list_columns
from civic_transparency.services.spreadsheets.tables import Table


@dataclass(frozen=True)
class ParsedRoster:
    table: Table
    mapping: ColumnMapping
    mapping_error: str | None
    notices: list[str]
    # Empty if mapping_error is set.
    rows: list[ImportRow]

    def require_valid_mapping(self) -> None:
        if self.mapping_error:
            raise InvalidInputError(self.mapping_error)


def parse_roster(table: Table, query: RosterFileQuery) -> ParsedRoster:
    mapping = query.get_requested_mapping(get_args(RosterField)) or detect_mapping(table)
    if mapping_error := find_mapping_error(table, mapping, query.date_order):
        return ParsedRoster(table, mapping, mapping_error, table.notices, [])
    sort_contact_columns(table, mapping)
    date_order = query.date_order or "day_first"
    notices = list(table.notices)
    for index in mapping.get("joined_at", []):
        if notice := describe_date_reading(table.rows, index=index, order=date_order):
            notices.append(notice)
    member_rows = (row for row in table.rows if has_member_data(row, mapping))
    labels = table.list_labels()
    tag_prefixes = {index: build_tag_prefix(labels[index]) for index in mapping.get("tags", [])}
    rows = [parse_row(row, mapping, date_order, tag_prefixes) for row in member_rows]
    return ParsedRoster(table, mapping, None, notices, rows)


def sort_contact_columns(table: Table, mapping: ColumnMapping) -> None:
    """Put mobile columns first, since 080 2345 6789 alone could be a mobile or a landline."""
    labels = list(map(normalize_keyword, table.list_labels()))
    mapping.get("email", []).sort()
    mapping.get("phone", []).sort(key=lambda index: (not MOBILE_WORDS.search(labels[index]), index))


def build_report(roster: ParsedRoster) -> RosterImportReport:
    table = roster.table
    counts = Counter(row.outcome for row in roster.rows)
    return RosterImportReport(
        sheet_names=table.sheet_names,
        sheet_index=table.sheet_index,
        header_row_number=table.header.number if table.header else None,
        columns=list_columns(table, roster.mapping),
        mapping_error=roster.mapping_error,
        notices=roster.notices,
        created_count=counts["created"],
        updated_count=counts["updated"],
        skipped_count=counts["skipped"],
        rejected_count=counts["rejected"],
        rows=roster.rows,
    )
