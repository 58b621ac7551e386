"""The names that the check-in screen shows."""

from typing import Any

from sqlalchemy import ColumnElement, Row, SQLColumnExpression, String, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.search import build_search_filter, split_search
from civic_transparency.features.events.attendance.schemas import CheckInEntry, CheckInList
from civic_transparency.features.events.attendees.attendee_list import IS_LISTED
from civic_transparency.features.events.listing import count_rsvps
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member

# The list without a search is what a phone can still search when it loses its connection.
MAX_RSVP_COUNT = 1000
MAX_MEMBER_COUNT = 20
MIN_ROSTER_SEARCH_LENGTH = 2


def build_check_in_list(session: Session, event: Event, *, search: str) -> CheckInList:
    rsvps = session.execute(
        select(
            Rsvp.id,
            Rsvp.member_id,
            Rsvp.name,
            Rsvp.status,
            Rsvp.has_attended,
            Rsvp.is_roster_check_in,
        )
        .where(Rsvp.event_id == event.id, IS_LISTED)
        .where(build_name_search_filter(session, Rsvp.search_text, search))
        .order_by(Rsvp.search_text, Rsvp.id)
        .limit(MAX_RSVP_COUNT + 1)
    ).all()
    members = list_members_without_rsvp(session, event, search=search)
    entries = [build_rsvp_entry(rsvp) for rsvp in rsvps[:MAX_RSVP_COUNT]] + members[
        :MAX_MEMBER_COUNT
    ]
    return CheckInList(
        present_count=count_rsvps(session, [event.id])[event.id].attended,
        entries=entries,
        is_truncated=len(entries) < len(rsvps) + len(members),
    )


def build_rsvp_entry(rsvp: Row[*tuple[Any, ...]]) -> CheckInEntry:
    if rsvp.is_roster_check_in and rsvp.member_id:
        return CheckInEntry(member_id=rsvp.member_id, name=rsvp.name, has_attended=True)
    return CheckInEntry(
        rsvp_id=rsvp.id, name=rsvp.name, status=rsvp.status, has_attended=rsvp.has_attended
    )


def list_members_without_rsvp(session: Session, event: Event, *, search: str) -> list[CheckInEntry]:
    if len("".join(split_search(search))) < MIN_ROSTER_SEARCH_LENGTH:
        return []
    member_ids = select(Rsvp.member_id).where(
        Rsvp.event_id == event.id, Rsvp.member_id.is_not(None)
    )
    emails = select(Rsvp.email).where(Rsvp.event_id == event.id, Rsvp.email.is_not(None))
    rows = session.execute(
        select(Member.id, Member.name)
        .filter_by(chapter_id=event.chapter_id, status="active")
        .where(build_name_search_filter(session, Member.search_text, search))
        .where(Member.id.not_in(member_ids), Member.email.is_(None) | Member.email.not_in(emails))
        .order_by(Member.search_text)
        .limit(MAX_MEMBER_COUNT + 1)
    )
    return [CheckInEntry(member_id=row.id, name=row.name) for row in rows]


def build_name_search_filter(
    session: Session, search_text: SQLColumnExpression[str], search: str
) -> ColumnElement[bool]:
    """Match only the first line of search_text, so that a search reveals no email or phone."""
    find_position = func.instr if session.get_bind().dialect.name == "sqlite" else func.strpos
    name = func.substr(search_text, 1, find_position(search_text + "\n", "\n"), type_=String)
    # The first filter is redundant, but much cheaper, and rejects most rows.
    return build_search_filter(search_text, search) & build_search_filter(name, search)
