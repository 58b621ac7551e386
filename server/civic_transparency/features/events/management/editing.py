"""What an admin does to an event: create, edit, duplicate, announce, cancel and delete it."""

from collections.abc import Callable
from datetime import datetime

from sqlalchemy import Select, delete, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST, get_current_time
from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.features.events import mails
from civic_transparency.features.events.attendance.marking import clear_attendance
from civic_transparency.features.events.icalendar import advance_calendar_sequence
from civic_transparency.features.events.mail_kinds import (
    EVENT_ANNOUNCEMENT,
    RSVP_CONFIRMATION,
    RSVP_NOTICE,
    UPCOMING_EVENT_KINDS,
)
from civic_transparency.features.events.rsvps import seats
from civic_transparency.features.events.rsvps.email_rsvps import (
    require_active_chapter,
    require_open_rsvps,
)
from civic_transparency.features.events.schedule import (
    REMINDER_LEAD_TIME,
    build_interval,
    get_event_status,
    require_future_start,
)
from civic_transparency.features.events.schemas import EventDetails, EventDuplicateRequest
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.codes.verification import revoke_codes
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.deletion import delete_undelivered_mail
from civic_transparency.services.mail.outbox import enqueue_bulk_mail
from civic_transparency.services.mail.recipients import list_member_recipients
from civic_transparency.services.mail.updates import replace_undelivered_content


def select_organizers(session: Session, *, chapter_id: int) -> Select[int, str]:
    """Select the id and name of the active members whose role holds organize_events."""
    roles = session.scalars(select(MemberRole).filter_by(chapter_id=chapter_id))
    role_ids = [role.id for role in roles if "organize_events" in role.permissions]
    return select(Member.id, Member.name).where(
        Member.member_role_id.in_(role_ids), Member.status == "active"
    )


def can_organize(session: Session, *, chapter_id: int, member_id: int | None) -> bool:
    organizers = select_organizers(session, chapter_id=chapter_id)
    return session.scalar(organizers.where(Member.id == member_id)) is not None


def create_event(session: Session, *, chapter_id: int, details: EventDetails) -> Event:
    event = Event(chapter_id=chapter_id)
    apply_details(session, event, details)
    session.add(event)
    session.flush()
    return event


def apply_details(session: Session, event: Event, details: EventDetails) -> None:
    """Validate and assign details. An unchanged start or organiser is not validated again."""
    starts_at, ends_at = build_interval(
        day=details.date, start_time=details.time, end_time=details.end_time
    )
    if starts_at != event.starts_at:
        require_future_start(starts_at)
    member_id = details.organizer_member_id
    if member_id not in (None, event.organizer_member_id) and not can_organize(
        session, chapter_id=event.chapter_id, member_id=member_id
    ):
        raise InvalidInputError(
            "Choose an active member whose role can organise events.", field="organizer_member_id"
        )
    event.title = details.title
    event.description = details.description
    event.location = details.location
    event.starts_at, event.ends_at = starts_at, ends_at
    event.max_attendees = details.max_attendees
    event.organizer_member_id = member_id


def duplicate_event(session: Session, source: Event, request: EventDuplicateRequest) -> Event:
    """Copy source to request.date, without its RSVPs or an organiser who no longer qualifies."""
    member_id = source.organizer_member_id
    is_qualified = can_organize(session, chapter_id=source.chapter_id, member_id=member_id)
    details = EventDetails(
        title=source.title,
        description=source.description,
        date=request.date,
        time=source.starts_at.astimezone(IST).time().replace(second=0, microsecond=0),
        end_time=source.ends_at.astimezone(IST).time().replace(second=0, microsecond=0),
        location=source.location,
        max_attendees=source.max_attendees,
        organizer_member_id=member_id if is_qualified else None,
    )
    return create_event(session, chapter_id=source.chapter_id, details=details)


