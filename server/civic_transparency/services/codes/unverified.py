"""Public forms that take a phone number in place of an email.

Nothing proves that the number is the sender's. The response must therefore be the same whether or
not a record has the number, and its private code must act only on what this request stored.
"""

from typing import Annotated

from pydantic import AfterValidator, BaseModel, Field, ValidationInfo
from sqlalchemy.orm import Session

from civic_transparency.core.fields import Name, OptionalEmail, OptionalPhone
from civic_transparency.core.rate_limits import RateLimit, require_quota
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext
from civic_transparency.models.codes import CodePurpose
from civic_transparency.services.codes.public_forms import (
    SECONDS_PER_DAY,
    Consent,
    EmailForm,
    Honeypot,
)
from civic_transparency.services.codes.verification import create_code, issue_secret
from civic_transparency.services.mail.outbox import MailReceipt


def require_email_or_phone(email: str | None, info: ValidationInfo) -> str | None:
    # An invalid phone is missing from info.data, and has its own error.
    if email is None and info.data.get("phone", "") is None:
        raise ValueError(gettext("Enter an e-mail address or a phone number."))
    return email


class EmailOrPhoneForm(BaseModel):
    name: Name
    phone: OptionalPhone = None
    email: Annotated[
        OptionalEmail, AfterValidator(require_email_or_phone), Field(validate_default=True)
    ] = None
    has_consented: Consent
    website: Honeypot = ""

    def build_email_form(self) -> EmailForm:
        """Return the argument of claim_form_mail. email must be set."""
        return EmailForm(email=self.email, website=self.website)


class FormReceipt(MailReceipt):
    # The secret of the private link, if the form had no email. Only an @idempotent route returns
    # it again after a lost response.
    private_code: str | None = None


def claim_unverified_request(
    session: Session, settings: Settings, form: EmailOrPhoneForm, *, client_ip: str, chapter_id: int
) -> bool:
    """Count a submission without an email. Return False if its honeypot is filled."""
    if form.website:
        return False
    ip_limit = RateLimit(
        key=f"unverified-ip:{client_ip}",
        max_hit_count=settings.unverified_requests_per_ip_per_day,
        window_seconds=SECONDS_PER_DAY,
        error_message=gettext(
            "This network has sent its {count} requests "
            "without e-mail for today. Give an e-mail address, or ask an organiser to add you.",
            count=settings.unverified_requests_per_ip_per_day,
        ),
    )
    chapter_limit = RateLimit(
        key=f"unverified-chapter:{chapter_id}",
        max_hit_count=settings.unverified_requests_per_chapter_per_day,
        window_seconds=SECONDS_PER_DAY,
        error_message=gettext(
            "This chapter has had its {count} requests "
            "without e-mail for today. Give an e-mail address, or ask an organiser to add you.",
            count=settings.unverified_requests_per_chapter_per_day,
        ),
    )
    require_quota(session, ip_limit, chapter_limit)
    return True


def issue_private_code(
    session: Session,
    *,
    purpose: CodePurpose,
    subject_id: int,
    chapter_id: int,
    payload: dict[str, str] | None = None,
) -> str:
    """Return the secret of a new code that has no email. Read it with get_valid_code."""
    code = create_code(
        session,
        purpose=purpose,
        email="",
        subject_id=subject_id,
        chapter_id=chapter_id,
        payload=payload,
    )
    return issue_secret(session, code)
