from dataclasses import dataclass
from datetime import date, datetime, timedelta

from sqlalchemy import exists, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time, get_day_start
from civic_transparency.features.analytics.waiting_work.kinds import WORK_KINDS, WorkKind
from civic_transparency.models.accounts import Account, AdminRole
from civic_transparency.models.chapters import Chapter

ESCALATION_DELAY = timedelta(days=7)


@dataclass(frozen=True)
class WaitingWork:
    """The items of one kind that wait in one chapter, or nationally if chapter_id is None."""

    kind: WorkKind
    chapter_id: int | None
    chapter_name: str | None
    count: int
    oldest_at: datetime
    newest_at: datetime
    # Whether one of the chapter's active admins can do this work.
    has_chapter_admin: bool


def list_waiting_work(
    session: Session, *, chapter_id: int | None = None, is_escalated_only: bool = False
) -> list[WaitingWork]:
    """Return the work of one chapter, or all work if chapter_id is None, oldest first."""
    roles = session.execute(select(AdminRole.id, AdminRole.permissions)).all()
    escalation_cutoff = get_current_time() - ESCALATION_DELAY
    work = []
    for kind in WORK_KINDS:
        item_chapter_id, since = kind.select_items().subquery().columns
        role_ids = [role.id for role in roles if kind.is_allowed_by(role.permissions)]
        has_admin = exists().where(
            Account.chapter_id == item_chapter_id,
            Account.status == "active",
            Account.admin_role_id.in_(role_ids),
        )
        chapter_name = select(Chapter.name).where(Chapter.id == item_chapter_id).scalar_subquery()
        statement = select(
            item_chapter_id, chapter_name, func.count(), func.min(since), func.max(since), has_admin
        ).group_by(item_chapter_id)
        if chapter_id:
            statement = statement.where(item_chapter_id == chapter_id)
        if is_escalated_only:
            statement = statement.having((func.min(since) <= escalation_cutoff) | ~has_admin)
        for group_id, name, count, oldest, newest, has_chapter_admin in session.execute(statement):
            times = convert_to_time(oldest), convert_to_time(newest)
            work.append(WaitingWork(kind, group_id, name, count, *times, has_chapter_admin))
    return sorted(work, key=lambda entry: entry.oldest_at)


def list_national_work(session: Session) -> list[WaitingWork]:
    """Return the super admins' work. National work is first, so that no limit cuts it off."""
    work = list_waiting_work(session, is_escalated_only=True)
    return sorted(work, key=lambda entry: entry.chapter_id is not None)


def convert_to_time(value: datetime | date) -> datetime:
    return value if isinstance(value, datetime) else get_day_start(value)


def sum_counts(work: list[WaitingWork], kind: WorkKind) -> int:
    return sum(entry.count for entry in work if entry.kind is kind)
