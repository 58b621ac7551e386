"""Conversion of MailContent to a MIME message with text and HTML parts."""

import email.policy
from email.header import Header
from email.headerregistry import Address, HeaderRegistry, UnstructuredHeader
from email.message import EmailMessage
from email.utils import format_datetime, make_msgid
from typing import Any

from jinja2 import Environment, PackageLoader, StrictUndefined, select_autoescape
from markupsafe import Markup

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.languages import localize_path, use_language
from civic_transparency.core.settings import Settings
from civic_transparency.core.text import normalize_line
from civic_transparency.core.translation import gettext
from civic_transparency.services.mail.calendar_attachment import attach_calendar
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.text.markdown import render_linked_text, render_markdown
from civic_transparency.services.text.plain_text import render_plain_text

SENDER_NAME = "Civic Transparency"

TEMPLATES = Environment(
    loader=PackageLoader("civic_transparency.services.mail"),
    autoescape=select_autoescape(),
    undefined=StrictUndefined,
    trim_blocks=True,
    lstrip_blocks=True,
)


class UnfoldedHeader(UnstructuredHeader):
    """A header written on one line. Default folding turns a long URL into encoded words."""

    name: str

    def fold(self, *, policy: "email.policy.Policy[Any]") -> str:
        return f"{self.name}: {self}{policy.linesep}"


class SubjectHeader(UnstructuredHeader):
    """A header folded by email.header. Default folding drops spaces between encoded words."""

    name: str

    def fold(self, *, policy: "email.policy.Policy[Any]") -> str:
        value = Header(str(self), header_name=self.name).encode(linesep=policy.linesep)
        return f"{self.name}: {value}{policy.linesep}"


HEADER_REGISTRY = HeaderRegistry()
HEADER_REGISTRY.map_to_type("subject", SubjectHeader)  # type: ignore[arg-type]
HEADER_REGISTRY.map_to_type("list-unsubscribe", UnfoldedHeader)  # type: ignore[arg-type]
MAIL_POLICY = email.policy.SMTP.clone(header_factory=HEADER_REGISTRY, cte_type="7bit")


def render_message(
    settings: Settings,
    content: MailContent,
    *,
    recipient: str,
    secret: str | None,
    unsubscribe_token: str | None,
) -> EmailMessage:
    message = EmailMessage(MAIL_POLICY)
    message["From"] = Address(SENDER_NAME, addr_spec=settings.mail_from)
    message["To"] = recipient
    message["Reply-To"] = content.reply_to or settings.contact_email
    # The zero-width space stops "=?" in a user's text from being decoded as an encoded word.
    message["Subject"] = normalize_line(content.subject).replace("=?", "=\u200b?")
    message["Date"] = format_datetime(get_current_time())
    message["Message-ID"] = make_msgid(domain=settings.mail_from.rpartition("@")[2])

    def build_page_url(path: str) -> str:
        return settings.build_site_url(localize_path(path, content.language))

    unsubscribe_url = None
    if unsubscribe_token:
        unsubscribe_url = build_page_url(f"/unsubscribe/{unsubscribe_token}")
        one_click_url = settings.build_site_url(f"/api/unsubscribe/{unsubscribe_token}")
        message["List-Unsubscribe"] = f"<{one_click_url}>"
        message["List-Unsubscribe-Post"] = "List-Unsubscribe=One-Click"

    fragment = f"#code={secret}"
    links = [
        (link.label, build_page_url(link.path) + (fragment if link.has_code else ""))
        for link in content.links
    ]
    site_url = settings.build_site_url("/")
    context = {
        "content": content,
        "markdown_html": Markup(render_markdown(content.markdown, base_url=site_url)),
        "markdown_text": render_plain_text(content.markdown, base_url=site_url),
        "description_html": Markup(render_linked_text(content.description)),
        "links": links,
        "site_url": build_page_url("/"),
        "gettext": gettext,
        "unsubscribe_url": unsubscribe_url,
    }
    with use_language(content.language):
        text = TEMPLATES.get_template("message.txt").render(context)
        html = TEMPLATES.get_template("message.html").render(context)
    message.set_content(text)
    message.add_alternative(html, subtype="html")
    if content.calendar:
        attach_calendar(message, content.calendar, method=content.calendar_method)
    return message
