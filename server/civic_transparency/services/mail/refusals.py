"""Permanently refused emails.

Only bulk mail skips them. A refusal ends when the server accepts a message to the email, such as
a confirmation link that its owner asks for.
"""

from typing import Any

from sqlalchemy import Exists, SQLColumnExpression, delete, exists, select
from sqlalchemy.orm import Session

from civic_transparency.models.mail import RefusedEmail


def build_refusal_filter(email: SQLColumnExpression[Any]) -> Exists:
    return exists().where(RefusedEmail.email == email)


def list_refused_emails(session: Session) -> set[str]:
    return set(session.scalars(select(RefusedEmail.email)))


def record_refusal(session: Session, *, email: str) -> None:
    if not session.scalar(select(RefusedEmail.id).filter_by(email=email)):
        session.add(RefusedEmail(email=email))


def delete_refusals(session: Session, *, emails: list[str]) -> None:
    session.execute(delete(RefusedEmail).where(RefusedEmail.email.in_(emails)))
