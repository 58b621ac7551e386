from sqlalchemy.orm import Session

from civic_transparency.models.accounts import Account
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry


def record_account_action(
    session: Session, account: SignedInAccount | Account, *, action: str, summary: str
) -> None:
    """Log what an admin did to their own account, under their own chapter."""
    record_audit_entry(
        session, account, action=action, summary=summary, chapter_id=account.chapter_id
    )
