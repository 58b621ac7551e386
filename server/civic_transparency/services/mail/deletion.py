"""Deletion of messages: by erasure, by recall, by a newer message and by age."""

from datetime import timedelta

from sqlalchemy import ColumnElement, delete, exists, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.mail import OutboxBody, OutboxMessage
from civic_transparency.services.mail.kinds import MailKind
from civic_transparency.services.mail.refusals import delete_refusals

MESSAGE_RETENTION = timedelta(days=30)
IS_UNDELIVERED = OutboxMessage.status != "delivered"


def delete_mail_by_kind(session: Session, *kinds: MailKind, email: str) -> None:
    """Delete every message of kinds to email, delivered or not, and a refusal of email."""
    delete_refusals(session, emails=[email])
    delete_messages(session, build_kind_filter(*kinds), OutboxMessage.recipient == email)


def delete_chapter_mail(session: Session, *, chapter_id: int, emails: list[str]) -> None:
    """Delete every message of the chapter to emails, delivered or not, and their refusals."""
    delete_refusals(session, emails=emails)
    delete_messages(
        session, OutboxMessage.chapter_id == chapter_id, OutboxMessage.recipient.in_(emails)
    )


def delete_undelivered_mail(session: Session, *kinds: MailKind, source_id: int) -> None:
    delete_messages(
        session, build_kind_filter(*kinds), OutboxMessage.source_id == source_id, IS_UNDELIVERED
    )


def delete_member_mail(session: Session, *, member_id: int) -> None:
    """Delete the undelivered messages that the member gets for being active."""
    delete_messages(session, OutboxMessage.member_id == member_id, IS_UNDELIVERED)


def delete_superseded_mail(
    session: Session, kind: MailKind, *, source_id: int | None, new_body_id: int
) -> None:
    """Delete the messages that those with new_body_id, which are of kind, make obsolete."""
    new_recipients = select(OutboxMessage.recipient).filter_by(body_id=new_body_id)
    delete_messages(
        session,
        OutboxMessage.kind.in_(kind.superseded_kind_names),
        OutboxMessage.source_id == source_id,
        OutboxMessage.recipient.in_(new_recipients.correlate(None)),
        OutboxMessage.body_id != new_body_id,
        IS_UNDELIVERED,
    )


def delete_old_messages(session: Session) -> None:
    delete_messages(
        session,
        OutboxMessage.status.in_(("delivered", "failed")),
        OutboxMessage.last_attempt_at <= get_current_time() - MESSAGE_RETENTION,
    )


def build_kind_filter(*kinds: MailKind) -> ColumnElement[bool]:
    return OutboxMessage.kind.in_([kind.name for kind in kinds])


def delete_messages(session: Session, *conditions: ColumnElement[bool]) -> None:
    session.execute(delete(OutboxMessage).where(*conditions))
    delete_unreferenced_bodies(session)


def delete_unreferenced_bodies(session: Session, *, body_id: int | None = None) -> None:
    """Delete the bodies that no message refers to; with body_id, consider only that one."""
    statement = delete(OutboxBody).where(~exists().where(OutboxMessage.body_id == OutboxBody.id))
    session.execute(statement if body_id is None else statement.where(OutboxBody.id == body_id))
