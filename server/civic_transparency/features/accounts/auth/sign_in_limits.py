"""Limits on password guesses, built so that no stranger can use them to lock out the owner."""

from civic_transparency.core.rate_limits import RateLimit
from civic_transparency.core.settings import Settings
from civic_transparency.features.accounts.auth.devices import is_valid_device_token
from civic_transparency.features.accounts.auth.schemas import LoginRequest

SHARED_WINDOW_SECONDS = 60 * 60
# The shared limit is this many times that of one IP address.
SHARED_LIMIT_FACTOR = 3


def build_ip_limit(settings: Settings, *, client_ip: str) -> RateLimit:
    return RateLimit(
        key=f"sign-in:{client_ip}",
        max_hit_count=settings.sign_in_attempts_per_ip,
        window_seconds=settings.rate_limit_window_seconds,
    )


def build_account_limit(settings: Settings, *, email: str, client_ip: str) -> RateLimit:
    # The key includes client_ip, so that failures from another IP address cannot block the owner.
    return RateLimit(
        key=f"sign-in:{client_ip}:{email}",
        max_hit_count=settings.sign_in_attempts_per_account_and_ip,
        window_seconds=settings.rate_limit_window_seconds,
    )


def build_shared_limit(settings: Settings, login: LoginRequest) -> RateLimit:
    """All IP addresses share it, but a browser with a device token has a counter of its own."""
    is_known = is_valid_device_token(settings, login.device_token, email=login.email)
    return RateLimit(
        key=f"sign-in-device:{login.device_token if is_known else 'unknown'}:{login.email}",
        max_hit_count=settings.sign_in_attempts_per_account_and_ip * SHARED_LIMIT_FACTOR,
        window_seconds=SHARED_WINDOW_SECONDS,
        error_message="There have been too many wrong passwords for this account. To sign in "
        "now, use a browser that you have signed in with before, or reset your password here.",
    )
