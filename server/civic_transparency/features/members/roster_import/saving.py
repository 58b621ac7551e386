"""Storage of an import's plan."""

from collections.abc import Iterable
from itertools import islice
from typing import Any

from sqlalchemy import JSON, Insert, bindparam, delete, func, insert, literal_column, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.search import build_search_text
from civic_transparency.features.members.roster_import.people import KnownMember
from civic_transparency.features.members.roster_import.planning import ImportPlan
from civic_transparency.models.members import Member
from civic_transparency.models.roster import MemberTag, RosterImport
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.mail.preferences import record_opt_outs

INSERT_BATCH_SIZE = 1000


def save_plan(session: Session, access: ChapterAccess, plan: ImportPlan) -> None:
    if plan.new_members:
        insert_members(session, plan, chapter_id=access.chapter_id)
    if plan.completed_members:
        update_members(session, plan.completed_members)
    record_opt_outs(session, chapter_id=access.chapter_id, emails=plan.new_opt_outs)
    imported_count = sum(row.outcome in ("created", "updated") for row in plan.rows)
    record_chapter_action(
        session,
        access,
        action="member.import",
        summary=f"Imported {imported_count:,} of the {len(plan.rows):,} rows of a member list",
    )


def insert_members(session: Session, plan: ImportPlan, *, chapter_id: int) -> None:
    previous_max_id = session.scalar(select(func.max(Member.id))) or 0
    # As a parameter, the empty list would be serialised again for each row.
    empty_json_list = literal_column("'[]'", JSON)
    statement = insert(Member).values(
        chapter_id=chapter_id,
        created_at=get_current_time(),
        version=literal_column("1"),
        previous_emails=empty_json_list,
        previous_names_and_phones=empty_json_list,
    )
    insert_rows(session, statement, plan.new_members)
    member_ids = session.scalars(
        select(Member.id).where(Member.id > previous_max_id).order_by(Member.id)
    ).all()
    insert_tags(session, zip(member_ids, plan.new_member_tags, strict=True))
    session.add(
        RosterImport(
            chapter_id=chapter_id,
            first_member_id=member_ids[0],
            last_member_id=member_ids[-1],
            created_count=len(member_ids),
        )
    )


def update_members(session: Session, members: list[KnownMember]) -> None:
    session.connection().execute(
        update(Member)
        .where(Member.id == bindparam("member_id"))
        .values(version=Member.version + 1),
        [
            {
                "member_id": member.id,
                "email": member.email,
                "phone": member.phone,
                "search_text": build_search_text(member.name, member.email, member.phone),
            }
            for member in members
        ],
    )
    session.connection().execute(
        delete(MemberTag).where(MemberTag.member_id == bindparam("id")),
        [{"id": member.id} for member in members],
    )
    insert_tags(session, ((member.id, member.tags) for member in members))


def insert_tags(session: Session, ids_and_tags: Iterable[tuple[int, list[str]]]) -> None:
    rows = (
        {"member_id": member_id, "name": tag} for member_id, tags in ids_and_tags for tag in tags
    )
    insert_rows(session, insert(MemberTag), rows)


def insert_rows(session: Session, statement: Insert, rows: Iterable[dict[str, Any]]) -> None:
    remaining_rows = iter(rows)
    while batch := list(islice(remaining_rows, INSERT_BATCH_SIZE)):
        # Session.execute would start a new batch wherever the set of None values changes.
        session.connection().execute(statement, batch)
