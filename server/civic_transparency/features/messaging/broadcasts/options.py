"""The audiences that the composer offers, with their sizes."""

from typing import Any

from sqlalchemy import FunctionFilter, SQLColumnExpression, exists, func, or_, select
from sqlalchemy.orm import Session

from civic_transparency.features.messaging.broadcasts.audiences import (
    MEMBERS_NAME,
    SUBSCRIBERS_NAME,
    build_attendee_filter,
    build_email_filter,
    build_member_filter,
    format_event_audience,
    format_role_audience,
    format_tag_audience,
    list_allowed_types,
    select_subscriber_emails,
)
from civic_transparency.features.messaging.broadcasts.national import list_national_options
from civic_transparency.features.messaging.broadcasts.schemas import AudienceOption
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.models.messaging import Subscription
from civic_transparency.models.roster import MemberTag
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.mail.unreached import build_unreached_filter
from civic_transparency.services.public_events import IS_PUBLIC_EVENT, build_next_occurrence_filter

MAX_EVENT_OPTION_COUNT = 50


def build_counts(
    record_id: SQLColumnExpression[int], email: SQLColumnExpression[Any], chapter_id: int
) -> tuple[FunctionFilter[int], FunctionFilter[int]]:
    """Return the aggregates for an option's recipient_count and unreached_count."""
    return (
        func.count(record_id).filter(build_email_filter(email, chapter_id)),
        func.count(record_id).filter(build_unreached_filter(email)),
    )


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
        options += list_tag_options(session, chapter_id=chapter_id)
    if "attendees" in allowed_types:
        options += list_event_options(session, chapter_id=chapter_id, event_id=event_id)
    return options


def list_member_options(session: Session, *, chapter_id: int) -> list[AudienceOption]:
    rows = session.execute(
        select(MemberRole.id, MemberRole.name, *build_counts(Member.id, Member.email, chapter_id))
        .outerjoin(
            Member, (Member.member_role_id == MemberRole.id) & build_member_filter(chapter_id)
        )
        .where(MemberRole.chapter_id == chapter_id)
        .group_by(MemberRole.id)
        .order_by(MemberRole.name)
    )
    role_options = [
        AudienceOption(
            audience_type="member_role",
            audience_id=role_id,
            name=format_role_audience(role_name),
            recipient_count=recipient_count,
            unreached_count=unreached_count,
        )
        for role_id, role_name, recipient_count, unreached_count in rows
    ]
    members_option = AudienceOption(
        audience_type="members",
        name=MEMBERS_NAME,
        recipient_count=sum(option.recipient_count for option in role_options),
        unreached_count=sum(option.unreached_count for option in role_options),
    )
    return [members_option, *role_options]


def list_tag_options(session: Session, *, chapter_id: int) -> list[AudienceOption]:
    rows = session.execute(
        select(MemberTag.name, *build_counts(Member.id, Member.email, chapter_id))
        .join_from(MemberTag, Member)
        .where(build_member_filter(chapter_id))
        .group_by(MemberTag.name)
        .order_by(MemberTag.name)
    )
    return [
        AudienceOption(
            audience_type="member_tag",
            audience_tag=tag,
            name=format_tag_audience(tag),
            recipient_count=recipient_count,
            unreached_count=unreached_count,
        )
        for tag, recipient_count, unreached_count in rows
    ]


def list_event_options(
    session: Session, *, chapter_id: int, event_id: int | None
) -> list[AudienceOption]:
    """Return the chapter's latest events, and the event with event_id whatever its age."""
    has_rsvp = exists().where(Rsvp.event_id == Event.id)
    latest_event_ids = (
        select(Event.id)
        .filter_by(chapter_id=chapter_id)
        # Otherwise the distant dates of one series would displace this week's event.
        .where(IS_PUBLIC_EVENT, build_next_occurrence_filter() | has_rsvp)
        .order_by(Event.starts_at.desc())
        .limit(MAX_EVENT_OPTION_COUNT)
        .correlate(None)
    )
    rows = session.execute(
        select(Event, *build_counts(Rsvp.id, Rsvp.email, chapter_id))
        .outerjoin(Rsvp, build_attendee_filter(Event.id))
        .where(
            Event.chapter_id == chapter_id,
            IS_PUBLIC_EVENT,
            or_(Event.id.in_(latest_event_ids), Event.id == event_id),
        )
        .group_by(Event.id)
        .order_by(Event.starts_at.desc())
    )
    return [
        AudienceOption(
            audience_type="attendees",
            audience_id=event.id,
            name=format_event_audience(event),
            recipient_count=recipient_count,
            unreached_count=unreached_count,
        )
        for event, recipient_count, unreached_count in rows
    ]
