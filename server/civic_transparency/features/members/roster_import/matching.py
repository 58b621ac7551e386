"""Comparison of parsed rows with the chapter's roles, members and suppressions."""

from collections.abc import Sequence
from dataclasses import dataclass
from functools import cache

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.members.identity import (
    get_identity,
    get_suppressed_hashes,
    hash_identities,
)
from civic_transparency.features.members.role_assignment import can_assign_role
from civic_transparency.features.members.roster_import.headers import normalize_keyword
from civic_transparency.features.members.roster_import.schemas import ImportRow
from civic_transparency.features.members.roster_import.tables import get_excerpt
from civic_transparency.features.members.roster_import.values import PLACEHOLDER
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.access.dependencies import ChapterAccess

SHARED_ADDRESS_ADVICE = "If this is a different person, add them without the address."
SUPPRESSED_REASON = "This person left the chapter or opted out. They can join again themselves."


@dataclass(frozen=True)
class Person:
    name: str
    email: str | None
    phone: str | None
    # None for a member who is already on the roster.
    row_number: int | None = None


class PersonIndex:
    """Finds a person by address, or by name and phone if either side has no address."""

    def __init__(self) -> None:
        self.people_by_identity: dict[str, Person] = {}

    def add_person(self, person: Person, *, previous_identities: Sequence[str] = ()) -> None:
        for identity in previous_identities:
            self.people_by_identity.setdefault(identity, person)
        if person.email:
            self.people_by_identity[person.email] = person
        if person.phone:
            self.people_by_identity.setdefault(get_phone_identity(person), person)

    def find_match(self, person: Person) -> Person | None:
        if person.email in self.people_by_identity:
            return self.people_by_identity[person.email]
        match = self.people_by_identity.get(get_phone_identity(person))
        return None if match and match.email and person.email else match


def get_phone_identity(person: Person) -> str:
    return get_identity(name=person.name, email=None, phone=person.phone)


def resolve_roles(
    session: Session, access: ChapterAccess, *, rows: Sequence[ImportRow]
) -> dict[str, int]:
    """Set each row's role to the role's own name, or reject the row. Return role ids by name."""
    roles = session.scalars(
        select(MemberRole).filter_by(chapter_id=access.chapter_id).order_by(MemberRole.name)
    ).all()
    roles_by_name = {role.name: role for role in roles}
    roles_by_keyword = {normalize_keyword(role.name): role for role in roles}
    default_role = next(role for role in roles if role.is_default)

    @cache
    def resolve_role(text: str) -> tuple[str, str | None]:
        """Return the role's name, and the cause if it cannot be assigned."""
        role = roles_by_name.get(text)
        if role is None:
            is_blank = PLACEHOLDER.fullmatch(text)
            role = default_role if is_blank else roles_by_keyword.get(normalize_keyword(text))
        if role is None:
            return "", (
                f"This chapter has no role “{get_excerpt(text)}”. "
                f"Its roles are {', '.join(roles_by_name)}."
            )
        if not can_assign_role(access.account, role):
            return (
                role.name,
                f"Only an admin who may see attendees can give the role “{role.name}”.",
            )
        return role.name, None

    for row in rows:
        row.role, cause = resolve_role(row.role)
        if cause:
            row.outcome = "rejected"
            row.reason = f"{row.reason} {cause}" if row.reason else cause
    return {role.name: role.id for role in roles}


def index_members(session: Session, *, chapter_id: int) -> PersonIndex:
    index = PersonIndex()
    members = session.execute(
        select(Member.name, Member.email, Member.phone)
        .add_columns(Member.previous_emails, Member.previous_names_and_phones)
        .where(Member.chapter_id == chapter_id, Member.status != "erased")
    )
    for member in members:
        previous_identities = member.previous_emails + [
            get_identity(name=name, email=None, phone=phone)
            for name, phone in member.previous_names_and_phones
        ]
        person = Person(member.name, member.email, member.phone)
        index.add_person(person, previous_identities=previous_identities)
    return index


def skip_known_people(session: Session, *, chapter_id: int, rows: Sequence[ImportRow]) -> None:
    """Skip each valid row that matches a member, an earlier row or a suppression."""
    index = index_members(session, chapter_id=chapter_id)
    suppressed_hashes = get_suppressed_hashes(session, chapter_id=chapter_id)
    salt = session.get_one(Chapter, chapter_id).suppression_salt

    for row in rows:
        if row.outcome == "rejected":
            continue
        person = Person(row.name, row.email, row.phone, row.row_number)
        if match := index.find_match(person):
            row.outcome, row.reason = "skipped", describe_match(person, match)
        elif suppressed_hashes and not suppressed_hashes.isdisjoint(
            hash_identities(salt, name=row.name, email=row.email, phone=row.phone)
        ):
            row.outcome, row.reason = "skipped", SUPPRESSED_REASON
        else:
            index.add_person(person)


def describe_match(person: Person, match: Person) -> str:
    has_same_address = person.email is not None and person.email == match.email
    if match.row_number is not None:
        if has_same_address:
            return f"Row {match.row_number} has the same e-mail address. {SHARED_ADDRESS_ADVICE}"
        return f"Row {match.row_number} has the same name and phone number."
    if has_same_address and person.name.casefold() != match.name.casefold():
        return f"{match.name} is on the roster with this e-mail address. {SHARED_ADDRESS_ADVICE}"
    if person.email and not has_same_address:
        return f"{match.name} is on the roster without this address. Edit the member to change it."
    return "Already on the roster."
