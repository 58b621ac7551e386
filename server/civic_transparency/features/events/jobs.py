from datetime import timedelta

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.features.events import mails
from civic_transparency.features.events.listing import count_rsvps
from civic_transparency.features.events.mail_kinds import ORGANIZER_SUMMARY, RSVP_REMINDER
from civic_transparency.features.events.rsvps import seats
from civic_transparency.features.events.schedule import REMINDER_LEAD_TIME
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member
from civic_transparency.services.codes.membership import has_member_permission
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.public_events import IS_PUBLIC_EVENT


def enqueue_due_reminders(database: Database, _settings: Settings) -> None:
    """Remind one event a transaction. reminded_at commits with its mail, so none is repeated."""
    while True:
        with database.begin_write() as session:
            event = find_due_event(session)
            if event is None:
                return
            event.reminded_at = get_current_time()
            rsvps = seats.list_rsvps(session, event, "confirmed")
            seats.enqueue_rsvp_mail(
                session, RSVP_REMINDER, event, rsvps, mails.build_reminder(session, event)
            )
            enqueue_organizer_summary(session, event)


def find_due_event(session: Session) -> Event | None:
    now = get_current_time()
    return session.scalar(
        select(Event)
        .join(Chapter)
        .where(
            Event.starts_at > now,
            Event.starts_at <= now + REMINDER_LEAD_TIME,
            Event.reminded_at.is_(None),
            Event.cancelled_at.is_(None),
            IS_PUBLIC_EVENT,
            Chapter.is_active,
        )
        .limit(1)
    )


def enqueue_organizer_summary(session: Session, event: Event) -> None:
    if event.organizer_member_id is None:
        return
    organizer = session.get_one(Member, event.organizer_member_id)
    if organizer.email and has_member_permission(session, organizer, "organize_events"):
        counts = count_rsvps(session, [event.id])[event.id]
        content = mails.build_organizer_summary(session, event, counts)
        enqueue_mail(
            session,
            ORGANIZER_SUMMARY,
            recipient=organizer.email,
            source_id=event.id,
            member_id=organizer.id,
            content=content,
            chapter_id=event.chapter_id,
        )


JOBS = [Job(enqueue_due_reminders, timedelta(minutes=1))]
