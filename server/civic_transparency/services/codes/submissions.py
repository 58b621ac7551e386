"""Unconfirmed submissions of the public forms, each stored as a verification code.

Submissions with equal purpose, email, subject_id and chapter_id are corrections of one another.
The link of any of them confirms the latest.
"""

from collections.abc import Sequence
from dataclasses import dataclass
from datetime import datetime, timedelta
from typing import Any

from sqlalchemy import ColumnElement, and_, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.fields import RecordId
from civic_transparency.core.languages import SOURCE_LANGUAGE, get_language
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext
from civic_transparency.models.codes import CodePurpose, VerificationCode
from civic_transparency.services.codes.verification import (
    CODE_LIFETIMES,
    CodeRequest,
    get_valid_code,
    mark_codes_used,
)


class ConfirmationRequest(CodeRequest):
    # The submission that the page displayed. The request is refused if it is not the latest.
    submission_id: RecordId | None = None


class SubmissionPreview(ResponseModel):
    """Base of the schemas that show a submission's payload before it is confirmed."""

    id: int
    email: str
    name: str


@dataclass(frozen=True)
class Submission:
    id: int
    email: str
    chapter_id: int | None
    payload: dict[str, Any]
    created_at: datetime

    @property
    def language(self) -> str:
        """The language of the form. A payload from an earlier release has none."""
        return str(self.payload.get("language", SOURCE_LANGUAGE))

    def build_preview_values(self) -> dict[str, Any]:
        return {"id": self.id, "email": self.email, **self.payload}


def build_form_filter(code: VerificationCode) -> ColumnElement[bool]:
    """Match the unused codes of the same form and email as code."""
    return and_(
        VerificationCode.purpose == code.purpose,
        VerificationCode.email == code.email,
        VerificationCode.subject_id == code.subject_id,
        VerificationCode.chapter_id == code.chapter_id,
        VerificationCode.used_at.is_(None),
    )


def list_form_codes(session: Session, code: VerificationCode) -> Sequence[VerificationCode]:
    """Return the codes that build_form_filter matches, the latest first."""
    statement = select(VerificationCode).where(build_form_filter(code))
    return session.scalars(statement.order_by(VerificationCode.id.desc())).all()


def store_submission(
    session: Session,
    settings: Settings,
    *,
    purpose: CodePurpose,
    email: str,
    subject_id: int | None = None,
    chapter_id: int | None = None,
    payload: dict[str, Any] | None = None,
) -> VerificationCode | None:
    """Return the code to mail, or None if an unused link with the same payload was just mailed."""
    code = VerificationCode(
        purpose=purpose,
        email=email,
        subject_id=subject_id,
        chapter_id=chapter_id,
        payload={**(payload or {}), "language": get_language()},
        expires_at=get_current_time() + CODE_LIFETIMES[purpose],
    )
    codes = list_form_codes(session, code)
    cutoff = get_current_time() - timedelta(seconds=settings.form_mail_cooldown_seconds)
    if codes and codes[0].created_at > cutoff and codes[0].payload == code.payload:
        return None
    session.add(code)
    session.flush()
    return code


def get_latest_submission(session: Session, code: VerificationCode) -> Submission:
    """Return the submission that the unused code confirms."""
    # On PostgreSQL, code can be used between two statements of a read transaction.
    latest = next(iter(list_form_codes(session, code)), code)
    return Submission(latest.id, latest.email, latest.chapter_id, latest.payload, latest.created_at)


def consume_submission(
    session: Session, request: ConfirmationRequest, *, purpose: CodePurpose
) -> Submission:
    """Return the submission that request confirms, and mark all its links as used."""
    code = get_valid_code(session, purpose=purpose, secret=request.code)
    submission = get_latest_submission(session, code)
    if request.submission_id not in (None, submission.id):
        raise ConflictError(
            gettext("The form was sent again with other details. Check them, then confirm.")
        )
    mark_codes_used(session, build_form_filter(code))
    return submission
