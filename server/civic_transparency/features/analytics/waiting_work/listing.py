from collections import defaultdict
from dataclasses import dataclass
from datetime import date, datetime, timedelta

from sqlalchemy import func, select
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
    # The chapter's active admins who can do this work.
    account_ids: list[int]

    @property
    def is_escalated(self) -> bool:
        """Whether the work is also the super admins'."""
        return not self.account_ids or self.oldest_at + ESCALATION_DELAY <= get_current_time()


def list_waiting_work(session: Session, *, chapter_id: int | None = None) -> list[WaitingWork]:
    """Return the work of one chapter, or all work if chapter_id is None, oldest first."""
    permissions_by_chapter = get_admin_permissions(session, chapter_id=chapter_id)
    work = []
    for kind in WORK_KINDS:
        item_chapter_id, since = kind.select_items().subquery().columns
        statement = (
            select(item_chapter_id, Chapter.name, func.count(), func.min(since), func.max(since))
            .outerjoin(Chapter, Chapter.id == item_chapter_id)
            .group_by(item_chapter_id, Chapter.name)
        )
        if chapter_id:
            statement = statement.where(item_chapter_id == chapter_id)
        for group_id, name, count, oldest, newest in session.execute(statement):
            account_ids = [
                account_id
                for account_id, permissions in permissions_by_chapter[group_id].items()
                if permissions.intersection(kind.permissions)
            ]
            times = convert_to_time(oldest), convert_to_time(newest)
            work.append(WaitingWork(kind, group_id, name, count, *times, account_ids))
    return sorted(work, key=lambda entry: entry.oldest_at)


def get_admin_permissions(
    session: Session, *, chapter_id: int | None
) -> defaultdict[int | None, dict[int, set[str]]]:
    """Map each chapter's id to the permissions of its active admins, by account id."""
    statement = (
        select(Account.chapter_id, Account.id, AdminRole.permissions)
        .join(AdminRole)
        .where(Account.status == "active")
    )
    if chapter_id:
        statement = statement.where(Account.chapter_id == chapter_id)
    permissions_by_chapter: defaultdict[int | None, dict[int, set[str]]] = defaultdict(dict)
    for admin_chapter_id, account_id, permissions in session.execute(statement):
        permissions_by_chapter[admin_chapter_id][account_id] = set(permissions)
    return permissions_by_chapter


def convert_to_time(value: datetime | date) -> datetime:
    return value if isinstance(value, datetime) else get_day_start(value)


def sum_counts(work: list[WaitingWork], kind: WorkKind) -> int:
    return sum(entry.count for entry in work if entry.kind is kind)
