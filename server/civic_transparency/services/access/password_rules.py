"""Refusal of the passwords that an attacker tries first.

common_passwords.txt has the entries of 12 or more characters of Royce Williams's list of 20,000
common passwords, as Django 5.2 ships it under the licence in common_passwords.LICENSE.
"""

from importlib.resources import files
from typing import Annotated

from pydantic import AfterValidator

from civic_transparency.core.fields import NewPassword

COMMON_PASSWORDS_PATH = files("civic_transparency").joinpath("data", "common_passwords.txt")
COMMON_PASSWORDS = frozenset(COMMON_PASSWORDS_PATH.read_text(encoding="utf-8").splitlines())
SITE_NAME_LETTERS = "civictransparency"


def require_uncommon_password(password: str) -> str:
    lowercase_password = password.lower()
    if lowercase_password.strip() in COMMON_PASSWORDS:
        raise ValueError("Many people use this password. Choose a few unrelated words instead.")
    if SITE_NAME_LETTERS in "".join(filter(str.isalpha, lowercase_password)):
        raise ValueError("Choose a password without the name of this site.")
    return password


UncommonPassword = Annotated[NewPassword, AfterValidator(require_uncommon_password)]
