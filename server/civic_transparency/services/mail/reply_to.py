from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.models.mail import OutboxBody, OutboxMessage


def clear_reply_to(session: Session, *, chapter_id: int, emails: list[str]) -> None:
    """Remove emails as the Reply-To of the chapter's undelivered mail to other recipients."""
    bodies = session.scalars(
        select(OutboxBody).where(
            OutboxBody.id.in_(select(OutboxMessage.body_id).filter_by(chapter_id=chapter_id)),
            OutboxBody.content["reply_to"].as_string().in_(emails),
        )
    )
    for body in bodies:
        body.content = body.content | {"reply_to": None}
