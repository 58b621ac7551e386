"""Queueing of mail, in the transaction of its cause.

source_id is the id of the record that a message is about; its kind determines the table.
"""

from collections.abc import Collection
from dataclasses import replace
from datetime import timedelta

from sqlalchemy import insert, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.languages import use_language
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.mail import Mailing, OutboxBody, OutboxMessage
from civic_transparency.services.mail.connection_schedule import is_queue_paused
from civic_transparency.services.mail.content import ContentBuilder, MailContent
from civic_transparency.services.mail.deletion import delete_superseded_mail
from civic_transparency.services.mail.kinds import MailKind
from civic_transparency.services.mail.preferences import (
    create_missing_preferences,
    get_subscribed_preference_ids,
)
from civic_transparency.services.mail.recipients import Recipient
from civic_transparency.services.mail.refusals import list_refused_emails

RETRY_PERIOD = timedelta(days=3)


class MailReceipt(ResponseModel):
    """The response of a request that sends mail."""

    is_mail_delayed: bool


def enqueue_mail(
    session: Session,
    kind: MailKind,
    *,
    recipient: str,
    content: MailContent,
    source_id: int | None = None,
    code: VerificationCode | None = None,
    chapter_id: int | None = None,
    member_id: int | None = None,
) -> None:
    """Queue one message. Pass chapter_id if the recipient is that chapter's member or visitor."""
    code_id = code.id if code else None
    enqueue_copies(
        session,
        kind,
        recipients=[Recipient(recipient, member_id=member_id, verification_code_id=code_id)],
        content=content,
        source_id=source_id,
        chapter_id=chapter_id,
    )


def enqueue_bulk_mail(
    session: Session,
    kind: MailKind,
    *,
    recipients: Collection[Recipient],
    build_content: ContentBuilder,
    source_id: int,
    chapter_id: int | None,
) -> int:
    """Queue one copy, with an unsubscribe link, for each recipient not opted out or refused.

    chapter_id selects the chapter's mailing list; None selects the newsletter. Return the count.
    Several calls with one kind and source_id add to the same Mailing.
    """
    refused_emails = list_refused_emails(session)
    recipients_by_email = {
        recipient.email: recipient
        for recipient in recipients
        if recipient.email not in refused_emails
    }
    create_missing_preferences(session, chapter_id=chapter_id, emails=recipients_by_email)
    preference_ids = get_subscribed_preference_ids(session, chapter_id=chapter_id)
    subscribed_recipients = [
        replace(recipient, mail_preference_id=preference_ids[email])
        for email, recipient in recipients_by_email.items()
        if email in preference_ids
    ]
    if not session.scalar(select(Mailing.id).filter_by(kind=kind.name, source_id=source_id)):
        session.add(Mailing(kind=kind.name, source_id=source_id))
    enqueue_translated_copies(
        session,
        kind,
        recipients=subscribed_recipients,
        build_content=build_content,
        source_id=source_id,
        chapter_id=chapter_id,
    )
    return len(subscribed_recipients)


def enqueue_translated_copies(
    session: Session,
    kind: MailKind,
    *,
    recipients: Collection[Recipient],
    build_content: ContentBuilder,
    source_id: int | None,
    chapter_id: int | None,
) -> None:
    """Queue one body for each language among recipients."""
    for language in sorted({recipient.language for recipient in recipients}):
        with use_language(language):
            content = build_content()
        enqueue_copies(
            session,
            kind,
            recipients=[recipient for recipient in recipients if recipient.language == language],
            content=content,
            source_id=source_id,
            chapter_id=chapter_id,
        )


def enqueue_copies(
    session: Session,
    kind: MailKind,
    *,
    recipients: Collection[Recipient],
    content: MailContent,
    source_id: int | None,
    chapter_id: int | None,
) -> None:
    """Queue messages that share one body, in a fixed number of statements."""
    body = OutboxBody(content=content.model_dump(exclude_defaults=True))
    session.add(body)
    session.flush()
    now = get_current_time()
    statement = insert(OutboxMessage).values(
        kind=kind.name,
        source_id=source_id,
        subject=content.subject,
        priority=kind.priority,
        body_id=body.id,
        chapter_id=chapter_id,
        next_attempt_at=now,
        retry_until=now + RETRY_PERIOD,
    )
    rows = [
        {
            "recipient": recipient.email,
            "member_id": recipient.member_id,
            "verification_code_id": recipient.verification_code_id,
            "mail_preference_id": recipient.mail_preference_id,
        }
        for recipient in recipients
    ]
    session.connection().execute(statement, rows)
    if kind.superseded_kind_names:
        delete_superseded_mail(session, kind, source_id=source_id, new_body_id=body.id)


def get_mail_receipt(session: Session) -> MailReceipt:
    return MailReceipt(is_mail_delayed=is_queue_paused(session))
