"""The site's languages, their catalogues, and the language of the current request or mail."""

import re
from collections.abc import Iterator
from contextlib import contextmanager
from contextvars import ContextVar
from gettext import GNUTranslations, NullTranslations
from io import BytesIO
from pathlib import Path

from babel.messages.mofile import write_mo
from babel.messages.pofile import read_po

from civic_transparency.core.bundled_data import load_bundled_data
from civic_transparency.core.translation import ACTIVE_CATALOG, SOURCE_CATALOG

SOURCE_LANGUAGE = "en"
# Language code -> its name in its own script, and its locale.
LANGUAGES: dict[str, dict[str, str]] = load_bundled_data("languages.json")
LOCALES_DIRECTORY = Path(__file__).parent.parent / "locales"
# One item of Accept-Language (RFC 9110, 12.5.4). The groups are its primary subtag and its weight.
LANGUAGE_RANGE = re.compile(r"([a-z]+)(?:-[a-z0-9-]+)?(?:\s*;\s*q=([01](?:\.[0-9]{0,3})?))?")

ACTIVE_LANGUAGE = ContextVar("language", default=SOURCE_LANGUAGE)


def load_catalog(po_path: Path) -> NullTranslations:
    mo_file = BytesIO()
    with po_path.open("rb") as po_file:
        write_mo(mo_file, read_po(po_file, abort_invalid=True))
    mo_file.seek(0)
    return GNUTranslations(mo_file)


CATALOGS = {SOURCE_LANGUAGE: SOURCE_CATALOG} | {
    path.parent.name: load_catalog(path) for path in LOCALES_DIRECTORY.glob("*/messages.po")
}


def get_language() -> str:
    return ACTIVE_LANGUAGE.get()


@contextmanager
def use_language(language: str) -> Iterator[None]:
    """Translate and format in language. A stored language that is no longer listed is English."""
    language = language if language in LANGUAGES else SOURCE_LANGUAGE
    language_token = ACTIVE_LANGUAGE.set(language)
    catalog_token = ACTIVE_CATALOG.set(CATALOGS[language])
    try:
        yield
    finally:
        ACTIVE_CATALOG.reset(catalog_token)
        ACTIVE_LANGUAGE.reset(language_token)


def negotiate_language(accept_language: str) -> str:
    """Return the listed language with the highest weight; among equal weights, the first."""
    best_language, best_weight = SOURCE_LANGUAGE, 0.0
    for item in accept_language.lower().split(","):
        match = LANGUAGE_RANGE.fullmatch(item.strip())
        if match and match[1] in LANGUAGES and (weight := float(match[2] or 1)) > best_weight:
            best_language, best_weight = match[1], weight
    return best_language


def localize_path(path: str, language: str) -> str:
    """Return the path in language of the public page whose English path is path."""
    return path if language == SOURCE_LANGUAGE else f"/{language}{path}".removesuffix("/")
