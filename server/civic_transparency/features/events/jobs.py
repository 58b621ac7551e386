from datetime import timedelta
from functools import partial

from sqlalchemy import Select, exists, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.languages import use_language
from civic_transparency.core.settings import Settings
from civic_transparency.features.events import mails
from civic_transparency.features.events.listing import count_rsvps
from civic_transparency.features.events.mail_kinds import (
    ORGANIZER_SUMMARY,
    RSVP_REMINDER,
    UPCOMING_EVENT_KINDS,
)
from civic_transparency.features.events.rsvps import seats
from civic_transparency.features.events.schedule import REMINDER_LEAD_TIME, is_reminder_due
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.models.members import Member
from civic_transparency.services.codes.membership import has_member_permission
from civic_transparency.services.mail.deletion import (
    IS_UNDELIVERED,
    build_kind_filter,
    delete_messages,
)
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.public_events import IS_PUBLIC_EVENT


def enqueue_due_reminders(database: Database, _settings: Settings) -> None:
    """Remind one event a transaction. reminded_at commits with its mail, so none is repeated."""
    with database.begin_read() as session:
        event_ids = [
            event.id
            for event in session.scalars(select_imminent_events()).all()
            if list_due_rsvps(session, event) or is_summary_due(event, due_rsvps=[])
        ]
    for event_id in event_ids:
        with database.begin_write() as session:
            if event := session.scalar(select_imminent_events().where(Event.id == event_id)):
                enqueue_event_reminders(session, event)


def select_imminent_events() -> Select[Event]:
    now = get_current_time()
    return (
        select(Event)
        .join(Chapter)
        .where(
            Event.starts_at > now,
            Event.starts_at <= now + REMINDER_LEAD_TIME,
            Event.cancelled_at.is_(None),
            IS_PUBLIC_EVENT,
            Chapter.is_active,
        )
    )


def list_due_rsvps(session: Session, event: Event) -> list[Rsvp]:
    statement = select(Rsvp).filter_by(event_id=event.id, status="confirmed", reminded_at=None)
    rsvps = session.scalars(statement.order_by(Rsvp.id))
    return [rsvp for rsvp in rsvps if is_reminder_due(event, rsvp)]


def is_summary_due(event: Event, *, due_rsvps: list[Rsvp]) -> bool:
    """At short notice it waits for the first reminder, because people are still answering."""
    is_short_notice = event.starts_at - event.revised_at < 2 * REMINDER_LEAD_TIME
    return event.reminded_at is None and (bool(due_rsvps) or not is_short_notice)


def enqueue_event_reminders(session: Session, event: Event) -> None:
    now = get_current_time()
    rsvps = list_due_rsvps(session, event)
    for rsvp in rsvps:
        rsvp.reminded_at = now
    build_reminder = partial(mails.build_reminder, session, event)
    seats.enqueue_rsvp_mail(session, RSVP_REMINDER, event, rsvps, build_reminder)
    if is_summary_due(event, due_rsvps=rsvps):
        event.reminded_at = now
        enqueue_organizer_summary(session, event)


def enqueue_organizer_summary(session: Session, event: Event) -> None:
    if event.organizer_member_id is None:
        return
    organizer = session.get_one(Member, event.organizer_member_id)
    if organizer.email and has_member_permission(session, organizer, "organize_events"):
        counts = count_rsvps(session, [event.id])[event.id]
        with use_language(organizer.language):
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


def delete_outdated_event_mail(database: Database, _settings: Settings) -> None:
    """Delete the mail that an outage or the daily cap delayed until after its event started."""
    has_started = exists().where(
        Event.id == OutboxMessage.source_id, Event.starts_at <= get_current_time()
    )
    with database.begin_write() as session:
        delete_messages(
            session, build_kind_filter(*UPCOMING_EVENT_KINDS), IS_UNDELIVERED, has_started
        )


JOBS = [
    Job(enqueue_due_reminders, timedelta(minutes=1)),
    Job(delete_outdated_event_mail, timedelta(minutes=1)),
]
