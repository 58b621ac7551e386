"""Division of a page at its headings, for its table of contents."""

from markdown_it.token import Token
from sqlalchemy.orm import Session

from civic_transparency.core.languages import SOURCE_LANGUAGE, get_language
from civic_transparency.features.site.editable.schemas import PageSection, PublicPage
from civic_transparency.features.site.editable.versions import get_current_page, read_default_text
from civic_transparency.models.site import PageSlug
from civic_transparency.services.text.markdown import render_tokens
from civic_transparency.services.text.markdown_parser import PARSER

# A heading is three tokens: heading_open, inline and heading_close.
HEADING_TOKEN_COUNT = 3


def load_public_page(session: Session, slug: PageSlug) -> PublicPage:
    """Only the default text has translations, also after an admin has approved it unchanged."""
    page = get_current_page(session, slug)
    is_default = page.body == read_default_text(slug, SOURCE_LANGUAGE)
    language = get_language() if is_default else SOURCE_LANGUAGE
    body = read_default_text(slug, language) if is_default else page.body
    return PublicPage(sections=render_sections(body), language=language, updated_at=page.updated_at)


def render_sections(source: str) -> list[PageSection]:
    groups: list[list[Token]] = []
    for token in PARSER.parse(source):
        if not groups or is_section_heading(token):
            groups.append([])
        groups[-1].append(token)
    return [render_section(tokens, number) for number, tokens in enumerate(groups, start=1)]


def is_section_heading(token: Token) -> bool:
    return token.type == "heading_open" and token.level == 0 and token.tag in ("h1", "h2")


def render_section(tokens: list[Token], number: int) -> PageSection:
    title = None
    if is_section_heading(tokens[0]):
        title = "".join(child.content for child in tokens[1].children or [])
        tokens = tokens[HEADING_TOKEN_COUNT:]
    return PageSection(id=f"section-{number}", title=title, html=render_tokens(tokens))
