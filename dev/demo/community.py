from datetime import timedelta

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.community import CommunityPost, PostStatus
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.models.messaging import Subscription
from civic_transparency.services.codes.public_forms import NOTICE_VERSION
from civic_transparency.services.mail.preferences import set_opt_out
from dev.demo.chapters import get_chapter

SUBSCRIBER_NAMES = ["leela.varma", "tariq.mir", "ananya.sen", "george.mathew", "bhavna.desai"]

# (chapter slug, status, display name, body), oldest first.
POSTS: list[tuple[str, PostStatus, str, str]] = [
    (
        "pune",
        "approved",
        "Kothrud reader",
        "A tip for anyone opening a budget for the first time: compare last year's revised "
        "estimate with what was really spent. The gap tells you which questions to ask.",
    ),
    (
        "mumbai",
        "approved",
        "मीरा",
        "मैंने पिछले हफ़्ते अपना पहला आरटीआई आवेदन भेजा। साथियों ने सवाल छोटे और साफ़ रखने में "
        "मदद की। जवाब आने पर यहाँ बताऊँगी।",
    ),
    (
        "mumbai",
        "approved",
        "Harbour line commuter",
        "We are making a list of the signboards at road works in our ward: contractor, cost and "
        "completion date.\n\nIf you pass one, note it down and bring it to the next meeting.",
    ),
    (
        "pune",
        "pending",
        "Sahyadri walker",
        "Would anyone like to help translate our budget glossary into Marathi? It has about forty "
        "terms.",
    ),
    (
        "mumbai",
        "pending",
        "Dadar student",
        "I can teach a one-hour session on spreadsheets for people who have never used one. Is "
        "there interest?",
    ),
]

# (chapter slug or None for the national team, name, subject, message), oldest first.
CONTACT_MESSAGES = [
    (
        None,
        "Lakshmi Narayan",
        "Using your reports in a classroom",
        "I teach civics to class 11. May I print parts of your reports for a lesson on budgets?",
    ),
    (
        "pune",
        "Suhas Gokhale",
        "A room for your meetings",
        "Our housing society has a hall for thirty people that is free on Sunday mornings.",
    ),
    (
        "mumbai",
        "Nasreen Qureshi",
        "Help with a first appeal",
        "I sent an RTI request six weeks ago and have had no reply. Can someone show me how to "
        "write the appeal?",
    ),
    (
        "mumbai",
        "Peter Lobo",
        "Wheelchair access",
        "Are your meetings held on the ground floor? I would like to bring my father.",
    ),
    (
        None,
        "Tenzin Dolma",
        "Volunteering from a town with no chapter",
        "There is no chapter near me. Is there work that I can do from home?",
    ),
]


def seed_community(session: Session) -> None:
    seed_subscriptions(session)
    seed_posts(session)
    seed_contact_messages(session)


def seed_subscriptions(session: Session) -> None:
    emails = [f"{name}@example.org" for name in SUBSCRIBER_NAMES]
    for index, email in enumerate(emails):
        created_at = get_current_time() - timedelta(days=11 * (len(emails) - index))
        session.add(
            Subscription(
                email=email,
                created_at=created_at,
                consented_at=created_at,
                notice_version=NOTICE_VERSION,
            )
        )
    set_opt_out(session, chapter_id=None, email=emails[0], has_opted_out=True)


def seed_posts(session: Session) -> None:
    for index, (slug, status, display_name, body) in enumerate(POSTS):
        chapter = get_chapter(session, slug)
        author_ids = session.scalars(
            select(Member.id)
            .filter_by(chapter_id=chapter.id, status="active")
            .join(MemberRole)
            .where(MemberRole.is_default, Member.email.is_not(None))
            .order_by(Member.id)
        ).all()
        created_at = get_current_time() - timedelta(hours=31 * (len(POSTS) - index))
        session.add(
            CommunityPost(
                chapter_id=chapter.id,
                member_id=author_ids[index],
                display_name=display_name,
                body=body,
                status=status,
                created_at=created_at,
                approved_at=created_at + timedelta(hours=5) if status == "approved" else None,
            )
        )


def seed_contact_messages(session: Session) -> None:
    for index, (slug, name, subject, message) in enumerate(CONTACT_MESSAGES):
        email = f"{name.lower().replace(' ', '.')}@example.org"
        created_at = get_current_time() - timedelta(hours=19 * (len(CONTACT_MESSAGES) - index))
        session.add(
            ContactMessage(
                chapter_id=get_chapter(session, slug).id if slug else None,
                name=name,
                email=email,
                subject=subject,
                message=message,
                created_at=created_at,
                consented_at=created_at,
                notice_version=NOTICE_VERSION,
            )
        )
