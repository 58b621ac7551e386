from collections import defaultdict
from datetime import datetime, timedelta

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.features.analytics.mail_kinds import WORK_SUMMARY
from civic_transparency.features.analytics.waiting_work.listing import (
    ESCALATION_DELAY,
    WaitingWork,
    list_national_work,
    list_waiting_work,
)
from civic_transparency.features.analytics.waiting_work.mails import build_work_summary
from civic_transparency.features.analytics.waiting_work.schedules import get_schedule
from civic_transparency.models.accounts import Account, AdminRole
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
    national_work = list_national_work(session)
    work_by_chapter = defaultdict(list)
    for entry in list_waiting_work(session):
        work_by_chapter[entry.chapter_id].append(entry)
    rows = session.execute(
        select(Account, AdminRole.permissions, WorkSummarySchedule)
        .outerjoin_from(Account, AdminRole)
        .outerjoin_from(Account, WorkSummarySchedule)
        .where(Account.status == "active")
    )
    summaries = []
    for account, permissions, schedule in rows:
        if account.role == "super_admin":
            work = national_work
        else:
            chapter_work = work_by_chapter[account.chapter_id]
            work = [entry for entry in chapter_work if entry.kind.is_allowed_by(permissions)]
        if work and is_summary_due(schedule, get_last_arrival_time(account, work)):
            summaries.append((account, work))
    return summaries


def get_last_arrival_time(account: Account, work: list[WaitingWork]) -> datetime:
    """Work that a chapter's own admins can do reaches a super admin when it is escalated."""
    return max(
        entry.oldest_at + ESCALATION_DELAY
        if account.role == "super_admin" and entry.has_chapter_admin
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
