"""Retention: the jobs that delete or anonymise personal data once it is no longer needed."""

from datetime import timedelta

from civic_transparency.core.database import Database
from civic_transparency.core.idempotency import delete_expired_idempotency_records
from civic_transparency.core.jobs import Job
from civic_transparency.core.rate_limits import delete_expired_counters
from civic_transparency.core.settings import Settings
from civic_transparency.features.chapters.privacy import purge_applications
from civic_transparency.features.contact.privacy import purge_contact_messages
from civic_transparency.features.events.privacy import purge_rsvps
from civic_transparency.features.messaging.privacy import (
    purge_mail_preferences,
    purge_refused_emails,
)
from civic_transparency.features.privacy.erasure import purge_join_requests
from civic_transparency.services.access.sessions import delete_expired_sessions
from civic_transparency.services.audit import delete_old_audit_entries
from civic_transparency.services.codes.verification import delete_expired_codes
from civic_transparency.services.compaction import compact_database
from civic_transparency.services.mail.deletion import delete_old_messages
from civic_transparency.services.notifications import delete_old_notifications


def purge_expired_records(database: Database, settings: Settings) -> None:
    with database.begin_write() as session:
        delete_expired_sessions(session)
        delete_expired_counters(session)
        delete_expired_idempotency_records(session)
        delete_expired_codes(session)
        delete_old_messages(session)
        delete_old_notifications(session)
        delete_old_audit_entries(session, retention_days=settings.audit_retention_days)


JOBS = [
    Job(compact_database, timedelta(seconds=15)),
    Job(purge_expired_records, timedelta(minutes=15)),
    Job(purge_join_requests, timedelta(hours=1)),
    Job(purge_applications, timedelta(hours=1)),
    Job(purge_contact_messages, timedelta(hours=1)),
    Job(purge_rsvps, timedelta(hours=6)),
    Job(purge_mail_preferences, timedelta(days=1)),
    Job(purge_refused_emails, timedelta(days=1)),
]
