"""Mail to members and applicants. None of it holds a name or other text that a visitor typed."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.formats import format_day_count
from civic_transparency.core.languages import get_language
from civic_transparency.core.translation import gettext, gettext_noop, translate_initial_text
from civic_transparency.features.members.mail_kinds import WELCOME
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.models.members import Member
from civic_transparency.services.codes.verification import CODE_LIFETIMES, create_code
from civic_transparency.services.mail.content import MailContent, MailLink
from civic_transparency.services.mail.deletion import IS_UNDELIVERED
from civic_transparency.services.mail.kinds import MailKind
from civic_transparency.services.mail.outbox import enqueue_mail

MEMBERSHIP_PAGE_PARAGRAPH = gettext_noop(
    "On your membership page you can see and correct your details, choose whether to get mail, "
    "download your data or leave."
)
SHARED_EMAIL_PARAGRAPH = gettext_noop(
    "An address can belong to only one member of a chapter. If someone who shares this address "
    "wants to join too, an organiser can add them without one, by name and phone number."
)
STATUS_PARAGRAPHS = {
    "active": gettext_noop("You are already a member, so there is nothing more to do."),
    "pending": gettext_noop("Your earlier request is still waiting for the organisers' answer."),
    "inactive": gettext_noop(
        "You are listed as inactive. Ask the organisers to make you active again."
    ),
}


def enqueue_membership_mail(
    session: Session, kind: MailKind, member: Member, content: MailContent
) -> None:
    """Queue content with a new code for its membership link, if the member has an address."""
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


def build_membership_link() -> MailLink:
    return MailLink(label=gettext("Open my membership page"), path="/membership", has_code=True)


def build_membership_footnote() -> str:
    return gettext(
        "The link works for {duration}, and you can ask for a new one on the same page. Do not "
        "forward it: anyone who has it can see and change your details.",
        duration=format_day_count(CODE_LIFETIMES["membership"].days),
    )


def build_join_confirmation_mail(chapter: Chapter, *, has_organizer: bool) -> MailContent:
    name = translate_initial_text(chapter.name)
    return MailContent(
        subject=gettext("Confirm your request to join {chapter}", chapter=name),
        language=get_language(),
        paragraphs=[
            gettext(
                "Someone asked to join {chapter} with this e-mail address. If it was you, "
                "confirm the request and it will go to the chapter's organisers.",
                chapter=name,
            )
            if has_organizer
            else gettext(
                "Someone asked to join {chapter} with this e-mail address. If it was you, "
                "confirm the request. The chapter has no organiser yet, so the national team will "
                "hold your request.",
                chapter=name,
            ),
            # A second person's submission with this email replaces the first one's.
            gettext(SHARED_EMAIL_PARAGRAPH),
        ],
        links=[MailLink(label=gettext("Confirm my request"), path="/join/confirm", has_code=True)],
        footnote=gettext(
            "The link works for {duration}. If it was not you, ignore this message and the "
            "request will be deleted.",
            duration=format_day_count(CODE_LIFETIMES["join_request"].days),
        ),
    )


def build_already_listed_mail(chapter: Chapter, member: Member) -> MailContent:
    name = translate_initial_text(chapter.name)
    cause = gettext(
        "Someone asked to join {chapter} with this e-mail address, which is already on its list.",
        chapter=name,
    )
    return MailContent(
        subject=gettext("This address is already listed with {chapter}", chapter=name),
        language=get_language(),
        paragraphs=[
            f"{cause} {gettext(STATUS_PARAGRAPHS[member.status])}",
            gettext(SHARED_EMAIL_PARAGRAPH),
        ],
        links=[
            build_membership_link(),
            MailLink(label=gettext("Contact the organisers"), path=f"/chapters/{chapter.slug}"),
        ],
        footnote=build_membership_footnote(),
        reply_to=chapter.contact_email,
    )


def build_welcome_mail(chapter: Chapter) -> MailContent:
    name = translate_initial_text(chapter.name)
    group_paragraph = chapter.group_url and gettext(
        "Join the chapter's group: {url}", url=chapter.group_url
    )
    return MailContent(
        subject=gettext("Welcome to {chapter}", chapter=name),
        language=get_language(),
        paragraphs=[
            gettext(
                "The organisers have approved your request. You are now a member of {chapter}.",
                chapter=name,
            ),
            gettext(MEMBERSHIP_PAGE_PARAGRAPH),
        ],
        description="\n\n".join(filter(None, [chapter.welcome_text, group_paragraph])),
        links=[
            build_membership_link(),
            MailLink(label=gettext("See the chapter's events"), path=f"/chapters/{chapter.slug}"),
        ],
        footnote=build_membership_footnote(),
        reply_to=chapter.contact_email,
    )


def build_membership_link_mail(chapter: Chapter) -> MailContent:
    name = translate_initial_text(chapter.name)
    return MailContent(
        subject=gettext("Your membership page for {chapter}", chapter=name),
        language=get_language(),
        paragraphs=[
            gettext(MEMBERSHIP_PAGE_PARAGRAPH),
            gettext("If you did not ask for this link, ignore this message. Nothing has changed."),
        ],
        links=[build_membership_link()],
        footnote=build_membership_footnote(),
    )
