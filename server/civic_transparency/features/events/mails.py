"""The content of the mail that events send. None of it holds text that a visitor typed."""

from sqlalchemy.orm import Session

from civic_transparency.core.formats import format_date_time
from civic_transparency.core.languages import get_language
from civic_transparency.core.translation import gettext, gettext_noop, translate_initial_text
from civic_transparency.features.events.icalendar import render_mailed_calendar
from civic_transparency.features.events.listing import RsvpCounts
from civic_transparency.features.events.recurrence import RECURRENCE_LABELS
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from civic_transparency.services.mail.content import MailContent, MailLink

SHARED_EMAIL_NOTE = gettext_noop(
    "One e-mail address holds one seat. If someone who shares this address is coming too, "
    "reply to this message: an organiser can add them without an address."
)


def get_event_path(event_id: int) -> str:
    return f"/events/{event_id}"


def build_event_mail(
    session: Session,
    event: Event,
    *paragraphs: str,
    subject_prefix: str,
    has_calendar: bool = False,
    footnote: str = "",
) -> MailContent:
    chapter = session.get_one(Chapter, event.chapter_id)
    return MailContent(
        subject=f"{subject_prefix}: {event.title}",
        language=get_language(),
        paragraphs=list(paragraphs),
        details=[
            (gettext("Event"), event.title),
            (gettext("Starts"), f"{format_date_time(event.starts_at)} IST"),
            (gettext("Ends"), f"{format_date_time(event.ends_at)} IST"),
            (gettext("Place"), event.location),
            *([(gettext("Link"), event.link_url)] if event.link_url else []),
            (gettext("Host"), translate_initial_text(chapter.name)),
        ],
        links=[MailLink(label=gettext("View the event"), path=get_event_path(event.id))],
        footnote=footnote,
        calendar=render_mailed_calendar(event) if has_calendar else None,
        calendar_method="CANCEL" if event.cancelled_at else "REQUEST",
        reply_to=chapter.contact_email,
    )


def build_confirmation_request(session: Session, event: Event) -> MailContent:
    content = build_event_mail(
        session,
        event,
        gettext(
            "Your seat is not held yet. Open the link below and confirm to take it; if the event "
            "is full by then, you join the waiting list."
        ),
        gettext("If you did not ask for this, ignore this message."),
        subject_prefix=gettext("Confirm your RSVP"),
        footnote=gettext(SHARED_EMAIL_NOTE),
    )
    content.links = [
        MailLink(label=gettext("Confirm my RSVP"), path="/rsvp/confirm", has_code=True)
    ]
    return content


def build_status_notice(session: Session, event: Event, *, position: int | None) -> MailContent:
    """position is the RSVP's position on the waiting list, or None if it holds a seat."""
    return build_event_mail(
        session,
        event,
        describe_position(position),
        subject_prefix=gettext("You are on the waiting list")
        if position
        else gettext("Your seat is confirmed"),
        has_calendar=position is None,
    )


def build_existing_rsvp_notice(
    session: Session, event: Event, *, position: int | None
) -> MailContent:
    return build_event_mail(
        session,
        event,
        gettext("This address already has an RSVP for this event, so nothing has changed."),
        describe_position(position),
        gettext(SHARED_EMAIL_NOTE),
        subject_prefix=gettext("You already have an RSVP"),
        has_calendar=position is None,
    )


def describe_position(position: int | None) -> str:
    if position is None:
        return gettext(
            "You have a seat. If you cannot come, please cancel so that someone else can."
        )
    return gettext(
        "This event is full. You are number {position} on the waiting list. "
        "We will e-mail you if you get a seat.",
        position=position,
    )


def build_promotion_notice(session: Session, event: Event) -> MailContent:
    return build_event_mail(
        session,
        event,
        gettext("A seat has become free and it is now yours. You do not need to confirm again."),
        gettext("If you can no longer come, please cancel so that the next person gets it."),
        subject_prefix=gettext("You now have a seat"),
        has_calendar=True,
    )


def build_removal_notice(session: Session, event: Event) -> MailContent:
    content = build_event_mail(
        session,
        event,
        gettext(
            "An organiser has removed your RSVP. If you think this is a mistake, reply to this "
            "message."
        ),
        subject_prefix=gettext("Your RSVP was removed"),
    )
    content.calendar = render_mailed_calendar(event, is_removal=True)
    content.calendar_method = "CANCEL"
    return content


def build_change_notice(session: Session, event: Event, *, has_seat: bool) -> MailContent:
    return build_event_mail(
        session,
        event,
        gettext("The time or place of this event has changed. The new details are below."),
        gettext("You keep your seat.")
        if has_seat
        else gettext("You keep your place on the waiting list."),
        subject_prefix=gettext("Time or place changed"),
        has_calendar=has_seat,
    )


def build_cancellation_notice(session: Session, event: Event, *, has_seat: bool) -> MailContent:
    return build_event_mail(
        session,
        event,
        gettext("This event is cancelled."),
        gettext("Reason: {reason}", reason=event.cancellation_reason),
        subject_prefix=gettext("Cancelled"),
        has_calendar=has_seat,
    )


def build_reminder(session: Session, event: Event) -> MailContent:
    return build_event_mail(
        session,
        event,
        gettext("This event starts on {time} IST.", time=format_date_time(event.starts_at)),
        describe_position(None),
        subject_prefix=gettext("Reminder"),
    )


def build_organizer_summary(session: Session, event: Event, counts: RsvpCounts) -> MailContent:
    content = build_event_mail(
        session,
        event,
        gettext("You are the organiser of this event, which starts within a day."),
        subject_prefix=gettext("Attendee count"),
    )
    content.details += [
        (gettext("Confirmed"), str(counts.confirmed)),
        (gettext("Waiting"), str(counts.waitlisted)),
    ]
    return content


def build_announcement(session: Session, event: Event) -> MailContent:
    content = build_event_mail(session, event, subject_prefix=gettext("New event"))
    content.description = event.description
    if event.recurrence:
        content.details.append((gettext("Repeats"), gettext(RECURRENCE_LABELS[event.recurrence])))
    content.links[0].label = gettext("See the event and RSVP")
    return content
