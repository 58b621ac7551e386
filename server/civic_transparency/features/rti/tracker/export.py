from typing import Any

from fastapi.responses import StreamingResponse
from sqlalchemy import Row
from sqlalchemy.orm import Session, selectinload

from civic_transparency.features.rti.access import can_see_applicant
from civic_transparency.features.rti.columns import (
    APPLICANT_LABELS,
    DATE_LABELS,
    DETAIL_LABELS,
    OUTCOME_LABELS,
    VALUE_SEPARATOR,
)
from civic_transparency.features.rti.deadlines.timeline import list_dates, sort_entries
from civic_transparency.features.rti.tracker.listing import select_requests
from civic_transparency.features.rti.tracker.schemas import RtiExportQuery
from civic_transparency.models.rti import RtiAuthority, RtiRequest
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.spreadsheets.export import CellValue, build_spreadsheet_response

SHARED_HEADER = [
    *DETAIL_LABELS.values(),
    *("Authority", "Place", "Central or state", "Owner", "Status", "Next due date"),
    *DATE_LABELS.values(),
    *("Outcome", "Clause"),
]
PRIVATE_HEADER = [*APPLICANT_LABELS.values(), "Notes"]


def export_requests(
    session: Session, access: ChapterAccess, query: RtiExportQuery
) -> StreamingResponse:
    statement = (
        select_requests(access.chapter_id, query)
        .add_columns(RtiAuthority.place, RtiAuthority.level, RtiRequest)
        .options(selectinload(RtiRequest.entries))
    )
    is_private = can_see_applicant(access)
    return build_spreadsheet_response(
        file_stem="rti-requests",
        file_format=query.format,
        header=SHARED_HEADER + (PRIVATE_HEADER if is_private else []),
        rows=(
            list_shared_cells(row) + (list_private_cells(row.RtiRequest) if is_private else [])
            for row in session.execute(statement)
        ),
    )


def list_shared_cells(row: Row[*tuple[Any, ...]]) -> list[CellValue]:
    request = row.RtiRequest
    details = (getattr(request, name) for name in DETAIL_LABELS)
    replies = sort_entries(entry for entry in request.entries if entry.kind == "replied")
    date_lists = (list_dates(request.entries, kind) for kind in DATE_LABELS)
    return [
        *(("Yes" if value else "No") if isinstance(value, bool) else value for value in details),
        *(row.authority_name, row.place, row.level.capitalize(), row.owner_name),
        *(row.status.replace("_", " ").capitalize(), row.next_due_on),
        *(
            dates[0] if len(dates) == 1 else VALUE_SEPARATOR.join(map(str, dates))
            for dates in date_lists
        ),
        VALUE_SEPARATOR.join(OUTCOME_LABELS[reply.outcome] for reply in replies),
        VALUE_SEPARATOR.join(reply.clause for reply in replies if reply.clause),
    ]


def list_private_cells(request: RtiRequest) -> list[CellValue]:
    notes = (f"{entry.date}: {entry.note}" for entry in sort_entries(request.entries) if entry.note)
    return [*(getattr(request, name) for name in APPLICANT_LABELS), "\n".join(notes)]
