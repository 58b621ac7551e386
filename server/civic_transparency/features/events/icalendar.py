"""Serialisation of events as iCalendar (RFC 5545)."""

from collections.abc import Iterable

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.settings import Settings
from civic_transparency.models.events import Event
from civic_transparency.services.text.icalendar import (
    IST_COMPONENT,
    escape_text,
    format_utc_time,
    render_calendar,
)


def render_event_calendar(event: Event) -> str:
    return render_calendar(build_event_lines(build_event_properties(event)))


def render_mailed_calendar(event: Event, *, is_removal: bool = False) -> str:
    """Return the RFC 5546 object of a mail. Delivery adds its method, organiser and attendee."""
    properties = build_event_properties(event)
    # Between objects of one SEQUENCE, a calendar app applies the one with the later DTSTAMP.
    properties["DTSTAMP"] = format_utc_time(get_current_time())
    if is_removal:
        # RFC 5546, 3.2.5: a CANCEL that removes one attendee has no STATUS.
        del properties["STATUS"]
    return render_calendar(build_event_lines(properties))


def render_calendar_feed(settings: Settings, events: Iterable[Event], *, name: str) -> str:
    event_lines = []
    for event in events:
        url = settings.build_site_url(f"/events/{event.id}")
        event_lines += build_event_lines(build_event_properties(event) | {"URL": url})
    return render_calendar([f"X-WR-CALNAME:{escape_text(name)}", *(event_lines or IST_COMPONENT)])


def build_event_lines(properties: dict[str, str]) -> list[str]:
    lines = [f"{name}:{value}" for name, value in properties.items()]
    return ["BEGIN:VEVENT", *lines, "END:VEVENT"]


def build_event_properties(event: Event) -> dict[str, str]:
    return {
        "UID": event.calendar_uid,
        "SEQUENCE": str(event.calendar_sequence),
        "DTSTAMP": format_utc_time(event.revised_at),
        "DTSTART": format_utc_time(event.starts_at),
        "DTEND": format_utc_time(event.ends_at),
        "SUMMARY": escape_text(event.title),
        "DESCRIPTION": escape_text("\n\n".join(filter(None, [event.description, event.link_url]))),
        "LOCATION": escape_text(event.location),
        "STATUS": "CANCELLED" if event.cancelled_at else "CONFIRMED",
    }


def advance_calendar_sequence(event: Event) -> None:
    event.calendar_sequence += 1
    event.revised_at = get_current_time()
