import re
import subprocess
import sys
from pathlib import Path

import pytest
from babel.messages.pofile import read_po

from civic_transparency.core.languages import LANGUAGES, LOCALES_DIRECTORY

UPDATE_SCRIPT = Path(__file__).parents[3] / "scripts" / "update_server_catalogs.py"
PAGES_DIRECTORY = LOCALES_DIRECTORY.parent / "data" / "pages"

pytestmark = pytest.mark.parametrize("language", sorted(LANGUAGES.keys() - {"en"}))


def list_messages(directory, language):
    with (directory / language / "messages.po").open("rb") as file:
        return [message for message in read_po(file, abort_invalid=True) if message.id]


def list_translations(language):
    """Return (English, translation) for each message, and for each form of a plural."""
    return [
        pair
        for message in list_messages(LOCALES_DIRECTORY, language)
        for pair in (
            zip(message.id, message.string, strict=True)
            if message.pluralizable
            # gettext ignores a translation that is marked as fuzzy.
            else [(message.id, "" if message.fuzzy else message.string)]
        )
    ]


def find_placeholders(text):
    return sorted(re.findall(r"\{[^{}]*\}|[{}]", text))


def read_page_outlines(language):
    """Map each page's file name to its headings, list items and links, without their text."""
    return {
        path.name: re.findall(r"^#+|^-|\]\([^)]+\)", path.read_text("utf-8"), re.MULTILINE)
        for path in (PAGES_DIRECTORY / language).iterdir()
    }


@pytest.fixture(scope="module")
def updated_directory(tmp_path_factory):
    directory = tmp_path_factory.mktemp("locales")
    subprocess.run([sys.executable, UPDATE_SCRIPT, directory], check=True)
    return directory


def test_catalog_lists_exactly_the_marked_messages(updated_directory, language):
    committed, expected = (
        {(message.context, message.id) for message in list_messages(directory, language)}
        for directory in (LOCALES_DIRECTORY, updated_directory)
    )

    assert committed == expected, "Run `npm run generate:messages`."


def test_every_message_is_translated(language):
    assert [source for source, text in list_translations(language) if not text] == []


def test_every_translation_keeps_its_placeholders(language):
    changed = [
        source
        for source, text in list_translations(language)
        if find_placeholders(source) != find_placeholders(text)
    ]

    assert changed == []


def test_default_pages_have_the_english_outline_with_links_in_their_language(language):
    expected = {
        name: [part.replace("](/", f"](/{language}/") for part in outline]
        for name, outline in read_page_outlines("en").items()
    }

    assert read_page_outlines(language) == expected
