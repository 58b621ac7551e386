"""Consent, honeypot and rate limits of the forms that visitors submit without signing in."""

from typing import Annotated

from fastapi import Depends
from pydantic import AfterValidator, BaseModel, Field
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import ClientIp, DatabaseDep, SettingsDep
from civic_transparency.core.fields import Email, Line, Name
from civic_transparency.core.rate_limits import (
    RateLimit,
    consume_quota,
    enforce_rate_limits,
    reset_rate_limit,
)
from civic_transparency.core.settings import Settings

# Stored with each consent. Change it when the privacy notice changes.
NOTICE_VERSION = "2027-01"


def require_consent(has_consented: bool) -> bool:
    if not has_consented:
        raise ValueError("Please tick the box to continue.")
    return has_consented


class AddressForm(BaseModel):
    email: Email
    # The honeypot: the page hides this control, so only a script fills it.
    website: Annotated[Line, Field(max_length=500)] = ""


class ConsentForm(AddressForm):
    name: Name
    has_consented: Annotated[bool, AfterValidator(require_consent)]


def enforce_form_ip_limit(
    client_ip: ClientIp, database: DatabaseDep, settings: SettingsDep
) -> None:
    limit = RateLimit(
        key=f"form:{client_ip}",
        max_hit_count=settings.form_submissions_per_ip,
        window_seconds=settings.rate_limit_window_seconds,
    )
    enforce_rate_limits(database, limit)


# For a route's dependencies=[...] argument.
FORM_IP_LIMIT = Depends(enforce_form_ip_limit)


def claim_form_mail(
    session: Session, settings: Settings, form: AddressForm, *, form_key: str
) -> bool:
    """Return whether this submission may send mail to form.email.

    form_key identifies the form and its subject, as in "rsvp:12". On False, the caller stores
    nothing and returns its usual response, which reveals nothing about the address.
    """
    address_limit = RateLimit(
        key=f"form-mail:{form.email}",
        max_hit_count=settings.form_mails_per_address,
        window_seconds=settings.rate_limit_window_seconds,
    )
    is_claimed = claim_form_cooldown(session, settings, form, form_key=form_key)
    return is_claimed and consume_quota(session, address_limit)


def claim_form_cooldown(
    session: Session, settings: Settings, form: AddressForm, *, form_key: str
) -> bool:
    """Like claim_form_mail, without the per-address limit that all forms share."""
    cooldown_limit = build_cooldown_limit(settings, form_key=form_key, email=form.email)
    return not form.website and consume_quota(session, cooldown_limit)


def reset_form_cooldown(session: Session, settings: Settings, *, form_key: str, email: str) -> None:
    """Let email submit the form again at once, after it has undone its previous submission."""
    reset_rate_limit(session, build_cooldown_limit(settings, form_key=form_key, email=email))


def build_cooldown_limit(settings: Settings, *, form_key: str, email: str) -> RateLimit:
    return RateLimit(
        key=f"form-mail:{form_key}:{email}",
        max_hit_count=1,
        window_seconds=settings.form_mail_cooldown_seconds,
    )
