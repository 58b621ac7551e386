from datetime import datetime

from civic_transparency.core.clock import IST
from civic_transparency.features.analytics.health.schemas import ChapterHealth
from civic_transparency.services.spreadsheets.export import CellValue

HEADERS_BY_FIELD = {
    "name": "Chapter",
    "state": "State",
    "is_dormant": "Dormant",
    "has_organizer": "Has an organiser",
    "member_count": "Members",
    "member_growth": "Growth in 90 days",
    "last_event_at": "Last event",
    "last_report_at": "Last report",
    "open_rti_count": "Open RTI requests",
    "overdue_rti_count": "Overdue RTI requests",
    "oldest_work_at": "Oldest unanswered item",
    "last_sign_in_at": "Last admin sign-in",
}


def build_export_row(health: ChapterHealth) -> list[CellValue]:
    return [convert_to_cell(getattr(health, field)) for field in HEADERS_BY_FIELD]


def convert_to_cell(value: CellValue) -> CellValue:
    if isinstance(value, bool):
        return "Yes" if value else "No"
    return value.astimezone(IST).date() if isinstance(value, datetime) else value
