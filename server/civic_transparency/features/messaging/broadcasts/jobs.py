from datetime import timedelta

from sqlalchemy import SQLColumnExpression, Text, cast, delete, exists

from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.mail import MailPreference, OutboxMessage
from civic_transparency.models.members import Member
from civic_transparency.services.mail.preferences import CHAPTER_LIST_PREFIX, NEWSLETTER_LIST


def build_list_name(chapter_id: SQLColumnExpression[int]) -> SQLColumnExpression[str]:
    """Return get_mailing_list(chapter_id) as an SQL expression."""
    return CHAPTER_LIST_PREFIX + cast(chapter_id, Text)


def purge_unused_preferences(database: Database, _settings: Settings) -> None:
    """Delete an address from a chapter's list once no member, RSVP or message refers to it.

    A message to attendees creates these rows, which would otherwise outlive RSVP retention.
    Opt-outs are kept, so that they still apply after a later RSVP.
    """
    has_member = exists().where(
        Member.email == MailPreference.email,
        build_list_name(Member.chapter_id) == MailPreference.mailing_list,
    )
    has_rsvp = exists().where(
        Rsvp.email == MailPreference.email,
        Rsvp.event_id == Event.id,
        build_list_name(Event.chapter_id) == MailPreference.mailing_list,
    )
    has_message = exists().where(OutboxMessage.mail_preference_id == MailPreference.id)
    with database.begin_write() as session:
        session.execute(
            delete(MailPreference).where(
                MailPreference.mailing_list != NEWSLETTER_LIST,
                MailPreference.unsubscribed_at.is_(None),
                ~has_member,
                ~has_rsvp,
                ~has_message,
            )
        )


JOBS = [Job(purge_unused_preferences, timedelta(days=1))]
