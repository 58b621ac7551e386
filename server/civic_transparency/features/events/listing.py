"""Reads of events with their RSVP counts."""

from collections import defaultdict
from collections.abc import Sequence
from dataclasses import dataclass
from typing import TypeVar

from sqlalchemy import ColumnElement, Select, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST, get_current_time
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import (
    build_search_text,
    build_word_filter,
    has_word_prefix,
    split_place_search,
)
from civic_transparency.core.translation import translate_initial_text
from civic_transparency.features.events.schedule import (
    MAX_DURATION,
    get_date,
    get_end_date,
    get_event_status,
    is_attendance_open,
)
from civic_transparency.features.events.schemas import (
    EventFilters,
    EventQuery,
    PublicEventFilters,
    PublicEventSummary,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member
from civic_transparency.services.public_events import IS_PUBLIC_EVENT

SchemaT = TypeVar("SchemaT", bound=PublicEventSummary)


@dataclass(frozen=True)
class RsvpCounts:
    confirmed: int = 0
    waitlisted: int = 0
    attended: int = 0
    pending: int = 0


def count_rsvps(session: Session, event_ids: Sequence[int]) -> dict[int, RsvpCounts]:
    rows = session.execute(
        select(
            Rsvp.event_id,
            func.count().filter(Rsvp.status == "confirmed"),
            func.count().filter(Rsvp.status == "waitlisted"),
            func.count().filter(Rsvp.has_attended),
            func.count().filter(Rsvp.status == "pending"),
        )
        .where(Rsvp.event_id.in_(event_ids))
        .group_by(Rsvp.event_id)
    )
    return defaultdict(RsvpCounts, {event_id: RsvpCounts(*counts) for event_id, *counts in rows})


def build_public_conditions(filters: PublicEventFilters) -> list[ColumnElement[bool]]:
    inactive_chapter_ids = select(Chapter.id).where(~Chapter.is_active)
    conditions = [IS_PUBLIC_EVENT, Event.chapter_id.not_in(inactive_chapter_ids)]
    if filters.chapter:
        chapter_id = select(Chapter.id).filter_by(slug=filters.chapter).scalar_subquery()
        conditions.append(Event.chapter_id == chapter_id)
    return conditions


def build_search_conditions(session: Session, search: str) -> list[ColumnElement[bool]]:
    """Each word must be in the event's text, or start a word of its chapter's place."""
    if not (words := split_place_search(search)):
        return []
    rows = session.execute(select(Chapter.id, Chapter.city, Chapter.state, Chapter.aliases))
    places = {
        row.id: build_search_text(
            row.city, row.state, *map(translate_initial_text, (row.city, row.state)), *row.aliases
        )
        for row in rows
    }
    return [
        build_word_filter(Event.search_text, word)
        | Event.chapter_id.in_(
            [key for key, place in places.items() if has_word_prefix(place, word)]
        )
        for word in words
    ]


def select_event_ids(
    session: Session, filters: EventFilters, *conditions: ColumnElement[bool]
) -> Select[int]:
    """Select the events that satisfy filters and conditions, the nearest in time first."""
    statement = select(Event.id).where(
        *build_search_conditions(session, filters.search), *conditions
    )
    now = get_current_time()
    if filters.period == "upcoming":
        # The bound on starts_at lets its index skip past events.
        statement = statement.where(
            Event.ends_at > now, Event.starts_at > now - MAX_DURATION
        ).order_by(Event.starts_at, Event.id)
    else:
        statement = statement.where(Event.ends_at <= now).order_by(
            Event.ends_at.desc(), Event.id.desc()
        )
    if filters.series:
        statement = statement.where(Event.series_id == filters.series)
    if not filters.include_cancelled:
        statement = statement.where(Event.cancelled_at.is_(None))
    return statement


def list_event_page(
    session: Session, schema: type[SchemaT], query: EventQuery, *conditions: ColumnElement[bool]
) -> Page[SchemaT]:
    rows, total_count = fetch_page_rows(
        session, select_event_ids(session, query, *conditions), query
    )
    items = load_events(session, schema, [row.id for row in rows])
    return Page(items=items, total_count=total_count)


def load_event(session: Session, schema: type[SchemaT], event: Event, **fields: object) -> SchemaT:
    return load_events(session, schema, [event.id], **fields)[0]


def load_events(
    session: Session, schema: type[SchemaT], event_ids: Sequence[int], **fields: object
) -> list[SchemaT]:
    """Return the events in the order of event_ids. schema keeps only the fields it declares."""
    counts_by_event_id = count_rsvps(session, event_ids)
    rows = session.execute(
        select(Event, Chapter, Member.name)
        .join(Chapter, Chapter.id == Event.chapter_id)
        .outerjoin(Member, Member.id == Event.organizer_member_id)
        .where(Event.id.in_(event_ids))
    )
    values_by_event_id = {
        event.id: build_event_values(event, chapter, counts_by_event_id[event.id])
        | {"organizer_name": organizer_name, **fields}
        for event, chapter, organizer_name in rows
    }
    # On PostgreSQL, an event can be deleted between two statements of a read transaction.
    return [
        schema.model_validate(values_by_event_id[event_id])
        for event_id in event_ids
        if event_id in values_by_event_id
    ]


def build_event_values(event: Event, chapter: Chapter, counts: RsvpCounts) -> dict[str, object]:
    status = get_event_status(event)
    attendance_count = max(event.headcount or 0, counts.attended) if status == "completed" else 0
    return {
        "id": event.id,
        "version": event.version,
        "title": event.title,
        "description": event.description,
        "location": event.location,
        "starts_at": event.starts_at,
        "ends_at": event.ends_at,
        "date": get_date(event),
        "end_date": get_end_date(event),
        "time": f"{event.starts_at.astimezone(IST):%H:%M}",
        "end_time": f"{event.ends_at.astimezone(IST):%H:%M}",
        "status": status,
        "link_url": event.link_url,
        "series_id": event.series_id,
        "recurrence": event.recurrence,
        "outcome_note": event.outcome_note,
        "headcount": event.headcount,
        "attendance_count": attendance_count,
        "attendance_source": "headcount" if attendance_count > counts.attended else "names",
        "cancellation_reason": event.cancellation_reason,
        "announced_at": event.announced_at,
        "organizer_member_id": event.organizer_member_id,
        "max_attendees": event.max_attendees,
        "attendees": counts.confirmed,
        "seats_left": max(0, event.max_attendees - counts.confirmed)
        if event.max_attendees
        else None,
        "waitlisted_count": counts.waitlisted,
        "pending_count": counts.pending,
        "attended_count": counts.attended,
        "is_attendance_open": is_attendance_open(event),
        "chapter_name": chapter.name,
        "chapter_slug": chapter.slug,
        "is_chapter_active": chapter.is_active,
    }
