"""Serialisation of events as iCalendar (RFC 5545)."""

from collections.abc import Iterable
from datetime import UTC, datetime

from civic_transparency.core.settings import Settings
from civic_transparency.models.events import Event

MAX_LINE_OCTETS = 75
TEXT_ESCAPES = str.maketrans({"\\": "\\\\", ";": "\\;", ",": "\\,", "\n": "\\n"})
# A calendar needs at least one component, and a chapter's feed can have no event.
IST_COMPONENT = [
    "BEGIN:VTIMEZONE",
    "TZID:Asia/Kolkata",
    "BEGIN:STANDARD",
    "DTSTART:19700101T000000",
    "TZOFFSETFROM:+0530",
    "TZOFFSETTO:+0530",
    "TZNAME:IST",
    "END:STANDARD",
    "END:VTIMEZONE",
]


def render_event_calendar(event: Event) -> str:
    return render_calendar(build_event_lines(event))


def render_calendar_feed(settings: Settings, events: Iterable[Event], *, name: str) -> str:
    event_lines = []
    for event in events:
        url = settings.build_site_url(f"/events/{event.id}")
        event_lines += build_event_lines(event, f"URL:{url}")
    return render_calendar([f"X-WR-CALNAME:{escape_text(name)}", *(event_lines or IST_COMPONENT)])


def render_calendar(body_lines: list[str]) -> str:
    lines = [
        "BEGIN:VCALENDAR",
        "VERSION:2.0",
        "PRODID:-//Civic Transparency//Events//EN",
        *body_lines,
        "END:VCALENDAR",
    ]
    return "".join(f"{fold_line(line)}\r\n" for line in lines)


def build_event_lines(event: Event, *extra_lines: str) -> list[str]:
    return [
        "BEGIN:VEVENT",
        f"UID:{event.calendar_uid}",
        f"SEQUENCE:{event.calendar_sequence}",
        f"DTSTAMP:{format_utc_time(event.revised_at)}",
        f"DTSTART:{format_utc_time(event.starts_at)}",
        f"DTEND:{format_utc_time(event.ends_at)}",
        f"SUMMARY:{escape_text(event.title)}",
        f"DESCRIPTION:{escape_text(event.description)}",
        f"LOCATION:{escape_text(event.location)}",
        f"STATUS:{'CANCELLED' if event.cancelled_at else 'CONFIRMED'}",
        *extra_lines,
        "END:VEVENT",
    ]


def format_utc_time(instant: datetime) -> str:
    return f"{instant.astimezone(UTC):%Y%m%dT%H%M%SZ}"


def escape_text(text: str) -> str:
    """Escape a TEXT value. normalize_text has already reduced every line ending to LF."""
    return text.translate(TEXT_ESCAPES)


def fold_line(line: str) -> str:
    """Split line between characters, into segments of at most MAX_LINE_OCTETS in UTF-8."""
    characters = []
    octet_count = 0
    for character in line:
        character_octets = len(character.encode())
        if octet_count + character_octets > MAX_LINE_OCTETS:
            characters.append("\r\n ")
            octet_count = 1
        characters.append(character)
        octet_count += character_octets
    return "".join(characters)
