"""Who may write to whom, and the recipients of each audience."""

from collections.abc import Callable
from dataclasses import dataclass
from functools import partial
from typing import Any

from sqlalchemy import ColumnElement, Select, SQLColumnExpression, and_, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import InvalidInputError, PermissionDeniedError
from civic_transparency.core.formats import format_date_time
from civic_transparency.core.translation import gettext, translate_initial_text
from civic_transparency.features.messaging.broadcasts.national import (
    ADMIN_FOOTNOTE,
    MEMBER_FOOTNOTE,
    NATIONAL_AUDIENCE_NAMES,
    format_national_audience,
    select_national_recipients,
)
from civic_transparency.features.messaging.broadcasts.schemas import BroadcastDraft
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.models.messaging import AudienceType, Broadcast, Subscription
from civic_transparency.models.roster import MemberTag
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.mail.preferences import select_opted_out_emails
from civic_transparency.services.mail.refusals import build_refusal_filter
from civic_transparency.services.national_office import get_national_office

SUBSCRIBERS_NAME = "Newsletter subscribers"
MEMBERS_NAME = "All active members"


@dataclass(frozen=True, kw_only=True)
class Audience:
    name: str
    # Selects email, and can add language, member_id and the chapter_id of the mailing list.
    select_recipients: Select[Any, *tuple[Any, ...]]
    # Tells the recipient, in the current language, why the message was sent to them.
    build_footnote: Callable[[], str]
    reply_to: str | None


def list_allowed_types(
    session: Session, account: SignedInAccount, *, chapter_id: int | None
) -> list[AudienceType]:
    """The route has already admitted account to chapter_id, or to the newsletter for None."""
    if chapter_id is None:
        return ["subscribers"]
    if chapter_id == get_national_office(session).id:
        return [*NATIONAL_AUDIENCE_NAMES, "attendees"]
    audience_types: list[AudienceType] = []
    if account.has_permission("manage_users", "send_notifications"):
        audience_types += ["members", "member_role", "member_tag"]
    if account.has_permission("manage_events", "send_notifications"):
        audience_types.append("attendees")
    return audience_types


def build_email_filter(
    email: SQLColumnExpression[Any], chapter_id: int | None
) -> ColumnElement[bool]:
    opted_out_emails = select_opted_out_emails(chapter_id)
    return and_(email.is_not(None), email.not_in(opted_out_emails), ~build_refusal_filter(email))


def select_subscriber_emails() -> Select[Any, str]:
    return select(Subscription.email, Subscription.language).where(
        build_email_filter(Subscription.email, None)
    )


def build_member_filter(
    chapter_id: int | None, choice: BroadcastDraft | Broadcast | None = None
) -> ColumnElement[bool]:
    """Match the active members; with choice, only those who have its role or tag."""
    is_active = and_(Member.chapter_id == chapter_id, Member.status == "active")
    if choice and choice.audience_type == "member_role":
        return is_active & (Member.member_role_id == choice.audience_id)
    if choice and choice.audience_type == "member_tag":
        tagged_ids = select(MemberTag.member_id).filter_by(name=choice.audience_tag)
        return is_active & Member.id.in_(tagged_ids)
    return is_active


def build_attendee_filter(event_id: int | SQLColumnExpression[int] | None) -> ColumnElement[bool]:
    return and_(Rsvp.event_id == event_id, Rsvp.status == "confirmed", Rsvp.anonymized_at.is_(None))


def format_tag_audience(tag: str | None) -> str:
    return f"Tag: {tag}"


def format_role_audience(role_name: str) -> str:
    return f"Role: {role_name}"


def format_event_audience(event: Event) -> str:
    return f"Attendees: {event.title}, {format_date_time(event.starts_at)}"


def build_member_footnote(chapter: Chapter) -> str:
    name = translate_initial_text(chapter.name)
    return gettext("You receive this as a member of {chapter}.", chapter=name)


def build_attendee_footnote(chapter: Chapter, event: Event) -> str:
    return gettext(
        "You receive this from {chapter} as an attendee of “{title}”.",
        chapter=translate_initial_text(chapter.name),
        title=event.title,
    )


def resolve_audience(
    session: Session, account: SignedInAccount, *, chapter_id: int | None, draft: BroadcastDraft
) -> Audience:
    if draft.audience_type not in list_allowed_types(session, account, chapter_id=chapter_id):
        raise PermissionDeniedError
    if chapter_id is None:
        return Audience(
            name=SUBSCRIBERS_NAME,
            select_recipients=select_subscriber_emails(),
            build_footnote=lambda: gettext(
                "You receive this because you subscribed to our newsletter."
            ),
            reply_to=None,
        )
    if draft.audience_type in NATIONAL_AUDIENCE_NAMES:
        return resolve_national_audience(session, office_id=chapter_id, draft=draft)

    chapter = session.get_one(Chapter, chapter_id)
    name = MEMBERS_NAME
    select_recipients: Select[Any, *tuple[Any, ...]] = select(
        Member.email, Member.language, Member.id.label("member_id")
    ).where(build_member_filter(chapter_id, draft), build_email_filter(Member.email, chapter_id))
    build_footnote = partial(build_member_footnote, chapter)
    if draft.audience_type == "member_role":
        role = get_record(session, MemberRole, require_audience_id(draft), chapter_id=chapter_id)
        name = format_role_audience(role.name)
    elif draft.audience_type == "member_tag":
        name = format_tag_audience(draft.audience_tag)
    elif draft.audience_type == "attendees":
        event = get_record(session, Event, require_audience_id(draft), chapter_id=chapter_id)
        name = format_event_audience(event)
        select_recipients = select(Rsvp.email, Rsvp.language).where(
            build_attendee_filter(event.id), build_email_filter(Rsvp.email, chapter_id)
        )
        build_footnote = partial(build_attendee_footnote, chapter, event)
    return Audience(
        name=name,
        select_recipients=select_recipients,
        build_footnote=build_footnote,
        reply_to=chapter.contact_email,
    )


def resolve_national_audience(
    session: Session, *, office_id: int, draft: BroadcastDraft
) -> Audience:
    return Audience(
        name=format_national_audience(session, draft.audience_type, chapter_ids=draft.chapter_ids),
        select_recipients=select_national_recipients(
            draft.audience_type, office_id=office_id, chapter_ids=draft.chapter_ids
        ),
        build_footnote=lambda: (
            ADMIN_FOOTNOTE if draft.audience_type == "admins" else gettext(MEMBER_FOOTNOTE)
        ),
        reply_to=None,
    )


def require_audience_id(draft: BroadcastDraft) -> int:
    if draft.audience_id is None:
        raise InvalidInputError("Choose who receives this message.", field="audience_id")
    return draft.audience_id
