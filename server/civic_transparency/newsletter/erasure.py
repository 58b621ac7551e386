from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.mail.erasure import delete_messages_by_subject
from civic_transparency.mail.preferences import NEWSLETTER_LIST, delete_preference
from civic_transparency.models.newsletter import Subscription
from civic_transparency.models.verification import VerificationCode
from civic_transparency.newsletter.mails import CONFIRMATION_MAIL


def erase_subscriber(session: Session, *, email: str) -> None:
    """Delete the subscription, confirmed or not. Its newsletters cascade from the preference."""
    session.execute(delete(Subscription).filter_by(email=email))
    session.execute(delete(VerificationCode).filter_by(purpose="subscription", email=email))
    delete_preference(session, mailing_list=NEWSLETTER_LIST, email=email)
    delete_messages_by_subject(session, CONFIRMATION_MAIL.subject, email=email)
