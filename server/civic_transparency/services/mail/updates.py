"""Changes to messages that are not delivered yet."""

from sqlalchemy import case, exists, func, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.languages import SOURCE_LANGUAGE, use_language
from civic_transparency.models.mail import MailPreference, OutboxBody, OutboxMessage
from civic_transparency.models.members import Member
from civic_transparency.services.mail.content import ContentBuilder
from civic_transparency.services.mail.deletion import (
    IS_UNDELIVERED,
    delete_member_mail,
    delete_messages,
)
from civic_transparency.services.mail.kinds import MailKind
from civic_transparency.services.mail.preferences import create_missing_preferences


def replace_undelivered_content(
    session: Session, kind: MailKind, *, source_id: int, build_content: ContentBuilder
) -> None:
    """Each message keeps its language."""
    is_pending = (
        (OutboxMessage.kind == kind.name) & (OutboxMessage.source_id == source_id) & IS_UNDELIVERED
    )
    body_language = func.coalesce(OutboxBody.content["language"].as_string(), SOURCE_LANGUAGE)
    bodies = session.execute(
        select(OutboxBody.id, body_language.label("language")).where(
            OutboxBody.id.in_(select(OutboxMessage.body_id).where(is_pending))
        )
    ).all()
    for language in {body.language for body in bodies}:
        body_ids = [body.id for body in bodies if body.language == language]
        with use_language(language):
            content = build_content()
        session.execute(
            update(OutboxMessage)
            .where(is_pending, OutboxMessage.body_id.in_(body_ids))
            .values(subject=content.subject)
        )
        session.execute(
            update(OutboxBody)
            .where(OutboxBody.id.in_(body_ids))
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
