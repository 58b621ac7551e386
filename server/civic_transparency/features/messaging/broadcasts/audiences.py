"""Who may write to whom, and the recipients of each audience."""

from dataclasses import dataclass
from typing import Any

from sqlalchemy import ColumnElement, Select, SQLColumnExpression, and_, func, or_, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import format_date_time
from civic_transparency.core.errors import InvalidInputError, PermissionDeniedError
from civic_transparency.features.messaging.broadcasts.national import (
    ADMIN_FOOTNOTE,
    MEMBER_FOOTNOTE,
    NATIONAL_AUDIENCE_NAMES,
    list_national_options,
    name_national_audience,
    select_national_recipients,
)
from civic_transparency.features.messaging.broadcasts.schemas import AudienceOption, BroadcastDraft
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.models.messaging import AudienceType, Subscription
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.mail.preferences import select_opted_out_emails
from civic_transparency.services.mail.refusals import build_refusal_filter
from civic_transparency.services.national_office import get_national_office

MAX_EVENT_OPTION_COUNT = 50
SUBSCRIBERS_NAME = "Newsletter subscribers"
MEMBERS_NAME = "All active members"


@dataclass(frozen=True, kw_only=True)
class Audience:
    name: str
    # Selects email, and can add member_id and the chapter_id of the list to unsubscribe from.
    select_recipients: Select[Any, *tuple[Any, ...]]
    # Tells the recipient why the message was sent to them.
    footnote: str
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
        audience_types += ["members", "member_role"]
    if account.has_permission("manage_events", "send_notifications"):
        audience_types.append("attendees")
    return audience_types


def build_email_filter(
    email: SQLColumnExpression[Any], chapter_id: int | None
) -> ColumnElement[bool]:
    opted_out_emails = select_opted_out_emails(chapter_id)
    return and_(email.is_not(None), email.not_in(opted_out_emails), ~build_refusal_filter(email))


def select_subscriber_emails() -> Select[Any]:
    return select(Subscription.email).where(build_email_filter(Subscription.email, None))


def select_member_recipients(chapter_id: int) -> Select[Any, int]:
    return select(Member.email, Member.id.label("member_id")).where(
        Member.chapter_id == chapter_id,
        Member.status == "active",
        build_email_filter(Member.email, chapter_id),
    )


def select_attendee_emails(
    chapter_id: int, event_id: int | SQLColumnExpression[int]
) -> Select[Any]:
    return select(Rsvp.email).where(
        Rsvp.event_id == event_id,
        Rsvp.status == "confirmed",
        build_email_filter(Rsvp.email, chapter_id),
    )


def format_role_audience(role_name: str) -> str:
    return f"Role: {role_name}"


def format_event_audience(event: Event) -> str:
    return f"Attendees: {event.title}, {format_date_time(event.starts_at)}"


def resolve_audience(
    session: Session, account: SignedInAccount, *, chapter_id: int | None, draft: BroadcastDraft
) -> Audience:
    if draft.audience_type not in list_allowed_types(session, account, chapter_id=chapter_id):
        raise PermissionDeniedError
    if chapter_id is None:
        return Audience(
            name=SUBSCRIBERS_NAME,
            select_recipients=select_subscriber_emails(),
            footnote="You receive this because you subscribed to our newsletter.",
            reply_to=None,
        )
    if draft.audience_type in NATIONAL_AUDIENCE_NAMES:
        return resolve_national_audience(session, office_id=chapter_id, draft=draft)

    chapter = session.get_one(Chapter, chapter_id)
    name = MEMBERS_NAME
    select_recipients: Select[Any, *tuple[Any, ...]] = select_member_recipients(chapter_id)
    footnote = f"You receive this as a member of {chapter.name}."
    if draft.audience_type == "member_role":
        role = get_record(session, MemberRole, require_audience_id(draft), chapter_id=chapter_id)
        name = format_role_audience(role.name)
        select_recipients = select_recipients.where(Member.member_role_id == role.id)
    elif draft.audience_type == "attendees":
        event = get_record(session, Event, require_audience_id(draft), chapter_id=chapter_id)
        name = format_event_audience(event)
        select_recipients = select_attendee_emails(chapter_id, event.id)
        footnote = f"You receive this from {chapter.name} as an attendee of “{event.title}”."
    return Audience(
        name=name,
        select_recipients=select_recipients,
        footnote=footnote,
        reply_to=chapter.contact_email,
    )


