from collections import defaultdict
from datetime import datetime, timedelta

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.features.analytics.mail_kinds import WORK_SUMMARY
from civic_transparency.features.analytics.waiting_work.links import list_national_work
from civic_transparency.features.analytics.waiting_work.listing import (
    ESCALATION_DELAY,
    WaitingWork,
    list_waiting_work,
)
from civic_transparency.features.analytics.waiting_work.mails import build_work_summary
from civic_transparency.features.analytics.waiting_work.schedules import get_schedule
from civic_transparency.models.accounts import Account
from civic_transparency.models.analytics import WorkSummarySchedule
from civic_transparency.services.mail.outbox import enqueue_mail

NEW_WORK_INTERVAL = timedelta(hours=1)
REMINDER_INTERVAL = timedelta(days=1)
# Bounds how long one transaction holds the write lock.
BATCH_SIZE = 100


def enqueue_due_summaries(database: Database, _settings: Settings) -> None:
    """queued_at commits with its mail, so no other worker or later run repeats a summary."""
    while has_due_summary(database):
        with database.begin_write() as session:
            for account, work in list_due_summaries(session)[:BATCH_SIZE]:
                get_schedule(session, account_id=account.id).queued_at = get_current_time()
                enqueue_mail(
                    session,
                    WORK_SUMMARY,
                    recipient=account.email,
                    source_id=account.id,
                    content=build_work_summary(work, role=account.role),
                )


def has_due_summary(database: Database) -> bool:
    with database.begin_read() as session:
        return bool(list_due_summaries(session))


def list_due_summaries(session: Session) -> list[tuple[Account, list[WaitingWork]]]:
    all_work = list_waiting_work(session)
    national_work = list_national_work(all_work)
    work_by_account = defaultdict(list)
    for entry in all_work:
        for account_id in entry.account_ids:
            work_by_account[account_id].append(entry)
    rows = session.execute(
        select(Account, WorkSummarySchedule)
        .outerjoin(WorkSummarySchedule)
        .where(Account.status == "active")
    )
    summaries = []
    for account, schedule in rows:
        work = national_work if account.role == "super_admin" else work_by_account[account.id]
        if work and is_summary_due(schedule, get_last_arrival_time(account, work)):
            summaries.append((account, work))
    return summaries


def get_last_arrival_time(account: Account, work: list[WaitingWork]) -> datetime:
    """Work that a chapter's own admins can do reaches a super admin when it is escalated."""
    return max(
        entry.oldest_at + ESCALATION_DELAY
        if account.role == "super_admin" and entry.account_ids
        else entry.newest_at
        for entry in work
    )


def is_summary_due(schedule: WorkSummarySchedule | None, last_arrival_at: datetime) -> bool:
    if schedule and schedule.frequency == "never":
        return False
    if schedule is None or schedule.queued_at is None:
        return True
    is_new = schedule.frequency == "hourly" and last_arrival_at > schedule.queued_at
    interval = NEW_WORK_INTERVAL if is_new else REMINDER_INTERVAL
    return schedule.queued_at + interval <= get_current_time()


JOBS = [Job(enqueue_due_summaries, timedelta(minutes=1))]
