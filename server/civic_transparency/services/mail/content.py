from collections.abc import Callable
from typing import Literal

from pydantic import BaseModel

from civic_transparency.core.languages import SOURCE_LANGUAGE


class MailLink(BaseModel):
    label: str
    # In English; delivery adds the language prefix.
    path: str
    # Whether "#code=<secret>" of the message's verification code is appended at delivery.
    has_code: bool = False


class MailContent(BaseModel):
    """What a message says. Every field but markdown is plain text, escaped by the templates."""

    subject: str
    # Of the template and of the pages that links open. Mail to admins keeps the default.
    language: str = SOURCE_LANGUAGE
    paragraphs: list[str] = []
    # Label and value rows, such as an event's time and place.
    details: list[tuple[str, str]] = []
    markdown: str = ""
    # An admin's plain text, in which addresses become links.
    description: str = ""
    # The first link is drawn as a button.
    links: list[MailLink] = []
    footnote: str = ""
    # An iCalendar document, attached as event.ics.
    calendar: str | None = None
    # The RFC 5546 method: REQUEST adds or updates the entry, and CANCEL removes it.
    calendar_method: Literal["REQUEST", "CANCEL"] = "REQUEST"
    # Defaults to CONTACT_EMAIL.
    reply_to: str | None = None


# Returns the content in the current language. It is called once for each language.
ContentBuilder = Callable[[], MailContent]
