"""An index of the people on the roster and in the earlier rows of a file."""

from dataclasses import dataclass, field

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.members.identity import normalize_name
from civic_transparency.features.members.phone_requests import IS_UNVERIFIED
from civic_transparency.features.members.roster_import.schemas import ImportRow
from civic_transparency.features.members.tags import get_tags_by_member_id
from civic_transparency.models.members import Member


@dataclass(slots=True, kw_only=True)
class KnownMember:
    id: int
    name: str
    email: str | None
    phone: str | None
    member_role_id: int
    tags: list[str]
    previous_emails: list[str]
    previous_names_and_phones: list[list[str]]


Person = KnownMember | ImportRow


@dataclass
class PersonIndex:
    people_by_email: dict[str, Person] = field(default_factory=dict)
    # Both are keyed by normalize_name(name).
    people_by_name_and_phone: dict[tuple[str, str], Person] = field(default_factory=dict)
    people_by_name: dict[str, Person] = field(default_factory=dict)

    def add_person(self, person: Person) -> None:
        name = normalize_name(person.name)
        self.people_by_name.setdefault(name, person)
        if person.email:
            self.people_by_email[person.email] = person
        if person.phone:
            self.people_by_name_and_phone[name, person.phone] = person

    def add_previous_details(self, member: KnownMember) -> None:
        """An old spreadsheet lists the member under these. Current details take precedence."""
        for email in member.previous_emails:
            self.people_by_email.setdefault(email, member)
        for name, phone in member.previous_names_and_phones:
            self.people_by_name_and_phone.setdefault((normalize_name(name), phone), member)

    def find_by_email(self, row: ImportRow) -> Person | None:
        return self.people_by_email.get(row.email or "")

    def find_by_name_and_phone(self, *, name: str, phone: str | None) -> Person | None:
        return self.people_by_name_and_phone.get((normalize_name(name), phone or ""))

    def find_by_name(self, row: ImportRow) -> Person | None:
        return self.people_by_name.get(normalize_name(row.name))


def index_members(session: Session, *, chapter_id: int) -> PersonIndex:
    index = PersonIndex()
    tags = get_tags_by_member_id(session, Member.chapter_id == chapter_id)
    rows = session.execute(
        select(Member.id, Member.name, Member.email, Member.phone, Member.member_role_id)
        .add_columns(Member.previous_emails, Member.previous_names_and_phones)
        .where(Member.chapter_id == chapter_id, Member.status != "erased")
        # Its sender, who can be anyone, could withdraw the row that an import was merged into.
        .where(~IS_UNVERIFIED)
    )
    for row in rows.mappings():
        member = KnownMember(**row, tags=tags[row["id"]])
        index.add_person(member)
        index.add_previous_details(member)
    return index


def describe_person(person: Person) -> str:
    if isinstance(person, ImportRow):
        return f"Row {person.row_number}"
    return f"{person.name}, who is on the roster,"
