"""The name of a session's browser, and tokens that prove a browser has signed in before."""

import hmac
import secrets
from typing import Annotated

from fastapi import Depends, Request

from civic_transparency.core.settings import Settings

# User-Agent substring -> name. The first match counts: most browsers also claim to be later ones.
BROWSER_NAMES = {
    "Edg": "Edge",
    "OPR/": "Opera",
    "SamsungBrowser/": "Samsung Internet",
    "Firefox/": "Firefox",
    "FxiOS/": "Firefox",
    "Chrome/": "Chrome",
    "CriOS/": "Chrome",
    "Safari/": "Safari",
}
SYSTEM_NAMES = {
    "Android": "Android",
    "iPhone": "iPhone",
    "iPad": "iPad",
    "Windows": "Windows",
    "Macintosh": "Mac",
    "CrOS": "ChromeOS",
    "Linux": "Linux",
}


async def get_device_name(request: Request) -> str | None:
    user_agent = request.headers.get("user-agent", "")
    browser, system = (
        next((name for marker, name in names.items() if marker in user_agent), None)
        for names in (BROWSER_NAMES, SYSTEM_NAMES)
    )
    return f"{browser} on {system}" if browser and system else browser


DeviceName = Annotated[str | None, Depends(get_device_name)]


def create_device_token(settings: Settings, *, email: str) -> str:
    return sign_device_id(settings, secrets.token_hex(16), email=email)


def is_valid_device_token(settings: Settings, token: str, *, email: str) -> bool:
    expected_token = sign_device_id(settings, token.partition(".")[0], email=email)
    return hmac.compare_digest(token.encode(), expected_token.encode())


def sign_device_id(settings: Settings, device_id: str, *, email: str) -> str:
    key = settings.secret_key.get_secret_value().encode()
    signature = hmac.digest(key, f"device:{device_id}.{email}".encode(), "sha256")
    return f"{device_id}.{signature.hex()}"
