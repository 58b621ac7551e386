"""What a visitor does: request an RSVP, confirm it and cancel it."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.core.settings import Settings
from civic_transparency.features.events import mails, seats
from civic_transparency.features.events.listing import load_event
from civic_transparency.features.events.mail_kinds import RSVP_CONFIRMATION, RSVP_REPLY
from civic_transparency.features.events.schedule import EventStatus, get_event_status
from civic_transparency.features.events.schemas import PublicEvent, RsvpLinkRequest, RsvpOutcome
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member
from civic_transparency.services.access.records import get_record
from civic_transparency.services.codes.membership import record_member_activity
from civic_transparency.services.codes.public_forms import (
    NOTICE_VERSION,
    ConsentForm,
    claim_form_mail,
    reset_form_cooldown,
)
from civic_transparency.services.codes.verification import create_code, get_valid_code
from civic_transparency.services.mail.outbox import enqueue_mail, get_mail_receipt

CLOSED_MESSAGES: dict[EventStatus, str] = {
    "cancelled": "This event is cancelled, so RSVPs are closed.",
    "ongoing": "This event has started, so RSVPs are closed.",
    "completed": "This event has finished, so RSVPs are closed.",
}


def require_open_rsvps(event: Event) -> None:
    if message := CLOSED_MESSAGES.get(get_event_status(event)):
        raise ConflictError(message)


def require_active_chapter(session: Session, event: Event) -> None:
    if not session.get_one(Chapter, event.chapter_id).is_active:
        raise ConflictError("The chapter that hosts this event is not active, so RSVPs are closed.")


def get_form_key(event: Event) -> str:
    return f"rsvp:{event.id}"


def find_rsvp(session: Session, event: Event, email: str) -> Rsvp | None:
    return session.scalar(select(Rsvp).filter_by(event_id=event.id, email=email))


def request_rsvp(session: Session, settings: Settings, *, event_id: int, form: ConsentForm) -> None:
    """Mail a confirmation link, or the state of the RSVP that the address already has."""
    event = get_record(session, Event, event_id)
    require_open_rsvps(event)
    require_active_chapter(session, event)
    if not claim_form_mail(session, settings, form, form_key=get_form_key(event)):
        return
    if rsvp := find_rsvp(session, event, form.email):
        position = seats.get_waitlist_position(session, rsvp)
        notice = mails.build_existing_rsvp_notice(session, event, position=position)
        seats.enqueue_rsvp_mail(session, RSVP_REPLY, event, [rsvp], notice)
        return
    code = create_code(
        session,
        purpose="rsvp_confirmation",
        email=form.email,
        subject_id=event.id,
        chapter_id=event.chapter_id,
        payload={"name": form.name, "notice_version": NOTICE_VERSION},
    )
    content = mails.build_confirmation_request(session, event)
    enqueue_mail(
        session,
        RSVP_CONFIRMATION,
        recipient=form.email,
        source_id=event.id,
        content=content,
        code=code,
        chapter_id=event.chapter_id,
    )


def confirm_rsvp(session: Session, settings: Settings, *, secret: str) -> RsvpOutcome:
    """The code stays valid, so a second confirmation reports the RSVP and changes nothing."""
    code = get_valid_code(session, purpose="rsvp_confirmation", secret=secret)
    event = session.get_one(Event, code.subject_id)
    require_open_rsvps(event)
    require_active_chapter(session, event)
    name: str = code.payload["name"]
    rsvp = find_rsvp(session, event, code.email)
    if rsvp is None:
        identity = {"chapter_id": event.chapter_id, "email": code.email}
        member_id = session.scalar(select(Member.id).filter_by(**identity))
        rsvp = seats.create_rsvp(session, event, name=name, email=code.email, member_id=member_id)
        rsvp.consented_at = code.created_at
        rsvp.notice_version = code.payload["notice_version"]
        record_member_activity(session, chapter_id=event.chapter_id, email=code.email)
        # A second person with this address is then told at once why they get no seat.
        reset_form_cooldown(session, settings, form_key=get_form_key(event), email=code.email)
        position = seats.get_waitlist_position(session, rsvp)
        notice = mails.build_status_notice(session, event, position=position)
        seats.enqueue_rsvp_mail(session, RSVP_REPLY, event, [rsvp], notice)
    return RsvpOutcome(
        status=rsvp.status,
        position=seats.get_waitlist_position(session, rsvp),
        name=rsvp.name,
        is_held_by_other_name=rsvp.name.casefold() != name.casefold(),
        event=load_event(session, PublicEvent, event),
        is_mail_delayed=get_mail_receipt(session).is_mail_delayed,
    )


def cancel_rsvp(session: Session, settings: Settings, *, secret: str) -> PublicEvent:
    code = get_valid_code(session, purpose="rsvp_cancellation", secret=secret)
    rsvp = session.get_one(Rsvp, code.subject_id)
    event = session.get_one(Event, rsvp.event_id)
    require_open_rsvps(event)
    reset_form_cooldown(session, settings, form_key=get_form_key(event), email=code.email)
    seats.release_rsvp(session, event, rsvp)
    return load_event(session, PublicEvent, event)


def load_linked_event(session: Session, link: RsvpLinkRequest) -> PublicEvent:
    """Return the event that a mailed link acts on, without acting."""
    code = get_valid_code(session, purpose=link.purpose, secret=link.code)
    event_id = code.subject_id
    if link.purpose == "rsvp_cancellation":
        event_id = session.get_one(Rsvp, code.subject_id).event_id
    return load_event(session, PublicEvent, session.get_one(Event, event_id))
