from datetime import timedelta

from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.audit import AuditEntry


def delete_old_audit_entries(session: Session, *, retention_days: int) -> None:
    cutoff = get_current_time() - timedelta(days=retention_days)
    session.execute(delete(AuditEntry).where(AuditEntry.created_at <= cutoff))
