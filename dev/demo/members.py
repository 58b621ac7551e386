from datetime import timedelta
from itertools import product
from random import Random

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST, get_current_time
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.models.roster import MemberTag
from civic_transparency.services.codes.public_forms import NOTICE_VERSION
from dev.demo.chapters import get_chapter

# (approved members, pending join requests)
COUNTS_BY_SLUG = {
    "mumbai": (58, 4),
    "pune": (28, 3),
    "delhi": (24, 0),
    "bengaluru": (16, 1),
    "chennai": (13, 0),
    "kolkata": (11, 0),
    "hyderabad": (9, 0),
    "jaipur": (4, 0),
}
GIVEN_NAMES = [
    *("Aarti", "Imran", "Meera", "Rohan", "Sneha", "Joseph", "Pooja", "Vikram", "Zoya", "Anil"),
    *("Divya", "Harpreet", "Kiran", "Nandini", "Omkar", "Rukhsana", "Tanvi", "Yusuf"),
]
FAMILY_NAMES = [
    *("Kulkarni", "Ansari", "Nair", "Sawant", "Fernandes", "Gupta", "Iyer", "Kamble", "Mehta"),
    *("Bose", "Pillai", "Rathod", "Shetty"),
]
# Members without an e-mail address, whose names are written in their own script.
PHONE_ONLY_NAMES_BY_SLUG = {
    "mumbai": ["सुनीता जाधव", "रमेश यादव", "હેતલ શાહ", "முருகன்", "Shabana"],
    "pune": ["गणेश शिंदे", "मंगल पवार", "Dattatray More"],
    "delhi": ["ਮਨਜੀਤ ਸਿੰਘ", "सरोज देवी"],
    "bengaluru": ["ಮಂಜುಳಾ ಗೌಡ"],
    "chennai": ["கவிதா செல்வம்"],
    "kolkata": ["শর্মিলা ঘোষ"],
    "hyderabad": ["శ్రీనివాస్ రావు"],
    "jaipur": ["भंवर लाल"],
}
COORDINATOR_DESIGNATIONS = ["Secretary", "RTI clinic lead", "Ward budget lead"]
HISTORY_DAYS = 540
SKILL_TAGS = ["Skills: RTI drafting", "Skills: Translation", "Skills: Posters"]


def seed_members(session: Session) -> None:
    random = Random(1)
    names = [" ".join(parts) for parts in product(GIVEN_NAMES, FAMILY_NAMES)]
    random.shuffle(names)
    for slug, (approved_count, pending_count) in COUNTS_BY_SLUG.items():
        chapter = get_chapter(session, slug)
        chapter.welcome_text = (
            "Welcome! Come to the next meeting, and bring a question about your ward."
        )
        chapter.group_url = f"https://example.org/groups/{slug}"
        roles = session.scalars(select(MemberRole).filter_by(chapter_id=chapter.id))
        role_ids = {role.name: role.id for role in roles}
        phone_only_names = PHONE_ONLY_NAMES_BY_SLUG[slug]
        for index in range(approved_count + pending_count):
            is_pending = index >= approved_count
            is_phone_only = not is_pending and approved_count - index <= len(phone_only_names)
            name = phone_only_names[approved_count - index - 1] if is_phone_only else names.pop()
            email = None if is_phone_only else f"{name.lower().replace(' ', '.')}@example.org"
            phone = f"+9111555001{20 + index}" if is_phone_only or index % 3 != 2 else None
            member = Member(
                chapter_id=chapter.id,
                member_role_id=role_ids[get_role_name(index, approved_count)],
                name=name,
                email=email,
                phone=phone,
            )
            if member.member_role_id == role_ids["Coordinator"]:
                member.designation = COORDINATOR_DESIGNATIONS[index]
            if is_pending:
                set_pending_history(member, random)
            else:
                set_approved_history(member, random, index=index, member_count=approved_count)
            session.add(member)
    session.flush()
    seed_tags(session)
    seed_phone_request(session)


def seed_tags(session: Session) -> None:
    for member_id in session.scalars(select(Member.id).filter_by(status="active")).all():
        session.add(MemberTag(member_id=member_id, name=f"Ward: {member_id % 5 + 1}"))
        if member_id % 4 == 0:
            session.add(MemberTag(member_id=member_id, name=SKILL_TAGS[member_id % 3]))


def seed_phone_request(session: Session) -> None:
    chapter = get_chapter(session, "delhi")
    role_id = session.scalar(
        select(MemberRole.id).filter_by(chapter_id=chapter.id, is_default=True)
    )
    member = Member(
        chapter_id=chapter.id, member_role_id=role_id, name="कमला यादव", phone="+911155500119"
    )
    set_pending_history(member, Random(1))
    session.add(member)
    session.flush()


def get_role_name(index: int, approved_count: int) -> str:
    if index < min(len(COORDINATOR_DESIGNATIONS), approved_count // 8):
        return "Coordinator"
    return "Volunteer" if index % 4 == 3 and index < approved_count else "Member"


def set_pending_history(member: Member, random: Random) -> None:
    member.status = "pending"
    member.requested_at = get_current_time() - timedelta(hours=random.randint(2, 96))
    member.created_at = member.consented_at = member.last_active = member.requested_at
    member.notice_version = NOTICE_VERSION


def set_approved_history(member: Member, random: Random, *, index: int, member_count: int) -> None:
    # The exponent puts more joins in recent months, as in a chapter that is growing.
    age_days = HISTORY_DAYS * (1 - (index + random.random()) / member_count) ** 1.4
    approved_at = get_current_time() - timedelta(days=age_days)
    member.status = "inactive" if index % 15 == 14 else "active"
    member.created_at = approved_at
    member.joined_at = approved_at.astimezone(IST).date()
    if member.email and index % 2 == 1:
        member.requested_at = approved_at - timedelta(hours=random.randint(2, 72))
        member.created_at = member.consented_at = member.requested_at
        member.notice_version = NOTICE_VERSION
        member.answered_at = approved_at
        member.last_active = approved_at + timedelta(days=age_days * random.random())
