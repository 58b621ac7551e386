"""Calendar attachments, as RFC 5546 (iTIP) and RFC 6047 (iMIP) define them."""

from email.message import EmailMessage
from urllib.parse import quote

from civic_transparency.services.text.icalendar import fold_line

# Line breaks in a value are escaped and a folded line starts with a space, so no text matches this.
EVENT_START = "\r\nBEGIN:VEVENT\r\n"


def attach_calendar(message: EmailMessage, calendar: str, *, method: str) -> None:
    """Attach calendar as a scheduling message from the sender of message to its recipient.

    A calendar app applies an update only if it has a method, the entry's organiser and the
    recipient as an attendee.
    """
    [sender], [recipient] = message["From"].addresses, message["To"].addresses
    lines = [
        f"METHOD:{method}",
        "BEGIN:VEVENT",
        f"ORGANIZER;CN={sender.display_name}:{build_mailto_uri(sender.addr_spec)}",
        f"ATTENDEE;PARTSTAT=ACCEPTED;RSVP=FALSE:{build_mailto_uri(recipient.addr_spec)}",
    ]
    event_start = "\r\n".join(["", *map(fold_line, lines), ""])
    message.add_attachment(
        calendar.replace(EVENT_START, event_start).encode(),
        "text",
        "calendar",
        filename="event.ics",
        params={"charset": "utf-8", "method": method},
    )


def build_mailto_uri(email: str) -> str:
    return "mailto:" + quote(email, safe="@+'")