def update_event(session: Session, event: Event, details: EventDetails) -> int:
    """Return the count of queued messages."""
    previous_status = get_event_status(event)
    if previous_status == "cancelled":
        raise ConflictError("A cancelled event cannot be edited. Duplicate it to a new date.")
    previous_starts_at, previous_capacity = event.starts_at, event.max_attendees
    previous_text = (event.title, event.description)
    previous_interval, previous_location = get_interval(event), event.location
    apply_details(session, event, details)

    if previous_status == "completed" and get_interval(event) != previous_interval:
        raise InvalidInputError(
            "This event has finished, so its time cannot change. Duplicate it to a new date.",
            field="date",
        )
    if event.starts_at > previous_starts_at:
        clear_attendance(session, event)
    # Attendance can exceed an unchanged max_attendees.
    if event.max_attendees != previous_capacity:
        require_sufficient_capacity(session, event, event.max_attendees)
    if event.starts_at > get_current_time() + REMINDER_LEAD_TIME:
        event.reminded_at = None
    is_time_or_location_changed = (get_interval(event), event.location) != (
        previous_interval,
        previous_location,
    )
    if is_time_or_location_changed or (event.title, event.description) != previous_text:
        advance_calendar_sequence(event)
        update_undelivered_mail(session, event)
    mail_count = 0
    if is_time_or_location_changed and previous_status != "completed":
        mail_count = notify_attendees(session, event, mails.build_change_notice)
    return mail_count + seats.promote_waitlisted_rsvps(session, event)


def update_undelivered_mail(session: Session, event: Event) -> None:
    """Put the present details in queued mail that no notice will replace."""
    for kind, content in (
        (EVENT_ANNOUNCEMENT, mails.build_announcement(session, event)),
        (RSVP_CONFIRMATION, mails.build_confirmation_request(session, event)),
    ):
        replace_undelivered_content(session, kind, source_id=event.id, content=content)


def get_interval(event: Event) -> tuple[datetime, datetime]:
    return event.starts_at, event.ends_at


def require_sufficient_capacity(session: Session, event: Event, max_attendees: int | None) -> None:
    confirmed_count = seats.count_confirmed_rsvps(session, event)
    if max_attendees is not None and max_attendees < confirmed_count:
        raise InvalidInputError(
            f"{confirmed_count} people already have a seat. "
            f"Enter {confirmed_count} or more, or remove attendees first.",
            field="max_attendees",
        )


def notify_attendees(
    session: Session, event: Event, build_notice: Callable[..., MailContent]
) -> int:
    """Mail everyone who has a seat or is waiting for one, and return the count."""
    return sum(
        seats.enqueue_rsvp_mail(
            session,
            RSVP_NOTICE,
            event,
            seats.list_rsvps(session, event, status),
            build_notice(session, event, has_seat=status == "confirmed"),
        )
        for status in ("confirmed", "waitlisted")
    )


def announce_event(session: Session, event: Event) -> int:
    """Mail the members whose role holds attend_events, and return the count."""
    require_open_rsvps(event)
    require_active_chapter(session, event)
    if event.announced_at:
        raise ConflictError("This event has already been announced.")
    event.announced_at = get_current_time()
    chapter_id = event.chapter_id
    return enqueue_bulk_mail(
        session,
        EVENT_ANNOUNCEMENT,
        source_id=event.id,
        recipients=list_member_recipients(
            session, chapter_id=chapter_id, permission="attend_events"
        ),
        content=mails.build_announcement(session, event),
        chapter_id=chapter_id,
    )


def cancel_event(session: Session, event: Event, *, reason: str) -> int:
    """Return the count of queued messages."""
    status = get_event_status(event)
    if status == "cancelled":
        raise ConflictError("This event is already cancelled.")
    if status == "completed":
        raise ConflictError("This event has finished, so it cannot be cancelled.")
    event.cancelled_at = get_current_time()
    event.cancellation_reason = reason
    event.version += 1
    advance_calendar_sequence(event)
    delete_undelivered_mail(session, *UPCOMING_EVENT_KINDS, source_id=event.id)
    return notify_attendees(session, event, mails.build_cancellation_notice)


def delete_event(session: Session, event: Event) -> None:
    is_not_cancelled = Rsvp.status != "cancelled"
    if session.scalar(select(Rsvp.id).where(Rsvp.event_id == event.id, is_not_cancelled).limit(1)):
        raise ConflictError("This event has RSVPs, so it cannot be deleted. Cancel it instead.")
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
