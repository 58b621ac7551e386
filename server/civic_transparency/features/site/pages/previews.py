"""The title and description in a page's head, from which chat apps build a link preview."""

import textwrap
from dataclasses import dataclass
from html import escape

from civic_transparency.core.settings import Settings

SITE_NAME = "Civic Transparency"
MAX_DESCRIPTION_LENGTH = 200


@dataclass(frozen=True)
class Preview:
    title: str
    description: str


def render_head_tags(settings: Settings, preview: Preview) -> str:
    title = escape(preview.title)
    description = escape(
        textwrap.shorten(preview.description, MAX_DESCRIPTION_LENGTH, placeholder="…")
    )
    image_url = escape(settings.build_site_url("/link-preview.png"))
    # data-rh marks a tag that react-helmet replaces on navigation.
    return (
        f"<title>{title}</title>"
        f'<meta data-rh="true" name="description" content="{description}">'
        f'<meta property="og:site_name" content="{SITE_NAME}">'
        '<meta property="og:type" content="website">'
        f'<meta property="og:title" content="{title}">'
        f'<meta property="og:description" content="{description}">'
        f'<meta property="og:image" content="{image_url}">'
    )
