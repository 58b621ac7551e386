"""What an import will write. It is computed in a read transaction, to keep the write lock short."""

from collections.abc import Sequence
from dataclasses import dataclass
from typing import Any

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.search import build_search_text
from civic_transparency.features.members.phone_requests import IS_UNVERIFIED
from civic_transparency.features.members.roster_import.matching import RowMatcher
from civic_transparency.features.members.roster_import.people import KnownMember
from civic_transparency.features.members.roster_import.roles import resolve_roles
from civic_transparency.features.members.roster_import.schemas import ImportRow
from civic_transparency.features.members.tags import TagResolver
from civic_transparency.models.members import Member, MemberRole, MemberSuppression
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.mail.preferences import select_opted_out_emails


@dataclass(frozen=True, kw_only=True)
class ImportPlan:
    # The plan holds while get_roster_fingerprint returns this.
    fingerprint: list[object]
    rows: Sequence[ImportRow]
    # The column values and the tags of each new member, in the same order.
    new_members: list[dict[str, Any]]
    new_member_tags: list[list[str]]
    completed_members: list[KnownMember]
    new_opt_outs: set[str]


def get_roster_fingerprint(session: Session, *, chapter_id: int) -> list[object]:
    """Return values that change with any record that plan_import reads."""
    statements = [
        select(func.count(), func.max(Member.id), func.sum(Member.version)).where(
            Member.chapter_id == chapter_id, Member.status != "erased", ~IS_UNVERIFIED
        ),
        select(func.count(), func.max(MemberRole.id), func.sum(MemberRole.version)).where(
            MemberRole.chapter_id == chapter_id
        ),
        select(func.count(), func.max(MemberSuppression.id)).where(
            MemberSuppression.chapter_id == chapter_id
        ),
        select_opted_out_emails(chapter_id).order_by("email"),
    ]
    return [session.execute(statement).all() for statement in statements]


def plan_import(session: Session, access: ChapterAccess, rows: Sequence[ImportRow]) -> ImportPlan:
    """Set the outcome of each of rows, which must come straight from parse_roster."""
    fingerprint = get_roster_fingerprint(session, chapter_id=access.chapter_id)
    role_ids = resolve_roles(session, access, rows=rows)
    tag_resolver = TagResolver(session, chapter_id=access.chapter_id)
    for row in rows:
        if row.tags and row.outcome != "rejected":
            row.tags = tag_resolver.resolve_tags(row.tags)
    matcher = RowMatcher(session, access)
    matcher.match_rows(rows)
    new_rows = [row for row in rows if row.outcome == "created"]
    return ImportPlan(
        fingerprint=fingerprint,
        rows=rows,
        new_members=[build_member_values(row, role_ids[row.role]) for row in new_rows],
        new_member_tags=[row.tags for row in new_rows],
        completed_members=list(matcher.completed_members.values()),
        new_opt_outs=matcher.new_opt_outs,
    )


def build_member_values(row: ImportRow, role_id: int) -> dict[str, Any]:
    return {
        "member_role_id": role_id,
        "status": row.status,
        "name": row.name,
        "email": row.email,
        "phone": row.phone,
        "designation": row.designation,
        "search_text": build_search_text(row.name, row.email, row.phone),
        "joined_at": row.joined_at,
    }
