"""Normalisation of user input. Each ValueError message is shown to the user."""

import re
import unicodedata
from functools import lru_cache

from email_validator import EmailNotValidError
from email_validator.syntax import validate_email_domain_name, validate_email_local_part

from civic_transparency.core.translation import gettext, gettext_noop

# Control characters other than whitespace, and lone surrogates: no database or XML stores them.
FORBIDDEN_CHARACTERS = re.compile("[\x00-\x08\x0e-\x1f\x7f-\x84\x86-\x9f\ud800-\udfff\ufffe\uffff]")
# Zero-width and bidirectional marks that pasting leaves behind. U+200C and U+200D are not
# listed, because they change how Indic scripts are shaped.
INVISIBLE_CHARACTERS = re.compile("[\u00ad\u200b\u200e\u200f\u202a-\u202e\u2060-\u2069\ufeff]")
BLANK_TEXT = re.compile(r"[\s\u200c\u200d]*")
NON_ASCII_DIGIT = re.compile(r"[^\D0-9]")
MAX_EMAIL_LENGTH = 254
INVALID_EMAIL_MESSAGE = gettext_noop("Enter a valid e-mail address, such as name@example.org.")
PHONE_SEPARATORS = re.compile(r"[\s().\u2010-\u2015-]")
INDIAN_PHONE_NUMBER = re.compile(r"(?:\+910?|0091|091|91|0)?([1-9][0-9]{9})")
FOREIGN_PHONE_NUMBER = re.compile(r"\+(?!91)[1-9][0-9]{7,14}")


def normalize_text(text: str) -> str:
    """Return text trimmed and in NFC, with LF line endings and no invisible characters."""
    if FORBIDDEN_CHARACTERS.search(text):
        raise ValueError(
            gettext("This contains a character that cannot be saved. Please retype it.")
        )
    visible_text = INVISIBLE_CHARACTERS.sub("", text)
    if BLANK_TEXT.fullmatch(visible_text):
        return ""
    return unicodedata.normalize("NFC", "\n".join(visible_text.splitlines())).strip()


def normalize_line(text: str) -> str:
    """Return normalize_text(text) with each whitespace run replaced by one space."""
    return " ".join(normalize_text(text).split())


def convert_digits_to_ascii(text: str) -> str:
    """Return text with 0-9 for the digits of any script. Offsets do not change."""
    return NON_ASCII_DIGIT.sub(lambda match: str(int(match[0])), text)


def normalize_email_address(text: str) -> str:
    """Return the address in lower case with an ASCII domain."""
    local_part, _, domain = normalize_line(text).rpartition("@")
    try:
        validate_email_local_part(local_part, allow_smtputf8=False)
        address = f"{local_part}@{normalize_email_domain(domain)}".lower()
    except EmailNotValidError:
        raise ValueError(gettext(INVALID_EMAIL_MESSAGE)) from None
    # The email package would decode "=?" in an address header as an RFC 2047 encoded word.
    if "=?" in address or len(address) > MAX_EMAIL_LENGTH:
        raise ValueError(gettext(INVALID_EMAIL_MESSAGE))
    return address


# Domain validation is most of the cost of an address, and a roster has few distinct domains.
@lru_cache(maxsize=1024)
def normalize_email_domain(domain: str) -> str:
    return validate_email_domain_name(domain)["ascii_domain"]


def normalize_phone_number(text: str) -> str:
    """Return the number in E.164. A number without a country code is Indian."""
    number = convert_digits_to_ascii(PHONE_SEPARATORS.sub("", normalize_line(text)))
    if match := INDIAN_PHONE_NUMBER.fullmatch(number):
        return f"+91{match[1]}"
    if FOREIGN_PHONE_NUMBER.fullmatch(number):
        return number
    raise ValueError(gettext("Enter a 10-digit phone number, such as 90000 00001."))
