"""Whether a column holds personal data. Every text or JSON column states it in its info argument.

Anonymisation is derived from this classification. Tests check erasure, export and the privacy page
against it.
"""

from typing import Any, Literal

from sqlalchemy import JSON, Column, FromClause

# Each category is one entry of the privacy page's list of stored data.
DataCategory = Literal[
    "membership",
    "chapter_contact",
    "rsvp",
    "contact_message",
    "chapter_application",
    "post",
    "subscription",
    "form_submission",
    "mail",
    "broadcast",
    "report",
    "rti_applicant",
    "rti_request",
    "account",
]

NOT_PERSONAL = {"data_category": None}


def mark_personal(category: DataCategory, *, is_exported: bool = True) -> dict[str, Any]:
    """Return a column's info. is_exported is False for a search text, a hash or a secret."""
    return {"data_category": category, "is_exported": is_exported}


def build_anonymous_values(table: FromClause) -> dict[str, Any]:
    """Map the name of each personal column of table to its empty value."""
    return {
        column.name: get_empty_value(column)
        for column in table.columns
        if isinstance(column, Column) and column.info.get("data_category")
    }


def get_empty_value(column: Column[Any]) -> list[Any] | str | None:
    if column.nullable:
        return None
    return [] if isinstance(column.type, JSON) else ""
