"""The operations that an unsubscribe token authorises."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.fields import InitialText
from civic_transparency.core.translation import gettext
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.mail import MailPreference
from civic_transparency.services.mail.preferences import (
    set_opt_out,
)


class MailingListStatus(ResponseModel):
    """Omits the email: a forwarded message discloses its token to other people."""

    # None for the newsletter.
    chapter_name: InitialText | None
    is_subscribed: bool


def get_preference(session: Session, token: str) -> MailPreference:
    preference = session.scalar(select(MailPreference).filter_by(unsubscribe_token=token))
    if preference is None:
        raise NotFoundError(gettext("This link is incomplete, or we no longer hold your address."))
    return preference


def get_list_status(session: Session, *, token: str) -> MailingListStatus:
    preference = get_preference(session, token)
    return MailingListStatus(
        chapter_name=session.scalar(select(Chapter.name).filter_by(id=preference.chapter_id)),
        is_subscribed=preference.unsubscribed_at is None,
    )


def set_opt_out_by_token(session: Session, *, token: str, has_opted_out: bool) -> MailingListStatus:
    preference = get_preference(session, token)
    set_opt_out(
        session,
        chapter_id=preference.chapter_id,
        email=preference.email,
        has_opted_out=has_opted_out,
    )
    return get_list_status(session, token=token)
