"""Comparison of parsed rows with the chapter's members, earlier rows and suppressions."""

from collections.abc import Sequence

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.members.identity import (
    get_suppressed_hashes,
    hash_identities,
    is_name_variant,
)
from civic_transparency.features.members.role_assignment import can_assign_role
from civic_transparency.features.members.roster_import.people import (
    KnownMember,
    Person,
    describe_person,
    index_members,
)
from civic_transparency.features.members.roster_import.schemas import ImportRow
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.members import MemberRole
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.mail.preferences import select_opted_out_emails

SUPPRESSED_REASON = "This person left the chapter or opted out. They can join again themselves."
OPT_OUT_NOTE = "Opted out in the file, so the chapter’s announcements are not sent."


class RowMatcher:
    """Sets the outcome of rows in file order, and collects the changes to existing members."""

    def __init__(self, session: Session, access: ChapterAccess) -> None:
        chapter_id = access.chapter_id
        self.completed_members: dict[int, KnownMember] = {}
        self.new_opt_outs: set[str] = set()
        self._people = index_members(session, chapter_id=chapter_id)
        self._opt_outs = set(session.scalars(select_opted_out_emails(chapter_id)))
        self._suppressed_hashes = get_suppressed_hashes(session, chapter_id=chapter_id)
        self._salt = session.get_one(Chapter, chapter_id).suppression_salt
        roles = session.scalars(select(MemberRole).filter_by(chapter_id=chapter_id))
        self._assignable_role_ids = {
            role.id for role in roles if can_assign_role(access.account, role)
        }

    def match_rows(self, rows: Sequence[ImportRow]) -> None:
        for row in rows:
            if row.outcome != "rejected":
                self._match_row(row)

    def _match_row(self, row: ImportRow) -> None:
        email_holder = self._people.find_by_email(row)
        person = self._people.find_by_name_and_phone(name=row.name, phone=row.phone)
        if person is None and email_holder and is_name_variant(row.name, email_holder.name):
            person = email_holder
        if person:
            self._merge_row(row, person)
        elif email_holder and not row.phone:
            row.outcome = "skipped"
            row.reason = (
                f"{describe_person(email_holder)} has the same e-mail address. If this is a "
                "different person, add them with a phone number and without the address."
            )
            self._apply_opt_out(row, email_holder)
        elif self._is_suppressed(row):
            row.outcome, row.reason = "skipped", SUPPRESSED_REASON
        else:
            self._accept_row(row, email_holder)

    def _is_suppressed(self, row: ImportRow) -> bool:
        return bool(self._suppressed_hashes) and not self._suppressed_hashes.isdisjoint(
            hash_identities(self._salt, name=row.name, email=row.email, phone=row.phone)
        )

    def _accept_row(self, row: ImportRow, email_holder: Person | None) -> None:
        self._apply_opt_out(row, row)
        if email_holder:
            row.email = None
            row.notes.append(
                f"{describe_person(email_holder)} has the same e-mail address, so this person is "
                "added by name and phone."
            )
        if other_person := self._people.find_by_name(row):
            row.notes.append(
                f"Possible duplicate: {describe_person(other_person)} has the same name and other "
                "contact details."
            )
        self._people.add_person(row)

    def _merge_row(self, row: ImportRow, person: Person) -> None:
        """Give person what row has and they lack. Nothing that they have is replaced."""
        row.outcome, row.reason = "skipped", "Already on the roster."
        if isinstance(person, ImportRow):
            row.reason = f"The same person as row {person.row_number}."
        if self._can_add_email(row, person):
            person.email = row.email
            self._record_addition(row, person, "e-mail address")
        if self._can_add_phone(row, person):
            person.phone = row.phone
            self._record_addition(row, person, "phone number")
        if not set(row.tags) <= set(person.tags):
            person.tags = sorted({*person.tags, *row.tags})
            self._record_addition(row, person, "tag list")
        for value, kept_value in ((row.email, person.email), (row.phone, person.phone)):
            if value and value != kept_value:
                row.notes.append(f"Left out: {value}. Edit the member to use it.")
        self._apply_opt_out(row, person)

    def _can_add_email(self, row: ImportRow, person: Person) -> bool:
        # The index also holds removed addresses, which an old spreadsheet must not bring back.
        if person.email or not row.email or self._people.find_by_email(row):
            return False
        if isinstance(person, ImportRow):
            return not self._is_suppressed(row)
        # An address can ask for the membership link, which carries the role's permissions. A
        # member with previous_emails has a mail choice under one of them.
        is_role_assignable = person.member_role_id in self._assignable_role_ids
        return is_role_assignable and not person.previous_emails and not self._is_suppressed(row)

    def _can_add_phone(self, row: ImportRow, person: Person) -> bool:
        is_taken = self._people.find_by_name_and_phone(name=person.name, phone=row.phone)
        return bool(row.phone) and not person.phone and not is_taken

    def _record_addition(self, row: ImportRow, person: Person, detail_name: str) -> None:
        self._people.add_person(person)
        if isinstance(person, ImportRow):
            person.notes.append(f"The {detail_name} is from row {row.row_number}.")
            self._apply_opt_out(person, person)
        else:
            self.completed_members[person.id] = person
            reason = f"Adds the {detail_name} of {person.name}."
            row.reason = f"{row.reason} {reason}" if row.outcome == "updated" else reason
            row.outcome = "updated"

    def _apply_opt_out(self, row: ImportRow, person: Person) -> None:
        is_known = person.email in self._opt_outs or person.email in self.new_opt_outs
        if not row.has_opted_out or not person.email or is_known:
            return
        self.new_opt_outs.add(person.email)
        row.notes.append(OPT_OUT_NOTE)
        if isinstance(person, KnownMember) and row.outcome == "skipped":
            row.outcome, row.reason = "updated", f"Records the opt-out of {person.name}."
