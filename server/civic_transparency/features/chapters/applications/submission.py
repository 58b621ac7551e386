"""A visitor's application, which is stored once its email is confirmed."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from civic_transparency.features.chapters.applications.mails import build_confirmation_mail
from civic_transparency.features.chapters.applications.schemas import (
    ApplicationPreview,
    ApplicationSubmission,
    ChapterApplicationForm,
)
from civic_transparency.features.chapters.mail_kinds import APPLICATION_CONFIRMATION
from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.services.codes.public_forms import NOTICE_VERSION, claim_form_mail
from civic_transparency.services.codes.submissions import (
    ConfirmationRequest,
    consume_submission,
    get_latest_submission,
    store_submission,
)
from civic_transparency.services.codes.verification import InvalidCodeError, get_unexpired_code
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.notifications import notify_super_admins

SUBMITTED_FIELDS = {"name", "phone", "city", "state", "motivation"}


def submit_application(
    session: Session, settings: Settings, *, form: ChapterApplicationForm
) -> None:
    if not claim_form_mail(session, settings, form):
        return
    payload = {**form.model_dump(include=SUBMITTED_FIELDS), "notice_version": NOTICE_VERSION}
    code = store_submission(
        session, settings, purpose="chapter_application", email=form.email, payload=payload
    )
    if code is None:
        return
    enqueue_mail(
        session,
        APPLICATION_CONFIRMATION,
        recipient=form.email,
        content=build_confirmation_mail(),
        code=code,
    )


def preview_application(session: Session, *, secret: str) -> ApplicationPreview:
    """For a used link, describe the latest application from its email."""
    code = get_unexpired_code(session, purpose="chapter_application", secret=secret)
    if code.used_at is None:
        values = get_latest_submission(session, code).build_preview_values()
        submission = ApplicationSubmission(**values)
        return ApplicationPreview(city=submission.city, status=None, submission=submission)
    statement = select(ChapterApplication).filter_by(email=code.email)
    application = session.scalar(statement.order_by(ChapterApplication.id.desc()).limit(1))
    if application is None:
        raise InvalidCodeError
    return ApplicationPreview(city=application.city, status=application.status, submission=None)


def confirm_application(session: Session, request: ConfirmationRequest) -> ChapterApplication:
    """Store the application. It replaces the email's pending one for the same city."""
    submission = consume_submission(session, request, purpose="chapter_application")
    application = ChapterApplication(
        email=submission.email,
        consented_at=submission.created_at,
        consent_language=submission.language,
        **submission.payload,
    )
    pending_applications = session.scalars(
        select(ChapterApplication).filter_by(
            email=application.email, state=application.state, status="pending"
        )
    ).all()
    for pending_application in pending_applications:
        if pending_application.city.casefold() == application.city.casefold():
            session.delete(pending_application)
    session.add(application)
    notify_super_admins(
        session,
        title="A chapter application is waiting",
        link_path="/admin/dashboard/chapters",
    )
    return application
