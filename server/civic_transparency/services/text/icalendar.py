"""Content lines of iCalendar (RFC 5545)."""

from datetime import UTC, datetime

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


def render_calendar(body_lines: list[str]) -> str:
    lines = [
        "BEGIN:VCALENDAR",
        "VERSION:2.0",
        "PRODID:-//Civic Transparency//Events//EN",
        *body_lines,
        "END:VCALENDAR",
    ]
    return "".join(f"{fold_line(line)}\r\n" for line in lines)


def escape_text(text: str) -> str:
    """Escape a TEXT value. normalize_text has already reduced every line ending to LF."""
    return text.translate(TEXT_ESCAPES)


def format_utc_time(instant: datetime) -> str:
    return f"{instant.astimezone(UTC):%Y%m%dT%H%M%SZ}"
