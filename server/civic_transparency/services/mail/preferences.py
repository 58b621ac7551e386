"""Opt-outs from bulk mail. Each chapter has one mailing list, and the newsletter has one."""

import secrets
from collections.abc import Iterable

from sqlalchemy import Select, delete, insert, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.mail import MailPreference, OutboxMessage

NEWSLETTER_LIST = "newsletter"
CHAPTER_LIST_PREFIX = "chapter:"


def get_mailing_list(chapter_id: int | None) -> str:
    return NEWSLETTER_LIST if chapter_id is None else f"{CHAPTER_LIST_PREFIX}{chapter_id}"


def generate_unsubscribe_token() -> str:
    return secrets.token_urlsafe(24)


def select_opted_out_emails(mailing_list: str) -> Select[str]:
    return select(MailPreference.email).where(
        MailPreference.mailing_list == mailing_list, MailPreference.unsubscribed_at.is_not(None)
    )


def is_opted_out(session: Session, *, mailing_list: str, email: str) -> bool:
    statement = select_opted_out_emails(mailing_list).where(MailPreference.email == email)
    return session.scalar(statement) is not None


def get_subscribed_preference_ids(
    session: Session, *, mailing_list: str, emails: Iterable[str]
) -> dict[str, int]:
    """Map each of emails that has not opted out to its preference id, creating missing rows."""
    requested_emails = set(emails)
    is_on_list = MailPreference.mailing_list == mailing_list
    known_emails = session.scalars(select(MailPreference.email).where(is_on_list))
    new_rows = [
        {
            "mailing_list": mailing_list,
            "email": email,
            "unsubscribe_token": generate_unsubscribe_token(),
        }
        for email in requested_emails.difference(known_emails)
    ]
    if new_rows:
        session.execute(insert(MailPreference), new_rows)
    subscribed_rows = session.execute(
        select(MailPreference.email, MailPreference.id).where(
            is_on_list, MailPreference.unsubscribed_at.is_(None)
        )
    )
    return {row.email: row.id for row in subscribed_rows if row.email in requested_emails}


def set_opt_out(session: Session, *, mailing_list: str, email: str, has_opted_out: bool) -> None:
    """Record the choice. Opting out also deletes the list's undelivered mail to email."""
    preference = session.scalar(
        select(MailPreference).filter_by(mailing_list=mailing_list, email=email)
    ) or MailPreference(
        mailing_list=mailing_list, email=email, unsubscribe_token=generate_unsubscribe_token()
    )
    preference.unsubscribed_at = get_current_time() if has_opted_out else None
    session.add(preference)
    session.flush()
    if has_opted_out:
        session.execute(
            delete(OutboxMessage).where(
                OutboxMessage.mail_preference_id == preference.id,
                OutboxMessage.status != "delivered",
            )
        )


def delete_preference(session: Session, *, mailing_list: str, email: str) -> None:
    session.execute(delete(MailPreference).filter_by(mailing_list=mailing_list, email=email))
