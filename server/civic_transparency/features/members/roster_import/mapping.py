"""Assignment of a table's columns to roster fields."""

import re
from itertools import islice

from civic_transparency.features.members.roster_import.headers import (
    MAIL_CHOICE_KEYWORDS,
    OTHER_PARTY_WORDS,
    ROSTER_HEADERS,
)
from civic_transparency.features.members.roster_import.schemas import ColumnMapping, RosterField
from civic_transparency.services.spreadsheets.cells import (
    PLACEHOLDER,
    SourceRow,
    clean_cell,
    get_excerpt,
    normalize_keyword,
)
from civic_transparency.services.spreadsheets.dates import DateOrder, find_date_order_error
from civic_transparency.services.spreadsheets.preview import find_column_error
from civic_transparency.services.spreadsheets.tables import Table

# Microsoft Forms exports its own Name and Email columns with these, ahead of the answers.
UNUSED_CELLS = ("", "anonymous")
SAMPLE_VALUE_COUNT = 50
# A column of these values holds the field whatever its header says.
VALUE_PATTERNS: dict[RosterField, re.Pattern[str]] = {
    "email": re.compile(r"\S+@\S+\.\w+"),
    "phone": re.compile(r"\+[\d ()-]{10,}|(?:91|0)?[ -]?[6-9](?:[ -]?\d){9}"),
}


def detect_mapping(table: Table) -> ColumnMapping:
    """Map a field to columns that have values, or else to an unused one with a matching header."""
    labels = [normalize_keyword(get_excerpt(label)) for label in table.list_labels()]
    used_labels = {index: label for index, label in enumerate(labels) if has_values(table, index)}
    mapping: ColumnMapping = {}

    def assign_column(field: RosterField, index: int) -> None:
        mapping.setdefault(field, []).append(index)
        del used_labels[index]

    for index, label in list(used_labels.items()):
        if field := find_mail_choice_field(table, index, label):
            assign_column(field, index)
    headers = [used_labels.get(index, "") for index in range(len(labels))]
    for field, index in ROSTER_HEADERS.detect_columns(headers).items():
        assign_column(field, index)
    for field, pattern in VALUE_PATTERNS.items():
        for index, label in list(used_labels.items()):
            is_further_column = field in ROSTER_HEADERS.detect_columns([label])
            is_unlabelled_column = field not in mapping and not OTHER_PARTY_WORDS.search(label)
            if is_further_column or (
                is_unlabelled_column and matches_most_values(table, index, pattern)
            ):
                assign_column(field, index)
    for field, index in ROSTER_HEADERS.detect_columns(labels).items():
        if field not in mapping and not has_values(table, index):
            mapping[field] = [index]
    return mapping


def has_values(table: Table, index: int) -> bool:
    return any(row.get_cell(index) not in UNUSED_CELLS for row in table.rows)


def matches_most_values(table: Table, index: int, pattern: re.Pattern[str]) -> bool:
    texts = (clean_cell(row.get_cell(index)) for row in table.rows)
    values = (text for text in texts if not PLACEHOLDER.fullmatch(text))
    sample = list(islice(values, SAMPLE_VALUE_COUNT))
    return sum(bool(pattern.fullmatch(text)) for text in sample) * 2 > len(sample)


def find_mail_choice_field(table: Table, index: int, label: str) -> RosterField | None:
    for field, keywords in MAIL_CHOICE_KEYWORDS.items():
        # "Newsletter e-mail" can be a column of addresses.
        if keywords.search(label) and not matches_most_values(
            table, index, VALUE_PATTERNS["email"]
        ):
            return field
    return None


def find_mapping_error(
    table: Table, mapping: ColumnMapping, date_order: DateOrder | None
) -> str | None:
    if error := find_column_error(table, mapping):
        return error
    if "name" not in mapping:
        return "Choose the column that holds the members’ names."
    if "email" not in mapping and "phone" not in mapping:
        return "Choose the column that holds e-mail addresses or phone numbers."
    if "joined_at" in mapping and date_order is None:
        index = mapping["joined_at"][0]
        label = get_excerpt(table.list_labels()[index])
        return find_date_order_error(table.rows, index=index, label=label)
    return None


def has_member_data(row: SourceRow, mapping: ColumnMapping) -> bool:
    """Return False for a template's unused row, which has only a serial number or a checkbox."""
    fields: tuple[RosterField, ...] = ("name", "last_name", "email", "phone")
    cells = (row.get_cell(index) for field in fields for index in mapping.get(field, []))
    return any(map(clean_cell, cells)) or row.has_contact_value()
