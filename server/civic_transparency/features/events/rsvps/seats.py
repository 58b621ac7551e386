"""Allocation of seats. Each function that writes runs inside begin_write, so it is atomic."""

from collections.abc import Callable, Sequence
from functools import partial

from sqlalchemy import ColumnElement, and_, func, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.classification import build_anonymous_values
from civic_transparency.core.clock import get_current_time
from civic_transparency.core.languages import SOURCE_LANGUAGE
from civic_transparency.core.translation import gettext
from civic_transparency.features.events.mail_kinds import RSVP_NOTICE
from civic_transparency.features.events.mails import build_promotion_notice
from civic_transparency.features.events.schedule import get_event_status
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Event, Rsvp, RsvpStatus
from civic_transparency.services.codes.verification import (
    anonymize_codes,
    create_codes,
)
from civic_transparency.services.mail.content import ContentBuilder, MailContent, MailLink
from civic_transparency.services.mail.kinds import MailKind
from civic_transparency.services.mail.outbox import enqueue_translated_copies
from civic_transparency.services.mail.recipients import Recipient
from civic_transparency.services.mail.unreached import list_unreached_people
from civic_transparency.services.notifications import notify_chapter_admins


def list_rsvps(
    session: Session, event: Event, status: RsvpStatus, *, limit: int | None = None
) -> Sequence[Rsvp]:
    statement = select(Rsvp).filter_by(event_id=event.id, status=status)
    return session.scalars(statement.order_by(Rsvp.id).limit(limit)).all()


def count_confirmed_rsvps(session: Session, event: Event) -> int:
    statement = select(func.count()).where(Rsvp.event_id == event.id, Rsvp.status == "confirmed")
    return session.execute(statement).scalar_one()


def count_free_seats(session: Session, event: Event) -> int | None:
    """Return None if the event has no capacity limit."""
    if event.max_attendees is None:
        return None
    return max(0, event.max_attendees - count_confirmed_rsvps(session, event))


def get_waitlist_position(session: Session, rsvp: Rsvp) -> int | None:
    if rsvp.status != "waitlisted":
        return None
    statement = select(func.count()).where(
        Rsvp.event_id == rsvp.event_id, Rsvp.status == "waitlisted", Rsvp.id <= rsvp.id
    )
    return session.execute(statement).scalar_one()


def get_admission_status(session: Session, event: Event) -> RsvpStatus:
    return "waitlisted" if count_free_seats(session, event) == 0 else "confirmed"


def create_rsvp(
    session: Session,
    event: Event,
    *,
    name: str,
    email: str | None,
    member_id: int | None,
    phone: str | None = None,
    language: str = SOURCE_LANGUAGE,
) -> Rsvp:
    """Take a seat, or the last position on the waiting list if the event is full."""
    rsvp = Rsvp(
        event_id=event.id,
        status=get_admission_status(session, event),
        name=name,
        email=email,
        phone=phone,
        member_id=member_id,
        language=language,
    )
    session.add(rsvp)
    session.flush()
    return rsvp


def build_code_filter(rsvp: Rsvp) -> ColumnElement[bool]:
    is_cancellation_code = and_(
        VerificationCode.purpose == "rsvp_cancellation", VerificationCode.subject_id == rsvp.id
    )
    is_confirmation_code = and_(
        VerificationCode.purpose == "rsvp_confirmation",
        VerificationCode.subject_id == rsvp.event_id,
        VerificationCode.email == rsvp.email,
    )
    return is_cancellation_code | is_confirmation_code


def clear_rsvp_identities(session: Session, *conditions: ColumnElement[bool]) -> None:
    session.execute(
        update(Rsvp)
        .where(*conditions)
        .values(build_anonymous_values(Rsvp.__table__))
        .values(member_id=None, consented_at=None, notice_version=None)
        .values(consent_language=None, language=SOURCE_LANGUAGE)
        .values(anonymized_at=get_current_time())
    )


