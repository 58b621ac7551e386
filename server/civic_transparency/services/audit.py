"""Activity log entries, each stored in the transaction of its cause.

action is "<subject>.<verb>", as in "member.remove". summary is shown in the activity log. It
refers to a member or visitor only by id ("Removed member #12"), so that erasure is complete. It
refers to a report or file only by id too, since its title can be withdrawn as personal data.
"""

from datetime import timedelta

from sqlalchemy import delete, exists, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import AuthenticationError
from civic_transparency.models.accounts import Account
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.members import Member
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.access.sessions import SignedInAccount

# The one action that a member performs, so its entries never had an account.
MEMBER_ATTENDANCE_ACTION = "attendee.mark_by_member"


def record_audit_entry(
    session: Session,
    account: SignedInAccount | Account,
    *,
    action: str,
    summary: str,
    chapter_id: int | None = None,
) -> None:
    # Authentication precedes the write lock, so account can have been deleted since.
    if not session.scalar(select(exists().where(Account.id == account.id))):
        raise AuthenticationError
    entry = build_entry(actor_name=account.name, action=action, summary=summary)
    entry.account_id = account.id
    entry.chapter_id = chapter_id
    session.add(entry)


def record_chapter_action(
    session: Session, access: ChapterAccess, *, action: str, summary: str
) -> None:
    record_audit_entry(
        session, access.account, action=action, summary=summary, chapter_id=access.chapter_id
    )


def record_attendance_marking(session: Session, member: Member, *, summary: str) -> None:
    """Log that member marked someone's attendance from the membership page."""
    actor_name = f"Member #{member.id}"
    entry = build_entry(actor_name=actor_name, action=MEMBER_ATTENDANCE_ACTION, summary=summary)
    entry.chapter_id = member.chapter_id
    session.add(entry)


def build_entry(*, actor_name: str, action: str, summary: str) -> AuditEntry:
    return AuditEntry(
        account_name=actor_name,
        action=action,
        summary=summary,
    )


def delete_old_audit_entries(session: Session, *, retention_days: int) -> None:
    cutoff = get_current_time() - timedelta(days=retention_days)
    session.execute(delete(AuditEntry).where(AuditEntry.created_at <= cutoff))
