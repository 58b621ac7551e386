from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.analytics.mail_kinds import WORK_SUMMARY
from civic_transparency.models.analytics import (
    DEFAULT_SUMMARY_FREQUENCY,
    SummaryFrequency,
    WorkSummarySchedule,
)
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.mail.deletion import delete_undelivered_mail


def get_schedule(session: Session, *, account_id: int) -> WorkSummarySchedule:
    """Return the account's schedule, which is created on first use."""
    schedule = session.scalar(select(WorkSummarySchedule).filter_by(account_id=account_id))
    if schedule is None:
        schedule = WorkSummarySchedule(account_id=account_id)
        session.add(schedule)
    return schedule


def get_frequency(session: Session, *, account_id: int) -> SummaryFrequency:
    statement = select(WorkSummarySchedule.frequency).filter_by(account_id=account_id)
    return session.scalar(statement) or DEFAULT_SUMMARY_FREQUENCY


def set_frequency(session: Session, account: SignedInAccount, frequency: SummaryFrequency) -> None:
    get_schedule(session, account_id=account.id).frequency = frequency
    if frequency == "never":
        delete_undelivered_mail(session, WORK_SUMMARY, source_id=account.id)
    record_audit_entry(
        session,
        account,
        action="account.set_summary_frequency",
        summary=f"Set their summary of waiting work to {frequency}",
        chapter_id=account.chapter_id,
    )
