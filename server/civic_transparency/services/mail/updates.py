"""Changes to messages that are not delivered yet."""

from sqlalchemy import case, exists, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.mail import MailPreference, OutboxBody, OutboxMessage
from civic_transparency.models.members import Member
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.deletion import (
    IS_UNDELIVERED,
    delete_member_mail,
    delete_messages,
)
from civic_transparency.services.mail.kinds import MailKind
from civic_transparency.services.mail.preferences import create_missing_preferences


def replace_undelivered_content(
    session: Session, kind: MailKind, *, source_id: int, content: MailContent
) -> None:
    conditions = (
        OutboxMessage.kind == kind.name,
        OutboxMessage.source_id == source_id,
        IS_UNDELIVERED,
    )
    session.execute(update(OutboxMessage).where(*conditions).values(subject=content.subject))
    session.execute(
        update(OutboxBody)
        .where(OutboxBody.id.in_(select(OutboxMessage.body_id).where(*conditions)))
        .values(content=content.model_dump(exclude_defaults=True))
    )


def redirect_member_mail(session: Session, member: Member) -> None:
    """Redirect the member's queued messages to member.email, unless it is None or opted out."""
    chapter_id, email = member.chapter_id, member.email
    is_own = (OutboxMessage.member_id == member.id) & IS_UNDELIVERED
    # Otherwise Retry would send it to the previous email.
    delete_messages(session, is_own, OutboxMessage.status == "failed")
    if not session.scalar(select(exists().where(is_own))):
        return
    if email is None:
        delete_member_mail(session, member_id=member.id)
        return
    create_missing_preferences(session, chapter_id=chapter_id, emails=[email])
    preference = session.scalars(
        select(MailPreference).filter_by(chapter_id=chapter_id, email=email)
    ).one()
    is_bulk = OutboxMessage.mail_preference_id.is_not(None)
    if preference.unsubscribed_at:
        delete_messages(session, is_own, is_bulk)
    session.execute(
        update(OutboxMessage)
        .where(is_own)
        .values(
            recipient=email,
            mail_preference_id=case((is_bulk, preference.id)),
            next_attempt_at=get_current_time(),
        )
    )
