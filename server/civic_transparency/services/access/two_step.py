"""Two-step sign-in: TOTP codes (RFC 6238) and single-use recovery codes."""

import base64
import hashlib
import re
import secrets
import textwrap

from cryptography.hazmat.primitives.hashes import SHA1
from cryptography.hazmat.primitives.twofactor.totp import TOTP
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.errors import InvalidInputError
from civic_transparency.core.rate_limits import (
    RateLimit,
    enforce_rate_limits,
    reset_rate_limit,
)
from civic_transparency.models.accounts import Account

TOTP_ISSUER = "Civic Transparency"
TOTP_DIGIT_COUNT = 6
TOTP_STEP_SECONDS = 30
TOTP_SECRET_BYTES = 20
RECOVERY_CODE_COUNT = 10
# 120 bits: too many to guess, online or against an unsalted SHA-256 hash.
RECOVERY_CODE_BYTES = 15
# Window in seconds -> TOTP attempts without a success, per account and from any IP address.
MAX_ATTEMPTS_BY_WINDOW = {10 * 60: 5, 24 * 60 * 60: 20}


class InvalidTwoStepCodeError(InvalidInputError):
    default_message = "That code is wrong or was already used. Please enter a new one."

    def __init__(self) -> None:
        super().__init__(field="two_step_code")


def generate_totp_secret() -> str:
    return base64.b32encode(secrets.token_bytes(TOTP_SECRET_BYTES)).decode()


def build_totp(secret: str) -> TOTP:
    # Authenticator apps agree only on SHA-1, whose collisions do not affect HMAC.
    return TOTP(base64.b32decode(secret), TOTP_DIGIT_COUNT, SHA1(), TOTP_STEP_SECONDS)


def build_provisioning_uri(secret: str, *, email: str) -> str:
    # cryptography encodes a space in the query as "+", which authenticator apps display literally.
    return build_totp(secret).get_provisioning_uri(email, TOTP_ISSUER).replace("+", "%20")


def normalize_code(code: str) -> str:
    return re.sub(r"[\s-]", "", code).upper()


def hash_recovery_code(code: str) -> str:
    # Base32 has no 0 or 1, so these digits are transcription errors for O and I.
    base32_code = normalize_code(code).replace("0", "O").replace("1", "I")
    return hashlib.sha256(base32_code.encode()).hexdigest()


def find_totp_step(secret: str, code: str) -> int | None:
    """Return the time step of code, allowing one step of clock drift, or None if it is wrong."""
    totp = build_totp(secret)
    current_step = int(get_current_time().timestamp()) // TOTP_STEP_SECONDS
    code_bytes = normalize_code(code).encode()
    for step in (current_step + 1, current_step, current_step - 1):
        if secrets.compare_digest(totp.generate(step * TOTP_STEP_SECONDS), code_bytes):
            return step
    return None


def list_attempt_limits(account_id: int) -> list[RateLimit]:
    return [
        RateLimit(
            key=f"two-step:{seconds}:{account_id}",
            max_hit_count=count,
            window_seconds=seconds,
            error_message="Too many wrong codes. A recovery code still works.",
        )
        for seconds, count in MAX_ATTEMPTS_BY_WINDOW.items()
    ]


def reset_attempt_limits(session: Session, account: Account) -> None:
    for limit in list_attempt_limits(account.id):
        reset_rate_limit(session, limit)


def enforce_totp_attempt_limits(database: Database, *, account_id: int, code: str) -> None:
    """Count an attempt if code has a TOTP code's length. Call it before consume_two_step_code.

    Recovery codes are exempt, so that someone who has only the password cannot lock the owner out.
    """
    if len(normalize_code(code)) == TOTP_DIGIT_COUNT:
        enforce_rate_limits(database, *list_attempt_limits(account_id))


def consume_two_step_code(session: Session, account: Account, code: str) -> None:
    """Accept a TOTP or recovery code once, or raise InvalidTwoStepCodeError."""
    code_hash = hash_recovery_code(code)
    if code_hash in account.recovery_code_hashes:
        account.recovery_code_hashes = [
            stored_hash for stored_hash in account.recovery_code_hashes if stored_hash != code_hash
        ]
    else:
        step = find_totp_step(account.totp_secret, code) if account.totp_secret else None
        if step is None or step <= (account.totp_last_step or 0):
            raise InvalidTwoStepCodeError
        account.totp_last_step = step
    reset_attempt_limits(session, account)


def replace_recovery_codes(account: Account) -> list[str]:
    """Store the hashes of new recovery codes, and return the codes in groups of four."""
    codes = [
        "-".join(
            textwrap.wrap(base64.b32encode(secrets.token_bytes(RECOVERY_CODE_BYTES)).decode(), 4)
        )
        for _ in range(RECOVERY_CODE_COUNT)
    ]
    account.recovery_code_hashes = [hash_recovery_code(code) for code in codes]
    return codes


def disable_two_step(session: Session, account: Account) -> None:
    account.totp_secret = None
    account.totp_last_step = None
    account.recovery_code_hashes = []
    reset_attempt_limits(session, account)
