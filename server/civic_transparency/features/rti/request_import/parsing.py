"""The CPU-bound part of an import, which runs outside any transaction."""

from collections import Counter
from dataclasses import dataclass, field
from typing import get_args

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.rti.columns import DATE_LABELS
from civic_transparency.features.rti.deadlines.timeline import get_first_date
from civic_transparency.features.rti.request_import.headers import RTI_HEADERS
from civic_transparency.features.rti.request_import.rows import ParsedRequest, RowReader
from civic_transparency.features.rti.request_import.schemas import (
    ColumnMapping,
    RtiField,
    RtiFileQuery,
    RtiImportReport,
    RtiImportRow,
)
from civic_transparency.features.rti.tracker.editing import require_anonymous_text
from civic_transparency.models.rti import RtiEntry, RtiRequest
from civic_transparency.services.spreadsheets.cells import get_excerpt
from civic_transparency.services.spreadsheets.dates import (
    describe_date_reading,
    find_date_order_error,
)
from civic_transparency.services.spreadsheets.preview import find_column_error, list_columns
from civic_transparency.services.spreadsheets.tables import Table

# Bounds how long an import holds the write lock.
MAX_ROW_COUNT = 2000


@dataclass
class ParsedSheet:
    table: Table
    mapping: ColumnMapping
    mapping_error: str | None
    # Empty if mapping_error is set.
    rows: list[RtiImportRow] = field(default_factory=list)
    # The valid rows, by row number.
    requests: dict[int, ParsedRequest] = field(default_factory=dict)

    def require_valid_mapping(self) -> None:
        if self.mapping_error:
            raise InvalidInputError(self.mapping_error)

    def add_row(self, reader: RowReader, *, default_place: str) -> None:
        row = RtiImportRow(
            row_number=reader.row.number,
            subject=get_excerpt(reader.get_cell("subject")),
            authority=get_excerpt(reader.get_cell("authority")),
        )
        self.rows.append(row)
        try:
            parsed = reader.parse_request(default_place=default_place)
            entries = [RtiEntry(clause=entry.clause) for entry in parsed.entries if entry.clause]
            require_anonymous_text(RtiRequest(**parsed.details.model_dump(), entries=entries))
        except (ValueError, InvalidInputError) as error:
            row.outcome, row.reason = "rejected", str(error)
            return
        row.filed_on, row.entry_count = get_first_date(parsed.entries, "filed"), len(parsed.entries)
        self.requests[row.row_number] = parsed

    def build_report(self) -> RtiImportReport:
        counts = Counter(row.outcome for row in self.rows)
        return RtiImportReport(
            sheet_names=self.table.sheet_names,
            sheet_index=self.table.sheet_index,
            header_row_number=self.table.header.number if self.table.header else None,
            columns=list_columns(self.table, self.mapping),
            mapping_error=self.mapping_error,
            notices=self.table.notices,
            created_count=counts["created"],
            updated_count=counts["updated"],
            skipped_count=counts["skipped"],
            rejected_count=counts["rejected"],
            rows=self.rows,
        )


def parse_sheet(table: Table, query: RtiFileQuery, *, default_place: str) -> ParsedSheet:
    if len(table.rows) > MAX_ROW_COUNT:
        raise InvalidInputError(
            f"This file has more than {MAX_ROW_COUNT:,} requests. Split it into smaller files."
        )
    mapping: ColumnMapping = query.get_requested_mapping(get_args(RtiField)) or {
        name: [index] for name, index in RTI_HEADERS.detect_columns(table.list_labels()).items()
    }
    sheet = ParsedSheet(table, mapping, find_mapping_error(table, mapping, query))
    if sheet.mapping_error:
        return sheet
    date_order = query.date_order or "day_first"
    readings = (
        describe_date_reading(table.rows, index=index, order=date_order)
        for index in list_date_indexes(mapping)
    )
    if notice := next(filter(None, readings), None):
        table.notices.append(notice)
    for row in table.rows:
        reader = RowReader(row, mapping, date_order)
        # A template's unused row has only a serial number.
        if any(map(reader.get_cell, mapping)):
            sheet.add_row(reader, default_place=default_place)
    return sheet


def list_date_indexes(mapping: ColumnMapping) -> list[int]:
    return [mapping[kind][0] for kind in DATE_LABELS if kind in mapping]


def find_mapping_error(table: Table, mapping: ColumnMapping, query: RtiFileQuery) -> str | None:
    if error := find_column_error(table, mapping):
        return error
    if "subject" not in mapping:
        return "Choose the column that holds the subject."
    if "authority" not in mapping:
        return "Choose the column that holds the authority."
    labels = table.list_labels()
    order_errors = (
        find_date_order_error(table.rows, index=index, label=get_excerpt(labels[index]))
        for index in list_date_indexes(mapping)
    )
    return None if query.date_order else next(filter(None, order_errors), None)
