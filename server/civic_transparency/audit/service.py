from sqlalchemy import exists, select
from sqlalchemy.orm import Session

from civic_transparency.access.sessions import SignedInAccount
from civic_transparency.core.errors import AuthenticationError
from civic_transparency.core.text import build_search_text
from civic_transparency.models.accounts import Account
from civic_transparency.models.audit import AuditEntry


def record_audit_entry(
    session: Session,
    account: SignedInAccount | Account,
    *,
    action: str,
    summary: str,
    chapter_id: int | None = None,
) -> None:
    """Log an admin's action in the caller's transaction.

    action is "<subject>.<verb>", as in "member.remove". summary is shown in the activity log. It
    refers to a member or visitor only by id ("Removed member #12"), so that erasure is complete.
    """
    # Authentication precedes the write lock, so account can have been deleted since.
    if not session.scalar(select(exists().where(Account.id == account.id))):
        raise AuthenticationError
    session.add(
        AuditEntry(
            account_id=account.id,
            account_name=account.name,
            chapter_id=chapter_id,
            action=action,
            summary=summary,
            search_text=build_search_text(account.name, summary),
        )
    )
