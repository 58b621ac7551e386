"""The normalisation of stored text and queries. src/lib/search.ts applies the same rules.

A change to the rules needs a revision, even an empty one: an upgrade rebuilds the stored text.
"""

import re
import unicodedata

from sqlalchemy import ColumnElement, SQLColumnExpression, and_, or_, true

from civic_transparency.core.bundled_data import load_bundled_data
from civic_transparency.core.text import convert_digits_to_ascii

RULES = load_bundled_data("search_rules.json")
WORD_SEPARATORS = re.compile(RULES["word_separators"])
SPELLING_VARIANTS = [
    (re.compile(variant["pattern"]), variant["replacement"])
    for variant in RULES["spelling_variants"]
]
# What people dial in place of the "+91" with which a phone number is stored.
DIALLING_PREFIXES = ("0", "091", "0091", "+910")


def normalize_search_text(text: str) -> str:
    """Return the words of text in lower case, with ASCII digits and one spelling of each."""
    text = unicodedata.normalize("NFKD", text).lower()
    if not text.isascii():
        text = convert_digits_to_ascii(text)
        for pattern, replacement in SPELLING_VARIANTS:
            text = pattern.sub(replacement, text)
    return WORD_SEPARATORS.sub(" ", text).strip()


def build_search_text(*values: str | None) -> str:
    """Return the searchable form of values. It sorts by the first value."""
    return "\n ".join(normalize_search_text(value) for value in values if value)


def split_search(search: str) -> list[str]:
    return normalize_search_text(search).split()


def split_place_search(search: str) -> list[str]:
    """Return the words of search without a final "India", which no stored place name has."""
    words = split_search(search)
    return words[:-1] if len(words) > 1 and words[-1] in RULES["country_names"] else words


def has_word_prefix(search_text: str, word: str) -> bool:
    """Places match by the start of a word, so that "Ara" does not find Maharashtra."""
    return f" {word}" in f" {search_text}"


def build_word_filter(search_text: SQLColumnExpression[str], word: str) -> ColumnElement[bool]:
    phone_forms = [
        "+91" + word.removeprefix(prefix)
        for prefix in DIALLING_PREFIXES
        if re.fullmatch(rf"{re.escape(prefix)}\d+", word)
    ]
    return or_(*(search_text.contains(form, autoescape=True) for form in [word, *phone_forms]))


def build_search_filter(search_text: SQLColumnExpression[str], search: str) -> ColumnElement[bool]:
    """Match rows whose search_text holds every word of search; % and _ are literal."""
    return and_(true(), *(build_word_filter(search_text, word) for word in split_search(search)))


def build_place_filter(search_text: SQLColumnExpression[str], search: str) -> ColumnElement[bool]:
    """The SQL form of has_word_prefix, for every word of split_place_search(search)."""
    words = split_place_search(search)
    return and_(
        true(), *((" " + search_text).contains(f" {word}", autoescape=True) for word in words)
    )
