"""Mail to members and applicants. None of it holds a name or other text that a visitor typed."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.members.mail_kinds import WELCOME
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.models.members import Member
from civic_transparency.services.codes.verification import CODE_LIFETIMES, create_code
from civic_transparency.services.mail.content import MailContent, MailLink
from civic_transparency.services.mail.deletion import IS_UNDELIVERED
from civic_transparency.services.mail.kinds import MailKind
from civic_transparency.services.mail.outbox import enqueue_mail

MEMBERSHIP_LINK = MailLink(label="Open my membership page", path="/membership", has_code=True)
MEMBERSHIP_PAGE_PARAGRAPH = (
    "On your membership page you can see and correct your details, choose whether to get mail, "
    "download your data or leave."
)
MEMBERSHIP_FOOTNOTE = (
    f"The link works for {CODE_LIFETIMES['membership'].days} days, and you can ask for a new one "
    "on the same page. Do not forward it: anyone who has it can see and change your details."
)
SHARED_ADDRESS_PARAGRAPH = (
    "An address can belong to only one member of a chapter. If someone who shares this address "
    "wants to join too, an organiser can add them without one, by name and phone number."
)
STATUS_PARAGRAPHS = {
    "active": "You are already a member, so there is nothing more to do.",
    "pending": "Your earlier request is still waiting for the organisers' answer.",
    "inactive": "You are listed as inactive. Ask the organisers to make you active again.",
}


def enqueue_membership_mail(
    session: Session, kind: MailKind, member: Member, content: MailContent
) -> None:
    """Queue content with a new code for MEMBERSHIP_LINK, if the member has an address."""
    if member.email is None:
        return
    code = create_code(
        session,
        purpose="membership",
        email=member.email,
        subject_id=member.id,
        chapter_id=member.chapter_id,
    )
    enqueue_mail(
        session,
        kind,
        recipient=member.email,
        source_id=member.id,
        content=content,
        code=code,
        chapter_id=member.chapter_id,
    )


def has_undelivered_welcome(session: Session, member: Member) -> bool:
    statement = select(OutboxMessage.id).filter_by(kind=WELCOME.name, source_id=member.id)
    return session.scalar(statement.where(IS_UNDELIVERED)) is not None


def build_join_confirmation_mail(chapter: Chapter, *, has_organizer: bool) -> MailContent:
    return MailContent(
        subject=f"Confirm your request to join {chapter.name}",
        paragraphs=[
            f"Someone asked to join {chapter.name} with this e-mail address. If it was you, "
            "confirm the request and it will go to the chapter's organisers."
            if has_organizer
            else f"Someone asked to join {chapter.name} with this e-mail address. If it was you, "
            "confirm the request. The chapter has no organiser yet, so the national team will "
            "hold your request.",
            # A second person's submission with this email replaces the first one's.
            SHARED_ADDRESS_PARAGRAPH,
        ],
        links=[MailLink(label="Confirm my request", path="/join/confirm", has_code=True)],
        footnote=(
            f"The link works for {CODE_LIFETIMES['join_request'].days} days. If it was not you, "
            "ignore this message and the request will be deleted."
        ),
    )


def build_already_listed_mail(chapter: Chapter, member: Member) -> MailContent:
    return MailContent(
        subject=f"This address is already listed with {chapter.name}",
        paragraphs=[
            f"Someone asked to join {chapter.name} with this e-mail address, which is already on "
            f"its list. {STATUS_PARAGRAPHS[member.status]}",
            SHARED_ADDRESS_PARAGRAPH,
        ],
        links=[
            MEMBERSHIP_LINK,
            MailLink(label="Contact the organisers", path=f"/chapters/{chapter.slug}"),
        ],
        footnote=MEMBERSHIP_FOOTNOTE,
        reply_to=chapter.contact_email,
    )


def build_welcome_mail(chapter: Chapter) -> MailContent:
    group_paragraph = chapter.group_url and f"Join the chapter's group: {chapter.group_url}"
    return MailContent(
        subject=f"Welcome to {chapter.name}",
        paragraphs=[
            f"The organisers have approved your request. You are now a member of {chapter.name}.",
            MEMBERSHIP_PAGE_PARAGRAPH,
        ],
        description="\n\n".join(filter(None, [chapter.welcome_text, group_paragraph])),
        links=[
            MEMBERSHIP_LINK,
            MailLink(label="See the chapter's events", path=f"/chapters/{chapter.slug}"),
        ],
        footnote=MEMBERSHIP_FOOTNOTE,
        reply_to=chapter.contact_email,
    )


def build_membership_link_mail(chapter: Chapter) -> MailContent:
    return MailContent(
        subject=f"Your membership page for {chapter.name}",
        paragraphs=[
            MEMBERSHIP_PAGE_PARAGRAPH,
            "If you did not ask for this link, ignore this message. Nothing has changed.",
        ],
        links=[MEMBERSHIP_LINK],
        footnote=MEMBERSHIP_FOOTNOTE,
    )
