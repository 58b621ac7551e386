from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.features.chapters.applications.review import (
    approve_application,
    approve_organizer,
    decline_application,
    list_application_page,
)
from civic_transparency.features.chapters.applications.schemas import (
    ApplicationApproval,
    ApplicationPreview,
    ApplicationRefusal,
    ChapterApplicationForm,
    ChapterApplicationItem,
    ChapterApplicationQuery,
    ConfirmedApplication,
    OrganizerApproval,
)
from civic_transparency.features.chapters.applications.submission import (
    confirm_application,
    preview_application,
    submit_application,
)
from civic_transparency.features.chapters.schemas import ChapterFields, ManagedChapter
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.dependencies import ChapterManager
from civic_transparency.services.codes.public_forms import FORM_IP_LIMIT
from civic_transparency.services.codes.submissions import ConfirmationRequest
from civic_transparency.services.codes.verification import CodeRequest
from civic_transparency.services.mail.outbox import MailReceipt, get_mail_receipt

router = APIRouter(tags=["chapter_applications"])


def build_approval(session: Session, chapter: Chapter) -> ApplicationApproval:
    return ApplicationApproval(
        chapter=ManagedChapter.model_validate(chapter),
        is_mail_delayed=get_mail_receipt(session).is_mail_delayed,
    )


@router.post("/chapter-applications", dependencies=[FORM_IP_LIMIT])
def submit_chapter_application(
    form: ChapterApplicationForm, database: DatabaseDep, settings: SettingsDep
) -> Envelope[MailReceipt]:
    with database.begin_write() as session:
        submit_application(session, settings, form=form)
        return Envelope(data=get_mail_receipt(session))


@router.post("/chapter-applications/preview")
def preview_chapter_application(
    body: CodeRequest, database: DatabaseDep
) -> Envelope[ApplicationPreview]:
    with database.begin_read() as session:
        return Envelope(data=preview_application(session, secret=body.code))


@router.post("/chapter-applications/confirm")
def confirm_chapter_application(
    body: ConfirmationRequest, database: DatabaseDep
) -> Envelope[ConfirmedApplication]:
    with database.begin_write() as session:
        application = confirm_application(session, body)
        return Envelope(data=ConfirmedApplication.model_validate(application))


@router.get("/admin/chapter-applications")
def list_chapter_applications(
    query: Annotated[ChapterApplicationQuery, Query()],
    _account: ChapterManager,
    database: DatabaseDep,
) -> Envelope[Page[ChapterApplicationItem]]:
    with database.begin_read() as session:
        return Envelope(data=list_application_page(session, query=query))


@router.post("/admin/chapter-applications/{application_id}/approve")
@idempotent
def approve_chapter_application(
    application_id: RecordId, fields: ChapterFields, account: ChapterManager, database: DatabaseDep
) -> Envelope[ApplicationApproval]:
    with database.begin_write() as session:
        chapter = approve_application(
            session, account, application_id=application_id, fields=fields
        )
        return Envelope(data=build_approval(session, chapter))


@router.post("/admin/chapter-applications/{application_id}/approve-organizer")
@idempotent
def approve_chapter_organizer(
    application_id: RecordId,
    body: OrganizerApproval,
    account: ChapterManager,
    database: DatabaseDep,
) -> Envelope[ApplicationApproval]:
    with database.begin_write() as session:
        chapter = approve_organizer(
            session, account, application_id=application_id, chapter_id=body.chapter_id
        )
        return Envelope(data=build_approval(session, chapter))


@router.post("/admin/chapter-applications/{application_id}/decline")
@idempotent
def decline_chapter_application(
    application_id: RecordId,
    refusal: ApplicationRefusal,
    account: ChapterManager,
    database: DatabaseDep,
) -> Envelope[MailReceipt]:
    with database.begin_write() as session:
        decline_application(session, account, application_id=application_id, reason=refusal.reason)
        return Envelope(data=get_mail_receipt(session))
