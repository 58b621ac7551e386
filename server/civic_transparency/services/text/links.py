"""Detection of web and e-mail addresses in text."""

import re

from markdown_it.common.normalize_url import normalizeLink
from markdown_it.token import Token

# Parentheses belong to a URL only in pairs, and trailing punctuation belongs to the sentence.
URL_TAIL = r"""(?:[^\s<>()\[\]"“”`\\।]|\([^\s<>()]*\))+(?<![.,;:!?'\u2019*_~])"""
# Without "www.", only suffixes that a missing space after a full stop is unlikely to produce.
BARE_DOMAIN = r"(?:[a-z0-9-]{2,63}\.){1,5}(?:(?:gov|nic|org|co|ac)\.in|org|com)(?!\.?[\w@-])"
SCHEMELESS_URL = re.compile(rf"(?i:www)\.{URL_TAIL}|{BARE_DOMAIN}(?:/(?:{URL_TAIL})?)?")
EMAIL_ADDRESS = re.compile(
    r"(?<![\w.+-])[\w.+-]{1,64}@(?:[a-z0-9-]{1,63}\.){1,5}[a-z]{2,24}", re.ASCII | re.IGNORECASE
)
ADDRESS = re.compile(
    rf"(?i:https?)://{URL_TAIL}|(?ai:{EMAIL_ADDRESS.pattern})|(?<![\w.@/-])(?:{SCHEMELESS_URL.pattern})"
)


def add_scheme(address: str) -> str:
    """Return address with the scheme that it implies. Any other value is returned unchanged."""
    if EMAIL_ADDRESS.fullmatch(address):
        return f"mailto:{address}"
    return f"https://{address}" if SCHEMELESS_URL.fullmatch(address) else address


def tokenize_addresses(text: str) -> list[Token]:
    """Return text as inline tokens, with a link around each address."""
    tokens = []
    previous_end = 0
    for match in ADDRESS.finditer(text):
        href = normalizeLink(add_scheme(match[0]))
        tokens += [
            Token("text", "", 0, content=text[previous_end : match.start()]),
            Token("link_open", "a", 1, attrs={"href": href}, info="auto"),
            Token("text", "", 0, content=match[0]),
            Token("link_close", "a", -1, info="auto"),
        ]
        previous_end = match.end()
    return [*tokens, Token("text", "", 0, content=text[previous_end:])]
