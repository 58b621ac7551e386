from datetime import timedelta

from sqlalchemy import delete

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.models.chapters import ChapterApplication

DECIDED_APPLICATION_RETENTION = timedelta(days=90)


def delete_decided_applications(database: Database, _settings: Settings) -> None:
    cutoff = get_current_time() - DECIDED_APPLICATION_RETENTION
    with database.begin_write() as session:
        session.execute(delete(ChapterApplication).where(ChapterApplication.decided_at <= cutoff))


JOBS = [Job(delete_decided_applications, timedelta(hours=1))]
