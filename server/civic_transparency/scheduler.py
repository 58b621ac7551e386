"""Background jobs, run by APScheduler inside each server worker."""

import threading
from collections.abc import Iterator
from contextlib import contextmanager
from datetime import UTC, timedelta
from functools import partial

from apscheduler.schedulers.background import BackgroundScheduler

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.error_handlers import log_exception
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.features.analytics.waiting_work.jobs import JOBS as WAITING_WORK_JOBS
from civic_transparency.features.documents.inspection.jobs import JOBS as INSPECTION_JOBS
from civic_transparency.features.events.jobs import JOBS as EVENT_JOBS
from civic_transparency.features.privacy.jobs import JOBS as PRIVACY_JOBS
from civic_transparency.features.rti.jobs import JOBS as RTI_JOBS
from civic_transparency.services.mail.delivery import deliver_due_mail
from civic_transparency.services.storage.orphans import JOBS as STORAGE_JOBS

MAIL_POLL_INTERVAL = timedelta(seconds=1)
JOBS = [
    *PRIVACY_JOBS,
    *EVENT_JOBS,
    *RTI_JOBS,
    *WAITING_WORK_JOBS,
    *STORAGE_JOBS,
    *INSPECTION_JOBS,
]


@contextmanager
def run_scheduler(database: Database, settings: Settings) -> Iterator[None]:
    """Run each job at once and then at its interval. On exit, wait for running jobs."""
    stop_event = threading.Event()
    mail_job = Job(partial(deliver_due_mail, stop_event=stop_event), MAIL_POLL_INTERVAL)
    scheduler = BackgroundScheduler(timezone=UTC, job_defaults={"misfire_grace_time": None})
    for job in (mail_job, *JOBS):
        scheduler.add_job(
            run_job,
            "interval",
            args=(job, database, settings),
            seconds=job.interval.total_seconds(),
            next_run_time=get_current_time(),
        )
    scheduler.start()
    try:
        yield
    finally:
        stop_event.set()
        scheduler.shutdown()


def run_job(job: Job, database: Database, settings: Settings) -> None:
    try:
        job.function(database, settings)
    except Exception as error:
        # APScheduler would log the exception's message, which can hold personal data.
        log_exception(error, context="background job")
