"""The copy of a request that the public reads."""

import datetime as dt
from collections.abc import Collection, Sequence

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.features.rti.deadlines.timeline import sort_entries
from civic_transparency.features.rti.progress import list_request_deadlines, write_progress
from civic_transparency.models.rti import (
    EntryKind,
    ReplyOutcome,
    RtiEntry,
    RtiPublication,
    RtiRequest,
)


class PublishedEntry(ResponseModel):
    """An item of RtiPublication.entries."""

    id: int
    kind: EntryKind
    date: dt.date
    outcome: ReplyOutcome | None
    clause: str
    file_ids: list[int]


def write_snapshot(
    publication: RtiPublication,
    request: RtiRequest,
    *,
    entries: Sequence[RtiEntry],
    file_ids: Collection[int],
) -> None:
    """Set all but the texts and times of publication. entries must include the filing."""
    entries = sort_entries(entries)
    publication.chapter_id = request.chapter_id
    publication.authority_id = request.authority_id
    publication.is_life_or_liberty = request.is_life_or_liberty
    publication.is_via_assistant_officer = request.is_via_assistant_officer
    publication.entries = [
        PublishedEntry.model_validate(entry).model_dump(mode="json")
        | {"file_ids": [file_id for file_id in entry.file_ids if file_id in file_ids]}
        for entry in entries
    ]
    deadlines = list_request_deadlines(request, entries)
    write_progress(publication, entries, deadlines)
    reply = next((entry for entry in entries if entry.kind == "replied"), None)
    publication.reply_due_on = deadlines[0].due_date
    publication.replied_on = reply.date if reply else None
    publication.reply_day_count = (reply.date - entries[0].date).days if reply else None
    publication.outcome = reply.outcome if reply else None
    publication.has_appeal = any(entry.kind == "first_appeal_filed" for entry in entries)
