"""Editing an event or the rest of its series, and recording what happened."""

from datetime import datetime
from functools import partial

from sqlalchemy import update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.core.formats import format_date_time
from civic_transparency.features.events import mails
from civic_transparency.features.events.attendance.marking import clear_attendance
from civic_transparency.features.events.icalendar import advance_calendar_sequence
from civic_transparency.features.events.listing import count_rsvps
from civic_transparency.features.events.mail_kinds import (
    EVENT_ANNOUNCEMENT,
    ORGANIZER_SUMMARY,
    RSVP_CONFIRMATION,
    RSVP_REMINDER,
)
from civic_transparency.features.events.management.details import (
    apply_details,
    move_details,
    read_details,
    require_organizer,
)
from civic_transparency.features.events.management.schemas import (
    EventDetails,
    EventOutcomeRequest,
    EventUpdateRequest,
)
from civic_transparency.features.events.management.series import list_following_occurrences
from civic_transparency.features.events.recurrence import list_occurrence_dates
from civic_transparency.features.events.rsvps import seats
from civic_transparency.features.events.rsvps.phone_rsvps import admit_request
from civic_transparency.features.events.schedule import (
    REMINDER_LEAD_TIME,
    get_date,
    get_event_status,
    require_date_within_limit,
    require_future_start,
)
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.services.mail.deletion import delete_undelivered_mail
from civic_transparency.services.mail.updates import replace_undelivered_content


def update_event(session: Session, event: Event, request: EventUpdateRequest) -> int:
    """Return the count of queued messages."""
    if event.cancelled_at:
        raise ConflictError("A cancelled event cannot be edited. Duplicate it to a new date.")
    previous = read_details(event)
    if request.date != previous.date:
        require_date_within_limit(request.date)
    if request.organizer_member_id != previous.organizer_member_id:
        require_organizer(
            session, chapter_id=event.chapter_id, member_id=request.organizer_member_id
        )
    following_occurrences = list_following_occurrences(session, event, request.scope)
    mail_count = update_occurrence(
        session, event, request, is_past_confirmed=request.is_past_confirmed
    )
    for occurrence in following_occurrences:
        details = build_following_details(event, occurrence, previous=previous)
        if not occurrence.cancelled_at and details != read_details(occurrence):
            occurrence.version += 1
            mail_count += update_occurrence(session, occurrence, details, is_past_confirmed=False)
    return mail_count


def build_following_details(
    event: Event, occurrence: Event, *, previous: EventDetails
) -> EventDetails:
    """Return the details of occurrence with the changes that event had since previous.

    Other fields keep the values of occurrence, which can have been edited on its own.
    """
    current = read_details(event)
    day = get_date(occurrence)
    if event.recurrence and current.date != previous.date:
        count = occurrence.series_index - event.series_index + 1
        day = list_occurrence_dates(event.recurrence, first_date=current.date, count=count)[-1]
    previous_values = dict(move_details(previous, day))
    changes = {
        name: value for name, value in move_details(current, day) if value != previous_values[name]
    }
    return move_details(read_details(occurrence), day).model_copy(update=changes)


def update_occurrence(
    session: Session, event: Event, details: EventDetails, *, is_past_confirmed: bool
) -> int:
    is_finished = get_event_status(event) == "completed"
    previous_starts_at, previous_capacity = event.starts_at, event.max_attendees
    previous_text = (event.title, event.description)
    previous_interval, previous_location = get_interval(event), (event.location, event.link_url)
    apply_details(event, details)

    is_time_changed = get_interval(event) != previous_interval
    if is_finished and is_time_changed:
        require_past_correction(event, is_past_confirmed=is_past_confirmed)
    elif event.starts_at != previous_starts_at and not event.is_draft:
        require_future_start(event.starts_at)
        if event.starts_at > previous_starts_at:
            clear_attendance(session, event)
    # Attendance can exceed an unchanged max_attendees.
    if event.max_attendees != previous_capacity:
        require_sufficient_capacity(session, event)
    if event.starts_at > get_current_time() + REMINDER_LEAD_TIME:
        reset_reminders(session, event)
    is_moved = is_time_changed or (event.location, event.link_url) != previous_location
    if is_moved or (event.title, event.description) != previous_text:
        advance_calendar_sequence(event)
        update_undelivered_mail(session, event)
    mail_count = 0
    if is_moved and not is_finished:
        mail_count = seats.notify_attendees(session, event, mails.build_change_notice)
    mail_count += seats.promote_waitlisted_rsvps(session, event)
    if event.max_attendees is None and get_event_status(event) == "upcoming":
        for rsvp in seats.list_rsvps(session, event, "pending"):
            admit_request(session, event, rsvp)
    return mail_count


def require_past_correction(event: Event, *, is_past_confirmed: bool) -> None:
    if not is_past_confirmed or get_event_status(event) != "completed":
        raise InvalidInputError(
            "This event has finished, so its time can only be corrected to another past time. "
            "To hold it again, duplicate it to a new date.",
            field="date",
        )


def reset_reminders(session: Session, event: Event) -> None:
    event.reminded_at = None
    session.execute(update(Rsvp).filter_by(event_id=event.id).values(reminded_at=None))
    delete_undelivered_mail(session, RSVP_REMINDER, ORGANIZER_SUMMARY, source_id=event.id)


def update_undelivered_mail(session: Session, event: Event) -> None:
    """Put the present details in queued mail that no notice will replace."""
    for kind, build_content in (
        (EVENT_ANNOUNCEMENT, partial(mails.build_announcement, session, event)),
        (RSVP_CONFIRMATION, partial(mails.build_confirmation_request, session, event)),
    ):
        replace_undelivered_content(session, kind, source_id=event.id, build_content=build_content)


def get_interval(event: Event) -> tuple[datetime, datetime]:
    return event.starts_at, event.ends_at


def require_sufficient_capacity(session: Session, event: Event) -> None:
    confirmed_count = seats.count_confirmed_rsvps(session, event)
    if event.max_attendees is not None and event.max_attendees < confirmed_count:
        raise InvalidInputError(
            f"{confirmed_count} people already have a seat on {format_date_time(event.starts_at)}. "
            f"Enter {confirmed_count} or more, or remove attendees first.",
            field="max_attendees",
        )


def record_outcome(session: Session, event: Event, request: EventOutcomeRequest) -> None:
    if get_event_status(event) != "completed":
        raise ConflictError("You can say what happened once the event has finished.")
    attended_count = count_rsvps(session, [event.id])[event.id].attended
    if request.headcount is not None and request.headcount < attended_count:
        raise InvalidInputError(
            f"The headcount includes everyone who is ticked. Enter {attended_count} or more.",
            field="headcount",
        )
    event.headcount, event.outcome_note = request.headcount, request.outcome_note
