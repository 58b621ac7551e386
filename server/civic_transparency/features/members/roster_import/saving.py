"""Storage of an import's rows."""

from collections.abc import Iterable, Sequence
from itertools import islice

from sqlalchemy import bindparam, insert, update
from sqlalchemy.orm import Session

from civic_transparency.core.search import build_search_text
from civic_transparency.features.members.roster_import.matching import RowMatcher
from civic_transparency.features.members.roster_import.people import KnownMember
from civic_transparency.features.members.roster_import.roles import resolve_roles
from civic_transparency.features.members.roster_import.schemas import ImportRow
from civic_transparency.models.members import Member
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.mail.preferences import record_opt_outs

INSERT_BATCH_SIZE = 1000


def import_rows(session: Session, access: ChapterAccess, *, rows: Sequence[ImportRow]) -> None:
    role_ids = resolve_roles(session, access, rows=rows)
    matcher = RowMatcher(session, access)
    matcher.match_rows(rows)
    new_rows = [row for row in rows if row.outcome == "created"]
    insert_members(session, new_rows, chapter_id=access.chapter_id, role_ids=role_ids)
    update_contacts(session, matcher.completed_members.values())
    record_opt_outs(session, chapter_id=access.chapter_id, emails=matcher.new_opt_outs)
    imported_count = sum(row.outcome in ("created", "updated") for row in rows)
    record_chapter_action(
        session,
        access,
        action="member.import",
        summary=f"Imported {imported_count:,} of the {len(rows):,} rows of a member list",
    )


def insert_members(
    session: Session, rows: Sequence[ImportRow], *, chapter_id: int, role_ids: dict[str, int]
) -> None:
    members = (
        {
            "chapter_id": chapter_id,
            "member_role_id": role_ids[row.role],
            "status": row.status,
            "name": row.name,
            "email": row.email,
            "phone": row.phone,
            "designation": row.designation,
            "search_text": build_search_text(row.name, row.email, row.phone),
            "joined_at": row.joined_at,
        }
        for row in rows
    )
    while batch := list(islice(members, INSERT_BATCH_SIZE)):
        # Session.execute would start a new batch wherever the set of None values changes.
        session.connection().execute(insert(Member), batch)


def update_contacts(session: Session, members: Iterable[KnownMember]) -> None:
    values = [
        {
            "member_id": member.id,
            "email": member.email,
            "phone": member.phone,
            "search_text": build_search_text(member.name, member.email, member.phone),
        }
        for member in members
    ]
    if values:
        statement = update(Member).where(Member.id == bindparam("member_id"))
        session.connection().execute(statement.values(version=Member.version + 1), values)
