from sqlalchemy.orm import Session

from civic_transparency.access.sessions import SignedInAccount
from civic_transparency.audit.service import record_audit_entry
from civic_transparency.models.accounts import Account


def record_account_action(
    session: Session, account: SignedInAccount | Account, *, action: str, summary: str
) -> None:
    """Log what an admin did to their own account, under their own chapter."""
    record_audit_entry(
        session, account, action=action, summary=summary, chapter_id=account.chapter_id
    )
