"""The national office's audiences: all admins, and the members of all or chosen chapters."""

from typing import Any

from sqlalchemy import Select, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.translation import gettext_noop
from civic_transparency.features.messaging.broadcasts.schemas import AudienceOption
from civic_transparency.models.accounts import Account
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.mail import MailPreference
from civic_transparency.models.members import Member
from civic_transparency.models.messaging import AudienceType
from civic_transparency.services.mail.preferences import select_opted_out_emails
from civic_transparency.services.mail.refusals import build_refusal_filter
from civic_transparency.services.national_office import IS_LISTED_CHAPTER

NATIONAL_AUDIENCE_NAMES: dict[AudienceType, str] = {
    "admins": "All admins",
    "all_members": "Members of all chapters",
    "chosen_members": "Members of chosen chapters",
}
ADMIN_FOOTNOTE = "You receive this from the national office as an admin of Civic Transparency."
MEMBER_FOOTNOTE = gettext_noop(
    "You receive this from the national office as a member of one of our chapters."
)
MAX_NAMED_CHAPTER_COUNT = 5


def select_national_recipients(
    audience_type: AudienceType, *, office_id: int, chapter_ids: list[int]
) -> Select[Any, *tuple[Any, ...]]:
    if audience_type == "admins":
        return select(Account.email).where(
            Account.status == "active",
            Account.email.not_in(select_opted_out_emails(office_id)),
            ~build_refusal_filter(Account.email),
        )
    chapters = select(Chapter.id).where(IS_LISTED_CHAPTER)
    if audience_type == "chosen_members":
        chapters = chapters.where(Chapter.id.in_(chapter_ids))
    return select_distinct_members(chapters)


def select_distinct_members(chapter_ids: Select[int]) -> Select[Any, str, int, int]:
    """Select each address once, with its oldest member record in those chapters.

    An opt-out from any list excludes the address. Otherwise someone who unsubscribed through one
    chapter would get the next mailing through another.
    """
    opted_out_emails = select(MailPreference.email).where(
        MailPreference.unsubscribed_at.is_not(None)
    )
    first_member_ids = (
        select(func.min(Member.id))
        .where(Member.chapter_id.in_(chapter_ids), Member.status == "active")
        .where(Member.email.is_not(None))
        .group_by(Member.email)
        .correlate(None)
    )
    return select(
        Member.email, Member.language, Member.id.label("member_id"), Member.chapter_id
    ).where(
        Member.id.in_(first_member_ids),
        Member.email.not_in(opted_out_emails),
        ~build_refusal_filter(Member.email),
    )


def format_national_audience(
    session: Session, audience_type: AudienceType, *, chapter_ids: list[int]
) -> str:
    if audience_type != "chosen_members" or not chapter_ids:
        return NATIONAL_AUDIENCE_NAMES[audience_type]
    names = sorted(session.scalars(select(Chapter.name).where(Chapter.id.in_(chapter_ids))))
    if len(names) > MAX_NAMED_CHAPTER_COUNT:
        return f"Members of {len(names)} chapters"
    return f"Members of {', '.join(names)}"


def list_national_options(
    session: Session, *, office_id: int, chapter_ids: list[int]
) -> list[AudienceOption]:
    options = []
    for audience_type in NATIONAL_AUDIENCE_NAMES:
        recipients = select_national_recipients(
            audience_type, office_id=office_id, chapter_ids=chapter_ids
        )
        options.append(
            AudienceOption(
                audience_type=audience_type,
                name=format_national_audience(session, audience_type, chapter_ids=chapter_ids),
                recipient_count=session.scalar(
                    select(func.count()).select_from(recipients.subquery())
                ),
            )
        )
    return options
