"""A visitor's application, which is stored once its address is confirmed."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from civic_transparency.features.chapters.applications.mails import CONFIRMATION_MAIL
from civic_transparency.features.chapters.applications.schemas import ChapterApplicationForm
from civic_transparency.features.chapters.mail_kinds import APPLICATION_CONFIRMATION
from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.services.codes.public_forms import NOTICE_VERSION, claim_form_mail
from civic_transparency.services.codes.verification import consume_code, create_code
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.notifications import notify_super_admins

SUBMITTED_FIELDS = {"name", "phone", "city", "state", "motivation"}


def submit_application(
    session: Session, settings: Settings, *, form: ChapterApplicationForm
) -> None:
    if not claim_form_mail(session, settings, form, form_key="chapter-application"):
        return
    payload = {**form.model_dump(include=SUBMITTED_FIELDS), "notice_version": NOTICE_VERSION}
    code = create_code(session, purpose="chapter_application", email=form.email, payload=payload)
    enqueue_mail(
        session,
        APPLICATION_CONFIRMATION,
        recipient=form.email,
        content=CONFIRMATION_MAIL,
        code=code,
    )


def confirm_application(session: Session, *, secret: str) -> ChapterApplication:
    """Store the application. It replaces the address's pending one for the same city."""
    code = consume_code(session, purpose="chapter_application", secret=secret)
    application = ChapterApplication(email=code.email, consented_at=code.created_at, **code.payload)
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
