"""Export, erasure and retention of contact messages. chapter_id None is the national inbox."""

from datetime import datetime, timedelta

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.settings import Settings
from civic_transparency.models.contact import ContactMessage


class StoredContactMessage(ResponseModel):
    name: str
    email: str
    subject: str
    message: str
    created_at: datetime


def export_contact_messages(
    session: Session, *, chapter_id: int | None, email: str | None
) -> list[StoredContactMessage]:
    statement = select(ContactMessage).filter_by(chapter_id=chapter_id, email=email)
    messages = session.scalars(statement.order_by(ContactMessage.id))
    return [StoredContactMessage.model_validate(message) for message in messages]


def erase_contact_messages(session: Session, *, chapter_id: int | None, emails: list[str]) -> None:
    session.execute(
        delete(ContactMessage)
        .filter_by(chapter_id=chapter_id)
        .where(ContactMessage.email.in_(emails))
    )


def purge_contact_messages(database: Database, settings: Settings) -> None:
    cutoff = get_current_time() - timedelta(days=settings.contact_message_retention_days)
    with database.begin_write() as session:
        session.execute(delete(ContactMessage).where(ContactMessage.created_at <= cutoff))
