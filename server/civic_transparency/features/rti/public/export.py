"""Published requests as CSV and JSON, read in batches with no transaction open between them."""

from collections.abc import Iterator

from fastapi import Response

from civic_transparency.core.database import Database
from civic_transparency.core.settings import Settings
from civic_transparency.features.rti.public.reading import (
    get_request_path,
    load_request_rows,
    select_request_ids,
)
from civic_transparency.features.rti.public.schemas import ExportedRtiRequest, PublicRtiFilters
from civic_transparency.services.spreadsheets.export import build_spreadsheet_response

BATCH_SIZE = 500
CSV_FIELDS = (
    "subject",
    "questions",
    "ward",
    "authority_name",
    "authority_place",
    "chapter_name",
    "status",
    "filed_on",
    "reply_due_on",
    "replied_on",
    "outcome",
    "has_appeal",
    "url",
)


def load_batches(
    database: Database, settings: Settings, filters: PublicRtiFilters
) -> Iterator[list[ExportedRtiRequest]]:
    with database.begin_read() as session:
        request_ids = list(session.scalars(select_request_ids(session, filters)))
    for start in range(0, len(request_ids), BATCH_SIZE):
        with database.begin_read() as session:
            rows = load_request_rows(session, request_ids[start : start + BATCH_SIZE])
        yield [
            ExportedRtiRequest(**row, url=settings.build_site_url(get_request_path(row["id"])))
            for row in rows
        ]


def build_csv_response(batches: Iterator[list[ExportedRtiRequest]]) -> Response:
    rows = ([getattr(item, name) for name in CSV_FIELDS] for batch in batches for item in batch)
    return build_spreadsheet_response(
        file_stem="rti-requests", file_format="csv", header=CSV_FIELDS, rows=rows
    )
