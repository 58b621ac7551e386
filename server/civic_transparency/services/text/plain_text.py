"""Markdown as the plain text that readers see, for a mail's text part and for scanning."""

from urllib.parse import urljoin

from markdown_it.token import Token

from civic_transparency.services.text.markdown_parser import PARSER

BLOCK_ENDINGS = {
    "paragraph_close": "\n\n",
    "heading_close": "\n\n",
    "bullet_list_close": "\n",
    "ordered_list_close": "\n",
    "th_close": " | ",
    "td_close": " | ",
    "tr_close": "\n",
    "table_close": "\n",
    "hr": "---\n\n",
}


def render_plain_text(source: str, *, base_url: str = "") -> str:
    """Return source without its markup. A link's target follows its label, in parentheses."""
    return "".join(render_block(token, base_url) for token in PARSER.parse(source)).strip()


def render_block(token: Token, base_url: str) -> str:
    match token.type:
        case "inline":
            return render_inline(token.children or [], base_url)
        case "list_item_open":
            return f"{token.info}{token.markup} "
        case "fence" | "code_block":
            return f"{token.content}\n"
        # The paragraphs of a list without blank lines are hidden.
        case "paragraph_close" if token.hidden:
            return "\n"
        case _:
            return BLOCK_ENDINGS.get(token.type, "")


def render_inline(tokens: list[Token], base_url: str) -> str:
    parts = []
    href = ""
    for token in tokens:
        match token.type:
            case "link_open":
                href = urljoin(base_url, str(token.attrs["href"]))
            # The label of an automatic link is its target.
            case "link_close" if token.info != "auto":
                parts.append(f" ({href})")
            case "softbreak" | "hardbreak":
                parts.append("\n")
            case _:
                parts.append(token.content)
    return "".join(parts)
