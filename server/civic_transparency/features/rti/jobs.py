"""The bell's warnings about RTI deadlines. The Overview and the summary mail read the same rows."""

from collections import defaultdict
from datetime import timedelta

from sqlalchemy import Select, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_date, get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.models.rti import RtiWarning, WarningKind
from civic_transparency.services.notifications import notify_chapter_admins

# For each kind: the title for one request, the title for several, and the list's status filter.
NOTIFICATIONS: dict[WarningKind, tuple[str, str, str]] = {
    "overdue": (
        "The answer to RTI request #{request_id} is overdue",
        "The answers to {count} RTI requests are overdue",
        "overdue",
    ),
    "window_closing": (
        "The time to appeal RTI request #{request_id} ends within 10 days",
        "The time to appeal {count} RTI requests ends within 10 days",
        "closing",
    ),
    "window_closing_soon": (
        "The time to appeal RTI request #{request_id} ends within 3 days",
        "The time to appeal {count} RTI requests ends within 3 days",
        "closing",
    ),
}


def select_due_warnings() -> Select[RtiWarning]:
    today = get_current_date()
    return select(RtiWarning).where(
        RtiWarning.kind.in_(NOTIFICATIONS),
        RtiWarning.ends_on >= today,
        RtiWarning.starts_on <= today,
        RtiWarning.notified_at.is_(None),
    )


def notify_due_warnings(database: Database, _settings: Settings) -> None:
    """notified_at commits with its notification, so no other worker or later run repeats it."""
    with database.begin_read() as session:
        if session.scalar(select_due_warnings().limit(1)) is None:
            return
    with database.begin_write() as session:
        groups = defaultdict(list)
        for warning in session.scalars(select_due_warnings()).all():
            warning.notified_at = get_current_time()
            groups[warning.chapter_id, warning.kind].append(warning.request_id)
        for (chapter_id, kind), request_ids in groups.items():
            notify_group(session, chapter_id, kind, request_ids)


def notify_group(
    session: Session, chapter_id: int, kind: WarningKind, request_ids: list[int]
) -> None:
    single_title, plural_title, status = NOTIFICATIONS[kind]
    if len(request_ids) == 1:
        title, tab_path = single_title.format(request_id=request_ids[0]), f"rti/{request_ids[0]}"
    else:
        title, tab_path = plural_title.format(count=len(request_ids)), f"rti?status={status}"
    notify_chapter_admins(
        session,
        chapter_id=chapter_id,
        permissions={"manage_content"},
        title=title,
        tab_path=tab_path,
    )


JOBS = [Job(notify_due_warnings, timedelta(minutes=1))]
