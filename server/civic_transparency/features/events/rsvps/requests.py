"""What a visitor does: request an RSVP, confirm it and cancel it."""

from functools import partial

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext, gettext_noop
from civic_transparency.features.events import mails
from civic_transparency.features.events.listing import load_event
from civic_transparency.features.events.mail_kinds import RSVP_CONFIRMATION, RSVP_REPLY
from civic_transparency.features.events.rsvps import phone_rsvps, seats
from civic_transparency.features.events.schedule import EventStatus, get_event_status
from civic_transparency.features.events.schemas import (
    PublicEvent,
    RsvpLinkPreview,
    RsvpLinkRequest,
    RsvpOutcome,
    RsvpState,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member
from civic_transparency.services.codes.membership import record_member_activity
from civic_transparency.services.codes.public_forms import (
    NOTICE_VERSION,
    claim_form_mail,
)
from civic_transparency.services.codes.submissions import (
    ConfirmationRequest,
    consume_submission,
    get_latest_submission,
    store_submission,
)
from civic_transparency.services.codes.unverified import EmailOrPhoneForm, claim_unverified_request
from civic_transparency.services.codes.verification import (
    get_unexpired_code,
    get_valid_code,
)
from civic_transparency.services.mail.outbox import enqueue_mail, get_mail_receipt
from civic_transparency.services.public_events import get_public_event

CLOSED_MESSAGES: dict[EventStatus, str] = {
    "draft": "This event is a draft. Publish it first.",
    "cancelled": gettext_noop("This event is cancelled, so RSVPs are closed."),
    "ongoing": gettext_noop("This event has started, so RSVPs are closed."),
    "completed": gettext_noop("This event has finished, so RSVPs are closed."),
}


def require_open_rsvps(event: Event) -> None:
    if message := CLOSED_MESSAGES.get(get_event_status(event)):
        raise ConflictError(gettext(message))


def require_active_chapter(session: Session, event: Event) -> None:
    if not session.get_one(Chapter, event.chapter_id).is_active:
        raise ConflictError(
            gettext("The chapter that hosts this event is not active, so RSVPs are closed.")
        )


def find_rsvp(session: Session, event: Event, email: str) -> Rsvp | None:
    return session.scalar(select(Rsvp).filter_by(event_id=event.id, email=email))


def request_rsvp(
    session: Session, settings: Settings, *, event_id: int, form: EmailOrPhoneForm, client_ip: str
) -> str | None:
    """Return the secret of a private code, if form has no email."""
    event = get_public_event(session, event_id)
    require_open_rsvps(event)
    require_active_chapter(session, event)
    if form.email:
        request_by_mail(session, settings, event, form, email=form.email)
    elif claim_unverified_request(
        session, settings, form, client_ip=client_ip, chapter_id=event.chapter_id
    ):
        return phone_rsvps.store_request(session, event, form)
    return None


def request_by_mail(
    session: Session, settings: Settings, event: Event, form: EmailOrPhoneForm, *, email: str
) -> None:
    """Mail a confirmation link, or the state of the RSVP that email already has."""
    if not claim_form_mail(session, settings, form.build_email_form()):
        return
    if rsvp := find_rsvp(session, event, email):
        position = seats.get_waitlist_position(session, rsvp)
        build_notice = partial(mails.build_existing_rsvp_notice, session, event, position=position)
        seats.enqueue_rsvp_mail(session, RSVP_REPLY, event, [rsvp], build_notice)
        return
    code = store_submission(
        session,
        settings,
        purpose="rsvp_confirmation",
        email=email,
        subject_id=event.id,
        chapter_id=event.chapter_id,
        payload={"name": form.name, "phone": form.phone, "notice_version": NOTICE_VERSION},
    )
    if code is None:
        return
    content = mails.build_confirmation_request(session, event)
    enqueue_mail(
        session,
        RSVP_CONFIRMATION,
        recipient=email,
        source_id=event.id,
        content=content,
        code=code,
        chapter_id=event.chapter_id,
    )


def confirm_rsvp(session: Session, request: ConfirmationRequest) -> RsvpOutcome:
    """A second confirmation reports the RSVP and changes nothing."""
    code = get_unexpired_code(session, purpose="rsvp_confirmation", secret=request.code)
    event = session.get_one(Event, code.subject_id)
    require_open_rsvps(event)
    require_active_chapter(session, event)
    rsvp = find_rsvp(session, event, code.email)
    if rsvp is None:
        submission = consume_submission(session, request, purpose="rsvp_confirmation")
        identity = {"chapter_id": event.chapter_id, "email": code.email}
        member_id = session.scalar(select(Member.id).filter_by(**identity))
        name, phone = submission.payload["name"], submission.payload.get("phone")
        rsvp = seats.create_rsvp(
            session,
            event,
            name=name,
            email=code.email,
            member_id=member_id,
            phone=phone,
            language=submission.language,
        )
        rsvp.consented_at = submission.created_at
        rsvp.notice_version = submission.payload["notice_version"]
        rsvp.consent_language = submission.language
        record_member_activity(session, chapter_id=event.chapter_id, email=code.email)
        position = seats.get_waitlist_position(session, rsvp)
        build_notice = partial(mails.build_status_notice, session, event, position=position)
        seats.enqueue_rsvp_mail(session, RSVP_REPLY, event, [rsvp], build_notice)
    return RsvpOutcome(
        status=rsvp.status,
        position=seats.get_waitlist_position(session, rsvp),
        name=rsvp.name,
        is_held_by_other_name=rsvp.name.casefold()
        != code.payload.get("name", rsvp.name).casefold(),
        event=load_event(session, PublicEvent, event),
        is_mail_delayed=get_mail_receipt(session).is_mail_delayed,
    )


def cancel_rsvp(session: Session, *, secret: str) -> PublicEvent:
    code = get_valid_code(session, purpose="rsvp_cancellation", secret=secret)
    rsvp = session.get_one(Rsvp, code.subject_id)
    event = session.get_one(Event, rsvp.event_id)
    require_open_rsvps(event)
    if code.email:
        seats.release_rsvp(session, event, rsvp)
    else:
        phone_rsvps.withdraw_request(session, event, rsvp, code)
    return load_event(session, PublicEvent, event)


def preview_link(session: Session, link: RsvpLinkRequest) -> RsvpLinkPreview:
    code = get_unexpired_code(session, purpose=link.purpose, secret=link.code)
    rsvp: Rsvp | None
    if link.purpose == "rsvp_cancellation":
        rsvp = session.get_one(Rsvp, code.subject_id)
        event = session.get_one(Event, rsvp.event_id)
    else:
        event = session.get_one(Event, code.subject_id)
        rsvp = find_rsvp(session, event, code.email)

    state = submission = None
    is_withdrawn = link.purpose == "rsvp_cancellation" and code.used_at is not None
    if rsvp and rsvp.anonymized_at is None and not is_withdrawn:
        position = seats.get_waitlist_position(session, rsvp)
        name = rsvp.name if code.email else code.payload["name"]
        state = RsvpState(name=name, status=rsvp.status, position=position)
    elif code.used_at is None:
        submission = get_latest_submission(session, code).build_preview_values()
    return load_event(session, RsvpLinkPreview, event, rsvp=state, submission=submission)
