from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.features.messaging.newsletter.mails import CONFIRMATION_MAIL
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.messaging import Subscription
from civic_transparency.services.mail.erasure import delete_messages_by_subject
from civic_transparency.services.mail.preferences import NEWSLETTER_LIST, delete_preference


def erase_subscriber(session: Session, *, email: str) -> None:
    """Delete the subscription, confirmed or not. Its newsletters cascade from the preference."""
    session.execute(delete(Subscription).filter_by(email=email))
    session.execute(delete(VerificationCode).filter_by(purpose="subscription", email=email))
    delete_preference(session, mailing_list=NEWSLETTER_LIST, email=email)
    delete_messages_by_subject(session, CONFIRMATION_MAIL.subject, email=email)
