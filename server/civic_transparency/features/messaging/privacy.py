"""Export, erasure and retention of newsletter subscriptions and mail preferences."""

from datetime import datetime

from sqlalchemy import delete, exists, select
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.settings import Settings
from civic_transparency.features.messaging.mail_kinds import SUBSCRIPTION_CONFIRMATION
from civic_transparency.models.accounts import Account
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.mail import MailPreference, OutboxMessage, RefusedEmail
from civic_transparency.models.members import Member
from civic_transparency.models.messaging import Subscription
from civic_transparency.services.mail.deletion import delete_mail_by_kind
from civic_transparency.services.mail.preferences import (
    delete_preferences,
    is_opted_out,
)


class StoredSubscription(ResponseModel):
    email: str
    has_opted_out: bool
    created_at: datetime


def export_subscription(session: Session, *, email: str) -> StoredSubscription | None:
    subscription = session.scalar(select(Subscription).filter_by(email=email))
    if subscription is None:
        return None
    has_opted_out = is_opted_out(session, chapter_id=None, email=email)
    return StoredSubscription(
        email=email, has_opted_out=has_opted_out, created_at=subscription.created_at
    )


def erase_subscription(session: Session, *, email: str) -> None:
    """Delete the subscription, confirmed or not. Its newsletters cascade from the preference."""
    session.execute(delete(Subscription).filter_by(email=email))
    session.execute(delete(VerificationCode).filter_by(purpose="subscription", email=email))
    delete_preferences(session, chapter_id=None, emails=[email])
    delete_mail_by_kind(session, SUBSCRIPTION_CONFIRMATION, email=email)


def purge_mail_preferences(database: Database, _settings: Settings) -> None:
    """Delete an email from a chapter's list once no member, RSVP or message refers to it.

    A message to attendees creates these rows, which would otherwise outlive RSVP retention.
    Opt-outs are kept, so that they still apply after a later RSVP.
    """
    has_member = exists().where(
        Member.email == MailPreference.email,
        Member.chapter_id == MailPreference.chapter_id,
    )
    has_rsvp = exists().where(
        Rsvp.email == MailPreference.email,
        Rsvp.event_id == Event.id,
        Event.chapter_id == MailPreference.chapter_id,
    )
    has_message = exists().where(OutboxMessage.mail_preference_id == MailPreference.id)
    with database.begin_write() as session:
        session.execute(
            delete(MailPreference).where(
                MailPreference.chapter_id.is_not(None),
                MailPreference.unsubscribed_at.is_(None),
                ~has_member,
                ~has_rsvp,
                ~has_message,
            )
        )


def purge_refused_emails(database: Database, _settings: Settings) -> None:
    """Delete the refusal of an email that no other record holds."""
    columns = (Account.email, Member.email, OutboxMessage.recipient, Rsvp.email, Subscription.email)
    conditions = [~exists().where(column == RefusedEmail.email) for column in columns]
    with database.begin_write() as session:
        session.execute(delete(RefusedEmail).where(*conditions))
