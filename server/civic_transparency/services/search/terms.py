"""Conversion of texts and queries to terms. The databases only split terms at whitespace."""

import re
import unicodedata
from dataclasses import dataclass

from civic_transparency.core.search import normalize_search_text
from civic_transparency.core.text import convert_digits_to_ascii

# PostgreSQL refuses a term of more than 2,046 bytes.
MAX_TERM_LENGTH = 100
# A shorter prefix matches too many terms to be useful or fast.
MIN_PREFIX_LENGTH = 3
MAX_CLAUSE_COUNT = 12
GROUPED_NUMBER = re.compile(r"\b\d{1,3}(?:,\d{2,3})*,\d{3}\b")
POSSESSIVE_SUFFIX = re.compile(r"(?<=\w)['\u2019]s\b", re.IGNORECASE)
SYMBOL_OR_MARK = re.compile(r"[^\w\s]|_")
QUOTED_PHRASE = re.compile(r'["“”]([^"“”]*)["“”]')


@dataclass(frozen=True)
class Clause:
    """One word or quoted phrase of a query. A prefix clause has exactly one term."""

    terms: tuple[str, ...]
    is_prefix: bool

    def matches_term(self, term: str) -> bool:
        return term.startswith(self.terms[0]) if self.is_prefix else term in self.terms


def replace_symbol(match: re.Match[str]) -> str:
    """Keep a combining mark, such as an Indic vowel sign, which \\w does not match."""
    return match[0] if unicodedata.category(match[0]).startswith("M") else " "


def split_terms(text: str) -> list[str]:
    """Return the normalised words of text. Each has only letters, digits and combining marks."""
    # Excerpts pass one word at a time, and most need only this.
    if text.isascii() and text.isalpha():
        return [text[:MAX_TERM_LENGTH].lower()]
    text = POSSESSIVE_SUFFIX.sub("", convert_digits_to_ascii(text))
    text = GROUPED_NUMBER.sub(lambda match: match[0].replace(",", ""), text)
    words = SYMBOL_OR_MARK.sub(replace_symbol, normalize_search_text(text)).split()
    return [word[:MAX_TERM_LENGTH] for word in words]


def parse_query(query: str) -> list[Clause]:
    """A number or a quoted word matches whole, and another word also as the start of a term."""
    phrases = [
        Clause(tuple(terms), is_prefix=False)
        for phrase in QUOTED_PHRASE.findall(query)
        if (terms := split_terms(phrase))
    ]
    words = [
        Clause((term,), is_prefix=len(term) >= MIN_PREFIX_LENGTH and not term[-1].isdigit())
        for term in split_terms(QUOTED_PHRASE.sub(" ", query))
    ]
    return list(dict.fromkeys(phrases + words))[:MAX_CLAUSE_COUNT]
