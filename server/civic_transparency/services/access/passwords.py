"""Password hashing.

bcrypt reads only 72 bytes, which is 24 Devanagari characters. Its input is therefore the base64
of the password's HMAC-SHA-256, keyed with the hash's own salt.
"""

import base64
import hmac
import unicodedata

import bcrypt

BCRYPT_SALT_LENGTH = 29


def hash_password(password: str, *, rounds: int) -> str:
    salt = bcrypt.gensalt(rounds)
    return bcrypt.hashpw(prehash_password(password, salt), salt).decode()


def verify_password(password: str, password_hash: str | None, *, rounds: int) -> bool:
    """Check password. Without a password_hash, spend the same time and return False."""
    if password_hash is None:
        hash_password(password, rounds=rounds)
        return False
    salt = password_hash[:BCRYPT_SALT_LENGTH].encode()
    return bcrypt.checkpw(prehash_password(password, salt), password_hash.encode())


def prehash_password(password: str, salt: bytes) -> bytes:
    # Keyboards differ in whether they produce precomposed Indic letters.
    normalized_password = unicodedata.normalize("NFC", password)
    return base64.b64encode(hmac.digest(salt, normalized_password.encode(), "sha256"))
