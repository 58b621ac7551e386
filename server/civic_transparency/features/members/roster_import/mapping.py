"""Assignment of a table's columns to roster fields."""

from typing import get_args

from civic_transparency.features.members.roster_import.dates import find_date_order_error
from civic_transparency.features.members.roster_import.headers import detect_mapping
from civic_transparency.features.members.roster_import.schemas import (
    ColumnMapping,
    ImportColumn,
    RosterField,
    RosterFileQuery,
)
from civic_transparency.features.members.roster_import.tables import (
    SourceRow,
    Table,
    clean_cell,
    get_excerpt,
    has_contact_value,
)

# Microsoft Forms exports its own Name and Email columns with these, ahead of the answers.
UNUSED_CELLS = ("", "anonymous")


def resolve_mapping(table: Table, query: RosterFileQuery) -> ColumnMapping:
    requested_mapping = {
        field: index
        for field in get_args(RosterField)
        if (index := getattr(query, f"{field}_column")) is not None
    }
    return requested_mapping or detect_table_mapping(table)


def detect_table_mapping(table: Table) -> ColumnMapping:
    """Map a field to a column that has values, or else to an unused one with a matching header."""
    labels = list(map(get_excerpt, table.list_labels()))
    unused_indexes = {index for index in range(len(labels)) if is_column_unused(table, index)}
    used_labels = ["" if index in unused_indexes else label for index, label in enumerate(labels)]
    unused_mapping = {
        field: index for field, index in detect_mapping(labels).items() if index in unused_indexes
    }
    return unused_mapping | detect_mapping(used_labels)


def is_column_unused(table: Table, index: int) -> bool:
    return all(row.get_cell(index) in UNUSED_CELLS for row in table.rows)


def find_mapping_error(table: Table, mapping: ColumnMapping) -> str | None:
    labels = table.list_labels()
    if any(index >= len(labels) for index in mapping.values()):
        return "This file does not have one of the chosen columns."
    if len(set(mapping.values())) < len(mapping):
        return "Each column can be used only once."
    if "name" not in mapping:
        return "Choose the column that holds the members’ names."
    if "email" not in mapping and "phone" not in mapping:
        return "Choose the column that holds e-mail addresses or phone numbers."
    if (index := mapping.get("joined_at")) is not None:
        return find_date_order_error(table.rows, index=index, label=get_excerpt(labels[index]))
    return None


def list_columns(table: Table, mapping: ColumnMapping) -> list[ImportColumn]:
    fields_by_index = {index: field for field, index in mapping.items()}
    return [
        ImportColumn(
            label=get_excerpt(label),
            example=find_example(table, index),
            field=fields_by_index.get(index),
        )
        for index, label in enumerate(table.list_labels())
    ]


def find_example(table: Table, index: int) -> str:
    return next((get_excerpt(row.cells[index]) for row in table.rows if row.get_cell(index)), "")


def has_member_data(row: SourceRow, mapping: ColumnMapping) -> bool:
    """Return False for a template's unused row, which has only a serial number or a checkbox."""
    mapped_cells = (row.get_cell(index) for index in mapping.values())
    return any(map(clean_cell, mapped_cells)) or has_contact_value(row)
