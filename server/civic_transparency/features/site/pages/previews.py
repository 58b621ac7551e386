"""A page's head: its link preview for chat apps, and its other languages for search engines."""

import textwrap
from dataclasses import dataclass
from html import escape

from civic_transparency.core.languages import LANGUAGES, SOURCE_LANGUAGE, localize_path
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


def render_alternate_links(settings: Settings, path: str, *, language: str) -> str:
    """Link the public page at path, which is in language, to itself in every language."""
    source_path = path if language == SOURCE_LANGUAGE else path.removeprefix(f"/{language}")
    source_path = source_path.rstrip("/") or "/"
    paths = {code: localize_path(source_path, code) for code in LANGUAGES}
    return "".join(
        f'<link rel="alternate" hreflang="{code}" href="{escape(settings.build_site_url(target))}">'
        for code, target in (paths | {"x-default": source_path}).items()
    )
