from concurrent.futures import ThreadPoolExecutor
from datetime import UTC, datetime

from sqlalchemy import event
from sqlalchemy.exc import OperationalError

from civic_transparency.core.clock import IST
from civic_transparency.core.database import Database
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from tests.support.factories import create_event, list_records


def test_failed_commit_returns_error_status(super_admin_client, database):
    @event.listens_for(database.engine, "commit")
    def fail_commit(_connection):
        raise OperationalError("COMMIT", None, Exception("disk I/O error"))

    response = super_admin_client.post("/api/auth/logout")

    assert (response.status_code, response.json()["success"]) == (503, False)


def test_concurrent_writers_in_separate_workers_lose_no_update(database, settings, chapter):
    workers = [database, Database(settings.sqlalchemy_url)]

    def increment_version(worker):
        with worker.begin_write() as session:
            session.get_one(Chapter, chapter.id).version += 1

    with ThreadPoolExecutor(20) as executor:
        list(executor.map(increment_version, workers * 50))

    assert list_records(database, Chapter, id=chapter.id)[0].version == 101


def test_time_with_offset_is_read_back_in_utc(database, chapter):
    create_event(database, chapter, starts_at=datetime(2027, 3, 4, 18, 0, tzinfo=IST))

    assert list_records(database, Event)[0].starts_at == datetime(2027, 3, 4, 12, 30, tzinfo=UTC)
