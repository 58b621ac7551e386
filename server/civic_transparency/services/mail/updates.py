"""Changes to messages that are not delivered yet."""

from sqlalchemy import select, update
from sqlalchemy.orm import Session

from civic_transparency.models.mail import OutboxBody, OutboxMessage
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.deletion import IS_UNDELIVERED
from civic_transparency.services.mail.kinds import MailKind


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
