"""Consent, honeypot and rate limits of the forms that visitors submit without signing in."""

from typing import Annotated

from fastapi import Depends
from pydantic import AfterValidator, BaseModel, Field
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import ClientIp, DatabaseDep, SettingsDep
from civic_transparency.core.fields import Email, Line, Name
from civic_transparency.core.rate_limits import (
    RateLimit,
    enforce_rate_limits,
    require_quota,
)
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext, gettext_noop

# Stored with each consent. Change it when the privacy notice changes.
NOTICE_VERSION = "2027-01-11"
SECONDS_PER_DAY = 24 * 60 * 60
EMAIL_LIMIT_MESSAGE = gettext_noop(
    "This e-mail address was entered too often, so nothing was sent this time."
)


def require_consent(has_consented: bool) -> bool:
    if not has_consented:
        raise ValueError(gettext("Please tick the box to continue."))
    return has_consented


Consent = Annotated[bool, AfterValidator(require_consent)]
# The page hides this control, so only a script fills it.
Honeypot = Annotated[Line, Field(max_length=500)]


class EmailForm(BaseModel):
    email: Email
    website: Honeypot = ""


class ConsentForm(EmailForm):
    name: Name
    has_consented: Consent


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


def claim_form_mail(session: Session, settings: Settings, form: EmailForm) -> bool:
    """Count a submission that can mail form.email. Return False if its honeypot is filled.

    Every submission counts, whether or not it sends mail, so that RateLimitError does not reveal
    whether a record has form.email.
    """
    if form.website:
        return False
    daily_limit = RateLimit(
        key=f"form-mail-daily:{form.email}",
        max_hit_count=settings.form_mails_per_address_per_day,
        window_seconds=SECONDS_PER_DAY,
        error_message=gettext(EMAIL_LIMIT_MESSAGE),
    )
    require_quota(session, build_email_limit(settings, key=f"form-mail:{form.email}"), daily_limit)
    return True


def build_email_limit(settings: Settings, *, key: str) -> RateLimit:
    return RateLimit(
        key=key,
        max_hit_count=settings.form_mails_per_address,
        window_seconds=settings.rate_limit_window_seconds,
        error_message=gettext(EMAIL_LIMIT_MESSAGE),
    )