def resolve_national_audience(
    session: Session, *, office_id: int, draft: BroadcastDraft
) -> Audience:
    return Audience(
        name=name_national_audience(session, draft.audience_type, chapter_ids=draft.chapter_ids),
        select_recipients=select_national_recipients(
            draft.audience_type, office_id=office_id, chapter_ids=draft.chapter_ids
        ),
        footnote=ADMIN_FOOTNOTE if draft.audience_type == "admins" else MEMBER_FOOTNOTE,
        reply_to=None,
    )


def require_audience_id(draft: BroadcastDraft) -> int:
    if draft.audience_id is None:
        raise InvalidInputError("Choose who receives this message.", field="audience_id")
    return draft.audience_id


def get_subscriber_option(session: Session) -> AudienceOption:
    select_count = select_subscriber_emails().with_only_columns(func.count(Subscription.id))
    return AudienceOption(
        audience_type="subscribers",
        name=SUBSCRIBERS_NAME,
        recipient_count=session.scalar(select_count),
    )


def list_chapter_options(
    session: Session,
    account: SignedInAccount,
    *,
    chapter_id: int,
    event_id: int | None,
    chosen_chapter_ids: list[int],
) -> list[AudienceOption]:
    allowed_types = list_allowed_types(session, account, chapter_id=chapter_id)
    options = []
    if "admins" in allowed_types:
        options += list_national_options(
            session, office_id=chapter_id, chapter_ids=chosen_chapter_ids
        )
    if "members" in allowed_types:
        options += list_member_options(session, chapter_id=chapter_id)
    if "attendees" in allowed_types:
        options += list_event_options(session, chapter_id=chapter_id, event_id=event_id)
    return options


def list_member_options(session: Session, *, chapter_id: int) -> list[AudienceOption]:
    count_rows = session.execute(
        select_member_recipients(chapter_id)
        .with_only_columns(Member.member_role_id, func.count())
        .group_by(Member.member_role_id)
    )
    counts_by_role_id = dict(count_rows.all())
    roles = session.execute(
        select(MemberRole.id, MemberRole.name)
        .filter_by(chapter_id=chapter_id)
        .order_by(MemberRole.name)
    )
    member_count = sum(counts_by_role_id.values())
    return [
        AudienceOption(audience_type="members", name=MEMBERS_NAME, recipient_count=member_count),
        *(
            AudienceOption(
                audience_type="member_role",
                audience_id=role.id,
                name=format_role_audience(role.name),
                recipient_count=counts_by_role_id.get(role.id, 0),
            )
            for role in roles
        ),
    ]


def list_event_options(
    session: Session, *, chapter_id: int, event_id: int | None
) -> list[AudienceOption]:
    """Return the chapter's latest events, and the event with event_id whatever its age."""
    latest_event_ids = (
        select(Event.id)
        .filter_by(chapter_id=chapter_id)
        .order_by(Event.starts_at.desc())
        .limit(MAX_EVENT_OPTION_COUNT)
        .correlate(None)
    )
    attendee_count = select_attendee_emails(chapter_id, Event.id).with_only_columns(func.count())
    rows = session.execute(
        select(Event, attendee_count.scalar_subquery())
        .where(
            Event.chapter_id == chapter_id,
            or_(Event.id.in_(latest_event_ids), Event.id == event_id),
        )
        .order_by(Event.starts_at.desc())
    )
    return [
        AudienceOption(
            audience_type="attendees",
            audience_id=event.id,
            name=format_event_audience(event),
            recipient_count=recipient_count,
        )
        for event, recipient_count in rows
    ]
