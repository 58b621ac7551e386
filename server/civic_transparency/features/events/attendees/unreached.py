"""The notices about an event that mail did not bring to everyone."""

from collections import defaultdict
from collections.abc import Sequence

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.formats import format_date_time
from civic_transparency.core.settings import Settings
from civic_transparency.features.events.attendees.attendee_list import IS_LISTED
from civic_transparency.features.events.attendees.schemas import UnreachedNotice
from civic_transparency.models.events import Event, Rsvp, RsvpNotice, RsvpStatus
from civic_transparency.models.members import Member
from civic_transparency.services.mail.unreached import list_unreached_people

NOTICE_TITLES: dict[RsvpNotice, str] = {
    "seat": "New seat",
    "change": "Time or place changed",
    "cancellation": "Cancelled",
}
STATUS_LABELS: dict[RsvpStatus, str] = {
    "confirmed": "with a seat",
    "waitlisted": "waiting list",
    "pending": "not confirmed",
}
STATUS_SENTENCES: dict[RsvpStatus, str] = {
    "confirmed": "You have a seat.",
    "waitlisted": "You are on the waiting list.",
    "pending": "Your request for a seat is not confirmed yet.",
}


def list_unreached_notices(
    session: Session, settings: Settings, events: Sequence[Event]
) -> list[UnreachedNotice]:
    events_by_id = {event.id: event for event in events}
    is_notified = Rsvp.event_id.in_(events_by_id) & Rsvp.latest_notice.is_not(None) & IS_LISTED
    phone = func.coalesce(Rsvp.phone, Member.phone).label("phone")
    people = list_unreached_people(
        session, select(Rsvp.id, Rsvp.name, Rsvp.email, phone).outerjoin(Member).where(is_notified)
    )
    rows = session.execute(
        select(Rsvp.id, Rsvp.event_id, Rsvp.latest_notice, Rsvp.status).where(is_notified)
    )
    keys_by_rsvp_id = {row.id: (row.event_id, row.latest_notice, row.status) for row in rows}
    people_by_message = defaultdict(list)
    for person in people:
        # On PostgreSQL, an RSVP can be cancelled between the two statements.
        if key := keys_by_rsvp_id.get(person.id):
            event_id, notice, status = key
            event = events_by_id[event_id]
            title = build_title(event, notice, status)
            text = build_text(settings, event, notice, status)
            people_by_message[event_id, title, text].append(person)
    return [
        UnreachedNotice(event_id=event_id, title=title, text=text, people=recipients)
        for (event_id, title, text), recipients in sorted(people_by_message.items())
    ]


def build_title(event: Event, notice: RsvpNotice, status: RsvpStatus) -> str:
    title = f"{NOTICE_TITLES[notice]}: {format_date_time(event.starts_at)}"
    return f"{title} ({STATUS_LABELS[status]})" if notice == "change" else title


def build_text(settings: Settings, event: Event, notice: RsvpNotice, status: RsvpStatus) -> str:
    start = f"{format_date_time(event.starts_at)} IST"
    if notice == "cancellation":
        return f"“{event.title}” on {start} is cancelled. Reason: {event.cancellation_reason}"
    lines = [
        f"The time or place of “{event.title}” has changed. {STATUS_SENTENCES[status]}"
        if notice == "change"
        else f"You now have a seat at “{event.title}”.",
        f"Starts: {start}",
        f"Ends: {format_date_time(event.ends_at)} IST",
        f"Place: {event.location}",
        event.link_url,
        settings.build_site_url(f"/events/{event.id}"),
    ]
    return "\n".join(filter(None, lines))
