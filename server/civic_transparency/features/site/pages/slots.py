"""The values that the server writes into a prerendered page. src/lib/pageData.ts reads them."""

import re
from dataclasses import dataclass, field
from html import escape

from pydantic_core import to_json

from civic_transparency.core.envelope import Envelope
from civic_transparency.features.site.pages.previews import Preview

PLACEHOLDER = re.compile(r"<!--(head-tags|page-data)-->|\{\{slot:(\w+)\}\}")


@dataclass(frozen=True, kw_only=True)
class Slots:
    """The *_html values must come from a renderer that escapes the author's text."""

    heading: str = ""
    summary: str = ""
    text_html: str = ""
    # An edited page's table of contents.
    contents_html: str = ""


@dataclass(frozen=True)
class PageContent:
    preview: Preview
    slots: Slots = Slots()
    # API path -> the data of its public response, which the app then does not request.
    responses: dict[str, object] = field(default_factory=dict)


def render_page_data(content: PageContent) -> str:
    responses = {path: Envelope[object](data=data) for path, data in content.responses.items()}
    page_data = to_json({"slots": content.slots, "responses": responses}).decode()
    # Only "<" can end a script element or start a comment in it.
    escaped_data = page_data.replace("<", "\\u003c")
    return f'<script id="page-data" type="application/json">{escaped_data}</script>'


def fill_template(template: str, content: PageContent, *, head_tags: str) -> str:
    """Replace all placeholders in one pass, so that a value containing one stays unchanged."""
    values = {
        "head-tags": head_tags,
        "page-data": render_page_data(content),
        "heading": escape(content.slots.heading),
        "summary": escape(content.slots.summary),
        "text_html": content.slots.text_html,
        "contents_html": content.slots.contents_html,
    }
    return PLACEHOLDER.sub(lambda match: values[match[1] or match[2]], template)
