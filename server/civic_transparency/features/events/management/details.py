"""The fields of an event that its form edits."""

from datetime import date

from sqlalchemy import Select, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST
from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.events.management.schemas import (
    EventDetails,
)
from civic_transparency.features.events.schedule import (
    build_interval,
    get_date,
    get_end_date,
)
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member, MemberRole


def select_organizers(session: Session, *, chapter_id: int) -> Select[int, str]:
    """Select the id and name of the active members whose role holds organize_events."""
    roles = session.scalars(select(MemberRole).filter_by(chapter_id=chapter_id))
    role_ids = [role.id for role in roles if "organize_events" in role.permissions]
    return select(Member.id, Member.name).where(
        Member.member_role_id.in_(role_ids), Member.status == "active"
    )


def can_organize(session: Session, *, chapter_id: int, member_id: int | None) -> bool:
    organizers = select_organizers(session, chapter_id=chapter_id)
    return session.scalar(organizers.where(Member.id == member_id)) is not None


def require_organizer(session: Session, *, chapter_id: int, member_id: int | None) -> None:
    if member_id and not can_organize(session, chapter_id=chapter_id, member_id=member_id):
        raise InvalidInputError(
            "Choose an active member whose role can organise events.", field="organizer_member_id"
        )


def read_details(event: Event) -> EventDetails:
    return EventDetails(
        title=event.title,
        description=event.description,
        date=get_date(event),
        time=event.starts_at.astimezone(IST).time().replace(second=0, microsecond=0),
        end_time=event.ends_at.astimezone(IST).time().replace(second=0, microsecond=0),
        end_date=get_end_date(event),
        location=event.location,
        link_url=event.link_url,
        max_attendees=event.max_attendees,
        organizer_member_id=event.organizer_member_id,
    )


def apply_details(event: Event, details: EventDetails) -> None:
    event.starts_at, event.ends_at = build_interval(
        day=details.date,
        start_time=details.time,
        end_time=details.end_time,
        end_date=details.end_date,
    )
    event.title = details.title
    event.description = details.description
    event.location = details.location
    event.link_url = details.link_url
    event.max_attendees = details.max_attendees
    event.organizer_member_id = details.organizer_member_id


def move_details(details: EventDetails, day: date) -> EventDetails:
    """Return details with day as their date, and the same duration."""
    end_date = day + (details.end_date - details.date) if details.end_date else None
    return details.model_copy(update={"date": day, "end_date": end_date})
