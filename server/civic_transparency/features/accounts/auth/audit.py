from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.rate_limits import RateLimit, consume_quota
from civic_transparency.models.accounts import Account
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry

MAX_LOGGED_FAILURES_PER_DAY = 100


def record_account_action(
    session: Session, account: SignedInAccount | Account, *, action: str, summary: str
) -> None:
    """Log what an admin did to their own account, under their own chapter."""
    record_audit_entry(
        session, account, action=action, summary=summary, chapter_id=account.chapter_id
    )


def record_failed_sign_in(database: Database, *, email: str, summary: str) -> None:
    """Log under email's account. An unknown email is not logged: it can be anyone's."""
    # The counter is written for any email, so that the response time does not reveal an account.
    limit = RateLimit(
        key=f"failed-sign-in-log:{email}",
        max_hit_count=MAX_LOGGED_FAILURES_PER_DAY,
        window_seconds=24 * 60 * 60,
    )
    with database.begin_write() as session:
        account = session.scalar(select(Account).filter_by(email=email))
        if consume_quota(session, limit) and account:
            record_account_action(session, account, action="account.fail_sign_in", summary=summary)
