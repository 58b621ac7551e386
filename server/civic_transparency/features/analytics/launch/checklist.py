"""What a new installation still needs. Every step is computed from the data."""

from typing import get_args

from sqlalchemy import exists, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.features.analytics.mail_kinds import LAUNCH_TEST
from civic_transparency.models.accounts import Account
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.models.site import PageSlug, PageVersion
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.national_office import (
    IS_LISTED_CHAPTER,
)
from civic_transparency.services.organizers import HAS_ORGANIZER

TEST_MAIL = MailContent(
    subject="Civic Transparency can send e-mail",
    paragraphs=[
        "You asked for this test on the launch checklist. If it is in your spam folder, "
        "visitors' links will be too: ask whoever runs the server to check its mail settings."
    ],
)


class LaunchChecklist(ResponseModel):
    # Whether the SMTP server accepted any message that the queue still lists.
    has_delivered_mail: bool
    # Of the caller's own account.
    has_two_step: bool
    # The pages that still show a bundled default which nobody has approved.
    unpublished_pages: list[PageSlug]
    # Listed chapters only.
    chapters_without_organizer_count: int


def compute_launch_checklist(session: Session, *, account_id: int) -> LaunchChecklist:
    published_pages = set(session.scalars(select(PageVersion.slug).distinct()))
    return LaunchChecklist(
        has_delivered_mail=session.scalar(
            select(exists().where(OutboxMessage.status == "delivered"))
        ),
        has_two_step=session.get_one(Account, account_id).totp_secret is not None,
        unpublished_pages=[slug for slug in get_args(PageSlug) if slug not in published_pages],
        chapters_without_organizer_count=count_chapters_without_organizer(session),
    )


def count_chapters_without_organizer(session: Session) -> int:
    statement = select(func.count(Chapter.id)).where(IS_LISTED_CHAPTER, ~HAS_ORGANIZER)
    return session.scalars(statement).one()


def enqueue_test_mail(session: Session, account: SignedInAccount) -> None:
    enqueue_mail(
        session, LAUNCH_TEST, recipient=account.email, source_id=account.id, content=TEST_MAIL
    )
    record_audit_entry(session, account, action="mail.test", summary="Queued a test e-mail")
