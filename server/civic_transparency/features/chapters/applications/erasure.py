from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.features.chapters.applications.mails import (
    APPROVAL_SUBJECT,
    CONFIRMATION_MAIL,
    REFUSAL_SUBJECT,
)
from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.codes import VerificationCode
from civic_transparency.services.mail.erasure import delete_messages_by_subject


def delete_founding_application(session: Session, *, chapter_id: int, email: str) -> None:
    """Delete the application that created the chapter, if email submitted it."""
    session.execute(delete(ChapterApplication).filter_by(chapter_id=chapter_id, email=email))


def erase_applicant(session: Session, *, email: str) -> None:
    """Delete every application from email, confirmed or not, and the mail about it."""
    session.execute(delete(ChapterApplication).filter_by(email=email))
    session.execute(delete(VerificationCode).filter_by(purpose="chapter_application", email=email))
    delete_messages_by_subject(
        session, CONFIRMATION_MAIL.subject, APPROVAL_SUBJECT, REFUSAL_SUBJECT, email=email
    )
