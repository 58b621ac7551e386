"""Normalisation of user input. Each ValueError message is shown to the user."""

import re
import unicodedata
from functools import lru_cache

from email_validator import EmailNotValidError, validate_email

# Control characters other than whitespace, and lone surrogates: no database or XML stores them.
FORBIDDEN_CHARACTERS = re.compile("[\x00-\x08\x0e-\x1f\x7f-\x84\x86-\x9f\ud800-\udfff\ufffe\uffff]")
# Zero-width and bidirectional marks that pasting leaves behind. U+200C and U+200D are not
# listed, because they change how Indic scripts are shaped.
INVISIBLE_CHARACTERS = re.compile("[\u00ad\u200b\u200e\u200f\u202a-\u202e\u2060-\u2069\ufeff]")
BLANK_TEXT = re.compile(r"[\s\u200c\u200d]*")
# An address that is valid if its domain is: a dot-atom local part, and no length limit in reach.
PLAIN_EMAIL_ADDRESS = re.compile(r"(?!.{65})([\w+-]+(?:\.[\w+-]+)*)@([\w.-]+)", re.ASCII)
PHONE_SEPARATORS = re.compile(r"[\s().\u2010-\u2015-]")
INDIAN_PHONE_NUMBER = re.compile(r"(?:\+910?|0091|091|91|0)?([1-9][0-9]{9})")
FOREIGN_PHONE_NUMBER = re.compile(r"\+(?!91)[1-9][0-9]{7,14}")


def normalize_text(text: str) -> str:
    """Return text trimmed and in NFC, with LF line endings and no invisible characters."""
    if FORBIDDEN_CHARACTERS.search(text):
        raise ValueError("This contains a character that cannot be saved. Please retype it.")
    visible_text = INVISIBLE_CHARACTERS.sub("", text)
    if BLANK_TEXT.fullmatch(visible_text):
        return ""
    return unicodedata.normalize("NFC", "\n".join(visible_text.splitlines())).strip()


def normalize_line(text: str) -> str:
    """Return normalize_text(text) with each whitespace run replaced by one space."""
    return " ".join(normalize_text(text).split())


def normalize_email_address(text: str) -> str:
    """Return the address in lower case with an ASCII domain."""
    # Domain validation is most of the cost, and the addresses of a roster share few domains.
    if match := PLAIN_EMAIL_ADDRESS.fullmatch(text):
        return f"{match[1].lower()}@{normalize_email_domain(match[2])}"
    return validate_email_address(text)


@lru_cache(maxsize=1024)
def normalize_email_domain(domain: str) -> str:
    return validate_email_address(f"a@{domain}").removeprefix("a@")


def validate_email_address(text: str) -> str:
    message = "Enter a valid e-mail address, such as name@example.org."
    # The email package would decode "=?" in an address header as an RFC 2047 encoded word.
    if "=?" in text:
        raise ValueError(message)
    try:
        address = validate_email(
            normalize_line(text), check_deliverability=False, allow_smtputf8=False
        )
    except EmailNotValidError:
        raise ValueError(message) from None
    return f"{address.local_part}@{address.ascii_domain}".lower()


def normalize_phone_number(text: str) -> str:
    """Return the number in E.164. A number without a country code is Indian."""
    compact_text = PHONE_SEPARATORS.sub("", normalize_line(text))
    number = "".join(str(unicodedata.decimal(character, character)) for character in compact_text)
    if match := INDIAN_PHONE_NUMBER.fullmatch(number):
        return f"+91{match[1]}"
    if FOREIGN_PHONE_NUMBER.fullmatch(number):
        return number
    raise ValueError("Enter a 10-digit phone number, such as 90000 00001.")


def build_search_text(*values: str | None) -> str:
    """Return the case-folded value of a search_text column; SQLite's LIKE folds only ASCII."""
    return "\n".join(value for value in values if value).casefold()
