"""Conversion of a sheet's row to a request. Each ValueError message is shown to the user."""

import datetime as dt
from dataclasses import dataclass
from typing import Any, TypeVar

from pydantic import BaseModel, ValidationError

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.error_handlers import describe_validation_error
from civic_transparency.features.rti.authorities.schemas import RtiAuthorityFields
from civic_transparency.features.rti.columns import (
    APPLICANT_LABELS,
    DATE_LABELS,
    DETAIL_LABELS,
    VALUE_SEPARATOR,
)
from civic_transparency.features.rti.deadlines.schemas import MAX_ENTRY_COUNT
from civic_transparency.features.rti.deadlines.timeline import require_possible_timeline
from civic_transparency.features.rti.request_import.schemas import ColumnMapping, RtiField
from civic_transparency.features.rti.tracker.schemas import RtiEntryFields, RtiRequestDetails
from civic_transparency.models.rti import ReplyOutcome
from civic_transparency.services.spreadsheets.cells import (
    PLACEHOLDER,
    Cell,
    SourceRow,
    clean_cell,
    get_excerpt,
    normalize_keyword,
)
from civic_transparency.services.spreadsheets.dates import DateOrder, parse_date

ModelT = TypeVar("ModelT", bound=BaseModel)

LABELS = DETAIL_LABELS | APPLICANT_LABELS | {"name": "Authority", "level": "Central or state"}
OUTCOMES: dict[str, ReplyOutcome] = {
    "full": "full",
    "complete": "full",
    "partial": "partial",
    "incomplete": "partial",
    "refused": "refused",
    "rejected": "refused",
    "denied": "refused",
    "not held": "not_held",
}


@dataclass(frozen=True)
class ParsedRequest:
    details: RtiRequestDetails
    authority: RtiAuthorityFields
    owner: str
    entries: list[RtiEntryFields]


@dataclass(frozen=True)
class RowReader:
    row: SourceRow
    mapping: ColumnMapping
    date_order: DateOrder

    def get_cell(self, field: RtiField) -> Cell:
        cell = self.row.get_cell(self.mapping[field][0]) if field in self.mapping else ""
        return "" if PLACEHOLDER.fullmatch(clean_cell(cell)) else cell

    def get_line(self, field: RtiField) -> str:
        return clean_cell(self.get_cell(field))

    def list_values(self, field: RtiField) -> list[Cell]:
        cell = self.get_cell(field)
        if isinstance(cell, dt.date):
            return [cell]
        return [value for value in cell.split(VALUE_SEPARATOR.strip()) if value.strip()]

    def parse_request(self, *, default_place: str) -> ParsedRequest:
        texts = {
            field: str(self.get_cell(field))
            for field in self.mapping
            if field in RtiRequestDetails.model_fields and self.get_cell(field)
        }
        return ParsedRequest(
            details=validate_values(RtiRequestDetails, {"subject": ""} | texts),
            authority=validate_values(
                RtiAuthorityFields,
                {
                    "name": self.get_line("authority"),
                    "place": self.get_line("place") or default_place,
                    "level": self.get_line("level").lower() or "state",
                },
            ),
            owner=self.get_line("owner"),
            entries=self.parse_entries(),
        )

    def parse_entries(self) -> list[RtiEntryFields]:
        entries = [
            validate_values(
                RtiEntryFields,
                {"kind": kind, "date": parse_date(cell, self.date_order)},
                label=label,
            )
            for kind, label in DATE_LABELS.items()
            for cell in self.list_values(kind)
        ]
        if len(entries) >= MAX_ENTRY_COUNT:
            raise ValueError(f"A request can have at most {MAX_ENTRY_COUNT} entries.")
        require_possible_timeline(entries, field=None)
        self.describe_replies([entry for entry in entries if entry.kind == "replied"])
        if note := str(self.get_cell("note")):
            values = {"kind": "note", "date": get_current_date(), "note": note}
            entries.append(validate_values(RtiEntryFields, values))
        return entries

    def describe_replies(self, replies: list[RtiEntryFields]) -> None:
        """A reply without an outcome leaves the appeal window open, which is the safe reading."""
        for reply, cell in zip(replies, self.list_values("outcome"), strict=False):
            reply.outcome = OUTCOMES.get(normalize_keyword(str(cell)))
            if reply.outcome is None:
                raise ValueError(
                    f"“{get_excerpt(cell)}” is not an outcome. "
                    "Write full, partial, refused or not held."
                )
        if replies:
            reply = next((reply for reply in replies if reply.outcome != "full"), replies[0])
            values = reply.model_dump() | {"clause": self.get_line("clause")}
            reply.clause = validate_values(RtiEntryFields, values).clause


def validate_values(model: type[ModelT], values: dict[str, Any], *, label: str = "") -> ModelT:
    """Raise ValueError with every cause, each after label or the label of its field."""
    try:
        return model.model_validate(values)
    except ValidationError as error:
        causes = []
        for item in error.errors():
            field = str(item["loc"][0])
            field_label = label or LABELS.get(field, field.capitalize())
            causes.append(f"{field_label}: {describe_validation_error(item)}")
        raise ValueError(" ".join(causes)) from None
