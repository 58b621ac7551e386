"""Cancelling and deleting events."""

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError
from civic_transparency.features.events import mails
from civic_transparency.features.events.icalendar import advance_calendar_sequence
from civic_transparency.features.events.mail_kinds import (
    UPCOMING_EVENT_KINDS,
)
from civic_transparency.features.events.management.schemas import (
    SeriesScope,
)
from civic_transparency.features.events.management.series import list_following_occurrences
from civic_transparency.features.events.rsvps import seats
from civic_transparency.features.events.schedule import (
    get_event_status,
)
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.services.codes.verification import revoke_codes
from civic_transparency.services.mail.deletion import delete_undelivered_mail


def cancel_event(session: Session, event: Event, *, reason: str, scope: SeriesScope) -> int:
    """Return the count of queued messages."""
    status = get_event_status(event)
    if status == "draft":
        raise ConflictError("This event is a draft, so nobody expects it. Delete it instead.")
    if status == "cancelled":
        raise ConflictError("This event is already cancelled.")
    if status == "completed":
        raise ConflictError("This event has finished, so it cannot be cancelled.")
    return sum(
        cancel_occurrence(session, occurrence, reason=reason)
        for occurrence in [event, *list_following_occurrences(session, event, scope)]
        if not occurrence.cancelled_at
    )


def cancel_occurrence(session: Session, event: Event, *, reason: str) -> int:
    event.cancelled_at = get_current_time()
    event.cancellation_reason = reason
    event.version += 1
    advance_calendar_sequence(event)
    delete_undelivered_mail(session, *UPCOMING_EVENT_KINDS, source_id=event.id)
    return seats.notify_attendees(session, event, mails.build_cancellation_notice)


def delete_event(session: Session, event: Event, *, scope: SeriesScope) -> None:
    for occurrence in [event, *list_following_occurrences(session, event, scope)]:
        if has_rsvps(session, occurrence):
            subject = "This event" if occurrence is event else "A later event of this series"
            raise ConflictError(f"{subject} has RSVPs, so it cannot be deleted. Cancel it instead.")
        delete_occurrence(session, occurrence)


def has_rsvps(session: Session, event: Event) -> bool:
    statement = select(Rsvp.id).where(Rsvp.event_id == event.id, Rsvp.status != "cancelled")
    return session.scalar(statement.limit(1)) is not None


def delete_occurrence(session: Session, event: Event) -> None:
    revoke_codes(session, "rsvp_confirmation", subject_id=event.id)
    delete_undelivered_mail(session, *UPCOMING_EVENT_KINDS, source_id=event.id)
    session.execute(
        delete(VerificationCode).where(
            VerificationCode.purpose == "rsvp_cancellation",
            VerificationCode.subject_id.in_(select(Rsvp.id).filter_by(event_id=event.id)),
        )
    )
    session.execute(delete(Rsvp).filter_by(event_id=event.id))
    session.delete(event)
