"""Opt-outs from bulk mail. chapter_id selects a chapter's list; None selects the newsletter."""

import secrets
from collections.abc import Collection, Iterable

from sqlalchemy import Select, delete, insert, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.mail import MailPreference, OutboxMessage


def generate_unsubscribe_token() -> str:
    return secrets.token_urlsafe(24)


def select_opted_out_emails(chapter_id: int | None) -> Select[str]:
    return select(MailPreference.email).where(
        MailPreference.chapter_id == chapter_id, MailPreference.unsubscribed_at.is_not(None)
    )


def is_opted_out(session: Session, *, chapter_id: int | None, email: str) -> bool:
    statement = select_opted_out_emails(chapter_id).where(MailPreference.email == email)
    return session.scalar(statement) is not None


def create_missing_preferences(
    session: Session, *, chapter_id: int | None, emails: Iterable[str]
) -> None:
    known_emails = session.scalars(select(MailPreference.email).filter_by(chapter_id=chapter_id))
    new_rows = [
        {
            "chapter_id": chapter_id,
            "email": email,
            "unsubscribe_token": generate_unsubscribe_token(),
        }
        for email in set(emails).difference(known_emails)
    ]
    if new_rows:
        session.execute(insert(MailPreference), new_rows)


def get_subscribed_preference_ids(session: Session, *, chapter_id: int | None) -> dict[str, int]:
    """Map each email on the list that has not opted out to the id of its preference."""
    rows = session.execute(
        select(MailPreference.email, MailPreference.id).filter_by(
            chapter_id=chapter_id, unsubscribed_at=None
        )
    )
    return {row.email: row.id for row in rows}


def set_opt_out(
    session: Session, *, chapter_id: int | None, email: str, has_opted_out: bool
) -> None:
    """Record the choice. Opting out also deletes the list's undelivered mail to email."""
    preference = session.scalar(
        select(MailPreference).filter_by(chapter_id=chapter_id, email=email)
    ) or MailPreference(
        chapter_id=chapter_id, email=email, unsubscribe_token=generate_unsubscribe_token()
    )
    preference.unsubscribed_at = get_current_time() if has_opted_out else None
    session.add(preference)
    session.flush()
    if has_opted_out:
        delete_opted_out_mail(session, chapter_id=chapter_id)


def record_opt_outs(session: Session, *, chapter_id: int, emails: Collection[str]) -> None:
    """Like set_opt_out, for any number of emails in a fixed number of statements."""
    if not emails:
        return
    create_missing_preferences(session, chapter_id=chapter_id, emails=emails)
    preference_ids = get_subscribed_preference_ids(session, chapter_id=chapter_id)
    now = get_current_time()
    values = [
        {"id": preference_id, "unsubscribed_at": now}
        for email, preference_id in preference_ids.items()
        if email in emails
    ]
    session.execute(update(MailPreference), values)
    delete_opted_out_mail(session, chapter_id=chapter_id)


def delete_opted_out_mail(session: Session, *, chapter_id: int | None) -> None:
    preference_ids = select_opted_out_emails(chapter_id).with_only_columns(MailPreference.id)
    session.execute(
        delete(OutboxMessage).where(
            OutboxMessage.mail_preference_id.in_(preference_ids),
            OutboxMessage.status != "delivered",
        )
    )


def delete_preferences(session: Session, *, chapter_id: int | None, emails: list[str]) -> None:
    session.execute(
        delete(MailPreference)
        .filter_by(chapter_id=chapter_id)
        .where(MailPreference.email.in_(emails))
    )
