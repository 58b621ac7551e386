"""Rendering of authors' text for pages, previews and mail. The HTML is safe to insert."""

from collections.abc import Sequence
from urllib.parse import urljoin

from markdown_it.common.utils import escapeHtml
from markdown_it.renderer import RendererHTML
from markdown_it.token import Token
from markdown_it.utils import EnvType, OptionsDict

from civic_transparency.services.text.links import tokenize_addresses
from civic_transparency.services.text.markdown_parser import PARSER
from civic_transparency.services.text.placements import find_placements

MAX_MARKDOWN_LENGTH = 100_000


class HtmlRenderer(RendererHTML):
    """markdown-it calls the method that has the name of a token's type."""

    def link_open(
        self, tokens: Sequence[Token], index: int, _options: OptionsDict, env: EnvType
    ) -> str:
        href = urljoin(env["base_url"], str(tokens[index].attrs["href"]))
        return f'<a href="{escapeHtml(href)}" rel="nofollow noreferrer">'

    def image(self, tokens: Sequence[Token], index: int, *_: object) -> str:
        """Render only the description: a remote image would tell its host who is reading."""
        return escapeHtml(tokens[index].content)

    def table_open(self, *_: object) -> str:
        return '<div class="table-frame" role="group" aria-label="Table" tabindex="0"><table>\n'

    def table_close(self, *_: object) -> str:
        return "</table></div>\n"


RENDERER = HtmlRenderer()


def render_markdown(source: str, *, base_url: str = "") -> str:
    """Return source as HTML. Relative links are resolved against base_url, if it is given."""
    return render_tokens(PARSER.parse(source), base_url=base_url)


def render_tokens(tokens: list[Token], *, base_url: str = "") -> str:
    for token in tokens:
        # The page or message has its own h1.
        if token.tag == "h1":
            token.tag = "h2"
        # Without a value, a browser would renumber "3." and "7." as 3 and 4.
        if token.type == "list_item_open" and token.info:
            token.attrSet("value", token.info)
    for index, image, _file_id in find_placements(tokens):
        # The app replaces the figure with the attachment. Elsewhere, only its caption shows.
        tokens[index - 1].tag = tokens[index + 1].tag = "figure"
        tokens[index - 1].attrSet("data-placement", image.attrs["src"])
    return RENDERER.render(tokens, PARSER.options, {"base_url": base_url})


def render_linked_text(text: str) -> str:
    """Return text that is not Markdown as an HTML paragraph, with its line breaks and links."""
    html = RENDERER.renderInline(tokenize_addresses(text), PARSER.options, {"base_url": ""})
    return "<p>" + html.replace("\n", "<br>\n") + "</p>"
