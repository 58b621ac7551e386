"""The operations that an unsubscribe token authorises."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.errors import NotFoundError
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.mail import MailPreference
from civic_transparency.services.mail.preferences import (
    CHAPTER_LIST_PREFIX,
    NEWSLETTER_LIST,
    set_opt_out,
)


class MailingListStatus(ResponseModel):
    """Omits the address: a forwarded message discloses its token to other people."""

    # None for the newsletter.
    chapter_name: str | None
    is_subscribed: bool


def get_preference(session: Session, token: str) -> MailPreference:
    preference = session.scalar(select(MailPreference).filter_by(unsubscribe_token=token))
    if preference is None:
        raise NotFoundError("This link is incomplete, or we no longer hold your address.")
    return preference


def get_list_status(session: Session, *, token: str) -> MailingListStatus:
    preference = get_preference(session, token)
    is_subscribed = preference.unsubscribed_at is None
    if preference.mailing_list == NEWSLETTER_LIST:
        return MailingListStatus(chapter_name=None, is_subscribed=is_subscribed)
    chapter_id = int(preference.mailing_list.removeprefix(CHAPTER_LIST_PREFIX))
    chapter = session.get(Chapter, chapter_id)
    if chapter is None:
        raise NotFoundError("This chapter has closed and sends no more e-mail.")
    return MailingListStatus(chapter_name=chapter.name, is_subscribed=is_subscribed)


def set_opt_out_by_token(session: Session, *, token: str, has_opted_out: bool) -> MailingListStatus:
    preference = get_preference(session, token)
    set_opt_out(
        session,
        mailing_list=preference.mailing_list,
        email=preference.email,
        has_opted_out=has_opted_out,
    )
    return get_list_status(session, token=token)
