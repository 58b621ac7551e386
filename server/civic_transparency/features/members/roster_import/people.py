"""An index of the people on the roster and in the earlier rows of a file."""

from dataclasses import dataclass, field

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.members.identity import has_opposite_honorifics, normalize_name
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
    # Whether it is an unanswered join request, whose sender has proved only the email.
    is_join_request: bool


Person = KnownMember | ImportRow


@dataclass
class PersonIndex:
    people_by_email: dict[str, Person] = field(default_factory=dict)
    # Both are keyed by normalize_name(name). The inner key is the name with its honorific.
    people_by_name_and_phone: dict[tuple[str, str], dict[str, Person]] = field(default_factory=dict)
    people_by_name: dict[str, Person] = field(default_factory=dict)

    def add_person(self, person: Person) -> None:
        self.people_by_name.setdefault(normalize_name(person.name), person)
        if person.email:
            self.people_by_email[person.email] = person
        if person.phone:
            self.add_name_and_phone(person, name=person.name, phone=person.phone)

    def add_name_and_phone(self, person: Person, *, name: str, phone: str) -> None:
        if not (isinstance(person, KnownMember) and person.is_join_request):
            key = (normalize_name(name), phone)
            self.people_by_name_and_phone.setdefault(key, {}).setdefault(name, person)

    def add_previous_details(self, member: KnownMember) -> None:
        """An old spreadsheet lists the member under these. Current details take precedence."""
        for email in member.previous_emails:
            self.people_by_email.setdefault(email, member)
        for name, phone in member.previous_names_and_phones:
            self.add_name_and_phone(member, name=name, phone=phone)

    def find_by_email(self, row: ImportRow) -> Person | None:
        return self.people_by_email.get(row.email or "")

    def find_by_name_and_phone(self, *, name: str, phone: str | None) -> Person | None:
        people = self.people_by_name_and_phone.get((normalize_name(name), phone or ""), {})
        for listed_name, person in people.items():
            if not has_opposite_honorifics(name, listed_name):
                return person
        return None

    def find_by_name(self, row: ImportRow) -> Person | None:
        return self.people_by_name.get(normalize_name(row.name))


def index_members(session: Session, *, chapter_id: int) -> PersonIndex:
    index = PersonIndex()
    tags = get_tags_by_member_id(session, Member.chapter_id == chapter_id)
    is_join_request = (Member.status == "pending") & Member.requested_at.is_not(None)
    rows = session.execute(
        select(Member.id, Member.name, Member.email, Member.phone, Member.member_role_id)
        .add_columns(Member.previous_emails, Member.previous_names_and_phones)
        .add_columns(is_join_request.label("is_join_request"))
        .where(Member.chapter_id == chapter_id, Member.status != "erased")
        # Its sender, who can be anyone, could withdraw the row that an import was merged into.
        .where(~IS_UNVERIFIED)
    )
    members = [KnownMember(**row, tags=tags[row["id"]]) for row in rows.mappings()]
    for member in members:
        index.add_person(member)
    for member in members:
        index.add_previous_details(member)
    return index


def describe_person(person: Person) -> str:
    if isinstance(person, ImportRow):
        return f"Row {person.row_number}"
    return f"{person.name}, who is on the roster,"
