"""The notices about an event that mail did not bring to everyone."""

from collections import defaultdict
from collections.abc import Sequence

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.formats import format_date_time
from civic_transparency.core.languages import (
    LANGUAGES,
    SOURCE_LANGUAGE,
    get_language,
    localize_path,
    use_language,
)
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext, gettext_noop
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
    "confirmed": gettext_noop("You have a seat."),
    "waitlisted": gettext_noop("You are on the waiting list."),
    "pending": gettext_noop("Your request for a seat is not confirmed yet."),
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
        select(Rsvp.id, Rsvp.event_id, Rsvp.latest_notice, Rsvp.status, Rsvp.language).where(
            is_notified
        )
    )
    rows_by_rsvp_id = {row.id: row for row in rows}
    people_by_notice = defaultdict(list)
    for person in people:
        # On PostgreSQL, an RSVP can be cancelled between the two statements.
        if row := rows_by_rsvp_id.get(person.id):
            # Only the text of a change depends on the status.
            status: RsvpStatus = row.status if row.latest_notice == "change" else "confirmed"
            people_by_notice[row.event_id, row.latest_notice, status, row.language].append(person)
    notices = []
    for (event_id, notice, status, language), recipients in people_by_notice.items():
        event = events_by_id[event_id]
        texts = build_texts(settings, event, notice, status)
        notices.append(
            UnreachedNotice(
                event_id=event_id,
                title=build_title(event, notice, status),
                language=language,
                text=texts.get(language, texts[SOURCE_LANGUAGE]),
                texts_by_language=texts,
                people=recipients,
            )
        )
    return sorted(notices, key=lambda notice: (notice.event_id, notice.title, notice.language))


def build_title(event: Event, notice: RsvpNotice, status: RsvpStatus) -> str:
    title = f"{NOTICE_TITLES[notice]}: {format_date_time(event.starts_at)}"
    return f"{title} ({STATUS_LABELS[status]})" if notice == "change" else title


def build_texts(
    settings: Settings, event: Event, notice: RsvpNotice, status: RsvpStatus
) -> dict[str, str]:
    texts = {}
    for language in LANGUAGES:
        with use_language(language):
            texts[language] = build_text(settings, event, notice, status)
    return texts


def build_text(settings: Settings, event: Event, notice: RsvpNotice, status: RsvpStatus) -> str:
    start = format_date_time(event.starts_at)
    if notice == "cancellation":
        return gettext(
            "“{title}” on {time} IST is cancelled. Reason: {reason}",
            title=event.title,
            time=start,
            reason=event.cancellation_reason,
        )
    if notice == "change":
        change = gettext("The time or place of “{title}” has changed.", title=event.title)
        opening = f"{change} {gettext(STATUS_SENTENCES[status])}"
    else:
        opening = gettext("You now have a seat at “{title}”.", title=event.title)
    lines = [
        opening,
        gettext("Starts: {time} IST", time=start),
        gettext("Ends: {time} IST", time=format_date_time(event.ends_at)),
        gettext("Place: {place}", place=event.location),
        event.link_url,
        settings.build_site_url(localize_path(f"/events/{event.id}", get_language())),
    ]
    return "\n".join(filter(None, lines))
