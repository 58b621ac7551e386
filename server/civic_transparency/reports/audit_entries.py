from sqlalchemy.orm import Session

from civic_transparency.access.dependencies import ChapterAccess
from civic_transparency.audit.service import record_audit_entry


def audit_action(session: Session, access: ChapterAccess, action: str, summary: str) -> None:
    """summary names reports and files by id: a title may later be withdrawn as personal data."""
    record_audit_entry(
        session, access.account, action=action, summary=summary, chapter_id=access.chapter_id
    )