def release_rsvp(session: Session, event: Event, rsvp: Rsvp) -> None:
    """Cancel and anonymise rsvp, and pass its seat to the waiting list."""
    rsvp.status = "cancelled"
    rsvp.has_attended = False
    # The codes stay, so that their links can show the cancellation.
    anonymize_codes(session, build_code_filter(rsvp))
    clear_rsvp_identities(session, Rsvp.id == rsvp.id)
    promote_waitlisted_rsvps(session, event)


def promote_waitlisted_rsvps(session: Session, event: Event) -> int:
    """Give each free seat to the longest-waiting RSVP. Return the count of queued messages."""
    if get_event_status(event) != "upcoming":
        return 0
    rsvps = list_rsvps(session, event, "waitlisted", limit=count_free_seats(session, event))
    for rsvp in rsvps:
        rsvp.status, rsvp.latest_notice = "confirmed", "seat"
    notify_admins_of_unreached_promotions(session, event, rsvps)
    return enqueue_rsvp_mail(
        session, RSVP_NOTICE, event, rsvps, partial(build_promotion_notice, session, event)
    )


def notify_admins_of_unreached_promotions(
    session: Session, event: Event, rsvps: Sequence[Rsvp]
) -> None:
    """A visitor's cancellation can cause a promotion while no admin is looking."""
    people = select(Rsvp.id, Rsvp.name, Rsvp.email, Rsvp.phone)
    if rsvps and list_unreached_people(
        session, people.where(Rsvp.id.in_([rsvp.id for rsvp in rsvps]))
    ):
        notify_chapter_admins(
            session,
            chapter_id=event.chapter_id,
            permissions={"manage_events"},
            title=f"Tell someone whom e-mail cannot reach that they have a seat at “{event.title}”",
            tab_path=f"events/{event.id}?view=unreached",
        )


def enqueue_rsvp_mail(
    session: Session,
    kind: MailKind,
    event: Event,
    rsvps: Sequence[Rsvp],
    build_content: ContentBuilder,
) -> int:
    """Queue a message in its language for each RSVP that has an email, and return the count.

    While the event is upcoming, each message has a cancel link of its own.
    """
    code_ids_by_email = {}
    if get_event_status(event) == "upcoming":
        build_content = partial(build_cancellable_content, build_content)
        emails_by_rsvp_id = {rsvp.id: rsvp.email for rsvp in rsvps if rsvp.email}
        code_ids_by_email = create_codes(
            session, emails_by_rsvp_id, purpose="rsvp_cancellation", chapter_id=event.chapter_id
        )
    recipients = [
        Recipient(
            rsvp.email,
            verification_code_id=code_ids_by_email.get(rsvp.email),
            language=rsvp.language,
        )
        for rsvp in rsvps
        if rsvp.email
    ]
    enqueue_translated_copies(
        session,
        kind,
        recipients=recipients,
        build_content=build_content,
        source_id=event.id,
        chapter_id=event.chapter_id,
    )
    return len(recipients)


def build_cancellable_content(build_content: ContentBuilder) -> MailContent:
    content = build_content()
    content.links.append(
        MailLink(label=gettext("Cancel my RSVP"), path="/rsvp/cancel", has_code=True)
    )
    return content


def notify_attendees(
    session: Session, event: Event, build_notice: Callable[..., MailContent]
) -> int:
    """Mail everyone who has a seat or is waiting for one, and return the count."""
    notice = "cancellation" if event.cancelled_at else "change"
    session.execute(update(Rsvp).filter_by(event_id=event.id).values(latest_notice=notice))
    return sum(
        enqueue_rsvp_mail(
            session,
            RSVP_NOTICE,
            event,
            list_rsvps(session, event, status),
            partial(build_notice, session, event, has_seat=status == "confirmed"),
        )
        for status in ("confirmed", "waitlisted")
    )
