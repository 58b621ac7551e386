"""Verification codes: the random, expiring secrets in mailed links.

A code's row is created with its cause, but its secret is generated only when the link is
delivered or copied. No table ever holds a secret, and a delivered link is never already expired.
"""

import hashlib
import secrets
from datetime import timedelta
from typing import Any

from pydantic import BaseModel
from sqlalchemy import ColumnElement, delete, insert, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import AppError
from civic_transparency.core.fields import Code
from civic_transparency.core.translation import gettext, gettext_noop
from civic_transparency.models.codes import CodePurpose, VerificationCode, VerificationSecret
from civic_transparency.models.mail import OutboxMessage

CODE_LIFETIMES: dict[CodePurpose, timedelta] = {
    "invitation": timedelta(days=7),
    "password_reset": timedelta(hours=1),
    "email_change": timedelta(days=1),
    "join_request": timedelta(days=3),
    "join_status": timedelta(days=90),
    "membership": timedelta(days=7),
    "chapter_application": timedelta(days=3),
    "rsvp_confirmation": timedelta(days=3),
    # An upper bound: the events feature refuses a cancellation once the event has started.
    "rsvp_cancellation": timedelta(days=5 * 365),
    "subscription": timedelta(days=3),
}
UNCONFIRMED_RETENTION = timedelta(days=7)
USED_CODE_LIFETIME = timedelta(days=30)


class CodeRequest(BaseModel):
    code: Code


class InvalidCodeError(AppError):
    default_message = gettext_noop(
        "This link has expired or was already used. Please ask for a new one."
    )


def create_code(
    session: Session,
    *,
    purpose: CodePurpose,
    email: str,
    subject_id: int | None = None,
    chapter_id: int | None = None,
    payload: dict[str, Any] | None = None,
) -> VerificationCode:
    """Store a code without a secret. Pass it to enqueue_mail or to issue_secret."""
    code = VerificationCode(
        purpose=purpose,
        email=email,
        subject_id=subject_id,
        chapter_id=chapter_id,
        payload=payload or {},
        expires_at=get_current_time() + CODE_LIFETIMES[purpose],
    )
    session.add(code)
    session.flush()
    return code


def create_codes(
    session: Session, emails_by_subject_id: dict[int, str], *, purpose: CodePurpose, chapter_id: int
) -> dict[str, int]:
    """Store one code for each subject in one statement. Map each email to its code's id."""
    if not emails_by_subject_id:
        return {}
    expires_at = get_current_time() + CODE_LIFETIMES[purpose]
    values = {"purpose": purpose, "chapter_id": chapter_id, "expires_at": expires_at}
    codes = session.execute(
        insert(VerificationCode).returning(VerificationCode.email, VerificationCode.id),
        [
            {**values, "subject_id": subject_id, "email": email, "payload": {}}
            for subject_id, email in emails_by_subject_id.items()
        ],
    )
    return {code.email: code.id for code in codes}


def issue_secret(session: Session, code: VerificationCode) -> str:
    """Give code another secret and a full lifetime.

    Earlier secrets stay valid: an attempt that seemed to fail may have delivered its message.
    """
    secret = secrets.token_urlsafe(32)
    session.add(VerificationSecret(code_id=code.id, secret_hash=hash_secret(secret)))
    code.expires_at = get_current_time() + CODE_LIFETIMES[code.purpose]
    return secret


def hash_secret(secret: str) -> str:
    return hashlib.sha256(secret.encode()).hexdigest()


def get_unexpired_code(session: Session, *, purpose: CodePurpose, secret: str) -> VerificationCode:
    """Return the code for secret, used or not."""
    code = session.scalar(
        select(VerificationCode)
        .join(VerificationSecret)
        .where(
            VerificationSecret.secret_hash == hash_secret(secret),
            VerificationCode.purpose == purpose,
            VerificationCode.expires_at > get_current_time(),
        )
    )
    if code is None:
        raise InvalidCodeError
    return code


def get_valid_code(session: Session, *, purpose: CodePurpose, secret: str) -> VerificationCode:
    code = get_unexpired_code(session, purpose=purpose, secret=secret)
    if code.used_at:
        raise InvalidCodeError(gettext("This link was already used."))
    return code


def mark_codes_used(session: Session, condition: ColumnElement[bool]) -> None:
    """Set used_at of the matching codes, and delete their payloads and messages."""
    code_ids = select(VerificationCode.id).where(condition)
    session.execute(delete(OutboxMessage).where(OutboxMessage.verification_code_id.in_(code_ids)))
    now = get_current_time()
    session.execute(
        update(VerificationCode)
        .where(condition)
        .values(used_at=now, expires_at=now + USED_CODE_LIFETIME, payload={})
    )


def anonymize_codes(session: Session, condition: ColumnElement[bool]) -> None:
    """Mark the matching codes as used, and clear their email."""
    mark_codes_used(session, condition)
    session.execute(update(VerificationCode).where(condition).values(email=""))


def revoke_codes(session: Session, *purposes: CodePurpose, subject_id: int) -> None:
    """Delete the subject's codes. The foreign key deletes their undelivered messages."""
    session.execute(
        delete(VerificationCode).where(
            VerificationCode.purpose.in_(purposes), VerificationCode.subject_id == subject_id
        )
    )


def delete_codes_for_emails(session: Session, *, chapter_id: int, emails: list[str]) -> None:
    session.execute(
        delete(VerificationCode)
        .filter_by(chapter_id=chapter_id)
        .where(VerificationCode.email.in_(emails))
    )


def delete_expired_codes(session: Session) -> None:
    """Delete expired codes, with the unconfirmed submissions in their payloads.

    A code is kept for UNCONFIRMED_RETENTION, because a retry of its message issues a new secret.
    """
    now = get_current_time()
    session.execute(
        delete(VerificationCode).where(
            VerificationCode.expires_at <= now,
            VerificationCode.created_at <= now - UNCONFIRMED_RETENTION,
        )
    )
