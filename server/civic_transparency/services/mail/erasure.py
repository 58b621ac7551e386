from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.models.mail import OutboxMessage


def delete_messages_by_subject(session: Session, *subjects: str, email: str) -> None:
    """Delete one feature's messages to email. A delivered message has lost its link to a code."""
    session.execute(
        delete(OutboxMessage).where(
            OutboxMessage.recipient == email, OutboxMessage.subject.in_(subjects)
        )
    )
