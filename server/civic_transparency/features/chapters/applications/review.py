"""A super admin's review of confirmed applications."""

from collections.abc import Callable

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.languages import use_language
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_place_filter, build_search_filter
from civic_transparency.features.chapters.applications.mails import (
    build_approval_mail,
    build_organizer_approval_mail,
    build_refusal_mail,
)
from civic_transparency.features.chapters.applications.schemas import (
    ChapterApplicationItem,
    ChapterApplicationQuery,
)
from civic_transparency.features.chapters.mail_kinds import APPLICATION_DECISION
from civic_transparency.features.chapters.management import add_chapter, set_chapter_activation
from civic_transparency.features.chapters.schemas import ChapterFields
from civic_transparency.models.chapters import ApplicationStatus, Chapter, ChapterApplication
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.national_office import (
    get_local_chapter,
)


def list_application_page(
    session: Session, *, query: ChapterApplicationQuery
) -> Page[ChapterApplicationItem]:
    """Pending applications come first, oldest first; then the most recent decisions."""
    statement = (
        select(*ChapterApplication.__table__.columns)
        .where(
            build_place_filter(ChapterApplication.search_text, query.search)
            | build_search_filter(ChapterApplication.email, query.search)
        )
        .order_by(ChapterApplication.decided_at.desc().nulls_first(), ChapterApplication.id)
    )
    if query.status:
        statement = statement.where(ChapterApplication.status == query.status)
    rows, total_count = fetch_page_rows(session, statement, query)
    items = [ChapterApplicationItem.model_validate(row) for row in rows]
    return Page(items=items, total_count=total_count)


def record_decision(
    session: Session, *, application_id: int, status: ApplicationStatus
) -> ChapterApplication:
    application = get_record(session, ChapterApplication, application_id)
    if application.status != "pending":
        raise ConflictError(f"This application has already been {application.status}.")
    application.status = status
    application.decided_at = get_current_time()
    return application


def approve_application(
    session: Session, account: SignedInAccount, *, application_id: int, fields: ChapterFields
) -> Chapter:
    application = record_decision(session, application_id=application_id, status="approved")
    chapter = add_chapter(session, account, fields=fields)
    complete_approval(session, account, application, chapter, build_approval_mail)
    return chapter


def approve_organizer(
    session: Session, account: SignedInAccount, *, application_id: int, chapter_id: int
) -> Chapter:
    """Approve the application for an existing chapter, which becomes active if it is not."""
    application = record_decision(session, application_id=application_id, status="approved")
    chapter = get_local_chapter(session, chapter_id)
    if not chapter.is_active:
        set_chapter_activation(session, account, chapter_id=chapter.id, is_active=True)
    complete_approval(session, account, application, chapter, build_organizer_approval_mail)
    return chapter


def complete_approval(
    session: Session,
    account: SignedInAccount,
    application: ChapterApplication,
    chapter: Chapter,
    build_mail: Callable[[Chapter], MailContent],
) -> None:
    application.chapter_id = chapter.id
    with use_language(application.language):
        content = build_mail(chapter)
    enqueue_mail(
        session,
        APPLICATION_DECISION,
        recipient=application.email,
        source_id=application.id,
        content=content,
        chapter_id=chapter.id,
    )
    record_audit_entry(
        session,
        account,
        action="chapter_application.approve",
        summary=f"Approved chapter application #{application.id}",
        chapter_id=chapter.id,
    )


def decline_application(
    session: Session, account: SignedInAccount, *, application_id: int, reason: str
) -> None:
    application = record_decision(session, application_id=application_id, status="declined")
    application.decline_reason = reason
    with use_language(application.language):
        content = build_refusal_mail(application, reason=reason)
    enqueue_mail(
        session,
        APPLICATION_DECISION,
        recipient=application.email,
        source_id=application.id,
        content=content,
    )
    record_audit_entry(
        session,
        account,
        action="chapter_application.decline",
        summary=f"Declined chapter application #{application.id}",
    )
