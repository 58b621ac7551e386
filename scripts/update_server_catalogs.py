"""Make the server's catalogues list exactly the marked messages, keeping their translations.

Usage: update_server_catalogs.py [output_directory]. The default overwrites the catalogues.
"""

import sys
from pathlib import Path
from typing import Any

from babel.messages.catalog import Catalog
from babel.messages.extract import extract_from_dir
from babel.messages.pofile import read_po, write_po

from civic_transparency.core.bundled_data import STATE_NAMES, load_bundled_data
from civic_transparency.core.languages import LANGUAGES, LOCALES_DIRECTORY, SOURCE_LANGUAGE
from civic_transparency.core.translation import INITIAL_TEXT_CONTEXT

EXTRACTORS = [("**.py", "python"), ("**/templates/**", "jinja2.ext:babel_extract")]
# msgctxt -> the functions that mark its messages.
KEYWORDS_BY_CONTEXT: dict[str | None, dict[str, Any]] = {
    None: {"gettext": None, "gettext_noop": None, "ngettext": (1, 2)},
    INITIAL_TEXT_CONTEXT: {"mark_initial_text": None},
}


def extract_template() -> Catalog:
    template = Catalog()
    for context, keywords in KEYWORDS_BY_CONTEXT.items():
        for path, _line, message, comments, _context in extract_from_dir(
            LOCALES_DIRECTORY.parent,
            EXTRACTORS,
            keywords=keywords,
            comment_tags=["Translators:"],
        ):
            template.add(message, locations=[(path, 0)], auto_comments=comments, context=context)
    for chapter in load_bundled_data("chapters.json")["chapters"]:
        for field in ("name", "city", "description"):
            locations = [("data/chapters.json", 0)]
            template.add(chapter[field], locations=locations, context=INITIAL_TEXT_CONTEXT)
    for state in STATE_NAMES:
        template.add(state, locations=[("data/states.json", 0)], context=INITIAL_TEXT_CONTEXT)
    return template


def read_catalog(path: Path, language: str) -> Catalog:
    if not path.exists():
        return Catalog(language, project="Civic Transparency", header_comment="", fuzzy=False)
    with path.open("rb") as file:
        return read_po(file, abort_invalid=True)


def update_catalogs(output_directory: Path) -> None:
    template = extract_template()
    for language in LANGUAGES.keys() - {SOURCE_LANGUAGE}:
        relative_path = Path(language, "messages.po")
        catalog = read_catalog(LOCALES_DIRECTORY / relative_path, language)
        catalog.update(template, no_fuzzy_matching=True, update_creation_date=False)
        (output_directory / language).mkdir(parents=True, exist_ok=True)
        with (output_directory / relative_path).open("wb") as file:
            write_po(file, catalog, width=0, ignore_obsolete=True, include_lineno=False)


if __name__ == "__main__":
    update_catalogs(Path(sys.argv[1]) if sys.argv[1:] else LOCALES_DIRECTORY)
