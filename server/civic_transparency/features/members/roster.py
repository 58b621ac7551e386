"""Search, filtering and export of a chapter's roster."""

import re
from typing import Any

from sqlalchemy import ColumnElement, UnaryExpression, bindparam, exists, select
from sqlalchemy.orm import Session

from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.core.text import PHONE_SEPARATORS
from civic_transparency.features.members.duplicates import mark_possible_duplicates
from civic_transparency.features.members.phone_requests import IS_UNVERIFIED
from civic_transparency.features.members.schemas import (
    RosterFilters,
    RosterMember,
    RosterQuery,
    RosterSort,
)
from civic_transparency.features.members.tags import build_tag_filter, get_tags_by_member_id
from civic_transparency.models.mail import MailPreference
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.access.records import get_record
from civic_transparency.services.mail.refusals import build_refusal_filter
from civic_transparency.services.spreadsheets.export import CellValue

EXPORT_HEADER = (
    "name",
    "email",
    "phone",
    "role",
    "designation",
    "status",
    "joined_at",
    "tags",
    "unsubscribed",
)
PHONE_SEARCH = re.compile(r"\+?[\d\s()-]*\d[\d\s()-]*")

# Each ordering ends with the id, so it is total and pages never overlap.
ORDERINGS: dict[RosterSort, tuple[UnaryExpression[Any], ...]] = {
    "name": (Member.search_text.asc(), Member.id.asc()),
    "name_descending": (Member.search_text.desc(), Member.id.desc()),
    "newest": (Member.joined_at.desc().nulls_first(), Member.id.desc()),
    "oldest": (Member.joined_at.asc().nulls_last(), Member.id.asc()),
    "last_active": (
        Member.last_active.desc().nulls_last(),
        Member.search_text.asc(),
        Member.id.asc(),
    ),
}

HAS_OPTED_OUT = exists().where(
    MailPreference.chapter_id == Member.chapter_id,
    MailPreference.email == Member.email,
    MailPreference.unsubscribed_at.is_not(None),
)
# Built once, because building it takes longer than running it.
SELECT_ROSTER_MEMBERS = (
    select(Member.id, Member.name, Member.email, Member.phone, Member.designation, Member.status)
    .add_columns(Member.joined_at, Member.requested_at, Member.last_active, Member.version)
    .add_columns(Member.language, Member.member_role_id, MemberRole.name.label("role"))
    .add_columns(HAS_OPTED_OUT.label("has_opted_out"), IS_UNVERIFIED.label("is_unverified"))
    .add_columns(build_refusal_filter(Member.email).label("is_email_refused"))
    .join(MemberRole)
    .where(Member.id.in_(bindparam("member_ids")))
)


def join_phone_digits(search: str) -> str:
    """Return a phone number, or a part of one, as one word. Any other search is unchanged."""
    return PHONE_SEPARATORS.sub("", search) if PHONE_SEARCH.fullmatch(search) else search


def build_roster_conditions(
    session: Session, *, chapter_id: int, filters: RosterFilters
) -> list[ColumnElement[bool]]:
    conditions = [
        Member.chapter_id == chapter_id,
        build_search_filter(Member.search_text, join_phone_digits(filters.search)),
        Member.status == filters.status if filters.status else Member.status != "erased",
    ]
    if filters.member_role_id:
        role = get_record(session, MemberRole, filters.member_role_id, chapter_id=chapter_id)
        conditions.append(Member.member_role_id == role.id)
    if filters.tag:
        conditions.append(build_tag_filter(filters.tag))
    return conditions


def list_roster_members(
    session: Session, *, chapter_id: int, member_ids: list[int]
) -> list[RosterMember]:
    """Return the members in the order of member_ids, omitting any that was erased meanwhile."""
    if not member_ids:
        return []
    tags = get_tags_by_member_id(session, Member.id.in_(member_ids))
    parameters = {"member_ids": member_ids}
    result = session.connection().execute(SELECT_ROSTER_MEMBERS, parameters)
    # Pydantic validates a dict several times faster than it reads a Row's attributes.
    column_names = list(result.keys())
    members = [
        RosterMember(**dict(zip(column_names, row, strict=True)), tags=tags[row.id])
        for row in result
    ]
    mark_possible_duplicates(session, chapter_id=chapter_id, members=members)
    return sorted(members, key=lambda member: member_ids.index(member.id))


def get_roster_member(session: Session, member: Member) -> RosterMember:
    session.flush()
    return list_roster_members(session, chapter_id=member.chapter_id, member_ids=[member.id])[0]


def get_roster_page(session: Session, *, chapter_id: int, query: RosterQuery) -> Page[RosterMember]:
    conditions = build_roster_conditions(session, chapter_id=chapter_id, filters=query)
    # Selecting only ids lets the search and the count run on an index, without reading rows.
    id_statement = select(Member.id).where(*conditions).order_by(*ORDERINGS[query.sort])
    id_rows, total_count = fetch_page_rows(session, id_statement, query)
    member_ids = [member_id for (member_id,) in id_rows]
    members = list_roster_members(session, chapter_id=chapter_id, member_ids=member_ids)
    return Page[RosterMember](items=members, total_count=total_count)


def list_export_rows(
    session: Session, *, chapter_id: int, filters: RosterFilters
) -> list[list[CellValue]]:
    """Return the filtered roster with the columns of EXPORT_HEADER, which an import detects."""
    conditions = build_roster_conditions(session, chapter_id=chapter_id, filters=filters)
    tags = get_tags_by_member_id(session, Member.chapter_id == chapter_id)
    rows = session.execute(
        select(Member.id, HAS_OPTED_OUT, Member.name, Member.email, Member.phone, MemberRole.name)
        .add_columns(Member.designation, Member.status, Member.joined_at)
        .join(MemberRole)
        .where(*conditions)
        .order_by(*ORDERINGS[filters.sort])
    )
    return [
        [*values, "; ".join(tags[member_id]), "yes" if has_opted_out else "no"]
        for member_id, has_opted_out, *values in rows
    ]
