"""Conversion of a sheet's row to an ImportRow."""

from collections.abc import Callable
from functools import reduce
from typing import Any

from civic_transparency.features.members.roster_import.contacts import (
    DamagedNumberError,
    read_emails,
    read_phones,
)
from civic_transparency.features.members.roster_import.schemas import (
    ColumnMapping,
    ImportRow,
    RosterField,
)
from civic_transparency.features.members.roster_import.tags import read_tags
from civic_transparency.features.members.roster_import.values import (
    append_name_part,
    is_opt_out,
    parse_designation,
    parse_join_date,
    parse_name,
    parse_status,
)
from civic_transparency.services.spreadsheets.cells import Cell, SourceRow, clean_cell
from civic_transparency.services.spreadsheets.dates import DateOrder

MAIL_CHOICE_FIELDS: tuple[RosterField, ...] = ("subscribed", "unsubscribed", "status")


def parse_row(
    row: SourceRow, mapping: ColumnMapping, date_order: DateOrder, tag_prefixes: dict[int, str]
) -> ImportRow:
    """Return the row's values. If any is invalid, the row is rejected with every cause."""

    def get_cell(field: RosterField) -> Cell:
        return row.get_cell(mapping[field][0]) if field in mapping else ""

    def get_text(field: RosterField) -> str:
        return clean_cell(get_cell(field))

    def list_texts(field: RosterField) -> list[str]:
        return [clean_cell(row.get_cell(index)) for index in mapping.get(field, [])]

    # The role is resolved against the chapter's roles in the import's transaction.
    result = ImportRow(row_number=row.number, role=get_text("role"))
    name_parts = list_texts("middle_name") + list_texts("last_name")
    parsers: dict[str, Callable[[], Any]] = {
        "name": lambda: parse_name(reduce(append_name_part, name_parts, get_text("name"))),
        "designation": lambda: parse_designation(get_text("designation")),
        "status": lambda: parse_status(get_text("status")),
        "joined_at": lambda: parse_join_date(get_cell("joined_at"), date_order),
    }
    causes = []
    for attribute_name, parse_value in parsers.items():
        try:
            setattr(result, attribute_name, parse_value())
        except ValueError as error:
            causes.append(str(error))
    causes += set_contacts(
        result, list_texts("email"), list_texts("phone"), country=get_text("country_code")
    )
    result.tags, tag_notes = read_tags(row, tag_prefixes)
    result.notes += tag_notes
    if result.status == "pending":
        result.joined_at = None
    result.has_opted_out = any(
        is_opt_out(field, text) for field in MAIL_CHOICE_FIELDS for text in list_texts(field)
    )
    if causes:
        result.outcome, result.reason = "rejected", " ".join(causes)
    return result


def set_contacts(
    row: ImportRow, email_cells: list[str], phone_cells: list[str], *, country: str
) -> list[str]:
    """Set the first usable email and phone, and note the rest. Return the causes of rejection."""
    emails = read_emails(email_cells)
    row.email = emails.get_first_value()
    try:
        phones = read_phones(phone_cells, country=country)
    except DamagedNumberError as error:
        return [*emails.causes, str(error)]
    row.phone = phones.get_first_value()
    causes = emails.causes + phones.causes
    if not row.email and not row.phone:
        return causes or ["An e-mail address or a phone number is needed."]
    row.notes += [f"Left out: {cause}" for cause in causes]
    if unused_values := emails.values[1:] + phones.values[1:]:
        row.notes.append(
            f"Left out: {', '.join(unused_values)}. A member has one address and one number."
        )
    return []
