"""Translation of text that visitors and members read, into the language that use_language set.

This module does not import Babel, because the child processes that parse files import it.
"""

from contextvars import ContextVar
from gettext import NullTranslations

# The msgctxt of initial data, so that an organiser's text never matches an ordinary message.
INITIAL_TEXT_CONTEXT = "initial data"

SOURCE_CATALOG = NullTranslations()
ACTIVE_CATALOG = ContextVar("catalog", default=SOURCE_CATALOG)


def gettext(message: str, **values: object) -> str:
    """Translate message, and replace its {placeholders} with values."""
    return ACTIVE_CATALOG.get().gettext(message).format(**values)


def ngettext(singular: str, plural: str, count: int, **values: object) -> str:
    """Like gettext, in the plural form for count, which is also the value of {count}."""
    return ACTIVE_CATALOG.get().ngettext(singular, plural, count).format(count=count, **values)


def gettext_noop(message: str) -> str:
    """Mark a constant for extraction. The code that uses the constant passes it to gettext."""
    return message


def mark_initial_text(text: str) -> str:
    """Mark for extraction a text that a new installation stores and that organisers can edit."""
    return text


def translate_initial_text(stored_text: str) -> str:
    """Translate stored_text if it is an unedited initial text. Return any other text unchanged."""
    return ACTIVE_CATALOG.get().pgettext(INITIAL_TEXT_CONTEXT, stored_text)
