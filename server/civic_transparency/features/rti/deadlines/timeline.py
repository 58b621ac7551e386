"""The order of a request's entries, and the timelines that are impossible."""

import datetime as dt
from collections.abc import Iterable, Sequence
from typing import Protocol, TypeVar, get_args

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.formats import format_date
from civic_transparency.core.translation import gettext, gettext_noop
from civic_transparency.models.rti import EntryKind


class TimelineEntry(Protocol):
    @property
    def kind(self) -> EntryKind: ...

    @property
    def date(self) -> dt.date: ...


EntryT = TypeVar("EntryT", bound=TimelineEntry)

ENTRY_KINDS: tuple[EntryKind, ...] = get_args(EntryKind)
ENTRY_NOUNS: dict[EntryKind, str] = {
    "filed": gettext_noop("filing"),
    "received": gettext_noop("receipt"),
    "transferred": gettext_noop("transfer"),
    "third_party_notice": gettext_noop("notice to a third party"),
    "fee_demanded": gettext_noop("demand for a further fee"),
    "fee_paid": gettext_noop("payment of the further fee"),
    "replied": gettext_noop("reply"),
    "first_appeal_filed": gettext_noop("first appeal"),
    "first_appeal_extended": gettext_noop("extension of the first appeal"),
    "hearing": gettext_noop("hearing"),
    "first_appeal_decided": gettext_noop("decision on the first appeal"),
    "second_appeal_filed": gettext_noop("second appeal"),
    "second_appeal_decided": gettext_noop("decision on the second appeal"),
    "note": gettext_noop("note"),
    "closed": gettext_noop("closing"),
}
REPEATABLE_KINDS = {
    "transferred",
    "third_party_notice",
    "fee_demanded",
    "fee_paid",
    "replied",
    "hearing",
    "note",
}
# An entry needs one of this kind, on the same date or earlier.
REQUIRED_PREDECESSORS: dict[EntryKind, EntryKind] = {
    "received": "filed",
    "transferred": "filed",
    "third_party_notice": "filed",
    "fee_demanded": "filed",
    "fee_paid": "fee_demanded",
    "replied": "filed",
    "first_appeal_filed": "filed",
    "first_appeal_extended": "first_appeal_filed",
    "hearing": "first_appeal_filed",
    "first_appeal_decided": "first_appeal_filed",
    "second_appeal_filed": "first_appeal_filed",
    "second_appeal_decided": "second_appeal_filed",
}
# An entry cannot precede one of this kind, if the timeline has one.
OPTIONAL_PREDECESSORS: dict[EntryKind, EntryKind] = {
    "transferred": "received",
    "third_party_notice": "received",
    "fee_demanded": "received",
    "replied": "received",
    "first_appeal_decided": "first_appeal_extended",
    "closed": "filed",
}


def sort_entries(entries: Iterable[EntryT]) -> list[EntryT]:
    return sorted(entries, key=lambda entry: (entry.date, ENTRY_KINDS.index(entry.kind)))


def list_dates(entries: Iterable[TimelineEntry], kind: EntryKind) -> list[dt.date]:
    return sorted(entry.date for entry in entries if entry.kind == kind)


def get_first_date(entries: Iterable[TimelineEntry], kind: EntryKind) -> dt.date | None:
    return min(list_dates(entries, kind), default=None)


def require_possible_timeline(entries: Sequence[TimelineEntry], *, field: str | None) -> None:
    """Raise InvalidInputError, on field, with the first cause."""
    for entry in sort_entries(entries):
        if message := describe_conflict(entry, entries):
            raise InvalidInputError(message, field=field)


def describe_conflict(entry: TimelineEntry, entries: Sequence[TimelineEntry]) -> str | None:
    noun = gettext(ENTRY_NOUNS[entry.kind])
    if entry.kind not in REPEATABLE_KINDS and len(list_dates(entries, entry.kind)) > 1:
        return gettext("A request can have only one {step}.", step=noun)
    required_kind = REQUIRED_PREDECESSORS.get(entry.kind)
    if required_kind and not list_dates(entries, required_kind):
        return gettext(
            "The {step} needs the date of the {earlier_step} before it.",
            step=noun,
            earlier_step=gettext(ENTRY_NOUNS[required_kind]),
        )
    for kind in (required_kind, OPTIONAL_PREDECESSORS.get(entry.kind)):
        predecessor_date = get_first_date(entries, kind) if kind else None
        if kind and predecessor_date and entry.date < predecessor_date:
            return gettext(
                "The {step} on {date} cannot be before the {earlier_step} on {earlier_date}.",
                step=noun,
                date=format_date(entry.date),
                earlier_step=gettext(ENTRY_NOUNS[kind]),
                earlier_date=format_date(predecessor_date),
            )
    earlier_kinds = [other.kind for other in entries if other.date <= entry.date]
    if earlier_kinds.count("fee_paid") > earlier_kinds.count("fee_demanded"):
        return gettext("Each payment of a further fee needs its own demand before it.")
    return None
