"""The Markdown dialect: CommonMark with tables, in which figures appear as they were typed."""

import re
from urllib.parse import urlsplit

from markdown_it import MarkdownIt, rules_block
from markdown_it.rules_block import StateBlock
from markdown_it.rules_core import StateCore
from markdown_it.rules_inline import StateInline

from civic_transparency.services.text.links import URL_TAIL, add_scheme, tokenize_addresses

SAFE_SCHEMES = ("", "http", "https", "mailto", "tel")
# markdown-it discards content at PARSER_NESTING_LIMIT. From MAX_BLOCK_LEVEL, markers are text.
PARSER_NESTING_LIMIT = 20
# A quotation takes one level and a list two. More indentation would not fit a phone screen.
MAX_BLOCK_LEVEL = 10
# "2024. The year…" and ">5 lakh" start a paragraph, not a list or a quotation.
LEADING_FIGURE = re.compile(r"\d{4}|>[=\d₹]")
# Markers that are text: those in "5*3", "2**8" and "4*(1+2)", and those within a URL.
LITERAL_MARKERS = re.compile(
    r"(?:(?<=[^\W_])|(?<=[)%\u0900-\u0dff]))[*~]+(?=\d)"
    r"|(?<=[\d)%])\*(?=[^\W_]|[(₹])"
    rf"|://{URL_TAIL}"
)

# A bracket that no "](" closes, with at most one level of brackets between. markdown-it would
# search for its end again at each level of nesting.
UNCLOSED_BRACKET = re.compile(r"!?\[(?!(?:[^\[\]\\]|\\.|\[[^\[\]]*+\])*+\]\()", re.DOTALL)


class SafeLinkParser(MarkdownIt):
    def normalizeLink(self, url: str) -> str:  # noqa: N802
        return super().normalizeLink(add_scheme(url))

    def validateLink(self, url: str) -> bool:  # noqa: N802
        return urlsplit(url).scheme in SAFE_SCHEMES


def can_open_container(state: StateBlock, line: int) -> bool:
    offset = state.bMarks[line] + state.tShift[line]
    return state.level < MAX_BLOCK_LEVEL and not LEADING_FIGURE.match(state.src, offset)


def parse_blockquote(state: StateBlock, line: int, end_line: int, is_silent: bool) -> bool:
    return can_open_container(state, line) and rules_block.blockquote(
        state, line, end_line, is_silent
    )


def parse_list(state: StateBlock, line: int, end_line: int, is_silent: bool) -> bool:
    return can_open_container(state, line) and rules_block.list_block(
        state, line, end_line, is_silent
    )


def parse_literal_markers(state: StateInline, is_silent: bool) -> bool:
    span = (state.pos, state.posMax)
    match = LITERAL_MARKERS.match(state.src, *span) or UNCLOSED_BRACKET.match(state.src, *span)
    if not match:
        return False
    if not is_silent:
        state.pending += match[0]
    state.pos = match.end()
    return True


def link_addresses(state: StateCore) -> None:
    for block in state.tokens:
        children, block.children = block.children or [], []
        link_depth = 0
        for token in children:
            link_depth += token.nesting if token.tag == "a" else 0
            is_unlinked_text = token.type == "text" and link_depth == 0
            block.children += tokenize_addresses(token.content) if is_unlinked_text else [token]


def create_parser() -> MarkdownIt:
    # The js-default preset escapes raw HTML.
    parser = SafeLinkParser("js-default", {"breaks": True, "maxNesting": PARSER_NESTING_LIMIT})
    # A line such as "[1]: 450" would be taken for a link definition, and not be shown.
    parser.disable("reference")
    # "alt" lists the blocks that a rule may interrupt; the values are markdown-it's own.
    interrupted_blocks = ["paragraph", "reference", "blockquote"]
    parser.block.ruler.at("blockquote", parse_blockquote, {"alt": [*interrupted_blocks, "list"]})
    parser.block.ruler.at("list", parse_list, {"alt": interrupted_blocks})
    parser.inline.ruler.before("strikethrough", "literal_markers", parse_literal_markers)
    parser.core.ruler.push("link_addresses", link_addresses)
    return parser


PARSER = create_parser()
