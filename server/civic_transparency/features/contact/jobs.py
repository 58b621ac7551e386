from datetime import timedelta

from sqlalchemy import delete

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.models.contact import ContactMessage


def purge_old_contact_messages(database: Database, settings: Settings) -> None:
    cutoff = get_current_time() - timedelta(days=settings.contact_message_retention_days)
    with database.begin_write() as session:
        session.execute(delete(ContactMessage).where(ContactMessage.created_at <= cutoff))


JOBS = [Job(purge_old_contact_messages, timedelta(hours=1))]
